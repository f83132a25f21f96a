import type { ChordLine } from './chord-line';
import { type Directive, splitLine } from '../directive';
import { sourceLines } from './source';
import { substitution } from './substitution';

/** One thing that a chart says, with the index of its line. */
export type Item = { readonly line: number } & (
  | { readonly kind: 'gap' }
  | { readonly kind: 'directive'; readonly directive: Directive }
  | { readonly kind: 'text' | 'label' | 'grid' | 'tab'; readonly text: string }
  | { readonly kind: 'chords'; readonly chords: ChordLine; readonly overTab: boolean }
  | {
      readonly kind: 'chords over text';
      readonly chords: ChordLine;
      readonly chordLine: number;
      readonly text: string;
    }
);

type Mode = 'text' | 'grid' | 'tab';

/** How the lines of a section such as "chorus" or "tab" are read. */
export function modeOf(section: string): Mode {
  if (section === 'grid') return 'grid';
  return ['tab', 'abc', 'ly'].includes(section) ? 'tab' : 'text';
}

function modeAfter({ name }: Directive, mode: Mode): Mode {
  if (name.startsWith('start_of_')) return modeOf(name.slice('start_of_'.length));
  return name.startsWith('end_of_') || name === 'new_song' ? 'text' : mode;
}

/** In tablature only a section mark or a comment is a directive: ABC has braces of its own. */
function splitTabLine(line: string): (Directive | string)[] {
  const pieces = splitLine(line);
  const acts = (piece: Directive | string) =>
    typeof piece !== 'string' &&
    (/^(?:start|end)_of_/.test(piece.name) ||
      (piece.name === 'comment' && piece.value !== '' && pieces.length === 1));
  return pieces.some(acts) ? pieces : [line];
}

/** Splits a chart into directives, gaps and text. `readPlainText` then finds the chords in the text. */
export function itemsOf(chart: string): Item[] {
  const lines = sourceLines(chart);
  const filled = substitution(lines);
  const items: Item[] = [];
  let mode: Mode = 'text';
  lines.forEach((source, line) => {
    if (mode !== 'tab' && source.trimStart().startsWith('#')) return;
    for (const piece of mode === 'tab' ? splitTabLine(source) : splitLine(filled(source))) {
      if (typeof piece === 'string') {
        const text = piece.trimEnd();
        if (text !== '') items.push({ kind: mode, line, text });
        // Two gaps are kept: in double-spaced text, the second one parts the verses.
        else if (items.at(-1)?.kind !== 'gap' || items.at(-2)?.kind !== 'gap')
          items.push({ kind: 'gap', line });
      } else if (!piece.name.endsWith('_highlight')) {
        mode = modeAfter(piece, mode);
        items.push({ kind: 'directive', line, directive: piece });
      }
    }
  });
  return items;
}
