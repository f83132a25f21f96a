import { Problem } from '../../models/problem';
import type { Attachments } from '../library/library-file';
import type { Bytes } from '../storage/ranged-file';

/** A file that the user chose. It is not read until its size has been checked. */
export interface ChosenFile {
  /** Empty for a photo straight from the camera or the phone's library. */
  readonly name: string;
  readonly size?: number;
  /** On a phone, where it lies, for reading by range. */
  readonly uri?: string;
  /** Its content, if that is in memory already. */
  readonly bytes?: Bytes;
  read(): Promise<Blob>;
  /** Deletes the copies that the picker made. What `read` has given stays readable. */
  release(): Promise<void>;
}

/** A browser reads a chosen file from where it lies, so it can go missing before it is saved. */
export async function checkSources(files: Attachments): Promise<void> {
  try {
    for (const data of files.values()) await data.slice(0, 1).arrayBuffer();
  } catch (cause) {
    const message = 'The file was moved, changed or deleted after you chose it. Import it again.';
    throw new Problem('gone', message, { cause });
  }
}

/** What a message calls one of the chosen files. A camera's shots have no names, and come one by one. */
export function nameAmong(files: readonly ChosenFile[], index: number): string {
  return files[index]?.name || (files.length > 1 ? `Photo ${index + 1}` : 'The photo');
}
