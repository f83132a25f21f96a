import { expect, test } from 'vitest';
import { band, Device, score } from '../sharing/band.fake';
import { withTheirIds } from './join';

test("a received gig that takes another device's ids still takes its corrections in place", () => {
  const { alto, bass } = band(score('A', 'a.pdf', [1, 2]), score('B', 'b.pdf', [1]));
  const own = [
    score('own-a', 'a.pdf', [1, 2], { title: 'A' }),
    score('own-b', 'b.pdf', [1], { title: 'B' }),
  ];
  const tablet = new Device(own, 'bass');
  bass.library = withTheirIds(bass.library, tablet.library, {}).library;
  expect(bass.gig.id).toBe(tablet.gig.id);

  alto.edit('A', { pages: score('A', 'a.pdf', [[1, 90], 2]).pages });
  alto.gig.setlist.reverse();
  bass.accept(alto.send());
  expect(bass.song('A').pages.map(({ rotation }) => rotation)).toEqual([90, 0]);
  expect(bass.setlist()).toEqual(['B', 'A']);
});
