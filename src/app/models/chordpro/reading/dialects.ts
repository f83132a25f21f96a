// Other apps and web sites have codes of their own. They are put into ChordPro before it is read.
import { type ChordTest, readChordLine } from './chord-line';
import { linesWithEnds } from './source';

const CODES: readonly (readonly [code: RegExp, inChordPro: string])[] = [
  // OnSong
  [/\{ ?a ?:/gi, '{artist:'],
  [/\{ ?k ?:/gi, '{key:'],
  // Planning Center
  [/^ *(?:COLUMN|PAGE)_BREAK *$/gm, '{column_break}'],
  [/^ *(TRANSPOSE KEY ([+-]\d{1,2})) *$/gm, '{comment: $1}{transpose: $2}'],
  // Tablature sites put this tag round a line of chords and its words.
  [/\[\/?tab\]/g, ''],
  // A bracket inside a remark: [*[STOP]]
  [/\[\*([^[\]\n]{0,60})\[([^[\]\n]{0,60})\]([^[\]\n]{0,60})\]/g, '[*$1$2$3]'],
  // A full-width space takes two columns.
  [/\u3000/g, '  '],
];

const TAGGED_CHORD = /\[ch\]([^[\]]{0,60})\[\/ch\]/g;

/** On a line of chords the tags take no columns. Among words they are brackets. */
function withoutChordTags(line: string, mayBeChord: ChordTest): string {
  if (!line.includes('[ch]')) return line;
  const bare = line.replace(TAGGED_CHORD, '$1');
  return readChordLine(bare.trimEnd(), mayBeChord) ? bare : line.replace(TAGGED_CHORD, '[$1]');
}

/** Every line keeps its number. */
export function inChordPro(text: string, mayBeChord: ChordTest): string {
  const plain = CODES.reduce((sofar, [code, instead]) => sofar.replace(code, instead), text);
  if (!plain.includes('[ch]')) return plain;
  return linesWithEnds(plain)
    .map((line) => withoutChordTags(line, mayBeChord))
    .join('');
}
