function withSortedKeys(_key: string, value: unknown): unknown {
  if (!value || typeof value !== 'object' || Array.isArray(value)) return value;
  return Object.fromEntries(Object.entries(value).sort(([a], [b]) => (a < b ? -1 : 1)));
}

/**
 * JSON for hashing. A song's fields are in one order when it has just been edited, and in another
 * when it has been read from storage, and both must give the same hash.
 */
export function stableJson(value: unknown): string {
  return JSON.stringify(value, withSortedKeys);
}
