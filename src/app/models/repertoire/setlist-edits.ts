import type { SetlistItem } from '../library/gig';
import { byField, byId, merge, type Merged } from '../merge/merge';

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

/**
 * Makes the change from one version to another in a third, and keeps the third's own changes. To
 * undo an edit, go from the version after it to the version before it.
 */
export function withChange(
  setlist: SetlistItem[],
  { from, to }: { from: SetlistItem[]; to: SetlistItem[] },
): Merged<SetlistItem[]> {
  return merge(
    byId<SetlistItem>(({ id }) => id, byField()),
    from,
    setlist,
    to,
  );
}
