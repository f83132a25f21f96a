// What of a gig is sent: what belongs to the band, and nothing of the player or the device.
import { type Gig, songIdsOf } from '../library/gig';
import type { Library } from '../library/library';
import { MAX_SONG_PAGES } from '../library/page';
import { withoutLeftOut } from '../library/page-order';
import { sheetsOf, type Song } from '../library/song';
import { Problem } from '../problem';
import { withoutSenders } from './names';

const MAX_SHARED_ENTRIES = 1000;
const MAX_SHARED_PAGES = MAX_SONG_PAGES;

/** Both ends apply this, because an older or a hostile sender may not have. */
export function bandsSong(song: Song): Song {
  const own = { zoom: 1, capo: null, tags: [], bookmarks: [], origin: null, imported: undefined };
  return { ...song, ...own };
}

export function bandsGig(gig: Gig): Gig {
  const setlist = gig.setlist.map((item) =>
    'songId' in item ? { ...item, capo: undefined } : item,
  );
  return { ...gig, setlist, origin: null, imported: undefined };
}

export function checkLength({ setlist }: Gig, songs: readonly Song[]): void {
  const refuse = (limit: string) =>
    new Problem('refused', `A shared setlist can have at most ${limit}.`);
  if (setlist.length > MAX_SHARED_ENTRIES) throw refuse(`${MAX_SHARED_ENTRIES} entries`);
  if (songs.flatMap(sheetsOf).length > MAX_SHARED_PAGES) {
    throw refuse(`${MAX_SHARED_PAGES.toLocaleString('en')} pages`);
  }
}

/** A library of just this gig and its songs. No name in it says who they were received from. */
export function gigToSend({ gigs, songs }: Library, gigId: string): Library {
  const gig = gigs.find(({ id }) => id === gigId);
  if (!gig) throw new Problem('gone', 'This gig has been deleted.');
  const senders = [...new Set([...songs, ...gigs].flatMap(({ origin }) => origin?.handle ?? []))];
  const played = new Set(songIdsOf(gig.setlist));
  const sent = songs
    .filter(({ id }) => played.has(id))
    .map((song) => ({
      ...withoutLeftOut(bandsSong(song)),
      title: withoutSenders(song.title, senders),
    }));
  checkLength(gig, sent);
  return { gigs: [{ ...bandsGig(gig), name: withoutSenders(gig.name, senders) }], songs: sent };
}
