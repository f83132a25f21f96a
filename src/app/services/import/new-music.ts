import { inject, Injectable } from '@angular/core';
import { unreadable } from '../../models/import/import-rules';
import type { Page } from '../../models/library/page';
import { HEAD_BYTES, kindOf } from '../../models/other-apps/file-kind';
import { messageOf } from '../../models/problem';
import type { Attachments } from '../library/library-file';
import type { Job } from '../tasks/job';
import { until } from '../tasks/until';
import { type ChosenFile, nameAmong } from './chosen-file';
import { rangesOfChosen } from './chosen-ranges';
import { type NewSong, SongReader } from './song-reader';
import { attachmentsOf } from './song-saver';

async function isPdf(chosen: ChosenFile): Promise<boolean> {
  const file = await rangesOfChosen(chosen);
  const kind = kindOf(await file.read(0, Math.min(HEAD_BYTES, file.size)), chosen.name);
  if (kind === 'pdf' || kind === 'image') return kind === 'pdf';
  if (kind === 'zip') throw unreadable('It is a zip or an office document, not a PDF or a photo.');
  throw unreadable(`It is ${kind === 'chordpro' ? 'text' : 'a list'}, not a PDF or a photo.`);
}

/** Reads what Replace music is given: one PDF, or photos. */
@Injectable({ providedIn: 'root' })
export class NewMusic {
  private readonly reader = inject(SongReader);

  /** One bad file refuses them all, since the marks of later pages would land a page too early. */
  async read(
    chosen: readonly ChosenFile[],
    job: Job,
  ): Promise<{ pages: Page[]; files: Attachments }> {
    const songs: NewSong[] = [];
    try {
      for (const [index, file] of chosen.entries()) {
        const reading = this.readOne(file, chosen.length === 1).catch((error: unknown) => {
          throw unreadable(`“${nameAmong(chosen, index)}”\n${messageOf(error)}`);
        });
        songs.push(...(await until(job.signal, reading)));
        job.progress(index + 1, chosen.length);
      }
    } finally {
      for (const file of chosen.slice(songs.length)) void file.release();
    }
    return { pages: songs.flatMap(({ song }) => song.pages), files: attachmentsOf(songs) };
  }

  private async readOne(file: ChosenFile, alone: boolean): Promise<NewSong[]> {
    if (!(await isPdf(file))) return this.reader.scan(file);
    if (alone) return this.reader.read('pdf', file);
    throw unreadable('A PDF cannot be joined to other files. Choose one PDF, or only photos.');
  }
}
