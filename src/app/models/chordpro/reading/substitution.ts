import { cutTo } from '../../fields';
import { splitLine } from '../directive';

const BRANCH = String.raw`((?:[^{}|]|\{\w{0,40}\}){0,200})`;
const SUBJECT = String.raw`([\w.-]{1,40})(?:=([^{}|]{0,200}))?`;
/** `%{name}`, or `%{name|if set|if not}`, where `%{}` is the value. `name=this` asks for one value. */
const PLACEHOLDER = new RegExp(String.raw`%\{${SUBJECT}(?:\|${BRANCH}(?:\|${BRANCH})?)?\}`, 'g');
/** `artist.1` is read as `artist`, and `key_actual` as `key`, which is shown transposed anyway. */
const SAME_VALUE = /\.1$|(?<=^key)_actual$/;
const VALUE_LIMIT = 200;
/** Past this much text, values are left out, so that a small file cannot grow without bound. */
const TOTAL_LIMIT = 100_000;

/** Gives a function that fills a line's placeholders from the directives among these lines. */
export function substitution(lines: readonly string[]): (line: string) => string {
  let values: Map<string, string> | undefined;
  let room = TOTAL_LIMIT;
  const valueOf = (name: string) => {
    const value =
      (values ??= valuesIn(lines)).get(name.toLowerCase().replace(SAME_VALUE, '')) ?? '';
    room -= value.length;
    return room > 0 ? value : '';
  };
  const holds = (name: string, wanted?: string) =>
    wanted === undefined ? valueOf(name) !== '' : valueOf(name).replace(/[[\]]/g, '') === wanted;
  const fill = (_: string, name: string, wanted?: string, ifSet = '%{}', ifNot = '') =>
    (holds(name, wanted) ? ifSet : ifNot).replace(/%\{(\w*)\}/g, (_, inner: string) =>
      valueOf(inner || name),
    );
  return (line) => (line.includes('%{') ? line.replace(PLACEHOLDER, fill) : line);
}

function valuesIn(lines: readonly string[]): Map<string, string> {
  const values = new Map<string, string>();
  for (const piece of lines.filter((line) => !line.includes('%{')).flatMap(splitLine)) {
    if (typeof piece === 'string' || values.has(piece.name)) continue;
    const value = cutTo(piece.value, VALUE_LIMIT).replace(/[[\]{}]/g, '');
    // In brackets, the key moves with the chords.
    values.set(piece.name, piece.name === 'key' && value ? `[${value}]` : value);
  }
  return values;
}
