import { inject, Injectable } from '@angular/core';
import { Capacitor } from '@capacitor/core';
import * as v from 'valibot';
import { parseJson } from '../../models/format';
import { type Typed, TypedSchema } from '../../models/import/typed';
import { sheetsOf } from '../../models/library/song';
import type { Attachments } from '../library/library-file';
import { CacheFiles } from '../storage/file-store';
import { noteFailure, orElse } from '../tasks/best-effort';

const FOLDER = 'parked';
const INDEX = 'draft.json';

/** What an editor starts from, where that is not simply what is stored. */
export type Draft = Typed & { readonly files?: Attachments };

/**
 * Android may kill the app while the camera, the photo picker or the store is in front of it, and
 * no plugin restores anything afterwards. So an editor's work is set aside before each, and opened
 * at the next start. This is a courtesy beside the real save: a failure here is not reported.
 */
@Injectable({ providedIn: 'root' })
export class ParkedDraft {
  private readonly files = inject(CacheFiles);

  readonly needed = Capacitor.getPlatform() === 'android';

  async park({ files = new Map(), ...typed }: Draft): Promise<void> {
    if (!this.needed) return;
    try {
      const parked = new Map((await this.files.list(FOLDER)).map(({ name, size }) => [name, size]));
      for (const [name, data] of files) {
        if (parked.get(name) !== data.size) await this.files.write(`${FOLDER}/${name}`, data);
      }
      await this.files.write(`${FOLDER}/${INDEX}`, new Blob([JSON.stringify(typed)]));
    } catch (cause) {
      noteFailure(cause);
      await this.clear();
    }
  }

  async take(): Promise<Draft | null> {
    const read = (name: string) => this.files.read(`${FOLDER}/${name}`).catch(orElse(null));
    const typed = this.needed && parseJson((await (await read(INDEX))?.text()) ?? '');
    if (!v.is(TypedSchema, typed)) return null;
    const files = new Map<string, Blob>();
    for (const { file } of 'song' in typed ? sheetsOf(typed.song) : []) {
      const data = await read(file);
      if (data) files.set(file, data);
    }
    return { ...typed, files };
  }

  async clear(): Promise<void> {
    if (!this.needed) return;
    for (const { name } of await this.files.list(FOLDER).catch(orElse([]))) {
      await this.files.remove(`${FOLDER}/${name}`).catch(noteFailure);
    }
  }
}
