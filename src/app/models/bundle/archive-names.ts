import { cutTo } from '../fields';
import { sheetsOf } from '../library/song';
import type { Manifest } from './manifest';

export const MANIFEST_NAME = 'setlist-library.json';

const TAG_LENGTH = 10;
const TAGGED = new RegExp(`\\[([\\da-f]{${TAG_LENGTH}})\\]\\.\\w+$`);
/** Short enough for a file system's 255 bytes, in any script. */
const TITLE_LENGTH = 70;

/**
 * A name in the zip is a title for people, then the start of the file's SHA-256 for the app. Other
 * zip tools respell accents and add folders, but they leave that tag alone.
 */
export function tagOf(sha256: string): string {
  return sha256.slice(0, TAG_LENGTH);
}

function fileNameOf(entryName: string): string {
  const name = entryName.split(/[\\/]/).at(-1) ?? '';
  // A Mac zips each file's attributes beside it, under its name with this prefix.
  return name.startsWith('._') ? '' : name;
}

export function tagIn(entryName: string): string | undefined {
  return TAGGED.exec(fileNameOf(entryName))?.[1];
}

export function isManifestName(entryName: string): boolean {
  return fileNameOf(entryName) === MANIFEST_NAME;
}

/** Without what Windows, a Mac or a path would read as more than letters. */
function plain(title: string): string {
  const words = title.replace(/[\p{C}\\/:*?"<>|.\s]+/gu, ' ');
  return cutTo(words, TITLE_LENGTH) || 'Untitled';
}

/** Each file's name in the zip, by SHA-256. A book is named after the song that uses most of it. */
export function archiveNames({ songs, files, ink }: Manifest): Map<string, string> {
  const fileHashes = new Map(files.map(({ name, sha256 }) => [name, sha256]));
  const inkHashes = new Map(ink.map(({ sheet, sha256 }) => [sheet, sha256]));
  const names = new Map<string, string>();
  const name = (sha256: string | undefined, stem: string, extension: string) => {
    if (sha256 && !names.has(sha256)) names.set(sha256, `${stem} [${tagOf(sha256)}]${extension}`);
  };
  for (const song of songs.toSorted((a, b) => b.pages.length - a.pages.length)) {
    name(fileHashes.get(song.origin?.version ?? ''), `As received/${plain(song.title)}`, '.json');
    for (const [index, { id, file }] of sheetsOf(song).entries()) {
      const title = plain(song.title);
      const page = song.pages.length > 1 ? `${title}, page ${index + 1}` : title;
      name(fileHashes.get(file), `Music/${song.kind === 'image' ? page : title}`, file.slice(-4));
      name(inkHashes.get(id), `Markings/${page}`, '.json');
    }
  }
  return names;
}
