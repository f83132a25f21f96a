// Reads values of a stranger's records, where any field may be absent or of another type.

export type Fields = Readonly<Record<string, unknown>>;

export function fieldsOf(value: unknown): Fields {
  return typeof value === 'object' && value !== null ? (value as Fields) : {};
}

export function listOf(value: unknown): readonly unknown[] {
  return Array.isArray(value) ? value : [];
}

export function recordsOf(value: unknown): Fields[] {
  return listOf(value).map(fieldsOf);
}

export function textOf(value: unknown): string {
  return typeof value === 'string' || typeof value === 'number' ? String(value) : '';
}

/** An empty string stands for no number, not for 0. */
export function numberOf(value: unknown): number | undefined {
  const number = Number.parseFloat(textOf(value));
  return Number.isFinite(number) ? number : undefined;
}

/** Apps write a flag as true, 1 or "1". */
export function isSet(value: unknown): boolean {
  return value === true || !!numberOf(value);
}

/** In the order of a field. Records with the same value stay as they were listed. */
export function orderedBy(records: readonly Fields[], field: string): Fields[] {
  return records.toSorted((a, b) => (numberOf(a[field]) ?? 0) - (numberOf(b[field]) ?? 0));
}
