import { runsOf } from './score/play-order-text';

/**
 * What PDF.js met while it drew a page.
 * - `loss`: something on the page was left out.
 * - `unverified`: compressed data failed its checksum, or had none.
 * - `garble`: something made no sense, and was skipped or replaced.
 * - `outage`: a part of PDF.js itself did not load, which says nothing about the file.
 */
export type Fault = 'loss' | 'unverified' | 'garble' | 'outage';

/** PDF.js's warnings, by how they begin. The first match counts, and most warnings match none. */
const WARNINGS: readonly (readonly [RegExp, Fault | null])[] = [
  // A decoder in JavaScript takes over from this one.
  [/^#getWasmInstance/, null],
  [/^#getJsInstance|Failed to fetch|Load failed/, 'outage'],
  [/^Unable to decode image|^Image dimensions are missing|rest of the image data/, 'loss'],
  [/^getOperatorList - ignoring (?:errors|XObject)|^getContentStream - ignoring/, 'loss'],
  [/^Invalid stream|^Filter ".*" is not supported|^decodeScan - unexpected/, 'loss'],
  [/^OpenJPEG: .*(?:Stream too short|segment too long|Invalid bit number)/, 'loss'],
  [/^loadFont - \w+ failed|^translateFont - fetching/, 'loss'],
  [/^Unknown command|^Skipping command|^Unterminated|^Font ".*" is not available/, 'garble'],
  [/^FormatError|^Failed to (?:parse|compile) font/, 'garble'],
];

export function faultOf(warning: string): Fault | null {
  return WARNINGS.find(([pattern]) => pattern.test(warning))?.[1] ?? null;
}

/** A file that shows properly may have bad checksums or stray commands. Both together mean damage. */
export function isDamage(faults: ReadonlySet<Fault>): boolean {
  return faults.has('loss') || (faults.has('unverified') && faults.has('garble'));
}

/** The smallest piece that a disk or a download loses. */
const HOLE_BYTES = 512;

/** Whether a run of zeros has data after it. Compressed data has almost no such runs. */
export function hasHole(bytes: Uint8Array): boolean {
  // A run that long must include one of every 512th byte, so only those are looked at.
  for (let place = 0; place < bytes.length; place += HOLE_BYTES) {
    if (bytes[place] !== 0) continue;
    let [start, end] = [place, place];
    while (bytes[start - 1] === 0) start--;
    while (bytes[end] === 0) end++;
    if (end === bytes.length) return false;
    if (end - start >= HOLE_BYTES) return true;
  }
  return false;
}

/** Whether zlib data has the right Adler-32 checksum at its end. Stray bytes may follow that. */
export function hasChecksum(compressed: Uint8Array, inflated: Uint8Array): boolean {
  let [low, high] = [1, 0];
  for (const byte of inflated) {
    low = (low + byte) % 65521;
    high = (high + low) % 65521;
  }
  const sum = [high >> 8, high & 255, low >> 8, low & 255];
  const tail = compressed.subarray(-1024);
  return tail.some((_, at) => sum.every((byte, i) => tail[at + i] === byte));
}

/** `partial`: damaged, but some of it shows. `lost`: nothing shows. `unavailable`: it failed this time. */
export type Flaw = 'partial' | 'lost' | 'unavailable';

const LISTED_RANGES = 5;

/** For example "page 3" or "pages 2–5 and 9". The numbers ascend. */
export function pageList(numbers: readonly number[]): string {
  const runs = runsOf(numbers);
  const parts = runs
    .slice(0, LISTED_RANGES)
    .map(({ first, last }) => (last > first ? `${first}–${last}` : `${first}`));
  const more = runs
    .slice(LISTED_RANGES)
    .reduce((sum, { first, last }) => sum + last - first + 1, 0);
  if (more > 0) parts.push(`${more} more`);
  const list = new Intl.ListFormat('en-GB').format(parts);
  return `${numbers.length > 1 ? 'pages' : 'page'} ${list}`;
}

/** For example "Pages 2–3 are damaged". Empty if there are none. */
export function damageWarning(numbers: readonly number[]): string {
  if (numbers.length === 0) return '';
  return `P${pageList(numbers).slice(1)} ${numbers.length > 1 ? 'are' : 'is'} damaged`;
}

/** The same as a whole sentence. */
export function damageNote(numbers: readonly number[]): string {
  return numbers.length > 0 ? `${damageWarning(numbers)} and can't be shown properly.` : '';
}
