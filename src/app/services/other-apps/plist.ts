import { parse } from '@plist/binary.parse';
import { asProblem } from '../../models/problem';

/** What the parser may read beyond the file's own size, and what each read counts for at least. */
const EXTRA_BYTES = 64 * 1024 * 1024;
const READ_COST = 64;

/**
 * Reads a binary property list. The parser reads an object again for each reference to it, so a
 * few hundred bytes of nested lists could keep it busy for years. Its reads are therefore counted.
 */
export function plistOf(bytes: ArrayBuffer): unknown {
  let left = bytes.byteLength + EXTRA_BYTES;
  const slice = bytes.slice.bind(bytes);
  bytes.slice = (begin, end) => {
    const part = slice(begin, end);
    if ((left -= READ_COST + part.byteLength) < 0) throw new Error('It repeats itself too often.');
    return part;
  };
  try {
    return parse(bytes);
  } catch (error) {
    const advice = 'It is damaged, or too large for one set. Export it again, or make a backup.';
    throw asProblem(error, 'unreadable', advice);
  }
}
