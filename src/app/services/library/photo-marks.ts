// A photo that is straightened in Song edit has its stored marks moved only when it is saved.
import type { Mark } from '../../models/ink/mark';
import type { Library } from '../../models/library/library';
import { isPdfPage, type Page } from '../../models/library/page';
import { inkOf } from '../../models/library/sheet';
import { withSheets } from '../../models/library/song';
import type { InkStore } from './ink-store';
import type { Change } from './library-file';

/** The page's marks on the picture that it has now. Null if that is the one that `stored` has. */
export async function movedMarks(
  page: Page,
  stored: Library,
  inks: InkStore,
): Promise<Mark[] | null> {
  if (isPdfPage(page)) return null;
  const name = inkOf(page);
  const old = stored.songs
    .flatMap(({ kind, pages }) => (kind === 'image' ? pages : []))
    .find((other) => inkOf(other) === name);
  if (!old || old.file === page.file) return null;
  const { marksBetween } = await import('../../models/scan/straightening');
  return marksBetween(await inks.marks(name), old, page);
}

/** Stores moved marks under a new name, so that a picture and its marks change in one commit. */
export async function withPhotoMarks(
  before: Library,
  after: Library,
  songId: string,
  inks: InkStore,
): Promise<Change> {
  const [names, ink] = [new Map<string, string>(), new Map<string, readonly Mark[]>()];
  for (const page of after.songs.find(({ id }) => id === songId)?.pages ?? []) {
    const marks = await movedMarks(page, before, inks);
    if (!marks?.length) continue;
    const name = crypto.randomUUID();
    names.set(page.id, name);
    ink.set(name, marks);
  }
  if (names.size === 0) return { library: after };
  const songs = after.songs.map((song) =>
    song.id === songId
      ? withSheets(song, ({ id }) => (names.has(id) ? { ink: names.get(id) } : {}))
      : song,
  );
  return { library: { ...after, songs }, ink };
}
