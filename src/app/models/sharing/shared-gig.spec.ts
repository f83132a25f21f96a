import { describe, expect, test } from 'vitest';
import { numberedPages, playedPages } from '../library/page-order';
import { band, chart, Device, entriesOf, mark, score } from './band.fake';
import { excerptId, excerptsOf, withExcerpts } from './excerpt';
import { readSharedGig, summaryOf } from './shared-gig';

describe('what is sent', () => {
  test('only the gig’s songs go, with nothing of the player or the device', () => {
    const bookmarks = [{ id: 'b', name: 'Coda', page: 'A-p1' }];
    const own = score('A', 'a.pdf', [1], {
      zoom: 2,
      capo: 3,
      tags: ['Hard'],
      bookmarks,
      artist: 'Bach',
    });
    const alto = new Device([own, chart('B')], 'alto');
    alto.gig.setlist = [{ id: 'e', songId: 'A', capo: 2, key: 'D', note: 'Slow' }];
    const { manifest, keys } = alto.reply().gigJson;
    expect(manifest.songs).toEqual([{ ...own, zoom: 1, capo: null, tags: [], bookmarks: [] }]);
    expect([manifest.gigs[0].setlist, keys]).toEqual([
      [{ id: 'e', songId: 'A', key: 'D', note: 'Slow' }],
      ['D'],
    ]);
  });

  test('nothing in a re-sent gig names its first sender', () => {
    const alto = new Device(
      [chart('A'), chart('M', '[D]', { title: 'Memory (from Cats)' })],
      'alto',
    );
    const bass = new Device([chart('Own', '[C]Other', { title: 'A' })], 'bass');
    const { gig } = bass.accept(alto.send());
    expect([gig.name, ...bass.setlist(gig)]).toEqual([
      'Gala (from alto)',
      'A (from alto)',
      'Memory (from Cats)',
    ]);
    const { gigJson } = bass.reply({ gigId: gig.id });
    expect(gigJson.manifest.songs.map(({ title }) => title)).toEqual(['A', 'Memory (from Cats)']);
    expect(JSON.stringify(gigJson)).not.toContain('alto');
  });

  test('an excerpt holds the played pages in the book’s order, and each page points into it', () => {
    const song = score('A', 'book.pdf', [212, 9, [7, 90]], {
      playOrder: ['A-p212', 'A-p7', 'A-p212'],
    });
    const [excerpt] = excerptsOf(song);
    expect(excerpt).toEqual({ file: 'book.pdf', numbers: [7, 212] });
    const pages = playedPages(withExcerpts(song, new Map([[excerptId(excerpt), 'x.pdf']])));
    expect(pages.map((p) => `${p.file} ${p.number} ${p.rotation}`)).toEqual([
      'x.pdf 2 0',
      'x.pdf 1 90',
      'x.pdf 2 0',
    ]);
  });

  test('trim, cuts and play order arrive, and pages keep their numbers without those left out', () => {
    const trim = { x: 0.1, y: 0.1, width: 0.8, height: 0.8 };
    const song = score('A', 'a.pdf', [1, 2, 3], {
      trim,
      playOrder: ['A-p3/right', 'A-p1', 'A-p3/left'],
    });
    song.pages[2].gutter = 0.5;
    const arrived = band(song).bass.song('A');
    expect(numberedPages(arrived).map((page) => page.shownNumber)).toEqual([1, 3, 4]);
    const shown = (of) => playedPages(of).map(({ shownNumber, part }) => [shownNumber, part]);
    expect(shown(arrived)).toEqual(shown(song));
  });
});

describe('a stranger’s share', () => {
  const reply = (...songs) => new Device(songs, 'alto').reply();
  test.each([
    ['no manifest', (r) => delete r.gigJson.manifest, /not a gig that this app sent/],
    ['a newer format', (r, m) => (m.format = 99), /newer version/],
    ['no gig', (r, m) => (m.gigs = []), /just one gig/],
    ['two gigs', (r, m) => m.gigs.push({ ...m.gigs[0], id: 'b' }), /just one gig/],
    ['a song that is not played', (r, m) => (m.gigs[0].setlist = []), /just one gig/],
    ['a path', (r, m) => (m.songs[0].chart = { id: 'c', file: '../x.txt' }), /altered/],
    ['expired', (r) => (r.status = 'expired'), /has expired/],
    [
      'an endless setlist',
      (r, m) =>
        m.gigs[0].setlist.push(
          ...Array.from({ length: 1000 }, (_, i) => ({ id: `e${i}`, songId: 'A' })),
        ),
      /at most 1000/,
    ],
    [
      'endless pages',
      (r) => {
        r.gigJson = reply(score('A', 'a.pdf', [1]), score('B', 'a.pdf', [1])).gigJson;
        for (const song of r.gigJson.manifest.songs)
          song.pages = Array.from({ length: 6000 }, (_, i) => ({
            ...song.pages[0],
            id: song.id + i,
          }));
      },
      /at most 10,000 pages/,
    ],
    [
      'a large file that is listed again as a small one',
      (r, { files }) => Object.assign(files[1], { sha256: files[0].sha256, size: 1 }),
      /two sizes/,
    ],
    [
      'endless marks',
      (r, m) =>
        (m.ink = ['A-c', 'B-c'].map((sheet) => ({
          sheet,
          format: 3,
          sha256: '0'.repeat(64),
          size: 3e7,
        }))),
      /over the 50 MB/,
    ],
  ])('is refused: %s', (_, spoil, message) => {
    const spoilt = reply(chart('A'), chart('B'));
    spoil(spoilt, spoilt.gigJson.manifest);
    expect(() => readSharedGig(spoilt)).toThrow(message);
  });

  test('brings no capo or tags, whatever it holds', () => {
    const sent = reply(chart('A'));
    const { songs, gigs } = sent.gigJson.manifest;
    Object.assign(songs[0], { capo: 2, tags: ['Spam'] });
    gigs[0].setlist[0].capo = 2;
    const { manifest, gig } = readSharedGig(sent);
    expect([manifest.songs[0].capo, manifest.songs[0].tags, gig.setlist[0].capo]).toEqual([
      null,
      [],
      undefined,
    ]);
  });

  test('counts the same marks once for each page, and none that it said it would not bring', () => {
    const alto = new Device([score('A', 'a.pdf', [1, 2])], 'alto');
    for (const page of [0, 1]) alto.draw('A', [mark('m')], page);
    const { manifest } = alto.send();
    manifest.ink[1].sha256 = manifest.ink[0].sha256;
    expect(summaryOf(manifest).bytes).toBe(900 + 2 * 99);
    expect(readSharedGig({ ...alto.reply(), includeAnnotations: false }).manifest.ink).toEqual([]);
  });

  test('cannot change a song or a gig by using its id, or another sender’s', () => {
    const me = new Device([chart('A', '[C]Mine')], 'me');
    const before = structuredClone(me.library);
    for (const [handle, text] of [
      ['alto', '[D]One'],
      ['pest', '[E]Two'],
    ])
      me.accept(new Device([chart('A', text)], handle).send());
    expect([me.library.songs[0], me.gig]).toEqual([before.songs[0], before.gigs[0]]);
    expect(me.titles()).toEqual(['A', 'A (from alto)', 'A (from pest)']);
    expect(me.library.gigs[1].setlist).not.toEqual(entriesOf(before.songs));
  });
});
