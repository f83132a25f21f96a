import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { songForm } from '../library/song';
import { passSeconds, steppedSpeed } from './auto-scroll';
import { blocksOf, opensSection, readsRightToLeft } from './chart';
import { DetailsFollower } from './details';
import { parseChart } from './parse';
import { sheet } from './sheet.fake';
import { endsMidWord } from './reading/words';

test.each([
  ['chords over words', 'Ri[C]ver [*soft]runs [Tag]', ['lyrics Ri[D]ver <soft>runs <Tag>']],
  ['chords alone', '[C] [ G ]', ['chords [D] [A]']],
  ['a rhythm', '| [C] / / | [G] / / | x2', ['chords | [D] / / | [A] / / | x2']],
  ['empty and open brackets', 'a[]b [C d', ['lyrics ab [C d']],
  [
    'every line end',
    'a\r\nb\rc\n\n\n\u00a0\nd\u2028e\n',
    ['lyrics a', 'lyrics b', 'lyrics c', 'gap', 'lyrics d', 'lyrics e'],
  ],
  ['hidden lines', '\ufeff# note\n  {x_y: 1}\n{define C frets 1}\n{np}\nNo. #9', ['lyrics No. #9']],
  [
    'comments',
    '{c:a}\n{CI b}\n{comment_box: on [C]}\n{highlight: {d}}',
    ['comment a', 'comment b', 'comment on [D]', 'comment {d}'],
  ],
  [
    'labels',
    "{capo 2}\n{capo: 0}\n{chorus}\n{chorus: Last}\n{sov label='V 2'}",
    ['label <Capo 2>', 'label Chorus', 'label Chorus Last', 'gap', 'label V 2'],
  ],
  [
    'a chorus',
    'a\n{Start of Chorus}\nb\n{eoc}\nc',
    ['lyrics a', 'gap', '>lyrics b', 'gap', 'lyrics c'],
  ],
  ['a chorus left open', '{soc}\na\n{sob}\nb', ['>lyrics a', 'gap', 'label Bridge', 'lyrics b']],
  [
    'directives beside text',
    '{soc}{c: All}\n[C]la {twice}{eoc}',
    ['>comment All', '>lyrics [D]la {twice}'],
  ],
  ['a tab in a chorus', '{soc}\n{sot}\n#e|-[C]-|\n{eot}\n[C]a', ['>tab #e|-[C]-|', '>lyrics [D]a']],
  ['ABC', '{start_of_abc}\n{c}[CEG]2\n{g}\n{end_of_abc}', ['tab {c}[CEG]2', 'tab {g}']],
  ['a grid', '{sog: 4x4}\n|:C . G7~F|N.C. %:|\n{eog}', ['grid |:[D] . [A7]~[G]|N.C. %:|']],
  ['a change of key', '{key: C}\n[C]a\n{key: D}', ['lyrics [D]a', 'label Key [E]']],
  ['a second song', '{t: One}\na\n{ns}\n{t: Two}\nb', ['lyrics a', 'gap', 'title Two', 'lyrics b']],
  ['an H later in the song', '[B]a [A]b [D/H]c', ['lyrics [C]a [H]b [E/C#]c']],
  ['German endings', '[Es] [As] [B] [c] [g]', ['chords [F] [B] [C] [d] [a]']],
  ['German endings without an H', '[h] [Fis7] [e]', ['chords [cis] [Gis7] [fis]']],
  ['"As" beside A is no A flat', '[A] [As] [B]', ['chords [B] <As> [C#]']],
  ['"As" among sharp keys’ chords is no A flat', '[D] [As] [Bm]', ['chords [E] <As> [C#m]']],
  ['"Es" in A minor is no E flat', '[Am] [Dm] [Es] [G]', ['chords [Bm] [Em] <Es> [A]']],
  ['"Es" in C minor, beside a sharp', '[Cm] [Es] [B] [D/F#]', ['chords [Dm] [F] [C] [E/Gis]']],
  ['borrowed German chords', '[C] [G] [Am] [F] [Es] [B]', ['chords [D] [A] [Hm] [G] [F] [C]']],
  ['"his" makes no song German', '[E] [B] [his]', ['chords [F#] [C#] <his>']],
  ['a B in a German flat key', '{key: d-Moll}[d] [g] [B] [A7]', ['chords [e] [a] [C] [H7]']],
  ['a B in a German sharp key', '{key: E Moll}[Em] [Am] [B7]', ['chords [F#m] [Bm] [C#7]']],
  ['a B in F', '{key: F}[F] [B] [Gm]', ['chords [G] [C] [Am]']],
  ['a B beside B flat in F', '{key: F}[F] [B] [Bb]', ['chords [G] [C#] [C]']],
  ['a diminished B in F', '{key: F}[F] [Bdim] [C]', ['chords [G] [C#dim] [D]']],
  ['a B in the shapes for F', '{key: F}[E] [A] [B]', ['chords [F#] [B] [C#]']],
  ['raised and full-width signs', '[G²] [Ｆ＃ｍ] [Cᵐᵃʲ⁷]', ['chords [A²] [G#ｍ] [Dᵐᵃʲ⁷]']],
  ['Cyrillic and Greek letters', '[Ам] [С/Е] [Α7] [Соло]', ['chords [Bм] [D/F#] [B7] <Соло>']],
  ['numbers', '[1]a [4]b [6m7/3]c', ['lyrics [1]a [4]b [6m7/3]c']],
  ['numbered verses', '[1]a [2]b [3]c', ['lyrics <1>a <2>b <3>c']],
  ['a time signature among letters', '[G]a [3/4]b [C]c', ['lyrics [A]a <3/4>b [D]c']],
  ['a bracket in a remark', '[*[Hit] twice]a', ['lyrics <Hit twice>a']],
  ['chords in a comment without brackets', '{c: Vamp on Em C}', ['comment Vamp on [F#m] [D]']],
  [
    'the tags of a tablature site',
    '[tab][ch]C[/ch]     [ch]G/B[/ch]\nPaper boats[/tab]\nthen [ch]F[/ch] again',
    ['lyrics [D]Paper [A/C#]boats', 'lyrics then [G] again'],
  ],
  [
    'Planning Center’s codes',
    '[C]a\r\nPAGE_BREAK\r\nTRANSPOSE KEY -1\r\n[C]b',
    ['lyrics [D]a', 'comment TRANSPOSE KEY -1', 'lyrics [Db]b'],
  ],
  ['Dutch', '[Bes] [B]', ['chords [C] [Cis]']],
  ['Do Re Mi', '[Do] [sol7] [MIm] [Lab/Do] [Solo]', ['chords [Re] [la7] [FA#m] [Sib/Re] <Solo>']],
  ['French accents', '[Do] [Re\u0301m] [RÉ7]', ['chords [Ré] [Mim] [MI7]']],
  ['a sung syllable among letters', '[G] [C] [D] [La] [Sol7]', ['chords [A] [D] [E] <La> [La7]']],
  ['"Halt" makes no song German', '[Halt] [A] [B]', ['chords <Halt> [B] [C#]']],
  [
    'transpositions add up, and are undone in turn',
    '[C]\n{transpose: +2}\n[C]\n{transpose: -3}\n[C]\n{transpose}\n[C]\n{transpose:}\n{transpose}\n[C]',
    ['chords [D]', 'chords [E]', 'chords [Db]', 'chords [E]', 'chords [D]'],
  ],
  [
    'a new key spells what follows',
    '{key: E}\n[F#]\n{key: Db}\n[Gb]',
    ['chords [G#]', 'label Key [Eb]', 'chords [Ab]'],
  ],
  [
    'a chorus comes again, in the key of the moment',
    '{soc: All}\n[C]la\n\n{eoc}\n{transpose: 2}\n{chorus}\nend',
    ['>label All', '>lyrics [D]la', 'gap', '>label Chorus', '>lyrics [E]la', 'gap', 'lyrics end'],
  ],
  [
    'a chorus that starts by changing key is not moved twice',
    '{soc}\n{transpose: 2}\n[C]la\n{eoc}\n{chorus}',
    ['>lyrics [E]la', 'gap', '>label Chorus', '>lyrics [E]la'],
  ],
  [
    'a chorus without music is not the one to recall',
    '{soc}a{eoc}\n{soc}{c: Again}{eoc}\n{chorus}',
    ['>lyrics a', 'gap', '>comment Again', '>label Chorus', '>lyrics a'],
  ],
  [
    'a chorus is recalled by its number',
    '{soc: Chorus 1}a{eoc}\n{soc}b{eoc}\n{chorus: 1}',
    ['>label Chorus 1', '>lyrics a', 'gap', '>lyrics b', 'gap', '>label Chorus 1', '>lyrics a'],
  ],
  [
    'a chorus is recalled by its name',
    '{soc: One}a{eoc}\n{soc}b{eoc}\n{chorus: one}',
    ['>label One', '>lyrics a', 'gap', '>lyrics b', 'gap', '>label one', '>lyrics a'],
  ],
  [
    'markup',
    '<B>a[C]b</B> <span size="9">c</span> <i><3 <img src=y>\n[<b>C</b>]',
    ['lyrics a[D]b c <3 <img src=y>', 'chords [D]'],
  ],
  ['a break in a label', '{sov: One\\nsoftly}', ['label One', 'label softly']],
  [
    'placeholders',
    '{c: %{artist} in %{key}%{year|, %{}}%{album|| (live)}}\n{artist: Us}\n{key: C}\n{meta: year 1999}',
    ['comment Us in [D], 1999 (live)'],
  ],
  [
    'placeholders that test a value, pick one, or name the key as it is moved',
    '{c: %{artist=Us|ours|theirs} %{artist=Yo|a|b} %{artist.1}%{user.name} %{key_actual}}\n{artist: Us}{key: C}',
    ['comment ours b Us [D]'],
  ],
  [
    'directives for one voice',
    '{c-bass: Tacet}\n{comment-bass!: Hum}\n{transpose-sax: 3}\n{sov-alto}\n[C]',
    ['comment bass: Tacet', 'comment not bass: Hum', 'label alto', 'chords [D]'],
  ],
])('%s', (_, text, rows) => expect(sheet(text)).toEqual(rows));

test.each([
  ['{ TITLE Slow: Fast }\n{artist: Us}', { title: 'Slow: Fast', artist: 'Us', remarks: '' }],
  ['{composer: Her}', { artist: 'Her' }],
  ['{composer: Her}\n{a: Us}\n{k: D}', { artist: 'Us', key: 'D' }],
  ['{tag: Slow}\n{meta: tag Folk, Slow}\n{tag}', { tags: ['Slow', 'Folk'] }],
  [
    'Ferry\nThe Oars\nBook: Sea\nKeywords: slow, waltz\n\nOh',
    { artist: 'The Oars', tags: ['Sea', 'slow', 'waltz'] },
  ],
  ['{t: One}\na\n{ns}\n{tag: Two}', { tags: [] }],
  ['{artist: Us}\n{st: Live}', { remarks: 'Live' }],
  [
    '{meta: key [F#m]}\n{meta tempo 1/4 = 72.4}\n{time: 3 / 4}',
    { key: 'F#m', tempoBpm: 72, timeSig: '3/4' },
  ],
  ['{tempo: slowly}\n{time: free}', { tempoBpm: null, timeSig: '' }],
  ['{t: One}\na\n{t: Two}\n{key: G}', { title: 'One', key: '' }],
  ['{duration: 3:48}', { durationSeconds: 228 }],
  ['{duration: 228}', { durationSeconds: 228 }],
  ['{duration: long}\n{t: <b>Loud</b>}', { durationSeconds: null, title: 'Loud' }],
  ['{constructor}\n{__proto__: x}', { title: '' }],
])('the details of %j', (text, details) => expect(parseChart(text).details).toMatchObject(details));

test('bold and italic follow their tags across chords, and end with the line', () => {
  const { rows } = parseChart('a <b>b[C]c <i>d</b> e\nf');
  const styles = rows.flatMap((row) => row.words.flat()).map(({ style }) => style ?? '');
  expect(styles).toEqual(['', 'bold', 'bold', 'bold italic', 'italic', 'italic', '']);
});

test('a row knows its lines, and whether it opens a section', () => {
  const { rows } = parseChart('# x\n{soc}\nG  C\none\n{eoc}\nVerse:\ntwo\n{chorus}');
  const told = rows.map((row, i) => [
    row.line,
    row.chordLine,
    row.recalledAt,
    opensSection(rows, i),
  ]);
  expect(told.filter((_, i) => rows[i].kind !== 'gap')).toEqual([
    [3, 2, undefined, true],
    [5, undefined, undefined, true],
    [6, undefined, undefined, false],
    [7, undefined, undefined, true],
    [3, 2, 7, false],
  ]);
});

test.each([
  ['a change', ['{key: G}', '{key: }', '{key: D}'], {}, { key: 'D' }],
  ['a key that is deleted', ['{key: Bb}', '{key: B}', '{key: }', ''], {}, { key: 'Bb' }],
  ['a new key that is deleted', ['', '{key: Bb}', '{key: B}', '{key: }'], {}, { key: '' }],
  ['too high a tempo', ['{tempo: 96}', '{tempo: 32}', '{tempo: 320}'], {}, { tempoBpm: '96' }],
  ["the user's own", ['{key: Bb}', '{key: B}', '{key: C}'], { key: 'B' }, { key: 'B' }],
  ['an empty field', ['{key: G}', '{key: D}'], { key: '' }, { key: 'D' }],
])('a field follows the text through %s', (_, texts, own, expected) => {
  const [opened, ...typed] = texts.map((text) => songForm(parseChart(text).details));
  const follower = new DetailsFollower(opened);
  const form = typed.reduce((fields, inText) => follower.follow(fields, inText), {
    ...opened,
    ...own,
  });
  expect(form).toMatchObject(expected);
});

test('no lyric is lost', async () => {
  const lyric = fc.oneof(
    fc.stringMatching(/^[a-zé語'!,<&]{0,11}語$/),
    fc.constant('🎷'.repeat(300)),
  );
  const between = fc.constantFrom(
    '',
    ' ',
    '\t',
    '\u00a0',
    '\n',
    '\r',
    '\r\n',
    '[G]',
    '[Bridge]',
    '[]',
    '\n{soc}\n',
    '{eoc}',
    '\n# x\n',
  );
  await fc.assert(
    fc.property(fc.array(fc.tuple(lyric, between), { maxLength: 300, size: 'max' }), (pieces) => {
      const { rows } = parseChart(pieces.flat().join(''));
      const shown = blocksOf(rows).flatMap((block) =>
        block.rows.flatMap((row) => row.words.flat()),
      );
      expect(shown.every(({ text }) => text.isWellFormed())).toBe(true);
      expect(
        shown
          .map(({ text }) => text)
          .join('')
          .replace(/\s/g, ''),
      ).toBe(pieces.map(([text]) => text).join(''));
    }),
    { numRuns: 60, seed: 14 },
  );
});

test.each([
  '[',
  '{',
  '{}',
  '(',
  ' ',
  'x',
  '[C]',
  'C ',
  '<b>',
  '{meta ',
  '\n',
  '[Cmaj7maj7maj7maj7maj7maj7maj7maj7maj7x]',
])('a megabyte of %j makes blocks of bounded size', (unit) => {
  const { rows } = parseChart(`a${unit.repeat(2 ** 20 / unit.length)}b`);
  const sizes = blocksOf(rows).map((block) => block.rows.flatMap((row) => row.words.flat()).length);
  expect(Math.max(...sizes)).toBeLessThan(5000);
});

test.each([
  ['recalled choruses', `{soc}\n${'[C]la\n'.repeat(5000)}{eoc}\n${'{chorus}\n'.repeat(5000)}`],
  ['placeholders', `{x: ${'b '.repeat(100)}}\n${'%{x}\n'.repeat(20_000)}`],
])('%s cannot multiply a chart', (_, text) => {
  expect(parseChart(text).rows.flatMap((row) => row.words).length).toBeLessThan(100_000);
});

test.each([
  [null, '', 1, 180],
  [null, '', 2, 90],
  [120, '', 1, 12],
  [60, '3/4', 1, 18],
  [60, '3+2/8', 0.5, 60],
])('at %j BPM in %j and speed %d, three lines take %d s', (tempoBpm, timeSig, speed, seconds) => {
  const { linesOfMusic } = parseChart('{t: x}\n[Intro]\n[G] [C]\n\n{c: softly}\n[G]one\ntwo');
  expect(passSeconds({ tempoBpm, timeSig }, linesOfMusic, speed)).toBe(seconds);
});

test.each([
  [1, 1, 1.1],
  [1, -1, 0.9],
  [4, 1, 4],
  [0.25, -1, 0.25],
])('speed %d by %i is %d', (from, by, to) => {
  expect(steppedSpeed(from, by)).toBe(to);
});

test.each([
  ['[Cmaj7]a[D]gain', 'a-gain'],
  ['[C]é[D][Em]té', 'é-té'],
  ['[C]sun-[D]set', 'sun-set'],
  ["[C]o'[D]er", "o'-er"],
  ['[C]De[D]\u00ado', 'De-\u00ado'],
  ['[C]我[D]们', '我们'],
  ['[C][D]word', 'word'],
  ['[C]end[D]', 'end'],
  ['[C]end[D], then', 'end, then'],
  ['[C]a [D]word', 'a word'],
])('a gap in %s reads as %s', (line, expected) => {
  const shown = parseChart(line).rows[0].words.flatMap((word) =>
    word.map(({ text }, index) => text + (endsMidWord(word, index) ? '-' : '')),
  );
  expect(shown.join('')).toBe(expected);
});

test.each([
  ['[Am]אחת [G]שתיים', true],
  ['1. [Am]واحد one', true],
  ['{c: לאט}', true],
  ['[Am]one אחת', false],
  ['[Am] [G]', false],
  ['{sot}\nאחת', false],
])('%s reads right to left: %s', (line, expected) => {
  expect(readsRightToLeft(parseChart(line).rows.at(-1))).toBe(expected);
});
