import type { SetlistItem } from '../library/gig';
import { byField, byId, merge } from '../merge/merge';

type Setlist = readonly SetlistItem[];

// A place in a setlist is named by the id of the item that follows it, or by null for the end.

export function inserted(setlist: Setlist, items: Setlist, before: string | null): SetlistItem[] {
  const index = setlist.findIndex(({ id }) => id === before);
  return setlist.toSpliced(index < 0 ? setlist.length : index, 0, ...items);
}

export function removed(setlist: Setlist, id: string): SetlistItem[] {
  return setlist.filter((item) => item.id !== id);
}

export function movedBefore(setlist: Setlist, id: string, before: string | null): SetlistItem[] {
  if (id === before) return [...setlist];
  const moving = setlist.filter((item) => item.id === id);
  return inserted(removed(setlist, id), moving, before);
}

/** The key, capo and note were chosen for the old song, so the new entry has none of them. */
export function replaced(setlist: Setlist, id: string, entry: SetlistItem): SetlistItem[] {
  return setlist.map((item) => (item.id === id ? entry : item));
}

export function entriesFor(songIds: readonly string[], newId: () => string): SetlistItem[] {
  return songIds.map((songId) => ({ id: newId(), songId }));
}

/** Takes back the change from `before` to `after`, and keeps whatever has been changed since. */
export function undone(
  now: SetlistItem[],
  { before, after }: { before: SetlistItem[]; after: SetlistItem[] },
): SetlistItem[] {
  const shape = byId<SetlistItem>(({ id }) => id, byField());
  return merge(shape, after, now, before).merged;
}
