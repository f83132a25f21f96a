import * as fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { numberedPages, playedPages } from '../../library/page-order';
import { band, chart, Device, mark, score } from '../band.fake';

const ids = (marks) => marks.map(({ id }) => id).sort();
const VERSE = '[G]Silent night\n[D]Holy night\n[C]All is calm';
const played = (device) => playedPages(device.song('A')).map((page) => page.shownNumber);
const numbers = (device) => numberedPages(device.song('A')).map((page) => page.shownNumber);
/** Sets the play order by the pages' places in the song. */
const order = (device, ...places) =>
  device.edit('A', { playOrder: places.map((place) => device.song('A').pages[place - 1].id) });

describe('a corrected chart', () => {
  test('arrives in place, with the player’s edit, and their marks on their words', () => {
    const { alto, bass } = band(chart('A', VERSE));
    const { id, chart: sheet } = bass.song('A');
    bass.draw('A', [mark('breath', [1, 0])]);
    bass.edit('A', { text: VERSE.replace('[C]', '[Am]') });
    alto.edit('A', { text: `{comment: Intro}\n${VERSE.replace('[G]', '[G7]')}` });
    const { report } = bass.accept(alto.send());
    expect(bass.text('A')).toBe(
      '{comment: Intro}\n[G7]Silent night\n[D]Holy night\n[Am]All is calm',
    );
    expect(bass.library.songs).toMatchObject([{ id, chart: { id: sheet.id } }]);
    expect(bass.marks('A')).toEqual([mark('breath', [2, 0])]);
    expect(report.songs.get('A').lines).toEqual([
      { added: false, text: '[G]Silent night' },
      { added: true, text: '{comment: Intro}' },
      { added: true, text: '[G7]Silent night' },
    ]);
  });

  test('says when a mark of the player’s goes with its words', () => {
    const { alto, bass } = band(chart('A', VERSE));
    bass.draw('A', [mark('breath', [1, 0])]);
    alto.edit('A', { text: VERSE.replace('[D]Holy night\n', '') });
    expect(bass.listed(alto.send()).changes).toContain(
      'You lose 1 marking of your own, on words that are gone',
    );
  });

  test.each([
    [undefined, ['A', 'A (from alto)'], '[Em]'],
    [/text/, ['A'], '[G7]'],
  ])('whose line both changed, ticking %s', (tick, titles, chord) => {
    const { alto, bass } = band(chart('A', VERSE));
    bass.edit('A', { text: VERSE.replace('[G]', '[Em]') });
    alto.edit('A', { text: VERSE.replace('[G]', '[G7]') });
    bass.accept(alto.send(), { tick });
    alto.edit('A', { text: `${alto.text('A')}\nAll is bright` });
    bass.accept(alto.send());
    expect([bass.titles(), bass.setlist()]).toEqual([titles, ['A']]);
    expect(bass.text('A')).toBe(`${VERSE.replace('[G]', chord)}\nAll is bright`);
  });

  test('whose line both changed is not called corrected, since it stays as it is', () => {
    const { alto, bass } = band(chart('A', VERSE));
    bass.edit('A', { text: VERSE.replace('[G]', '[Em]') });
    alto.edit('A', { text: VERSE.replace('[G]', '[G7]') });
    const { report, receipt } = bass.accept(alto.send());
    expect(report.songs.get('A')).toMatchObject({
      standing: 'held',
      changes: [expect.stringContaining('because you both changed the same lines')],
    });
    expect(receipt).toContain('with 1 new song and 1 song that you already had');
  });

  test('names only the details that the player keeps', () => {
    const { alto, bass } = band(chart('A', VERSE, { key: 'G', tempoBpm: 90 }));
    bass.edit('A', { tempoBpm: 60 });
    expect(bass.preview(alto.send()).songs.get('A').keeps).toBe('60 BPM');
  });

  test('that is sent on names no handle that its sender had before', () => {
    const [alto, bass] = [
      new Device([chart('A')], 'alto'),
      new Device([chart('A', '[C]Own')], 'bass'),
    ];
    const { gig } = bass.accept(alto.send());
    const renamed = () => ({ ...alto.send(), handle: 'mezzo' });
    bass.accept(renamed());
    expect(bass.listed(renamed()).changes).toEqual([]);
    expect(JSON.stringify(bass.reply({ gigId: gig.id }).gigJson)).not.toMatch(/alto|mezzo/);
  });

  test('keeps its suffix until the sender renames it', () => {
    const [alto, bass] = [new Device([chart('A')], 'alto'), new Device([chart('A', '[C]Own')])];
    bass.accept(alto.send());
    expect(bass.listed(alto.send()).changes).toEqual([]);
    alto.edit('A', { title: 'Z' });
    bass.accept(alto.send());
    expect(bass.titles()).toEqual(['A', 'Z']);
  });
});

describe('marks', () => {
  test('follow the sender’s, but the player’s own and their erasures hold', () => {
    const { alto, bass } = band(score('A', 'a.pdf', [1]));
    alto.draw(
      'A',
      ['erased', 'moved', 'unwanted'].map((id) => mark(id)),
    );
    bass.accept(alto.send());
    bass.draw('A', [...bass.marks('A').slice(0, 2), mark('own')]);
    const moved = { ...mark('moved'), points: [1, 1] };
    alto.draw('A', [moved, mark('unwanted'), mark('new')]);
    expect(bass.listed(alto.send()).changes).toEqual([
      'Markings from alto: 1 added, 1 changed, 1 erased',
    ]);
    bass.accept(alto.send());
    expect(ids(bass.marks('A'))).toEqual(['moved', 'new', 'own']);
    expect(bass.marks('A')).toContainEqual(moved);
  });

  test('that are left out of a share are not erased, and can be erased later', () => {
    const { alto, bass } = band(chart('A', VERSE));
    alto.draw('A', [mark('cue', [2, 0])]);
    bass.accept(alto.send());
    alto.edit('A', { text: `Intro\n${VERSE}` });
    bass.accept(alto.send({ notes: false }));
    expect(bass.marks('A')).toEqual([mark('cue', [3, 0])]);
    alto.draw('A', []);
    bass.accept(alto.send());
    expect(bass.marks('A')).toEqual([]);
  });

  test('of the player’s cannot be erased by a sender who learns their id', () => {
    const { alto, bass } = band(score('A', 'a.pdf', [1]));
    for (const device of [alto, bass]) device.draw('A', [mark('own')]);
    bass.accept(alto.send());
    alto.draw('A', []);
    bass.accept(alto.send());
    expect(bass.marks('A')).toEqual([mark('own')]);
  });
});

describe('corrected pages', () => {
  const start = () => band(score('A', 'a.pdf', [1, 2, 3, 4]));

  test('from a new file keep the player’s marks, turns and repeats', () => {
    const { alto, bass } = start();
    bass.draw('A', [mark('own')], 1);
    bass.edit('A', {
      pages: bass.song('A').pages.with(0, { ...bass.song('A').pages[0], rotation: 90 }),
    });
    order(bass, 1, 2, 1, 3, 4);
    alto.edit('A', { pages: score('A', 'b.pdf', [1, 2, 3, 4, 5]).pages });
    expect(bass.listed(alto.send()).changes).toEqual([
      'Added: page 5',
      'Sent afresh, perhaps unchanged: pages 1-4',
      'Play order: 1-2, 1, 3-4 → 1-2, 1, 3-5',
    ]);
    bass.accept(alto.send());
    expect(bass.song('A').pages[0]).toMatchObject({ file: 'b.pdf', rotation: 90 });
    expect(bass.marks('A', 1)).toEqual([mark('own')]);
  });

  test('that are left out keep the player’s marks and their numbers, and can come back', () => {
    const { alto, bass } = start();
    alto.draw('A', [mark('cue')], 2);
    bass.accept(alto.send());
    bass.draw('A', [mark('own')], 1);
    order(alto, 1, 4);
    expect(bass.listed(alto.send()).changes).toEqual([
      'Removed: page 3',
      'No longer played, but kept: page 2',
      'Play order: 1-4 → 1, 4',
    ]);
    bass.accept(alto.send());
    expect([numbers(bass), played(bass)]).toEqual([
      [1, 2, 4],
      [1, 4],
    ]);
    expect(bass.listed(alto.send())).toEqual({ changes: [], offers: [] });
    alto.edit('A', { playOrder: null });
    bass.accept(alto.send());
    expect([played(bass), ids(bass.marks('A', 1)), ids(bass.marks('A', 2))]).toEqual([
      [1, 2, 3, 4],
      ['own'],
      ['cue'],
    ]);
  });

  test('that the sender cuts in two keep the player’s marks and repeat', () => {
    const { alto, bass } = band(score('A', 'a.pdf', [1, 2]));
    bass.draw('A', [mark('own')]);
    order(bass, 1, 2, 1);
    alto.edit('A', { pages: alto.song('A').pages.map((page) => ({ ...page, gutter: 0.5 })) });
    bass.accept(alto.send());
    expect([played(bass), ids(bass.marks('A'))]).toEqual([[1, 2, 3, 4, 1, 2], ['own']]);
  });

  test.each([
    [undefined, [1, 2, 3, 4, 1]],
    [/play order/, [4, 3, 2, 1]],
  ])('where both typed a play order, ticking %s', (tick, result) => {
    const { alto, bass } = start();
    order(bass, 1, 2, 3, 4, 1);
    order(alto, 4, 3, 2, 1);
    bass.accept(alto.send(), { tick });
    expect(played(bass)).toEqual(result);
  });
});

describe('a song that 0.2.0 received', () => {
  test('takes every correction if it was never edited, and loses the sender’s erased marks from then on', () => {
    const alto = new Device([chart('A', VERSE, { key: 'G' })], 'alto');
    const bass = new Device();
    alto.draw('A', [mark('cue', [0, 0])]);
    bass.accept(alto.send());
    bass.forgetVersions();
    bass.draw('A', [...bass.marks('A'), mark('own', [1, 0])]);
    alto.edit('A', { text: `Intro\n${VERSE}`, key: 'A', title: 'Z' });
    bass.accept(alto.send());
    expect([bass.library.songs, bass.text('Z')]).toMatchObject([[{ key: 'A' }], `Intro\n${VERSE}`]);
    alto.draw('Z', []);
    bass.accept(alto.send());
    expect(bass.marks('Z')).toEqual([mark('own', [2, 0])]);
  });

  test('offers what differs if it was saved, since either side may have changed it', () => {
    const { alto, bass } = band(chart('A', VERSE, { key: 'G' }));
    bass.edit('A');
    bass.forgetVersions();
    alto.edit('A', { text: `Intro\n${VERSE}`, key: 'A', tempoBpm: 90 });
    expect(bass.listed(alto.send()).offers).toEqual([
      "Take alto's key: A (yours is G)",
      "Take alto's text in place of yours",
    ]);
    bass.accept(alto.send(), { tick: /Take/ });
    expect(bass.library.songs).toMatchObject([{ key: 'A', tempoBpm: 90 }]);
  });

  test.each([0, 90])('finds its pages in an excerpt with other bytes, turned by %i', (rotation) => {
    const { alto, bass } = band(score('A', 'old.pdf', [2, 1]));
    bass.draw('A', [mark('own')], 1);
    bass.edit('A', { pages: bass.song('A').pages.map((page) => ({ ...page, rotation })) });
    bass.forgetVersions('1,0');
    alto.edit('A', { pages: score('A', 'new.pdf', [2, 1]).pages });
    bass.accept(alto.send());
    expect(bass.song('A').pages).toMatchObject(
      [2, 1].map((number) => ({ file: 'new.pdf', number, rotation })),
    );
    expect(bass.marks('A', 1)).toEqual([mark('own')]);
  });
});

test('whatever both do: one song, no own mark lost, the sender’s pages if untouched, and a repeat changes nothing', async () => {
  const place = fc.nat(9);
  const step = fc.tuple(
    fc.constantFrom('alto', 'bass'),
    fc.constantFrom('mark', 'turn', 'order', 'add', 'delete', 'cut', 'send'),
    fc.array(place, { minLength: 1, maxLength: 4 }),
  );
  const property = fc.property(fc.array(step, { maxLength: 14 }), (steps) => {
    const devices = band(score('A', 'a.pdf', [1, 2, 3]));
    const { alto, bass } = devices;
    const own = new Map();
    let arranged = false;
    const allMarks = () => bass.song('A').pages.flatMap((_, i) => ids(bass.marks('A', i)));
    for (const [turn, [who, what, places]] of [...steps, ['alto', 'send', [0]]].entries()) {
      const device = devices[who];
      const { pages } = device.song('A');
      const at = places[0] % pages.length;
      const change = (more) =>
        device.edit('A', { pages: pages.with(at, { ...pages[at], ...more }) });
      if (what === 'mark') device.draw('A', [...device.marks('A', at), mark(`m${turn}`)], at);
      if (what === 'mark' && who === 'bass') own.set(`m${turn}`, pages[at].id);
      if (what === 'turn') change({ rotation: (pages[at].rotation + 90) % 360 });
      if (what === 'cut') change({ gutter: 0.5 });
      if (what === 'order') order(device, ...places.map((p) => (p % pages.length) + 1));
      if (what === 'add')
        device.edit('A', {
          pages: [...pages, { id: `n${turn}`, file: `n${turn}.pdf`, number: 1, rotation: 0 }],
        });
      if (what === 'delete' && pages.length > 1) {
        device.edit('A', { pages: pages.toSpliced(at, 1) });
        for (const [id, page] of own) if (who === 'bass' && page === pages[at].id) own.delete(id);
      }
      arranged ||= who === 'bass' && what !== 'mark' && what !== 'send';
      if (what !== 'send') continue;
      bass.accept(alto.send({ notes: places[0] < 7 }));
      expect(allMarks()).toEqual(expect.arrayContaining([...own.keys()]));
    }
    const shown = (device) =>
      playedPages(device.song('A')).map((p) => [
        p.file,
        p.number,
        p.rotation,
        p.half,
        p.shownNumber,
      ]);
    if (!arranged) expect(shown(bass)).toEqual(shown(alto));
    expect([bass.titles(), bass.listed(alto.send()).changes]).toEqual([['A'], []]);
  });
  await fc.assert(property, { seed: 21, numRuns: 200 });
});
