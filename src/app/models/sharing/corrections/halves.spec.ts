import { describe, expect, test } from 'vitest';
import { numberedPages, playedPages, withoutPages } from '../../library/page-order';
import { parsePlayOrder } from '../../pages/score/play-order-text';
import { leftOutPages, withGutters } from '../../pages/score/score-edits';
import { band, Device, mark, score } from '../band.fake';
import { excerptId, excerptsOf, withExcerpts } from '../excerpt';
import { isLeftOut, loneHalves } from '../lone-halves';

const [LEFT, RIGHT] = [['A-p1/left'], ['A-p1/right']];
const at = (id, ...xs) => ({ ...mark(id), points: xs.flatMap((x) => [x, 0.5]) });

function spreads(numbers = [1], more = {}) {
  const song = score('A', 'whole.pdf', numbers, more);
  return { ...song, pages: song.pages.map((page) => ({ ...page, gutter: 0.5 })) };
}

/** As the packer sends it: a lone half in a file that is named for it, without the other's marks. */
function send(alto, playOrder) {
  const song = { ...alto.song('A'), playOrder };
  const lone = loneHalves(song).get('A-p1');
  const files = excerptsOf(song).map((each) => [excerptId(each), lone && `${lone.half}.pdf`]);
  const packed = new Device([withExcerpts(song, new Map(files))], 'alto');
  packed.draw(
    'A',
    alto.marks('A').filter((each) => !isLeftOut(each, lone)),
  );
  return packed.send();
}

const state = (device) => ({
  songs: device.library.songs.length,
  plays: playedPages(device.song('A')).map(({ file, half }) => `${half} of ${file}`),
  marks: device
    .marks('A')
    .map(({ id }) => id)
    .sort(),
});

test('a lone half is an excerpt of its own, and the other pages stay together', () => {
  const song = spreads([7, 8, 9], { playOrder: ['A-p7/right', 'A-p8', 'A-p9/right', 'A-p9/left'] });
  const excerpts = excerptsOf(song);
  expect(excerpts.map(({ numbers, only }) => [numbers, only?.played])).toEqual([
    [[7], { x: 0.5, y: 0, width: 0.5, height: 1 }],
    [[8, 9], undefined],
  ]);
  const { pages } = withExcerpts(
    song,
    new Map(excerpts.map((each, i) => [excerptId(each), `${i}.pdf`])),
  );
  expect(pages.map(({ file, number }) => `${file} ${number}`)).toEqual([
    '0.pdf 1',
    '1.pdf 1',
    '1.pdf 2',
  ]);
});

test('a mark across the cut goes with the played half', () => {
  const lone = loneHalves(spreads([1], { playOrder: LEFT })).get('A-p1');
  const marks = [at('a', 0.2), at('b', 0.4, 0.7), at('c', 0.7)];
  expect(marks.map((each) => isLeftOut(each, lone))).toEqual([false, false, true]);
});

test('pages keep their numbers beside a half that was not sent', () => {
  const song = spreads([1, 2, 3], { playOrder: ['A-p1', 'A-p2/right', 'A-p3'] });
  const sent = withExcerpts(
    song,
    new Map(excerptsOf(song).map((each) => [excerptId(each), 'x.pdf'])),
  );
  const numbers = (some) => numberedPages(some).map(({ shownNumber }) => shownNumber);
  expect(numbers(sent)).toEqual([1, 2, 4, 5, 6]);
  expect(numbers(withoutPages(sent, new Set(['A-p1'])))).toEqual([4, 5, 6]);
});

describe('a half that the sender leaves out', () => {
  function received() {
    const bass = new Device();
    bass.accept(send(new Device([spreads()], 'alto'), LEFT));
    return bass.song('A');
  }

  test('cannot be put back, typed or played, since it is blank', () => {
    const song = received();
    expect(leftOutPages(song)).toEqual([]);
    expect(parsePlayOrder('1-2', numberedPages(song)).wrong).toMatch(/this song has 1\./);
    expect(playedPages({ ...song, playOrder: null }).map(({ half }) => half)).toEqual(['left']);
  });

  test('is sent on as it came, unless another cut has put music on it', () => {
    const song = received();
    expect(excerptsOf(song).map(({ only }) => only)).toEqual([undefined]);
    const recut = withGutters(song, new Map([[song.pages[0].id, 0.4]]));
    expect(leftOutPages(recut)).toHaveLength(1);
    expect(excerptsOf(recut).map(({ only }) => only.half)).toEqual(['left']);
  });

  test('comes with its marks when it is put back, and nothing doubles', () => {
    const [alto, bass] = [new Device([spreads()], 'alto'), new Device()];
    alto.draw('A', [at('left', 0.2), at('right', 0.8)]);
    bass.accept(send(alto, LEFT));
    expect(bass.listed(send(alto, LEFT))).toEqual({ changes: [], offers: [] });
    expect(state(bass)).toEqual({ songs: 1, plays: ['left of left.pdf'], marks: ['left'] });
    bass.draw('A', [...bass.marks('A'), at('own', 0.3)]);
    bass.accept(send(alto, RIGHT));
    expect(state(bass)).toEqual({
      songs: 1,
      plays: ['right of right.pdf'],
      marks: ['left', 'own', 'right'],
    });
    bass.accept(send(alto, null));
    expect(state(bass).plays).toEqual(['left of whole.pdf', 'right of whole.pdf']);
  });

  test('is not played blank, even where the player has repeated it', () => {
    const { alto, bass } = band(spreads());
    const { id } = bass.song('A').pages[0];
    bass.edit('A', { playOrder: [id, `${id}/right`] });
    bass.accept(send(alto, LEFT));
    expect(state(bass).plays).toEqual(['left of left.pdf']);
  });

  test.each([
    [/^$/, 'whole.pdf'],
    [/pages/, 'left.pdf'],
  ])('keeps its music under the player’s own marks, unless they tick %s', (tick, file) => {
    const { alto, bass } = band(spreads());
    bass.draw('A', [at('own', 0.8)]);
    expect(bass.listed(send(alto, LEFT)).offers).toHaveLength(1);
    bass.accept(send(alto, LEFT), { tick });
    expect(state(bass)).toEqual({ songs: 1, plays: [`left of ${file}`], marks: ['own'] });
    expect(leftOutPages(bass.song('A'))).toHaveLength(file === 'whole.pdf' ? 1 : 0);
    expect(bass.listed(send(alto, LEFT))).toEqual({ changes: [], offers: [] });
  });

  test('stays in the file of its first sender, who takes a bandmate’s play order', () => {
    const { alto, bass } = band(spreads());
    const [page] = bass.song('A').pages;
    bass.edit('A', { pages: [{ ...page, file: 'left.pdf' }], playOrder: [`${page.id}/left`] });
    alto.accept(bass.send(), { tick: /pages/ });
    expect(state(alto).plays).toEqual(['left of whole.pdf']);
  });
});
