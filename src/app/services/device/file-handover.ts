import { Injectable } from '@angular/core';
import { Capacitor } from '@capacitor/core';
import { Share } from '@capacitor/share';
import { numberedName, portableName } from '../../models/file-name';
import { asProblem, cancelled, messageOf, Problem } from '../../models/problem';
import { WRITE_FAILED } from '../storage/file-store';
import { SHARED_FOLDER } from '../storage/leftovers';
import { PhoneDisk } from '../storage/phone-disk';
import { noteFailure } from '../tasks/best-effort';

/** Inside Android's Documents. */
const SAVED_FOLDER = 'Setlist';
const UNFINISHED = /^unfinished-[\da-f-]{36}\.part$/;
const PERMISSION_DENIED = 'OS-PLUG-FILE-0007';
const RUNS_AT_ONCE = 2;

/**
 * Chromium keeps a Blob that a page builds in memory, but puts a large one that a request brings in
 * a temporary file, which counts against no quota.
 */
function onDisk(data: Blob): Promise<Blob> {
  const url = URL.createObjectURL(data);
  return new Promise<Blob>((resolve, reject) => {
    const request = Object.assign(new XMLHttpRequest(), { responseType: 'blob' });
    request.onload = () => resolve(request.response as Blob);
    request.onerror = () => reject(new Problem('storage', WRITE_FAILED));
    request.open('GET', url);
    request.send();
  }).finally(() => URL.revokeObjectURL(url));
}

function writeProblem(cause: unknown): Problem {
  if ((cause as { code?: string }).code !== PERMISSION_DENIED) {
    return asProblem(cause, 'storage', WRITE_FAILED);
  }
  const message = 'The app may not save to Documents. Allow Storage in the system’s settings.';
  return new Problem('permission', message, { cause });
}

async function share(uri: string): Promise<void> {
  try {
    await Share.share({ files: [uri] });
  } catch (cause) {
    throw messageOf(cause) === 'Share canceled' ? cancelled(cause) : cause;
  }
}

type Parts = AsyncIterable<BlobPart[]>;

/** A file that the app itself has put where the user can find it. */
export interface SavedFile {
  /** Such as "Documents/Setlist/Tune.pdf". */
  readonly path: string;
  /** Opens the share sheet. */
  share(): Promise<void>;
}

/**
 * Gives a file to the user, and null if the browser or the user chose its place. Closing a share
 * sheet throws a Problem of the kind "cancelled".
 */
export type Handover = () => Promise<SavedFile | null>;

/**
 * A browser downloads a file, and iOS hands it to the share sheet. Android saves it to Documents:
 * its share sheet often has no way to save, and cannot tell whether the chosen app took the file.
 */
@Injectable({ providedIn: 'root' })
export class FileHandover {
  private url?: string;

  prepare(title: string, type: string, parts: Parts): Promise<Handover> {
    const name = portableName(title);
    if (!Capacitor.isNativePlatform()) return this.toDownload(name, type, parts);
    return Capacitor.getPlatform() === 'android'
      ? this.toDocuments(name, parts)
      : this.toShareSheet(name, parts);
  }

  private async toDownload(download: string, type: string, parts: Parts): Promise<Handover> {
    const runs: Promise<Blob>[] = [];
    for await (const run of parts) {
      runs.push(onDisk(new Blob(run)));
      await Promise.race(runs.slice(-RUNS_AT_ONCE));
    }
    const all = await Promise.all(runs);
    // Nothing tells a page that its download is over, so each address lasts until the next.
    if (this.url) URL.revokeObjectURL(this.url);
    const href = (this.url = URL.createObjectURL(new Blob(all, { type })));
    return () => {
      Object.assign(document.createElement('a'), { href, download }).click();
      return Promise.resolve(null);
    };
  }

  /**
   * The file stays until the next one or a later start, whatever iOS reports. It also reports a
   * cancel when one target is closed and the sheet stays open for another.
   */
  private async toShareSheet(name: string, parts: Parts): Promise<Handover> {
    const cache = new PhoneDisk('CACHE');
    try {
      await cache.empty(SHARED_FOLDER);
      const uri = await cache.writeParts(`${SHARED_FOLDER}/${name}`, parts);
      return () => share(uri).then(() => null);
    } catch (error) {
      await cache.empty(SHARED_FOLDER).catch(noteFailure);
      throw writeProblem(error);
    }
  }

  /** The file gets its name last, so that half of one never passes for a backup. It replaces none. */
  private async toDocuments(name: string, parts: Parts): Promise<Handover> {
    const documents = new PhoneDisk('DOCUMENTS');
    const unfinished = `${SAVED_FOLDER}/unfinished-${crypto.randomUUID()}.part`;
    const giveUp = async (error: unknown): Promise<never> => {
      const problem = writeProblem(error);
      // Without the permission nothing was written, and any further call would ask for it again.
      if (problem.kind !== 'permission') await documents.remove([unfinished]).catch(noteFailure);
      throw problem;
    };
    const finish = async () => {
      let path = `${SAVED_FOLDER}/${name}`;
      // A listing would leave out the files of an earlier install.
      for (let number = 2; await documents.exists(path); number++) {
        path = `${SAVED_FOLDER}/${numberedName(name, number)}`;
      }
      const uri = await documents.rename(unfinished, path);
      return { path: `Documents/${path}`, share: () => share(uri) };
    };
    await documents.empty(SAVED_FOLDER, (file) => UNFINISHED.test(file.name)).catch(giveUp);
    await documents.writeParts(unfinished, parts).catch(giveUp);
    return () => finish().catch(giveUp);
  }
}
