// A received song or gig whose name is taken gets its sender's handle, as in "Carol (from alto, 2)".
import { cutTo } from '../fields';

const SUFFIX = / \(from ([^\s,()]+)(?:, \d+)?\)/g;

export function sameTitle(a: string, b: string): boolean {
  return a.normalize().toLowerCase() === b.normalize().toLowerCase();
}

/** The name, or if that is taken, the name with the first suffix that makes it free. */
export function freeName(name: string, limit: number, taken: readonly string[], handle: string) {
  let free = name;
  for (let n = 1; taken.some((other) => sameTitle(other, free)); n++) {
    const suffix = ` (from ${handle}${n > 1 ? `, ${n}` : ''})`;
    free = cutTo(name, limit - suffix.length) + suffix;
  }
  return free;
}

/** Only these handles' suffixes are taken out, so "Memory (from Cats)" stays as it is. */
export function withoutSenders(name: string, handles: readonly string[]): string {
  const bare = name.replace(SUFFIX, (all, handle: string) => (handles.includes(handle) ? '' : all));
  return bare || name;
}
