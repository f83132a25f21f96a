import { describe, expect, test } from 'vitest';
import { band, chart, Device, entriesOf, hash, mark, score } from './band.fake';
import { excerptId, excerptsOf } from './excerpt';

const from = (handle, ...songs) => new Device(songs, handle);
const ids = (marks) => marks.map(({ id }) => id);

describe('music that the recipient has', () => {
  const plain = score('A', 'a.pdf', [1, 2]);
  const repeated = { playOrder: ['A-p1', 'A-p2', 'A-p1'] };
  test.each([
    ['the same file under another title', score('Mine', 'a.pdf', [1, 2]), plain, true],
    [
      'their own turned and repeated pages',
      score('A', 'a.pdf', [1, [2, 90]], repeated),
      plain,
      true,
    ],
    ['the same repeat', { ...plain, ...repeated }, { ...plain, ...repeated }, true],
    ['a repeat that they lack', plain, { ...plain, ...repeated }, false],
    ['a turned page', plain, score('A', 'a.pdf', [[1, 180], 2]), false],
    ['a page fewer', score('A', 'a.pdf', [1]), plain, false],
    ['another file', score('A', 'b.pdf', [1, 2]), plain, false],
    ['the same chart', chart('Mine', '[G]Joy'), chart('A', '[G]Joy'), true],
    ['an edited chart', chart('A', '[G]Joy'), chart('A', '[C]Joy'), false],
  ])('%s', (_, own, sent, held) => {
    const me = new Device([own]);
    const { gig, report } = me.accept(from('alto', sent).send());
    expect(me.library.songs[0]).toEqual(own);
    expect(me.titles().slice(1)).toEqual(held ? [] : ['A (from alto)']);
    expect([gig.setlist[0].songId === own.id, report.needsChoice]).toEqual([held, false]);
  });

  test('the same pages of their own copy of the book count, once they are copied out and hashed', () => {
    const own = score('A', 'book.pdf', [40, 41], { key: 'C' });
    const me = new Device([own]);
    me.excerpts.set(excerptId(excerptsOf(own)[0]), hash('a.pdf'));
    expect(me.accept(from('alto', plain).send()).report.songs.get('A')).toMatchObject({
      standing: 'held',
      keeps: 'C',
    });
    expect(me.library.songs).toEqual([own]);
  });

  test('two tunes on one page stay two songs, whoever sends them', () => {
    const me = new Device();
    const [a, b, c] = ['A', 'B', 'C'].map((id) => score(id, 'page.pdf', [1]));
    for (const sender of [from('alto', a), from('alto', b), from('bass', c), from('alto', b, a)])
      me.accept(sender.send(), { replace: false });
    expect([me.titles(), me.setlist(me.library.gigs[3])]).toEqual([
      ['A', 'B', 'C'],
      ['B', 'A'],
    ]);
  });

  test('a received song is known by the title that it came under', () => {
    const me = new Device([chart('A', '[C]Own')]);
    for (const handle of ['alto', 'bass']) me.accept(from(handle, chart('A')).send());
    expect(me.titles()).toEqual(['A', 'A (from alto)']);
  });

  test.each([0, 12, 150])('a chart of %i bytes could be any song, so its title decides', (size) => {
    const me = new Device([chart('Mine', '[G]')]);
    me.accept(from('alto', chart('A', '[G]')).send({ size }));
    me.accept(from('bass', chart('Mine', '[G]')).send({ size }));
    expect(me.titles()).toEqual(['Mine', 'A']);
  });

  test.each([
    [0, 2, undefined, 2],
    [3, 0, undefined, 0],
    [3, 3, undefined, undefined],
    [3, 2, -1, -1],
  ])('kept at %i, sent at %i with entry %s: the entry gets %s', (own, sent, entry, steps) => {
    const me = new Device([chart('A', '[G]', { transposeSteps: own })]);
    const alto = from('alto', chart('A', '[G]', { transposeSteps: sent }));
    alto.gig.setlist[0].transposeSteps = entry;
    me.accept(alto.send());
    expect([me.gig.setlist[0].transposeSteps, me.song('A').transposeSteps]).toEqual([steps, own]);
  });

  test('the sender’s marks join theirs only when ticked, and none replaces one of theirs', () => {
    const [me, alto] = [new Device([score('Mine', 'a.pdf', [1, 2])]), from('alto', plain)];
    me.draw('Mine', [mark('own')], 1);
    alto.draw('A', [mark('new'), { ...mark('own'), points: [] }], 1);
    me.accept(alto.send());
    expect(me.marks('Mine', 1)).toEqual([mark('own')]);
    const { receipt } = me.accept(alto.send(), { tick: /Add alto's markings/ });
    expect(me.marks('Mine', 1)).toEqual([mark('own'), mark('new')]);
    expect(receipt).toMatch(/Handwritten notes came on 1 song/);
    expect(me.listed(alto.send())).toEqual({ changes: [], offers: [] });
  });
});

describe('a gig sent again', () => {
  const start = () => band(chart('A'), chart('B'));
  const added = (device, song) => {
    device.library.songs.push(song);
    device.gig.setlist.push(...entriesOf([song]));
  };
  const entry = (device, change, index = 0) => Object.assign(device.gig.setlist[index], change);

  test.each([
    [() => {}, [], ['A', 'B']],
    [
      (alto) => Object.assign(alto.gig, { name: 'Ball', venue: 'Hall' }),
      ['Name: Gala → Ball', 'Venue: none → Hall'],
      ['A', 'B'],
    ],
    [
      (alto) => (added(alto, chart('C')), alto.gig.setlist.shift()),
      ['Added: C', 'Removed: A'],
      ['B', 'C'],
    ],
    [(alto) => alto.gig.setlist.reverse(), ['The order of the setlist changes'], ['B', 'A']],
    [
      (alto) => alto.gig.setlist.splice(1, 0, { id: 'b', breakLabel: 'Raffle' }),
      ['Added: Raffle'],
      ['A', 'Raffle', 'B'],
    ],
    [(alto) => entry(alto, { id: 'made-again' }), [], ['A', 'B']],
    [(alto) => alto.edit('A', { transposeSteps: 2 }), ['Key for A: as written → +2'], ['A', 'B']],
    [(alto) => entry(alto, { note: 'Slow' }), ['Note for A: none → Slow'], ['A', 'B']],
    [
      (alto) => alto.edit('A', { title: 'Z', tempoBpm: 90 }),
      ['Title: A → Z', 'Tempo: none → 90 BPM'],
      ['Z', 'B'],
    ],
  ])('lists what it does (%#)', (change, changes, setlist) => {
    const { alto, bass } = start();
    const { id } = bass.gig;
    bass.edit('A');
    change(alto);
    expect(bass.listed(alto.send())).toEqual({ changes, offers: [] });
    bass.accept(alto.send());
    expect([bass.library.gigs.map((gig) => gig.id), bass.setlist()]).toEqual([[id], setlist]);
    expect(bass.listed(alto.send())).toEqual({ changes: [], offers: [] });
  });

  test('keeps the player’s own songs, notes, keys and capo', () => {
    const { alto, bass } = start();
    added(bass, chart('Solo'));
    entry(bass, { note: 'Watch', capo: 2, transposeSteps: -1 });
    bass.gig.notes = 'Bring a stand';
    bass.edit('B', { transposeSteps: 2, capo: 1, tags: ['Hard'], remarks: 'Mine' });
    alto.gig.setlist.reverse();
    alto.gig.time = '20:00';
    alto.edit('B', { key: 'D' });
    bass.accept(alto.send());
    expect(bass.gig).toMatchObject({ time: '20:00', notes: 'Bring a stand' });
    expect(bass.setlist().toSorted()).toEqual(['A', 'B', 'Solo']);
    const entryOf = (name) => bass.gig.setlist.find(({ songId }) => songId === bass.song(name).id);
    expect(entryOf('A')).toMatchObject({ note: 'Watch', capo: 2, transposeSteps: -1 });
    expect(entryOf('B').transposeSteps).toBeUndefined();
    expect(bass.song('B')).toMatchObject({
      key: 'D',
      transposeSteps: 2,
      capo: 1,
      tags: ['Hard'],
      remarks: 'Mine',
    });
  });

  test.each([
    [
      "Take alto's venue: alto (yours is bass)",
      (d) => (d.gig.venue = d.handle),
      (d) => d.gig.venue,
    ],
    [
      "A: Take alto's note: alto (yours is bass)",
      (d) => entry(d, { note: d.handle }),
      (d) => d.gig.setlist[0].note,
    ],
    [
      "Take alto's remarks: alto (yours is bass)",
      (d) => d.edit('A', { remarks: d.handle }),
      (d) => d.song('A').remarks,
    ],
  ])('where both changed it, mine stays unless ticked: %s', (offer, change, value) => {
    for (const [tick, winner] of [
      [undefined, 'bass'],
      [/Take/, 'alto'],
    ]) {
      const { alto, bass } = start();
      [alto, bass].forEach(change);
      expect(bass.listed(alto.send())).toEqual({ changes: [], offers: [offer] });
      bass.accept(alto.send(), { tick });
      expect(value(bass)).toBe(winner);
    }
  });

  test('an entry with the player’s note stays when the sender drops it, and one with a capo goes', () => {
    const { alto, bass } = start();
    entry(bass, { note: 'Watch' });
    entry(bass, { capo: 2 }, 1);
    bass.edit('B', { transposeSteps: 2 });
    alto.gig.setlist = [];
    expect(bass.listed(alto.send())).toEqual({
      changes: ['Removed: B (with your capo)'],
      offers: ["Remove A, which is not in alto's setlist"],
    });
    bass.accept(alto.send(), { tick: /Remove/ });
    expect([bass.setlist(), bass.titles()]).toEqual([[], ['A', 'B']]);
  });

  test('a song that the player deleted comes back only if ticked', () => {
    const { alto, bass } = start();
    bass.library.songs.shift();
    bass.gig.setlist.shift();
    bass.accept(alto.send());
    expect(bass.titles()).toEqual(['B']);
    bass.accept(alto.send(), { tick: /Put back A/ });
    expect(bass.setlist()).toEqual(['A', 'B']);
  });

  test('Keep both adds a gig, and a second song only where the music differs', () => {
    const { alto, bass } = start();
    const before = structuredClone(bass.library);
    alto.edit('A', { text: '[C]New' });
    alto.edit('B', { key: 'D' });
    const { gig } = bass.accept(alto.send(), { replace: false });
    expect([gig.name, ...bass.setlist(gig)]).toEqual(['Gala (from alto)', 'A (from alto)', 'B']);
    expect([bass.library.songs.slice(0, 2), bass.gig]).toEqual([before.songs, before.gigs[0]]);
  });

  test('another gig corrects a song too, names the gigs that play it, and is not undone by an older share', () => {
    const { alto, bass } = start();
    const older = alto.send();
    alto.edit('A', { text: '[C]New' });
    alto.library.gigs.push({ ...alto.gig, id: 'sat', name: 'Saturday' });
    const { report } = bass.accept(alto.send({ gigId: 'sat' }));
    expect([report.needsChoice, report.songs.get('A').otherGigs]).toEqual([true, ['Gala']]);
    bass.accept(older);
    expect([bass.titles(), bass.text('A')]).toEqual([['A', 'B'], '[C]New']);
  });

  test('an older share does not replace a later copy, and no share is installed twice', () => {
    const { alto, bass } = start();
    const [stale, later] = [alto.send(), alto.send()];
    bass.accept(later);
    expect(bass.accept(later)).toBeNull();
    expect(bass.accept(stale).report).toMatchObject({ outdated: true, replaces: null });
    expect(bass.library.gigs).toHaveLength(2);
  });

  test('a gig that 0.2.0 received takes the sender’s setlist, and keeps the player’s additions', () => {
    const { alto, bass } = band(chart('A'), chart('B'), chart('C'));
    bass.forgetVersions();
    added(bass, chart('Solo'));
    entry(bass, { note: 'Watch', capo: 1 });
    alto.gig.setlist = entriesOf([{ id: 'C' }, { id: 'A' }]);
    alto.gig.date = '2031-05-04';
    expect(bass.listed(alto.send()).offers).toEqual([
      "Remove Solo, which is not in alto's setlist",
    ]);
    bass.accept(alto.send());
    expect([bass.gig.date, bass.setlist().filter((title) => title !== 'Solo')]).toEqual([
      '2031-05-04',
      ['C', 'A'],
    ]);
    expect(bass.setlist()).toContain('Solo');
    expect(bass.gig.setlist.find(({ note }) => note)).toMatchObject({ note: 'Watch', capo: 1 });
  });
});

describe('a gig that comes back to its first sender', () => {
  test('plays her own songs, even renamed or corrected since', () => {
    const { alto, bass } = band(chart('A'), score('B', 'excerpt.pdf', [1, 2]));
    alto.edit('A', { text: '[C]Later', title: 'Z' });
    alto.edit('B', { pages: score('B', 'book.pdf', [1, 2]).pages });
    const before = structuredClone(alto.library.songs);
    expect(alto.listed(bass.send())).toEqual({ changes: [], offers: [] });
    const { gig } = alto.accept(bass.send());
    expect([alto.library.songs, alto.setlist(gig)]).toEqual([before, ['Z', 'B']]);
  });

  test('offers her what the bandmate changed and marked', () => {
    const { alto, bass } = band(chart('A', '[G]Joy'), score('B', 'b.pdf', [1, 2]));
    bass.edit('A', { text: '[C]Joy' });
    bass.draw('B', [mark('bow')], 1);
    alto.accept(bass.send());
    expect([alto.titles(), alto.text('A'), alto.marks('B', 1)]).toEqual([['A', 'B'], '[G]Joy', []]);
    alto.accept(bass.send(), { tick: /text|markings/ });
    expect([alto.titles(), alto.text('A'), ids(alto.marks('B', 1))]).toEqual([
      ['A', 'B'],
      '[C]Joy',
      ['bow'],
    ]);
  });
});
