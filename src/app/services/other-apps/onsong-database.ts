// The only file that imports SQLite. It is loaded when an OnSong backup is opened.
import initSqlJs, { type Database } from 'sql.js';
import { parseJson } from '../../models/format';
import { checkCount, type Found } from '../../models/other-apps/found';
import { ONSONG_TABLES, readOnSong } from '../../models/other-apps/onsong';
import { type Fields, textOf } from '../../models/other-apps/records';
import { plistValue } from '../../models/other-apps/xml';
import { asProblem } from '../../models/problem';
import { noteFailure } from '../tasks/best-effort';
import { xmlOf } from './xml';

const DAMAGED = 'Its OnSong database is damaged. Make a new backup in OnSong, or export each set.';

/**
 * The columns that we want and this version of OnSong has. Only what is stored counts: a view or a
 * computed column would be a stranger's query, which might never end.
 */
function storedColumns(database: Database, table: keyof typeof ONSONG_TABLES): string[] {
  const query = `SELECT lower(c.name) FROM pragma_table_list(?1) t, pragma_table_xinfo(?1) c
    WHERE t.type = 'table' AND c.hidden = 0`;
  const stored = database.exec(query, [table])[0]?.values.flat() ?? [];
  return ONSONG_TABLES[table].split(' ').filter((name) => stored.includes(name.toLowerCase()));
}

function rowsOf(
  database: Database,
  size: number,
  table: keyof typeof ONSONG_TABLES,
  what: Parameters<typeof checkCount>[1],
): Fields[] {
  const columns = storedColumns(database, table);
  if (columns.length === 0 && table === 'Song') throw new Error('It has no table of songs.');
  if (columns.length === 0) return [];
  const statement = database.prepare(`SELECT "${columns.join('", "')}" FROM "${table}"`);
  const rows: Fields[] = [];
  while (statement.step()) {
    const values = statement.get();
    // In a sound database no text is stored twice over, so its rows cannot outgrow the file.
    for (const value of values) if (typeof value !== 'number') size -= value?.length ?? 0;
    if (size < 0) throw new Error('Its rows overlap.');
    checkCount(rows.push(Object.fromEntries(columns.map((name, i) => [name, values[i]]))), what);
  }
  return rows;
}

/** An XML property list, or JSON in later versions. A song comes in without them if need be. */
function parsedNotes(notes: string): unknown {
  try {
    return notes.startsWith('<') ? plistValue(xmlOf(notes)) : parseJson(notes);
  } catch (error) {
    return noteFailure(error);
  }
}

export async function readOnSongDatabase(bytes: ArrayBuffer): Promise<Found> {
  const sqlite = await initSqlJs({ locateFile: (name) => `sqlite/${name}` });
  const database = new sqlite.Database(new Uint8Array(bytes));
  const rows = rowsOf.bind(null, database, bytes.byteLength);
  try {
    return readOnSong({
      Song: rows('Song', 'songs').map((song) => ({
        ...song,
        notes: parsedNotes(textOf(song['notes'])),
      })),
      SongSet: rows('SongSet', 'sets'),
      SongSetItem: rows('SongSetItem', 'entries'),
      Collection: rows('Collection', 'sets'),
      CollectionSong: rows('CollectionSong', 'entries'),
    });
  } catch (error) {
    throw asProblem(error, 'unreadable', DAMAGED);
  } finally {
    database.close();
  }
}
