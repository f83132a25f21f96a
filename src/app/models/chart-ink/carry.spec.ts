import * as fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { carryMarks } from './carry';
import { Glyphs } from './glyphs';
import { markReader } from './anchored';
import { parseChart } from '../chordpro/parse';

const glyphsOf = (text) => new Glyphs(parseChart(text).rows);
const strokeWith = (anchor, points = [0, 0, 1, 0]) => ({
  kind: 'stroke',
  id: 's',
  color: 'red',
  width: 0.1,
  points,
  anchor,
});

/** A mark on the nth showing of some letters, or of a chord such as "[G]". */
function markOn(text, what, nth = 0) {
  const glyphs = glyphsOf(text);
  const of = what.startsWith('[') ? 'bracket' : 'letter';
  const wanted = of === 'bracket' ? [what.slice(1, -1)] : [...what.replaceAll(' ', '')];
  const all = glyphs.rows.flatMap((_, row) => glyphs.inRow(row)).filter((g) => g.spot.of === of);
  const at = [...all.keys()].filter((i) => wanted.every((w, k) => all[i + k]?.text === w))[nth];
  return strokeWith({
    spot: all[at].spot,
    span: { last: all[at + wanted.length - 1].spot, ems: 1 },
  });
}

const shown = (stroke, text) => markReader(glyphsOf(text), text)(stroke);

const CHORUS = '[C]Sing it [G]out loud\n[F]Sing it home';
const SONG = `[G]Waiting on the [D]corner\n\n${CHORUS}\n\n[Em]Rain in the morning\n\n${CHORUS}`;

describe('a mark is carried through an edit', () => {
  it.each([
    ['a word put in front', '[G]one two', ['two'], 'oh [G]one two', ['two']],
    ['the same word put in front', 'la la three', ['la', 1], 'la la la three', ['la', 2]],
    ['a chord put in front', '[G]one [C]two', ['[C]'], '[D] [G]one [C]two', ['[C]']],
    ['the same chord put in front', '[G]one [C]two', ['[G]'], '[G]oh [G]one [C]two', ['[G]', 1]],
    ['a chord put into its word', 'a Gloria', ['Gloria'], 'a Glo[D]ria', ['Gloria']],
    ['its chord corrected', '[G]one [C]two', ['[C]'], '[G]one [C7]two', ['[C7]']],
    ['its chord moved', '[G]one [C]two three', ['[C]'], '[G]one two [C]three', ['[C]']],
    ['every chord rewritten', '[G]one [C]two', ['[C]'], '[C]one [F]two', ['[F]']],
    ['a chord of a chord line', '[G] [C] [D]', ['[C]'], '[Em] [G] [C] [D]', ['[C]']],
    ['capitals and commas', 'oh lord hear', ['lord'], 'Oh Lord, hear', ['Lord']],
    ['a slip corrected', 'we recieve it', ['recieve'], 'we receive it', ['receive']],
    ['a line cut in two', 'one two three four', ['four'], 'one two\nthree four', ['four']],
    ['a cut inside it', 'one two three four', ['two three'], 'one two\nthree four', ['two three']],
    ['two lines joined', 'one two\nthree four', ['three'], 'one two three four', ['three']],
    [
      'some of its words gone',
      'one two three four five',
      ['two three four'],
      'one three four five',
      ['three four'],
    ],
    ['a chorus at the top', SONG, ['out'], `${CHORUS}\n\n${SONG}`, ['out', 1]],
    [
      'a chorus before a chorus',
      `${CHORUS}\nend`,
      ['out'],
      `${CHORUS}\n${CHORUS}\nend`,
      ['out', 1],
    ],
    ['a chorus at the end', SONG, ['out', 1], `${SONG}\n\n${CHORUS}`, ['out', 1]],
    [
      'a bridge and a last chorus, with a change above',
      `one\nverse\n\n${CHORUS}`,
      ['out'],
      `intro\n\none\nverse\n\n${CHORUS}\n\nbridge\n\n${CHORUS}`,
      ['out'],
    ],
    [
      'the last chorus deleted, with a change above',
      SONG,
      ['out'],
      `intro\n\n[G]Waiting on the [D]corner\n\n${CHORUS}`,
      ['out'],
    ],
    [
      'a verse put before one that starts alike',
      'first\n\nSilent night\nall is calm',
      ['Silent'],
      'first\n\nSilent night\nshepherds quake\n\nSilent night\nall is calm',
      ['Silent', 1],
    ],
    [
      'a verse deleted before one that starts alike',
      'first\n\nSilent night\nshepherds quake\n\nSilent night\nall is calm',
      ['Silent', 1],
      'first\n\nSilent night\nall is calm',
      ['Silent'],
    ],
    [
      'its chorus recalled, with a change above',
      'one\ntwo\n{soc}\nhey you\n{eoc}\nend',
      ['you'],
      'one\n{soc}\nhey you\n{eoc}\n{chorus}\nend',
      ['you'],
    ],
    [
      'its chorus replaced by a recall',
      '{soc}\nhey you\n{eoc}\nverse\n\nhey you',
      ['you', 1],
      '{soc}\nhey you\n{eoc}\nverse\n\n{chorus}',
      ['you', 1],
    ],
    ['a verse moved', 'a b\nc d\ne f\ng h', ['a'], 'c d\ne f\ng h\na b', ['a']],
    [
      'a recalled chorus',
      '{soc}\nhey you\n{eoc}\nverse\n{chorus}',
      ['you', 1],
      'new\n{soc}\noh hey you\n{eoc}\nverse\n{chorus}',
      ['you', 1],
    ],
    [
      'chords over lyrics put in brackets',
      'G    C\nLong road home',
      ['[C]'],
      '[G]Long [C]road home',
      ['[C]'],
    ],
    ['a script without spaces', '春が来た山に来た', ['山'], '夏の春が来た山に来た', ['山']],
    ['tablature', '{sot}\ne|--3--5--7--|\n{eot}', ['7'], '{sot}\ne|--2--5--7--|\n{eot}', ['7']],
  ])('%s', (_, before, on, after, then) => {
    expect(carryMarks([markOn(before, ...on)], before, after)).toEqual([markOn(after, ...then)]);
  });

  it.each([
    ['its word is replaced', 'we love it so', ['love'], 'we live it so'],
    ['its chord is removed', '[G]one [C]two [G]three', ['[C]'], '[G]one two [G]three'],
    ['its line is deleted', SONG, ['out'], SONG.replace('[C]Sing it [G]out loud\n', '')],
    ['its line is replaced', 'a\nHold the line tonight\nb', ['the'], 'a\nthe end\nb'],
    ['a like line is left', 'Line 5 of it\nLine 6 of it', ['Line'], 'Line 6 of it all'],
    ['the text is emptied', SONG, ['out'], ''],
  ])('and dropped when %s', (_, before, on, after) => {
    expect(carryMarks([markOn(before, ...on)], before, after)).toEqual([]);
  });

  it('and a margin note stays at the end of its line', () => {
    const note = (text, letter) =>
      strokeWith({ spot: markOn(text, letter).anchor.spot }, [4, 0, 5, 1]);
    const [before, after] = ['one two six', 'one two and many'];
    expect(carryMarks([note(before, 'x')], before, after)).toEqual([note(after, 'y')]);
  });

  it('of a megabyte, also when every line changes or all are alike', () => {
    const lines = Array.from({ length: 30_000 }, (_, i) => `[G]Line ${i} of the [D]song`);
    const before = lines.join('\n');
    const mark = markOn(lines.slice(0, 6).join('\n'), 'Line 5');
    for (const after of [lines.toReversed().join('\n'), before.replaceAll('song', 'tune')]) {
      const [carried] = carryMarks([mark], before, after);
      expect(
        shown(carried, after)
          .glyphs.map((g) => g.text)
          .join(''),
      ).toBe('Line5');
    }
    expect(
      carryMarks([markOn('a', 'a')], 'a\nb\n'.repeat(50_000), 'c\nb\n'.repeat(50_000)),
    ).toEqual([]);
  }, 60_000);

  it('onto its own word or none, whatever is added and removed', async () => {
    const name = (n) => `w${n}`;
    const edit = fc.tuple(
      fc.constantFrom('word', 'chord', 'line', 'cut', 'drop word', 'drop line'),
      fc.nat(),
      fc.nat(),
    );
    await fc.assert(
      fc.property(fc.array(edit, { maxLength: 6 }), fc.nat(23), (edits, marked) => {
        let lines = [0, 6, 12, 18].map((from) =>
          [0, 1, 2, 3, 4, 5].map((i) => name(100 + from + i)),
        );
        const text = () => lines.map((line) => line.join(' ')).join('\n');
        const word = name(100 + marked);
        let strokes = [markOn(text(), word)];
        for (const [step, [kind, a, b]] of edits.entries()) {
          const [before, row] = [text(), a % lines.length];
          const line = lines[row];
          if (kind === 'word') line.splice(b % 7, 0, name(200 + step));
          if (kind === 'chord') line.splice(b % 7, 0, '[G]');
          if (kind === 'line') lines.splice(row, 0, [name(300 + step), name(400 + step)]);
          if (kind === 'cut') lines.splice(row + 1, 0, line.splice(b % 6));
          if (kind === 'drop word') line.splice(b % 6, 1);
          if (kind === 'drop line' && lines.length > 1) lines = lines.toSpliced(row, 1);
          strokes = carryMarks(strokes, before, text());
        }
        expect(strokes).toEqual(text().includes(word) ? [markOn(text(), word)] : []);
      }),
      { seed: 14, numRuns: 500 },
    );
  });
});

describe('a mark from 0.1.0', () => {
  const old = (text, row, word, repeat = 0) => strokeWith({ text, repeat, row, word });

  it.each([
    ['on a word', '[G]one two three', old('one two three', 0, 2), ['three']],
    ['on a repeated line', SONG, old('Sing it home', 8, 2, 1), ['home', 1]],
    ['on a line since rewritten', 'new\nwe all go home now', old('we all go home', 0, 3), ['home']],
    ['on a line of chords', 'G     C\nLong road', old('G     C', 0, 1), ['[C]']],
    ['under a line of chords', 'G     C\nLong road', old('Long road', 1, 1), ['road']],
    ['after a header', 'Bus\nThe Band\nKey: G\n\n[G]on the way', old('on the way', 4, 2), ['way']],
    ['after markup', '[G]so <b>very</b> far', old('so <b>very</b> far', 0, 2), ['far']],
    [
      'after a recalled chorus',
      '{soc}\nhey\n{eoc}\n{chorus}\nhey',
      old('hey', 3, 0, 1),
      ['hey', 2],
    ],
    ['on a comment', '{c: Very slowly}\nla', old('Very slowly', 0, 1), ['slowly']],
  ])('stays %s', (_, text, stroke, on) => {
    expect(shown(stroke, text).mark.anchor).toEqual({ spot: markOn(text, ...on).anchor.spot });
  });

  it('is carried through an edit like any other, and dropped with its word', () => {
    const stroke = old('one two three', 0, 1);
    const [carried] = carryMarks([stroke], 'one two three', 'oh one two three');
    expect(carried.anchor).toEqual({ spot: markOn('oh one two three', 'two').anchor.spot });
    expect(carried.points).toEqual(shown(stroke, 'one two three').mark.points);
    expect(carryMarks([stroke], 'one two three', 'one three')).toEqual([]);
  });
});
