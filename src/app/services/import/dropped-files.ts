import type { ChosenFile } from './chosen-file';

export function browserFile(data: Blob, name: string): ChosenFile {
  return {
    name,
    size: data.size,
    read: () => Promise.resolve(data),
    release: () => Promise.resolve(),
  };
}

/** The file is fetched only when it is read, so that one that cannot be is named like any other. */
async function filesIn(entry: FileSystemEntry): Promise<ChosenFile[]> {
  if (entry.isFile) {
    const read = () =>
      new Promise<File>((...settle) => (entry as FileSystemFileEntry).file(...settle));
    return [{ name: entry.fullPath.slice(1), read, release: () => Promise.resolve() }];
  }
  const reader = (entry as FileSystemDirectoryEntry).createReader();
  const entries: FileSystemEntry[] = [];
  // A browser gives a folder's entries a hundred at a time.
  for (;;) {
    const more = await new Promise<FileSystemEntry[]>((...settle) => reader.readEntries(...settle));
    if (more.length === 0) return (await Promise.all(entries.map(filesIn))).flat();
    entries.push(...more);
  }
}

/** Each file's name begins with its folders. Call this within the drop event, which lends them. */
export async function droppedFiles({ items }: DataTransfer): Promise<ChosenFile[]> {
  const reading = Array.from(items, async (item) => {
    const [entry, file] = [item.webkitGetAsEntry(), item.getAsFile()];
    if (entry?.isDirectory) return filesIn(entry);
    return file ? [browserFile(file, file.name)] : [];
  });
  return (await Promise.all(reading)).flat();
}
