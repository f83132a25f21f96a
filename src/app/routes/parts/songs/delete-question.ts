import { songIdsOf } from '../../../models/library/gig';
import type { Library } from '../../../models/library/library';
import type { Song } from '../../../models/library/song';
import { countOf, nameSongs, someOf } from '../../../models/phrases';
import type { Question } from '../dialogs';

/** Asks before songs are deleted, and says what else that touches. */
export function deleteSongsQuestion(songs: readonly Song[], library: Library): Question {
  const ids = new Set(songs.map(({ id }) => id));
  const files = new Set(songs.flatMap(({ pages }) => pages.map(({ file }) => file)));
  const gigs = library.gigs.filter((gig) => songIdsOf(gig.setlist).some((id) => ids.has(id)));
  const sharers = library.songs.filter(
    ({ id, pages }) => !ids.has(id) && pages.some(({ file }) => files.has(file)),
  );
  const one = songs.length === 1;
  const sentences = [
    !one && `${someOf(songs.map(({ title }) => title))}.\n\n`,
    `${one ? 'Its' : 'Their'} music and your markings will be deleted too.`,
    gigs.length > 0 &&
      ` ${one ? 'It' : 'They'} will be removed from ${countOf(gigs.length, 'gig')}.`,
    sharers.length > 0 &&
      ` This does not affect the ${countOf(sharers.length, 'other song')} from the same file.`,
  ];
  const message = sentences.filter(Boolean).join('');
  return { header: `Delete ${nameSongs(songs)}?`, message, yes: 'Delete', destructive: true };
}
