import { inject, Injectable, Injector } from '@angular/core';
import { readChartFile } from '../../models/chordpro/chart-file';
import { parseChart } from '../../models/chordpro/parse';
import { cutTo } from '../../models/fields';
import type { Size } from '../../models/geometry';
import {
  checkFileSize,
  checkPageCount,
  checkPixels,
  PHOTO_BOX,
} from '../../models/import/import-rules';
import { newPage } from '../../models/library/page';
import { newSong, type Song, TEXT_LIMITS, titleFromFileName } from '../../models/library/song';
import { damageNote } from '../../models/pages/damage';
import { asProblem } from '../../models/problem';
import type { Attachments } from '../library/library-file';
import { SettingsStore } from '../library/settings-store';
import { chartFile } from '../library/song-files';
import { ImageTools } from '../pages/image-tools';
import { PageChecker } from '../pages/page-checker';
import { PdfTools } from '../pages/pdf/pdf-tools';
import type { Bytes, ReadFile } from '../storage/ranged-file';
import type { ChosenFile } from './chosen-file';

/** A song that is not saved yet, with its files. */
export interface NewSong {
  readonly song: Song;
  readonly files: Attachments;
  /** Names the pages that cannot be shown, if there are any. */
  readonly damage?: string;
  /** The content of its one file, if that is in memory. */
  readonly bytes?: Bytes;
  /** The SHA-256 of its one file, if that has been worked out. */
  readonly hash?: string;
}

const NOT_A_PICTURE = 'It is damaged, or not a picture that this device can show. Try JPEG or PNG.';

/** An image element learns the size from the file's header, without decoding the pixels. */
export function measure(file: Blob): Promise<Size> {
  const image = new Image();
  return new Promise<Size>((resolve, reject) => {
    image.onload = () => resolve({ width: image.naturalWidth, height: image.naturalHeight });
    image.onerror = () => reject(new Error('The image has no readable header.'));
    image.src = URL.createObjectURL(file);
  }).finally(() => URL.revokeObjectURL(image.src));
}

/** Runs `decode` on a picture that is not too large to decode. */
async function asPicture<T>(data: Blob, decode: () => Promise<T>): Promise<T> {
  try {
    checkPixels(await measure(data));
    return await decode();
  } catch (error) {
    throw asProblem(error, 'unreadable', NOT_A_PICTURE);
  }
}

/** Hands `make` a chosen file that is not too large, and the title that its name suggests. */
async function opening(
  kind: Song['kind'],
  chosen: ChosenFile,
  make: (title: string, file: Blob) => Promise<NewSong[]>,
): Promise<NewSong[]> {
  try {
    if (chosen.size !== undefined) checkFileSize(kind, chosen.size);
    const file = await chosen.read();
    checkFileSize(kind, file.size);
    return await make(chosen.name && titleFromFileName(chosen.name), file);
  } catch (error) {
    throw asProblem(error, 'unreadable', 'It could not be opened. Copy it to this device first.');
  } finally {
    await chosen.release();
  }
}

/** Makes songs of chosen files. A file that cannot be one throws a Problem that names the cause. */
@Injectable({ providedIn: 'root' })
export class SongReader {
  private readonly tools = inject(ImageTools);
  private readonly checker = inject(PageChecker);
  private readonly pdfs = inject(PdfTools);
  private readonly settings = inject(SettingsStore);
  private readonly injector = inject(Injector);

  blank(kind: Song['kind'], fields?: Partial<Song>): Song {
    const accidentalPref = this.settings.value().defaultAccidental;
    return newSong(crypto.randomUUID(), Date.now(), { kind, accidentalPref, ...fields });
  }

  /**
   * Only a ChordPro file can hold more than one song. Without `thorough`, a PDF's pages are counted
   * but none is drawn, which is several times as fast.
   */
  read(kind: Song['kind'], chosen: ChosenFile, thorough = true): Promise<NewSong[]> {
    const { bytes } = chosen;
    return opening(kind, chosen, async (title, data) => {
      if (kind === 'chordpro') return this.charts(title, bytes ?? (await data.arrayBuffer()));
      if (kind === 'image') return [await this.image(title, data)];
      return [await this.pdf(title, { data, bytes }, thorough)];
    });
  }

  /** As `read` for a photo, but its page is found, straightened and whitened. */
  scan(chosen: ChosenFile): Promise<NewSong[]> {
    return opening('image', chosen, async (title, file) => {
      const { Scanner } = await import('../scan/scanner');
      const { version, files } = await asPicture(file, () => this.injector.get(Scanner).scan(file));
      const pages = [{ ...newPage(crypto.randomUUID(), version.file, 1), ...version }];
      return [{ song: this.blank('image', { title, pages }), files }];
    });
  }

  /** `title` serves if the text gives none. */
  chart(title: string, text: string): NewSong {
    const { details } = parseChart(text);
    const [file, stored] = chartFile(text);
    const chart = { id: crypto.randomUUID(), file };
    const song = this.blank('chordpro', { ...details, title: details.title || title, chart });
    return { song, files: new Map([[file, stored]]), bytes: new TextEncoder().encode(text) };
  }

  /** A picture as it is stored: upright, reduced, and a JPEG. */
  photo(data: Blob): Promise<Blob> {
    return asPicture(data, () => this.tools.jpeg(data, PHOTO_BOX));
  }

  private async pdf(title: string, { data, bytes }: ReadFile, thorough: boolean): Promise<NewSong> {
    const { pageCount, damaged } = thorough
      ? await this.checker.check(data)
      : { pageCount: await this.pdfs.pageCount(bytes ?? data), damaged: [] };
    checkPageCount(pageCount);
    const file = `${crypto.randomUUID()}.pdf`;
    const pages = Array.from({ length: pageCount }, (_, index) =>
      newPage(crypto.randomUUID(), file, index + 1),
    );
    const damage = damaged.length > 0 ? damageNote(damaged) : undefined;
    const song = this.blank('pdf', { title, pages });
    return { song, files: new Map([[file, data]]), damage, bytes };
  }

  private charts(fileTitle: string, bytes: ArrayBuffer | Bytes): NewSong[] {
    return readChartFile(bytes).map((text, index, all) => {
      const number = all.length > 1 ? ` ${index + 1}` : '';
      return this.chart(cutTo(fileTitle, TEXT_LIMITS.title - number.length) + number, text);
    });
  }

  private async image(title: string, data: Blob): Promise<NewSong> {
    const file = `${crypto.randomUUID()}.jpg`;
    const song = this.blank('image', { title, pages: [newPage(crypto.randomUUID(), file, 1)] });
    return { song, files: new Map([[file, await this.photo(data)]]) };
  }
}
