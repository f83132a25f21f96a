import { inject, Injectable } from '@angular/core';
import { Capacitor } from '@capacitor/core';
import { Filesystem } from '@capacitor/filesystem';
import { Lifecycle } from '../device/lifecycle';
import { OpenedUrls } from '../device/opened-urls';
import { readNativeFile } from '../storage/native-bytes';
import { noteFailure, orElse } from '../tasks/best-effort';
import type { ChosenFile } from './chosen-file';
import { browserFile, droppedFiles } from './dropped-files';
import { discardPieces } from './piece-copy';

/** Where `public/worker-shared-files.js` leaves what is shared with the installed web app. */
const SHARED_FILES = 'shared-files';
const LAST_LAUNCH = 'last-launch';
/** A launch that comes later than this after the page has loaded is a new one. */
const REPLAY_MS = 10_000;

interface LaunchQueue {
  setConsumer(consumer: (launch: { files: FileSystemFileHandle[] }) => void): void;
}

/**
 * iOS copies the file into the app's Inbox folder, and Android lends it under a URL that may not
 * show its name. Its provider knows that.
 */
async function openedFile(uri: string): Promise<ChosenFile> {
  const info = await Filesystem.stat({ path: uri }).catch(orElse(null));
  const name = info?.name || uri.slice(uri.lastIndexOf('/') + 1);
  const isCopy = Capacitor.getPlatform() === 'ios' && uri.includes('Inbox/');
  return {
    name: decoded(name),
    uri: info ? uri : undefined,
    read: () => readNativeFile(uri),
    release: async () => {
      await discardPieces(uri);
      if (isCopy) await Filesystem.deleteFile({ path: uri }).catch(noteFailure);
    },
  };
}

/** "100% Jazz.pdf" is a name as it stands. */
function decoded(name: string): string {
  try {
    return decodeURIComponent(name);
  } catch {
    return name;
  }
}

/** Each is taken out as it is read, so it comes once, and to one window. */
async function sharedFiles(): Promise<ChosenFile[]> {
  if (!(await caches.has(SHARED_FILES))) return [];
  const cache = await caches.open(SHARED_FILES);
  const files: ChosenFile[] = [];
  for (const request of await cache.keys()) {
    const data = await (await cache.match(request))?.blob();
    const name = new URL(request.url).searchParams.get('name') ?? '';
    if (data && (await cache.delete(request))) files.push(browserFile(data, name));
  }
  return files;
}

/** Files of any kind on their way in: chosen under Other files, dropped, or opened from another app. */
@Injectable({ providedIn: 'root' })
export class Arrivals {
  private readonly lifecycle = inject(Lifecycle);
  private readonly opened = inject(OpenedUrls);
  private listener?: (files: ChosenFile[]) => void;

  receive(files: ChosenFile[]): void {
    if (files.length > 0) this.listener?.(files);
  }

  /** The systems hold a file that started the app until this is called. */
  listen(listener: (files: ChosenFile[]) => void): void {
    this.listener = listener;
    if (Capacitor.isNativePlatform()) {
      this.opened.listen(/^(?:file|content):/, (url) =>
        this.expect(Promise.all([openedFile(url)])),
      );
      return;
    }
    this.listenForDrops();
    this.listenForLaunches();
    this.expect(sharedFiles());
    this.lifecycle.onWake(() => this.expect(sharedFiles()));
  }

  private expect(files: Promise<ChosenFile[]>): void {
    files.then((all) => this.receive(all), noteFailure);
  }

  /** A file that is dropped on a file field, such as Index file, is that field's. */
  private listenForDrops(): void {
    const isOurs = ({ dataTransfer, target }: DragEvent) =>
      dataTransfer?.types.includes('Files') &&
      !(target instanceof HTMLInputElement && target.type === 'file');
    for (const move of ['dragenter', 'dragover'] as const)
      addEventListener(move, (event) => isOurs(event) && event.preventDefault());
    addEventListener('drop', (event) => {
      if (!event.dataTransfer || !isOurs(event)) return;
      event.preventDefault();
      this.expect(droppedFiles(event.dataTransfer));
    });
  }

  /** Chrome hands a window its last launch again when it is reloaded. */
  private listenForLaunches(): void {
    let replay = sessionStorage.getItem(LAST_LAUNCH);
    (window as { launchQueue?: LaunchQueue }).launchQueue?.setConsumer(({ files }) => {
      const names = files.map(({ name }) => name).join('/');
      const again = names === replay && performance.now() < REPLAY_MS;
      replay = null;
      sessionStorage.setItem(LAST_LAUNCH, names);
      const read = async (handle: FileSystemFileHandle) =>
        browserFile(await handle.getFile(), handle.name);
      if (!again) this.expect(Promise.all(files.map(read)));
    });
  }
}
