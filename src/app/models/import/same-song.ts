import { sheetsOf, type Song } from '../library/song';

type Music = Pick<Song, 'kind' | 'chart' | 'pages'>;

/**
 * Whether a song in the library has the music of a new one. `copiesOf` names the stored files with
 * the same content as a new file. A PDF must show the same pages: a book is not one of its tunes.
 */
export function hasMusicOf(
  held: Music,
  song: Music,
  copiesOf: (file: string) => readonly string[],
): boolean {
  const numbersIn = ({ pages }: Music, files: readonly string[]) =>
    [...new Set(pages.filter(({ file }) => files.includes(file)).map(({ number }) => number))]
      .sort((a, b) => a - b)
      .join();
  return [...new Set(sheetsOf(song).map(({ file }) => file))].every((file) =>
    song.kind === 'pdf'
      ? numbersIn(held, copiesOf(file)) === numbersIn(song, [file])
      : sheetsOf(held).some((sheet) => copiesOf(file).includes(sheet.file)),
  );
}
