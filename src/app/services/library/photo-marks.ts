import type { Mark } from '../../models/ink/mark';
import type { Library } from '../../models/library/library';
import { inkOf } from '../../models/library/sheet';
import { withSheets } from '../../models/library/song';
import type { InkStore } from './ink-store';
import type { Change } from './library-file';

/**
 * Moves the marks of photos that an edit has straightened. They are stored under a new name, so that
 * a picture and its marks change in one commit.
 */
export async function withPhotoMarks(
  before: Library,
  after: Library,
  songId: string,
  inks: InkStore,
): Promise<Change> {
  const pagesIn = ({ songs }: Library) => songs.find(({ id }) => id === songId)?.pages ?? [];
  const stored = new Map(pagesIn(before).map((page) => [page.id, page]));
  const [names, ink] = [new Map<string, string>(), new Map<string, readonly Mark[]>()];
  for (const page of pagesIn(after)) {
    const old = stored.get(page.id);
    if (!old || old.file === page.file) continue;
    const marks = await inks.marks(inkOf(old));
    if (marks.length === 0) continue;
    const { marksBetween } = await import('../../models/scan/straightening');
    const name = crypto.randomUUID();
    names.set(page.id, name);
    ink.set(name, marksBetween(marks, old, page));
  }
  if (names.size === 0) return { library: after };
  const songs = after.songs.map((song) =>
    song.id === songId
      ? withSheets(song, ({ id }) => (names.has(id) ? { ink: names.get(id) } : {}))
      : song,
  );
  return { library: { ...after, songs }, ink };
}
