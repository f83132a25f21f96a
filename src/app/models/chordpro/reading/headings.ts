import type { Directive } from '../directive';
import { detailsFrom, fretOf } from '../details';
import { isKey } from '../chords/key';

/** The usual name of a song's section, such as "Verse 2" or "Pre-chorus", as a pattern. */
export const SECTION = String.raw`(?:(?:\d(?:st|nd|rd|th|\.)?|final|last|guitar|piano) )?(?:${[
  'intro(?:duction)?|outro|verse|(?:pre|post)[ -]?chorus|chorus|refrain|bridge|interlude|solo',
  'instrumental|ending|coda|tag|vamp|turnaround|riff|break(?:down)?|hook',
  'strophe|(?:vor|zwischen|nach)spiel|couplet|pont|verso|estrofa|estribillo|coro|puente',
  'introducción|interludio|introduzione|strofa|ritornello|refrão|ponte',
].join('|')})(?: ?\d{1,2}[a-z]?)?`;

const KNOWN_LABEL = new RegExp(
  String.raw`^(?:\[(${SECTION})\]:?|(${SECTION}(?: \(?(?:x ?\d|\d ?x)\)?)?):?)$`,
  'iu',
);
const ANY_LABEL =
  /^([\p{L}\p{N}][\p{L}\p{M}\p{N}.&/-]{0,20}(?: [\p{L}\p{M}\p{N}()&/-]{1,20})?(?: \d+)?) ?:$/u;

/** The label that a line such as "Verse 1:" is. Other words need a colon and to start a section. */
export function labelIn(line: string, startsSection: boolean): string | null {
  const text = line.trimStart();
  const [, first, second] =
    KNOWN_LABEL.exec(text) ?? (startsSection ? ANY_LABEL.exec(text) : null) ?? [];
  return first ?? second ?? null;
}

/** What OnSong's header may also hold. Such a line is shown as a comment. */
export const OTHER_FIELD =
  /^\s*(?:album|book|ccli|composer|copyright|flow|keywords|in(?=:\s*\S{1,3}$)|midi[\w-]*|number|(?:original|transposed) ?key|restrictions|topics?|tuning|year) ?:/i;

const FIELDS: Readonly<Record<string, string>> = {
  title: 'title|song|titel|titre|titolo|título',
  subtitle: 'subtitle',
  artist: 'artist[ae]?|author|autore?|auteur|interpret',
  key: 'key|tonart|tonalit[éà]|tono|tom',
  tempo: 'tempo|bpm',
  time: 'time signature|time|meter',
  duration: 'duration|length',
  capo: 'capotraste|capotasto|capo|kapo|cejilla',
};
const NAMES = Object.values(FIELDS);
const NAME = String.raw`(?:${NAMES.map((name) => `(${name})`).join('|')})`;
const FIELD = new RegExp(
  String.raw`^${NAME}(?: ?:|(?<=key|tempo|time|capo) [-–] |(?<=key) of |(?<=[ck]apo)(?: |(?=\d)))(.*)$`,
  'iu',
);
const NEXT_FIELD = new RegExp(
  String.raw`[\s,;|·]+(?=(?:${NAMES.slice(3).join('|')})(?: ?:| [-–] ))`,
  'iu',
);
const SET_OFF = /^\(([^()]*)\)$|^\*+([^*]*)\*+$/;
const FIELD_LINE_LIMIT = 200;

/** "Time: is on my side" is a lyric, and "Tempo: slow" is worth showing. */
function isUsable({ name, value }: Directive): boolean {
  if (name === 'key') return isKey(value.replace(/[[\]]/g, ''));
  if (name === 'capo') return fretOf(value) !== null;
  return Object.values(detailsFrom(new Map([[name, value]])))
    .flat()
    .some(Boolean);
}

/** The directives that a line such as "Key: G" or "Tempo: 96  Time: 3/4" stands for, if any. */
export function fieldsIn(line: string): Directive[] | null {
  if (line.length > FIELD_LINE_LIMIT) return null;
  const text = line.trimStart().replace(SET_OFF, '$1$2');
  if (!FIELD.test(text)) return null;
  const fields = text.split(NEXT_FIELD).map((field) => {
    const groups: (string | undefined)[] = FIELD.exec(field)?.slice(1) ?? [];
    const name = Object.keys(FIELDS)[groups.findIndex(Boolean)] ?? '';
    return { name, value: groups.at(-1)?.trim() ?? '' };
  });
  return fields.every(isUsable) ? fields : null;
}
