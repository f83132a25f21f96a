import * as v from 'valibot';

/** Ids become file names, so nothing that could form a path is allowed in one. */
export const Id = v.pipe(v.string(), v.regex(/^[\w-]{1,64}$/));

export function storedText(limit: number) {
  return v.pipe(v.string(), v.maxLength(limit));
}

/** A fingerprint of what another app's file held, so that importing it again doubles nothing. */
export const Imported = v.optional(storedText(64));

export function numberIn({ min, max }: { min: number; max: number }) {
  return v.pipe(v.number(), v.minValue(min), v.maxValue(max));
}

export function integerIn(min: number, max: number) {
  return v.pipe(v.number(), v.integer(), v.minValue(min), v.maxValue(max));
}

export function optionalText(limit: number) {
  return v.pipe(v.string(), v.trim(), v.maxLength(limit, `Use at most ${limit} characters.`));
}

export function requiredText(limit: number, whenEmpty: string) {
  return v.pipe(optionalText(limit), v.nonEmpty(whenEmpty));
}

/** Cuts text to a field's limit without splitting a character in two. */
export function cutTo(text: string, limit: number): string {
  return text
    .trim()
    .slice(0, limit)
    .replace(/[\ud800-\udbff]$/, '')
    .trim();
}

/** Whether two values say the same as JSON, whatever the order of their fields. */
export function sameValue(a: unknown, b: unknown): boolean {
  if (a === b) return true;
  if (!(a instanceof Object && b instanceof Object)) return false;
  if (Array.isArray(a) || Array.isArray(b)) {
    const alike = Array.isArray(a) && Array.isArray(b) && a.length === b.length;
    return alike && a.every((item, index) => sameValue(item, b[index]));
  }
  const same = (key: string) => sameValue(Reflect.get(a, key), Reflect.get(b, key));
  return Object.keys(a).every(same) && Object.keys(b).every((key) => key in a || same(key));
}

export function moved<T>(list: readonly T[], from: number, to: number): T[] {
  return list.toSpliced(from, 1).toSpliced(Math.max(0, to), 0, ...list.slice(from, from + 1));
}
