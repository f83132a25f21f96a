// A received song that is sent on says which song it came as, so that its first sender finds her
// own. It gives only random ids, and nothing of who that was or of what she sent.
import * as v from 'valibot';
import { Id } from '../../fields';
import { withoutLeftOut } from '../../library/page-order';
import type { Song } from '../../library/song';
import { editionOf, type Hashes, PARTS, partsChanged } from './edition';
import type { SongVersion } from './version';

export const SourceSchema = v.object({
  /** Its id in the first sender's library. */
  songId: Id,
  /** Pairs of a sheet's id in this share and its id in that library. */
  sheets: v.array(v.tuple([Id, Id])),
  /** What has been changed since it was received. */
  changed: v.array(v.picklist(PARTS)),
});
export type Source = v.InferOutput<typeof SourceSchema>;

/** `song` has the title that it is sent under. With no version, any part may have been changed. */
export function sourceOf(
  song: Song,
  songId: string,
  { text, hashes, version }: { text: string; hashes: Hashes; version?: SongVersion },
): Source {
  if (!version) {
    return { songId, sheets: [], changed: song.updatedAt === song.createdAt ? [] : [...PARTS] };
  }
  const edition = editionOf(withoutLeftOut(song), text, hashes);
  const sheets = Array.from(version.ids, ([first, own]): [string, string] => [own, first]);
  return { songId, sheets, changed: partsChanged(version.edition, edition) };
}
