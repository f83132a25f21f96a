import type { Remark } from '../../models/import/remark';
import type { Gig } from '../../models/library/gig';
import type { Song } from '../../models/library/song';
import type { Bundle } from '../bundle/bundle';
import type { Music } from './music-shelf';

/** What the chosen files hold. Nothing of it has been saved. */
export class Findings {
  /** The songs that the library lacks. Each comes from `music` or from one of the `exports`. */
  readonly songs: Song[] = [];
  readonly music = new Map<Music, Song[]>();
  /** This app's own export files. */
  readonly exports: Bundle[] = [];
  /** The gigs that the library lacks. Their setlists name its songs and those above. */
  readonly gigs: Gig[] = [];
  /** The library's own songs and gigs that the files hold too. */
  readonly heldSongs = new Set<Song>();
  readonly heldGigs = new Set<Gig>();
  /** What cannot come, and why. */
  readonly refused: Remark[] = [];

  get empty(): boolean {
    const lists = [this.songs, this.gigs, this.exports];
    return (
      lists.every(({ length }) => length === 0) && this.heldSongs.size + this.heldGigs.size === 0
    );
  }
}
