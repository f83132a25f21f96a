// How the library's records are merged. A field that is not named here is taken whole.
import { byField, byId, orNull, quiet } from '../merge/merge';
import type { Gig, SetlistItem } from './gig';
import type { Bookmark, Page } from './page';
import type { Sheet } from './sheet';
import type { Song } from './song';

const idOf = ({ id }: { id: string }) => id;

export const SONG_SHAPE = byField<Song>({
  tags: byId<string>((tag) => tag),
  pages: byId<Page>(idOf, byField({ ink: quiet })),
  bookmarks: byId<Bookmark>(idOf, byField()),
  chart: orNull(byField<Sheet>({ ink: quiet })),
  unread: quiet,
  origin: quiet,
  imported: quiet,
  createdAt: quiet,
  updatedAt: quiet,
});

export const GIG_SHAPE = byField<Gig>({
  setlist: byId<SetlistItem>(idOf, byField()),
  origin: quiet,
  imported: quiet,
  createdAt: quiet,
});
