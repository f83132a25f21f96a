import type { Library } from '../library/library';
import type { Song } from '../library/song';
import { distinctTags, splitTags, tagId, tagsFault } from '../library/tags';
import { Problem } from '../problem';

export interface TagChange {
  readonly add: readonly string[];
  readonly remove: readonly string[];
}

/** A song whose tags stay the same stays the same object, so that nothing is worked out again. */
function withTags(library: Library, tagsOf: (song: Song) => readonly string[]): Library {
  const songs = library.songs.map((song) => {
    const wanted = tagsOf(song);
    if (wanted === song.tags) return song;
    const tags = distinctTags(wanted);
    const fault = tagsFault(tags);
    if (fault) throw new Problem('refused', fault);
    return { ...song, tags };
  });
  return { ...library, songs };
}

export function tagSongs(library: Library, ids: ReadonlySet<string>, change: TagChange): Library {
  const removed = new Set(change.remove.map(tagId));
  return withTags(library, ({ id, tags }) =>
    ids.has(id) ? [...tags.filter((tag) => !removed.has(tagId(tag))), ...change.add] : tags,
  );
}

/**
 * Gives tags new names on every song. The map goes from a tag's id to its new name, or to null to
 * remove it. Renaming a tag to another tag's name joins the two.
 */
export function renameTags(library: Library, names: ReadonlyMap<string, string | null>): Library {
  if ([...names.values()].some((name) => name !== null && splitTags(name).length === 0)) {
    throw new Problem('refused', 'Give each tag a name, or remove it with its bin.');
  }
  const renamed = (tag: string) =>
    names.has(tagId(tag)) ? splitTags(names.get(tagId(tag)) ?? '') : tag;
  return withTags(library, ({ tags }) =>
    tags.some((tag) => names.has(tagId(tag))) ? tags.flatMap(renamed) : tags,
  );
}
