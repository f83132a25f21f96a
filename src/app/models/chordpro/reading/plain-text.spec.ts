import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { parseChart } from '../parse';
import { sheet, warnings } from '../sheet.fake';

test.each([
  ['over their letters', ['C     G/B', 'Paper boats'], ['lyrics [D]Paper [A/C#]boats']],
  ['inside a word', ['  F', 'adrift'], ['lyrics ad[G]rift']],
  ['past the last word', ['C      F    G', 'Go on'], ['lyrics [D]Go on [G] [A]']],
  ['after a tab', ['C\tG', 'Row the\tboat'], ['lyrics [D]Row the [A]boat']],
  ['over loose accents', ['     G', 'Cafe\u0301 noir'], ['lyrics Cafe\u0301 [A]noir']],
  ['over wide characters', ['C    G', '你好世界'], ['lyrics [D]你好[A]世界']],
  ['over markup', ['C        G', 'so <b>far</b>!'], ['lyrics [D]so far[A]!']],
  ['with cues', ['(C)   N.C. x2', 'Paper boats'], ['lyrics [(D)]Paper <N.C.>boats<x2>']],
  [
    'with a remark',
    ['C     G     very slowly', 'Paper boats'],
    ['lyrics [D]Paper [A]boats <very slowly>'],
  ],
  ['before a repeat sign', ['C G :|', ''], ['chords [D] [A] :|']],
  ['over a remark', ['C G', '[Band in]'], ['chords [D] [A]', 'chords <Band in>']],
  ['after a name', ['Intro: C-G x2', 'Oh'], ['chords Intro: [D]-[A] x2', 'lyrics Oh']],
  ['after a name and a French colon', ['Intro : Do Fa'], ['chords Intro : [Re] [Sol]']],
  ['after a name of two words', ['Intro riff: C G'], ['chords Intro riff: [D] [A]']],
  ['after a German name', ['Zwischenspiel C G'], ['chords Zwischenspiel [D] [A]']],
  ['after a short name', ['Rit. DO SOL7'], ['chords Rit. [RE] [LA7]']],
  ['that are the alphabet', ['G', 'Oh', 'A B C', 'no'], ['lyrics [A]Oh', 'lyrics [B]no[C#] [D]']],
  ['joined in capitals', ['DO-SOL-LAm'], ['chords [RE]-[LA]-[SIm]']],
  [
    'before a close remark',
    ['C Dm G slowly', 'C G etc.'],
    ['chords [D] [Em] [A] slowly', 'chords [D] [A] etc.'],
  ],
  ['alone in small letters', ['h', 'Oh', 'fis', 'no'], ['lyrics [cis]Oh', 'lyrics [gis]no']],
  [
    'over some lines only',
    ['Do  Sol', 'Oh no', 'Mi fa sol', 'Si, si'],
    ['lyrics [Re]Oh n[La]o', 'lyrics Mi fa sol', 'lyrics Si, si'],
  ],
  ['alone with a cue', ['C (ring)', 'Paper boats'], ['lyrics [D]Pa<(ring)>per boats']],
  [
    'that are a word, with a cue',
    ['C7', 'Oh', 'Am (hold)', 'Go on'],
    ['lyrics [D7]Oh', 'lyrics [Bm]Go <(hold)>on'],
  ],
  [
    'after any short name',
    ['Ending on Am Em', 'V2 F C'],
    ['chords Ending on [Bm] [F#m]', 'chords V2 [G] [D]'],
  ],
  ['round an unknown word', ['Am Qz Em'], ['chords [Bm] Qz [F#m]']],
  ['after an unknown chord', ['Cmja7 G', 'Paper boats'], ['lyrics <Cmja7>Paper [A]boats']],
  [
    'after a label, over indented words',
    ['[Tag] C     G', '      Paper boats'],
    ['label Tag', 'lyrics [D]Paper [A]boats'],
  ],
  ['in full width', ['Ｃ\u3000Ｇ', '你好世界'], ['lyrics [D]你好[A]世界']],
  [
    'in numbers',
    ['1     5/7', 'Paper boats', '4', 'Oh'],
    ['lyrics [1]Paper [5/7]boats', 'lyrics [4]Oh'],
  ],
  ['between bar lines', ['|C . |G / |', ''], ['chords |[D] . |[A] / |']],
  ['over one another', ['C G', 'F G', 'Oh no'], ['chords [D] [A]', 'lyrics [G]Oh[A] no']],
  ['over a label', ['C G', '[Verse 2]'], ['chords [D] [A]', 'label Verse 2']],
  ['over bracketed words', ['C G', '[F]Oh'], ['chords [D] [A]', 'lyrics [G]Oh']],
  ['that are also words', ['Am', 'Oh', 'E', 'no'], ['lyrics [Bm]Oh', 'lyrics [F#]no']],
  ['in small letters', ['a  E7', 'Oh no'], ['lyrics [b]Oh [F#7]no']],
  [
    'in Do Re Mi',
    ['Do    Sol', 'La la la', 'La', 'Mi amor'],
    ['lyrics [Re]La la [La]la', 'lyrics [Si]Mi amor'],
  ],
  [
    'with an empty line after every line',
    ['C  G', '', 'Oh no', '', '', '', 'F', '', 'Yes'],
    ['lyrics [D]Oh [A]no', 'gap', 'lyrics [G]Yes'],
  ],
  [
    'over tablature',
    ['   C   G', 'e|-0-h-3--| x2', 'B|-1---0--|'],
    ['grid    [D]   [A]', 'tab e|-0-h-3--| x2', 'tab B|-1---0--|'],
  ],
])('chords %s', (_, lines, rows) => expect(sheet(lines.join('\n'))).toEqual(rows));

test.each([
  'A long way',
  'A run',
  'A-men',
  'Am I',
  'A B C',
  'A, B, C, D',
  'A B C is easy',
  'B-A-B-Y',
  'Be a Dad',
  'La la la',
  'Do re mi',
  'Fa, la, la',
  'a',
  'Am',
  'E la',
  'Go',
  'Sing: A',
  'Time: is a river',
  'Key: to my heart',
  'Tom: A long way',
  'A  long  way',
  'Am I  A fool',
  'And she said:',
  'Oh ---- oh',
  'Plan B',
  'From A to B',
  'C is for candle',
  'Am A Fool',
  'Down To Such A Town As This',
  'Caught by Daddy',
  'By and by',
  'C. F. Lane',
  "C'est tout",
  'В лесу',
  'Co to jest',
])('%j is sung', (line) => {
  expect(sheet(`[C]Oh\n${line}\nno`)[1]).toBe(`lyrics ${line}`);
  expect(sheet(`C G7\nOh\nG7\n${line}`)[1].replace('[A7]', '')).toBe(`lyrics ${line}`);
  expect(warnings(`[C]Oh\n${line}\nno`)).toEqual([]);
});

test.each([
  ['G  Cmja7  D', ['Cmja7']],
  ['G  Dxyz  Em', ['Dxyz']],
  ['[G7 wildly]Oh [As]no', ['G7 wildly', 'As']],
  ['then the band plays Dm and waits', ['Dm']],
  ['play the whole intro twice G C', ['G', 'C']],
  ['G slowly', ['G']],
  ['Instr. G', ['G']],
  ['Am7 x02010', ['Am7']],
  ['{c: End on A}', ['A']],
  ['{sot}\nG   C\nG|--0--|\n{eot}', ['G   C']],
  ['{c: A little faster}\n{c: Part B}\n{sov: B2}', []],
  ['[Chorus2] [Gtr] [*A] [N.C.] [Riff A] [D.S. al Coda]Oh', []],
  ['Tuning: D A D G A D\nE A D G B E\nV1 C V2 C B C', []],
])('a transposed chart warns of what stays in %j', (line, stays) => {
  const text = `[E]Oh [B]no\n${line}\nwords`;
  expect(warnings(text)).toEqual(stays);
  expect(warnings(text, { transposeSteps: 0 })).toEqual([]);
  expect(warnings(`{transpose: 1}\n${text}`, { transposeSteps: 0 })).toEqual(stays);
});

test('one unknown word never turns a line of chords into lyrics', async () => {
  const chords = fc.uniqueArray(fc.constantFrom('G', 'C', 'Dm', 'F#7', 'Bb', 'Em', 'Am'), {
    minLength: 2,
  });
  const word = fc.constantFrom('slowly', 'Qz', 'Gmja7', 'Dxz', '♪♪x', 'тихо');
  await fc.assert(
    fc.property(chords, word, fc.nat(7), fc.constantFrom(' ', '   '), (line, odd, at, gap) => {
      const [row] = sheet(`${line.toSpliced(at, 0, odd).join(gap)}\nOh no`);
      expect(row.match(/\[/g)).toHaveLength(line.length);
    }),
    { seed: 20, numRuns: 300 },
  );
});

test.each([
  'Tuning: D A D G A D',
  'E A D G B E',
  'Eb Ab Db Gb Bb Eb',
  'Drop D: D A D G B E',
  'Open G tuning: D G D G B D',
  'Form: A A B A',
  'G 320003',
  'Am7  x02010',
  'Riff A',
])('%j never moves', (line) => {
  expect(sheet(`C G\nOh\n\n${line}`).at(-1)).toBe(`lyrics ${line}`);
});

test.each([
  [
    'Ferry\nThe Oars\nKey: D\n\nOh',
    { title: 'Ferry', artist: 'The Oars', key: 'D' },
    ['lyrics Oh'],
  ],
  ['Ferry\n\n[Intro]\nC G', { title: 'Ferry' }, ['label Intro', 'chords [D] [A]']],
  [
    'TITLE: Ferry\nKey: [Bb]  Tempo: 80 bpm | Time: 6/8\nDuration: 2:05\nCCLI: 1\nVerse 1:',
    { title: 'Ferry', key: 'Bb', tempoBpm: 80, timeSig: '6/8', durationSeconds: 125 },
    ['comment CCLI: 1', 'label Verse 1'],
  ],
  ['Capo on 2nd fret\n[C]Oh', { title: '' }, ['label <Capo on 2nd fret>', 'lyrics [D]Oh']],
  ['C  G\nOh no\nKey: D\nD', { key: '' }, ['lyrics [D]Oh [A]no', 'label Key [E]', 'chords [E]']],
  [
    'Song - and dance\nTime - after time',
    { title: '' },
    ['lyrics Song - and dance', 'lyrics Time - after time'],
  ],
  ['[Intro]\nKey: C\nC G', { key: 'C' }, ['label Intro', 'chords [D] [A]']],
  [
    'Ferry\nKey - Bb | Tempo - 72 | Time - 4/4',
    { title: 'Ferry', key: 'Bb', tempoBpm: 72, timeSig: '4/4' },
    [],
  ],
  ['Ferry\n(Capo 2)\nKey: G', { title: 'Ferry', artist: '' }, ['label <Capo 2>']],
  ['Titolo: Mare\nCapotasto: 2\nTonalità: Do', { title: 'Mare', key: 'Do' }, ['label <Capo 2>']],
  [
    'Ferry\nThe Oars\nTransposedKey: F#\nKey: G',
    { title: 'Ferry', artist: 'The Oars', key: 'G' },
    ['comment TransposedKey: F#'],
  ],
  [
    'Row, row\nrow your boat\n\nChorus:',
    { title: '' },
    ['lyrics Row, row', 'lyrics row your boat', 'gap', 'label Chorus'],
  ],
  ['{t: Ferry}\nSlowly\nKey: D', { title: 'Ferry', key: 'D' }, ['lyrics Slowly']],
  [
    'Ferry\nKey: D minor\nFeel: lazy\nTempo: 60',
    { title: 'Ferry', key: 'D minor', tempoBpm: 60 },
    ['lyrics Feel: lazy'],
  ],
  ['Tempo: easy', { tempoBpm: null }, ['lyrics Tempo: easy']],
])('the header of %j', (text, details, rows) => {
  expect(parseChart(text).details).toMatchObject(details);
  expect(sheet(text)).toEqual(rows);
});

test('chords above the words read as they do in brackets, whatever the spaces and line ends', async () => {
  const word = fc.tuple(
    fc.constantFrom('G', 'C7', 'F#m', 'Bb/D', ''),
    fc.constantFrom('rivers', 'träume', "winter's", 'shadows,'),
  );
  const song = fc.array(fc.array(word, { minLength: 1, maxLength: 6 }), {
    minLength: 1,
    maxLength: 5,
  });
  const pad = fc.constantFrom(
    (text) => text.padEnd(16),
    (text) => text.padEnd(16, '\u00a0'),
    (text) => text + (text.length < 8 ? '\t\t' : '\t'),
  );
  const tidy = (text) => sheet(text).map((row) => row.replace(/\s+/g, ' '));
  await fc.assert(
    fc.property(song, pad, pad, fc.constantFrom('\n', '\r\n', '\r'), (lines, above, below, end) => {
      const over = lines.flatMap((line) => [
        ...(line.some(([chord]) => chord) ? [line.map(([chord]) => above(chord)).join('')] : []),
        line.map(([, text]) => below(text)).join(''),
      ]);
      const inline = lines.map((line) =>
        line.map(([chord, text]) => `[${chord}]${text}`).join(' '),
      );
      expect(tidy(over.join(end))).toEqual(tidy(inline.join('\n')));
    }),
    { seed: 14, numRuns: 200 },
  );
});
