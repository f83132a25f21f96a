import { Directory, Filesystem, type StatOptions } from '@capacitor/filesystem';
import pLimit from 'p-limit';
import type { Area, Disk, Files, ListedFile } from './disk';
import { nativeRanges, readNativeFile, writeNatively } from './native-bytes';
import type { RangedFile } from './ranged-file';

const DIRECTORIES = {
  DATA: Directory.Data,
  CACHE: Directory.Cache,
  DOCUMENTS: Directory.Documents,
} as const;
const REMOVALS_AT_ONCE = 32;

async function unlessMissing<T>(call: Promise<T>): Promise<T | null> {
  try {
    return await call;
  } catch (error) {
    if ((error as { code?: string }).code === 'OS-PLUG-FILE-0008') return null;
    throw error;
  }
}

/** Files in the app's own folders, or in Android's public Documents, through the Filesystem plugin. */
export class PhoneDisk implements Disk {
  constructor(private readonly area: Area | 'DOCUMENTS') {}

  async read(path: string): Promise<Blob | null> {
    const found = await unlessMissing(Filesystem.stat(this.at(path)));
    return found && readNativeFile(found.uri);
  }

  /** The web view reads a Blob whole, so the parts come through the plugin. */
  ranges(path: string): Promise<RangedFile | null> {
    return unlessMissing(nativeRanges(this.at(path)));
  }

  async exists(path: string): Promise<boolean> {
    return !!(await unlessMissing(Filesystem.stat(this.at(path))));
  }

  async write(files: Files): Promise<void> {
    for (const [path, data] of files) await this.writeParts(path, [[data]]);
  }

  /** It holds one part at a time, and gives the file's URI. */
  async writeParts(path: string, parts: Parameters<typeof writeNatively>[1]): Promise<string> {
    const written = await writeNatively(this.at(path), parts);
    const { size, uri } = await Filesystem.stat(this.at(path));
    if (size !== written) throw new Error(`${size} of ${written} bytes were stored.`);
    return uri;
  }

  /** It replaces whatever has the new name, and gives the file's new URI. */
  async rename(from: string, to: string): Promise<string> {
    await Filesystem.rename({ from, to, directory: DIRECTORIES[this.area] });
    return (await Filesystem.stat(this.at(to))).uri;
  }

  async remove(paths: readonly string[]): Promise<void> {
    await pLimit(REMOVALS_AT_ONCE).map(paths, (path) =>
      unlessMissing(Filesystem.deleteFile(this.at(path))),
    );
  }

  /** Removes the folder's files, or those that are chosen. */
  async empty(folder: string, chosen: (file: ListedFile) => boolean = () => true): Promise<void> {
    const files = (await this.list(folder)).filter(chosen);
    await this.remove(files.map(({ name }) => `${folder}/${name}`));
  }

  async list(folder: string): Promise<ListedFile[]> {
    return (await unlessMissing(Filesystem.readdir(this.at(folder))))?.files ?? [];
  }

  private at(path: string): StatOptions {
    return { path, directory: DIRECTORIES[this.area] };
  }
}
