import { inject, Injectable } from '@angular/core';
import { unreadable } from '../../models/import/import-rules';
import type { Remark } from '../../models/import/remark';
import { type Song, TEXT_LIMITS, UNTITLED, withSheets } from '../../models/library/song';
import { refusal, refuseDocuments } from '../../models/other-apps/file-kind';
import { baseName, fileRef, partsOf } from '../../models/other-apps/file-names';
import { type Found, type FoundSet, type FoundSong, MOST } from '../../models/other-apps/found';
import { capoLiftOf, describedAs, oneLine, withTags } from '../../models/other-apps/found-song';
import { messageOf } from '../../models/problem';
import { zipEntries } from '../bundle/zip-entries';
import { sha256 } from '../storage/sha256';
import type { Job } from '../tasks/job';
import { readAhead } from '../tasks/read-ahead';
import { type MusicFile, opened, READ_ALONE, remarkOn, type Source } from './contents';
import { MusicShelf, type Shelved } from './music-shelf';

/** A song that the chosen files hold, which the library may have already. */
export interface Candidate extends Shelved {
  song: Song;
  /** What sets may call it, each with the number of its folders that this name leaves out. */
  readonly refs: [ref: string, distance: number][];
  readonly lift: number;
  /** Whether its title tells it from other songs with the same music. */
  readonly titled: boolean;
}

const SONGS_AHEAD = 32;
const FINGERPRINT_LENGTH = 24;

/** A set may name a file with all its folders, the innermost of them, or none. */
function refsOf(path: string): string[] {
  return partsOf(path).map((_, index, parts) => fileRef(parts.slice(index).join('/')));
}

const foldersOf = (path: string) => partsOf(path).slice(0, -1);

/** Gathers the songs and sets of one import, each song once. */
@Injectable()
export class Candidates {
  private readonly shelf = inject(MusicShelf);
  private readonly byFingerprint = new Map<string, Candidate>();
  private readonly loose: (Shelved & { path: string })[] = [];
  private readonly rows: FoundSong[] = [];
  private archives = 0;
  private songs = 0;
  private pages = 0;

  readonly sets: FoundSet[] = [];
  readonly refused: Remark[] = [];

  async addMusic(file: MusicFile, thorough: boolean, job: Job): Promise<void> {
    const path = file.source.name;
    await this.trying(path, job, async () => {
      for (const read of await this.shelf.read(file, thorough)) {
        this.count(read.song);
        this.loose.push({ ...read, path });
      }
    });
  }

  async addRecords({ songs, sets }: Found, path: string, job: Job): Promise<void> {
    this.sets.push(...sets);
    for (const found of songs) {
      if (found.file !== undefined) this.rows.push(found);
      else {
        await this.trying(path, job, async () => {
          const { song, music } = await this.chartOf(found);
          await this.add({ song: describedAs(song, found), music }, refsOf(path), foldersOf(path));
        });
      }
    }
  }

  /** Two backups may use the same ids, so each one's `ref`s get a number of its own. */
  async addArchive(
    { songs, sets }: Found,
    attachments: readonly Source[],
    job: Job,
  ): Promise<void> {
    const number = ++this.archives;
    const own = (ref: string) => `${number} ${ref}`;
    const files = new Map(attachments.map((file) => [fileRef(baseName(file.name)), file]));
    const queue = songs.map((found, index) => ({
      found,
      index,
      size: found.file ? READ_ALONE : 0,
    }));
    const read = ({ found }: { found: FoundSong }) => this.musicOf(found, files).catch(messageOf);
    for await (const [{ found, index }, music] of readAhead(queue, SONGS_AHEAD, read)) {
      job.signal.throwIfAborted();
      job.progress(index, songs.length);
      await this.trying(found.title || UNTITLED, job, async () => {
        if (typeof music === 'string') throw unreadable(music);
        const lift = capoLiftOf(found);
        const song = this.count(describedAs(music.song, found, lift));
        await this.add({ ...music, song, lift }, [own(found.ref)], [], true);
      });
    }
    for (const set of sets) {
      const entries = set.entries.map((entry) => ({ ...entry, refs: entry.refs.map(own) }));
      this.sets.push({ ...set, entries });
    }
  }

  /** Once all files are read, forScore's rows can describe the PDFs that they name. */
  async all(job: Job): Promise<Candidate[]> {
    const byName = new Map(this.loose.map((file) => [fileRef(baseName(file.path)), file]));
    for (const row of this.rows) {
      await this.trying(row.title || baseName(row.file ?? ''), job, async () => {
        const file = byName.get(fileRef(baseName(row.file ?? '')));
        if (!file) throw unreadable(`Its file, “${row.file}”, is missing. Choose it with the CSV.`);
        const song = describedAs(file.song, row);
        if (row.pages) this.count(song);
        await this.add({ ...file, song }, [row.ref], foldersOf(file.path), !!row.pages);
      });
    }
    for (const file of this.loose) await this.add(file, refsOf(file.path), foldersOf(file.path));
    return [...this.byFingerprint.values()];
  }

  private async trying(name: string, job: Job, work: () => unknown): Promise<void> {
    try {
      await work();
    } catch (error) {
      this.refused.push(remarkOn(name, error, job));
    }
  }

  private chartOf({ title, text = '' }: FoundSong): Promise<Shelved> {
    return this.shelf.chart(oneLine(title, TEXT_LIMITS.title) || UNTITLED, text);
  }

  /** Beside an attached file the text is often a stub, so it stands in only if it has chords. */
  private async musicOf(found: FoundSong, files: ReadonlyMap<string, Source>): Promise<Shelved> {
    if (!found.file) return this.chartOf(found);
    const name = fileRef(baseName(found.file));
    try {
      const source = files.get(`${name}.pdf`) ?? files.get(name);
      if (!source) throw unreadable('It is not in the backup.');
      const { kind, file, data, bytes } = await opened(source);
      if (kind === 'zip') refuseDocuments(await zipEntries(file, MOST.files));
      if (kind !== 'pdf' && kind !== 'image' && kind !== 'chordpro') throw refusal('unknown');
      const [music] = await this.shelf.read({ kind, source, data, bytes }, false);
      if (!music) throw refusal('unknown');
      return music;
    } catch (error) {
      if (/\[[A-H][^\]\s]{0,9}\]/.test(found.text ?? '')) return this.chartOf(found);
      throw unreadable(`Its music is the file “${baseName(found.file)}”. ${messageOf(error)}`);
    }
  }

  private count(song: Song): Song {
    if (this.songs === MOST.songs || this.pages + song.pages.length > MOST.pages) {
      throw unreadable('That is too much for one import. Import it by itself afterwards.');
    }
    this.songs++;
    this.pages += song.pages.length;
    return song;
  }

  /** A song that comes twice, as from two folders, is added once with the tags of both. */
  private async add(
    { song, music, lift = 0 }: Shelved & { lift?: number },
    refs: string[],
    tags: string[],
    titled = false,
  ): Promise<void> {
    const own = `${music.sha256} ${song.pages[0]?.number ?? ''} ${song.title}`;
    const hash = titled ? await sha256(new TextEncoder().encode(own)) : music.sha256;
    const imported = hash.slice(0, FINGERPRINT_LENGTH);
    const candidate = this.byFingerprint.get(imported) ?? {
      song: {
        ...withSheets(song, () => ({ id: crypto.randomUUID() })),
        id: crypto.randomUUID(),
        imported,
      },
      music,
      refs: [],
      lift,
      titled,
    };
    candidate.song = withTags(candidate.song, tags);
    for (const [distance, ref] of refs.entries()) candidate.refs.push([ref, distance]);
    this.byFingerprint.set(imported, candidate);
  }
}
