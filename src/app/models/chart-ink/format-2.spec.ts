import * as v from 'valibot';
import { expect, test } from 'vitest';
import { INK_2_TO_3 } from '../formats/ink-steps';
import { parseChart } from '../chordpro/parse';
import { Glyphs } from './glyphs';
import { markReader } from './anchored';

/** What a mark that 0.2.0 stored is on now, as "line: glyphs". */
function markedNow(text, line, of, first, last = first) {
  const anchor = {
    spot: { line, of, index: first },
    span: { last: { line, of, index: last }, ems: 1 },
  };
  const { marks } = v.parse(INK_2_TO_3, { strokes: [{ points: [0, 0], anchor }] });
  const { glyphs } = markReader(new Glyphs(parseChart(text).rows), text)(marks[0]);
  return `${glyphs[0].spot.line}: ${glyphs.map((glyph) => glyph.text).join('')}`;
}

// The spots are as 0.2.0 numbered them, so these rows must never change.
test.each([
  ['words', '[G]one [C]two', [0, 'letter', 3, 5], '0: two'],
  ['a count after chords that it read', 'Intro: G C x2', [0, 'letter', 6, 7], '0: x2'],
  ['a count after chords that it did not', 'Instr. G C x2', [0, 'letter', 8, 9], '0: x2'],
  ['a chord that it took for a letter', 'Instr. G C x2', [0, 'letter', 7], '0: C'],
  ['a chord that is now above its words', 'D (let ring)\none two', [0, 'letter', 0], '1: D'],
  ['the words under that chord', 'D (let ring)\none two', [1, 'letter', 3, 5], '1: two'],
  ['a chord that it put over a chord', 'G7 C\nD (let ring)\none', [1, 'bracket', 1], '0: C'],
  ['a raised figure', 'G²   Dsus⁴\none two', [0, 'letter', 2, 6], '1: Dsus⁴'],
  ['a chord between tags', '[ch]G[/ch]  [ch]D/F#[/ch]\none two', [0, 'letter', 1, 4], '1: D/F#'],
  ['a tag', '[ch]G[/ch]  [ch]D/F#[/ch]\none two', [0, 'bracket', 2], '1: D/F#'],
  ['a word after a remark', '[*[STOP]] one', [0, 'letter', 3, 5], '0: one'],
  ['a word after a directive', '{k: D}one', [0, 'letter', 5, 7], '0: one'],
  ['a word in a comment', '{c: Intro G C twice}', [0, 'letter', 7, 11], '0: twice'],
  ['a code that is now hidden', 'one\nCOLUMN_BREAK\ntwo', [1, 'letter', 0, 5], '2: t'],
])('a mark from 0.2.0 stays on %s', (_, text, spot, now) => {
  expect(markedNow(text, ...spot)).toBe(now);
});
