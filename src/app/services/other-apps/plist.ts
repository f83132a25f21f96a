import { parse } from '@plist/binary.parse';
import { asProblem } from '../../models/problem';

/** What the parser may read beyond the file's own size, and what each read counts for at least. */
const EXTRA_BYTES = 64 * 1024 * 1024;
const READ_COST = 64;

/**
 * The format's one-byte integers run from 0 to 255, but the parser gives them a sign: a tempo of 140
 * comes as -116. A true negative integer takes eight bytes, and comes as a bigint.
 */
function unsigned(value: unknown): unknown {
  if (typeof value === 'bigint') return Number(value);
  if (typeof value === 'number') {
    return Number.isInteger(value) && value < 0 && value >= -128 ? value + 256 : value;
  }
  if (Array.isArray(value)) return value.map(unsigned);
  if (typeof value !== 'object' || value === null) return value;
  if (value instanceof Date || value instanceof ArrayBuffer) return value;
  return Object.fromEntries(Object.entries(value).map(([key, field]) => [key, unsigned(field)]));
}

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
    return unsigned(parse(bytes));
  } catch (error) {
    const advice = 'It is damaged, or too large for one set. Export it again, or make a backup.';
    throw asProblem(error, 'unreadable', advice);
  }
}
