import { filesOf, sheetsOf, type Song } from '../library/song';
import { Problem } from '../problem';
import { withoutMissingFiles } from './install-rule';
import { type Manifest, newManifest } from './manifest';

/** An install failed whole, because its bundle lacks these files or has them damaged. */
export class LackingContents extends Problem {
  constructor(
    message: string,
    /** Their SHA-256s. */
    readonly contents: ReadonlySet<string>,
  ) {
    super('unreadable', message);
  }
}

/** What is left of a bundle without some of its files, and the songs that this costs something. */
export interface Remainder {
  readonly manifest: Manifest;
  readonly leftOut: readonly Song[];
  /** They stay, but lose pages or markings. */
  readonly reduced: readonly Song[];
}

export function withoutContents(whole: Manifest, lacking: ReadonlySet<string>): Remainder {
  const isThere = ({ sha256 }: { sha256: string }) => !lacking.has(sha256);
  const present = new Set(whole.files.filter(isThere).map(({ name }) => name));
  const { library, incomplete } = withoutMissingFiles(whole, (name) => present.has(name));
  const used = new Set(library.songs.flatMap(filesOf));
  const sheets = new Set(library.songs.flatMap(sheetsOf).map(({ id }) => id));
  const manifest = newManifest({
    ...library,
    settings: whole.settings,
    files: whole.files.filter(({ name }) => used.has(name)),
    ink: whole.ink.filter((ink) => isThere(ink) && sheets.has(ink.sheet)),
  });

  const kept = new Set(library.songs.map(({ id }) => id));
  const unmarked = new Set(whole.ink.filter((ink) => !isThere(ink)).map(({ sheet }) => sheet));
  const shortened = new Set(incomplete);
  const losesSomething = (song: Song) =>
    shortened.has(song) || sheetsOf(song).some(({ id }) => unmarked.has(id));
  return {
    manifest,
    leftOut: whole.songs.filter(({ id }) => !kept.has(id)),
    reduced: whole.songs.filter((song) => kept.has(song.id) && losesSomething(song)),
  };
}
