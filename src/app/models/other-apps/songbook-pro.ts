import { parseJson } from '../format';
import { unreadable } from '../import/import-rules';
import { checkCount, type Found, type FoundSong } from './found';
import {
  type Fields,
  fieldsOf,
  isSet,
  listOf,
  numberOf,
  orderedBy,
  recordsOf,
  textOf,
} from './records';

/** SongbookPro numbers the major keys up from A, and then their relative minors. */
const MAJORS = 'A Bb B C Db D Eb E F F# G Ab'.split(' ');
const MINORS = 'F#m Gm G#m Am Bbm Bm Cm C#m Dm Ebm Em Fm'.split(' ');
const PDF_TYPE = 2;

const refOf = (id: unknown) => `songbookpro ${textOf(id)}`;
const isKept = ({ Deleted }: Fields) => !isSet(Deleted);

function keyName({ key }: Fields, shift: unknown = 0): string | undefined {
  const number = numberOf(key) ?? -1;
  const names = [MAJORS, MINORS][Math.floor(number / 12)];
  return names?.at((number + (numberOf(shift) ?? 0)) % 12);
}

function songOf(song: Fields, folders: ReadonlyMap<string, string>): FoundSong {
  const listed = (field: string) => listOf(parseJson(textOf(song[field]))).map(textOf);
  const content = textOf(song['content']);
  return {
    ref: refOf(song['Id']),
    title: textOf(song['name']),
    ...(numberOf(song['type']) === PDF_TYPE ? { file: content } : { text: content }),
    artist: textOf(song['author']),
    key: keyName(song),
    played: keyName(song, song['KeyShift']) ?? numberOf(song['KeyShift']),
    capo: numberOf(song['Capo']),
    tempo: numberOf(song['TempoInt']),
    time: textOf(song['timeSig']),
    seconds: numberOf(song['Duration']),
    notes: [song['subTitle'], song['NotesText']].map(textOf).filter(Boolean).join('\n'),
    tags: [...listed('_folders').map((id) => folders.get(id) ?? ''), ...listed('_tags')],
  };
}

/** Reads the backup's dataFile.txt, which is a line with its version, and then JSON. */
export function readSongbookPro(dataFile: string): Found {
  const data = fieldsOf(parseJson(dataFile.slice(dataFile.indexOf('{'))));
  if (!Array.isArray(data['songs'])) {
    throw unreadable('Its list of songs is damaged. Export it from SongbookPro again.');
  }
  checkCount(data['songs'].length, 'songs');
  checkCount(listOf(data['sets']).length, 'sets');
  const folders = new Map(
    recordsOf(data['folders'])
      .filter(isKept)
      .map(({ Id, Name }) => [textOf(Id), textOf(Name)]),
  );
  const songs = recordsOf(data['songs']).filter(isKept);
  const byRef = new Map(songs.map((song) => [refOf(song['Id']), song]));
  const entriesOf = ({ SongId, keyOfset, Capo, NotesText }: Fields) => {
    const song = byRef.get(refOf(SongId));
    if (!song) return [];
    const played = keyName(song, keyOfset) ?? numberOf(keyOfset);
    const [title, note] = [textOf(song['name']), textOf(NotesText)];
    return { refs: [refOf(SongId)], title, played, capo: numberOf(Capo), note };
  };
  const sets = recordsOf(data['sets']).flatMap(({ details, contents }) => {
    const set = fieldsOf(details);
    if (!isKept(set)) return [];
    const entries = orderedBy(recordsOf(contents).filter(isKept), 'Order').flatMap(entriesOf);
    return { name: textOf(set['name']), date: textOf(set['date']).slice(0, 10), entries };
  });
  return { songs: songs.map((song) => songOf(song, folders)), sets };
}
