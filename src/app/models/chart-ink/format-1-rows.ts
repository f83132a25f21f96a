// How version 0.1.0 cut a text into rows and words, which its anchors count. It must not change.
import { sourceLines } from '../chordpro/reading/source';

export type Format1Word = readonly { readonly bracket: string; readonly text: string }[];

export interface Format1Row {
  readonly kind: 'lyrics' | 'tab' | 'other' | 'gap' | 'comment';
  readonly line: number;
  readonly words: readonly Format1Word[];
}

type Piece = string | { readonly name: string; readonly value: string };

const SECTIONS = {
  c: 'chorus',
  v: 'verse',
  b: 'bridge',
  t: 'tab',
  g: 'grid',
  p: 'part',
  h: 'highlight',
};
const NAMES = new Map([
  ...Object.entries({ t: 'title', st: 'subtitle', su: 'subtitle', ns: 'new_song', bpm: 'tempo' }),
  ...'c ci cb gc comments comment_italic comment_box comment_bold guitar_comment highlight'
    .split(' ')
    .map((name) => [name, 'comment'] as const),
  ...Object.entries(SECTIONS).flatMap(([letter, section]) => [
    [`so${letter}`, `start_of_${section}`] as const,
    [`eo${letter}`, `end_of_${section}`] as const,
  ]),
]);
const DETAIL = /^(?:title|subtitle|artist|key|tempo|time)$/;
const SECTION_MARK = /^(start|end)_of_(\w+)$/;

function directive(inside: string, nested = false): Exclude<Piece, string> {
  const [, written = '', value = ''] =
    /^((?:start|end) of [a-z]+|[\w-]*)\s*[:=]?(.*)/is.exec(inside.trim()) ?? [];
  const name = written.toLowerCase().replaceAll(' ', '_');
  if (name === 'meta' && !nested) return directive(value, true);
  return { name: NAMES.get(name) ?? name, value: value.trim() };
}

function piecesOf(line: string): Piece[] {
  if (!line.includes('{')) return [line];
  const whole = line.trim();
  if (/^\{.*\}$/s.test(whole) && !whole.includes('{', whole.indexOf('}')))
    return [directive(whole.slice(1, -1))];
  const parts = line.split(/\{([^{}]*)\}/);
  const hasText = parts.some((part, index) => index % 2 === 0 && part.trim());
  const pieces: Piece[] = [];
  let run = '';
  for (const [index, part] of parts.entries()) {
    const { name, value } = directive(index % 2 ? part : '');
    const known =
      SECTION_MARK.test(name) || DETAIL.test(name) || /^c(?:apo|omment|horus)$/.test(name);
    if (index % 2 === 0) run += part;
    else if (hasText && !known) run += `{${part}}`;
    else if (!name.endsWith('_highlight')) {
      pieces.push(run, { name, value });
      run = '';
    }
  }
  return [...pieces, run].filter((piece) => typeof piece !== 'string' || piece.trim());
}

function label(value: string): string {
  const match = /\blabel\s*=\s*(?:["“]([^"“”]*)|'([^']*)|(\S+))/i.exec(value);
  return /^\w+\s*=/.test(value) ? (match?.slice(1).join('') ?? '') : value;
}

function plain(texts: readonly string[] | null): Format1Word[] {
  return (texts ?? []).map((text) => [{ bracket: '', text }]);
}

const PIECE = /[^ \t]{1,200}[ \t]{0,200}|[ \t]{1,200}/gu;

function bracketed(line: string): Format1Word[] {
  const words: Format1Word[] = [];
  const parts = ['', ...line.split(/\[([^[\]]{0,200})\]/)];
  for (let index = 0; index < parts.length; index += 2) {
    const bracket = parts[index]?.trim() ?? '';
    const pieces = [...(parts[index + 1]?.match(PIECE) ?? [])];
    if (!bracket && pieces.length === 0) continue;
    let text = bracket ? '' : (pieces.shift() ?? '');
    while (bracket && pieces.length > 0 && text.length < bracket.length + 2) text += pieces.shift();
    const open = words.at(-1);
    const joins = open && open.length < 20 && !/[ \t]$/.test(open.at(-1)?.text ?? '');
    words.push([...((joins && words.pop()) || []), { bracket, text }]);
    for (const word of plain(pieces)) words.push(word);
  }
  return words;
}

/** Near enough: a row that is misread is still found by its other words and its place. */
const CHORD = /^\(?[A-H](?![a-z]{2}(?<!ma|mi|su|di|ad|au|is|es|b[msad]|ms))/;

function gridCells(line: string): Format1Word[] {
  const cells = line.replace(/[[\]]/g, '').match(/[^\s|:~]{1,200}|[\s|:~]{1,200}/gu) ?? [];
  return cells.map((cell) => [
    CHORD.test(cell) ? { bracket: cell, text: '' } : { bracket: '', text: cell },
  ]);
}

export function format1Rows(text: string): Format1Row[] {
  const rows: Format1Row[] = [];
  const said = new Set<string>();
  const now = { line: 0, mode: 'lyrics', music: false, laterSong: false };

  const add = (kind: Format1Row['kind'], words: readonly Format1Word[]) => {
    for (let from = 0; from < words.length; from += 100)
      rows.push({ kind, line: now.line, words: words.slice(from, from + 100) });
  };
  const gap = () => {
    if (rows.length > 0 && rows.at(-1)?.kind !== 'gap')
      rows.push({ kind: 'gap', line: now.line, words: [] });
  };
  const section = (name: string) => {
    now.mode = /^(?:tab|abc|ly)$/.test(name) ? 'tab' : name === 'grid' ? 'grid' : 'lyrics';
    if (now.mode !== 'lyrics') return;
    if (rows.at(-1)?.kind === 'gap') rows.pop();
    if (name === '' || rows.at(-1)?.kind !== 'comment') gap();
  };
  const words = (line: string) => {
    if (line.trim() === '') return gap();
    now.music ||= now.mode === 'tab';
    if (now.mode === 'tab') return add('tab', plain(line.match(/.{1,400}/gsu)));
    const cut = (now.mode === 'grid' ? gridCells : bracketed)(line.trimEnd());
    const sung = cut.flat().some((s) => /[^\s\p{P}\p{S}\dx]/u.test(s.text));
    now.music ||= sung || cut.flat().some((s) => CHORD.test(s.bracket));
    add(sung && now.mode === 'lyrics' ? 'lyrics' : 'other', cut);
  };
  const detail = (name: string, value: string) => {
    if (!now.laterSong && !said.has(name)) {
      said.add(name);
    } else if (name === 'title') {
      now.laterSong ||= now.music;
      add('other', plain(value.match(PIECE)));
    } else if (name === 'key' && now.music) {
      add('other', bracketed(`Key [${value.replace(/[[\]]/g, '')}]`));
    }
  };
  const obey = ({ name, value }: Exclude<Piece, string>) => {
    const [, end, part] = SECTION_MARK.exec(name) ?? [];
    const heading = (text: string) => add('other', bracketed(text));
    if (DETAIL.test(name) && value) detail(name, value);
    if (name === 'comment') add('comment', bracketed(value));
    if (name === 'capo' && !/^(?:0|no|none)?$/i.test(value)) heading(`Capo ${value}`);
    if (name === 'chorus')
      heading(/chorus/i.test(label(value)) ? label(value) : `Chorus ${label(value)}`.trim());
    if (name === 'new_song') {
      now.laterSong ||= now.music;
      section('');
    }
    if (!part || part === 'highlight') return;
    if (end === 'start') {
      section(part);
      const shape = part === 'grid' && /^[\d+x]*$/.test(value);
      heading(shape ? '' : label(value) || (part === 'bridge' ? 'Bridge' : ''));
    } else {
      if (now.mode === 'lyrics' || part === 'chorus') section('');
      now.mode = 'lyrics';
    }
  };

  for (const [index, line] of sourceLines(text).entries()) {
    now.line = index;
    const pieces = piecesOf(line);
    const actsInTab = (piece: Piece) =>
      typeof piece !== 'string' &&
      (SECTION_MARK.test(piece.name) ||
        (piece.name === 'comment' && piece.value !== '' && pieces.length === 1));
    if (now.mode === 'tab' && !pieces.some(actsInTab)) words(line);
    else if (now.mode === 'tab' || !line.trimStart().startsWith('#'))
      pieces.forEach((piece) => (typeof piece === 'string' ? words(piece.trimEnd()) : obey(piece)));
  }
  return rows;
}
