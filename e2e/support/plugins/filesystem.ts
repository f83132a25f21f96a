import { rejection } from '../app-store.ts';

/**
 * `phone.cannotSeek` is Android before 14, and `phone.hidesSizes` a provider of chosen files.
 * `phone.deniesStorage` is a refusal on Android 10 or older. `phone.room` is how many bytes the disk
 * holds. `phone.given` becomes the file that was last saved to Documents.
 *
 * A file in Documents that this install did not write is not listed, and cannot be changed.
 */
export function plugins(phone) {
  const { files, preferences } = phone;
  const key = ({ directory, path }) => {
    if (directory === 'DOCUMENTS' && phone.deniesStorage) {
      throw rejection('User denied permission request.', 'OS-PLUG-FILE-0007');
    }
    return directory ? `/${directory}/${path}` : path.replace(/^(?:file|content):\/\//, '');
  };
  const missing = () => rejection('The file does not exist.', 'OS-PLUG-FILE-0008');
  const modified = new Map();
  const foreign = (path) =>
    path.startsWith('/DOCUMENTS/') && files.has(path) && !modified.has(path);
  const failed = (reason) => rejection(`It failed with: ${reason}`, 'OS-PLUG-FILE-0013');
  const existing = (file) => {
    if (!files.has(key(file))) throw missing();
    return files.get(key(file));
  };
  const decoded = ({ data }) => {
    if (typeof data !== 'string') throw rejection('Invalid parameters.', 'OS-PLUG-FILE-0005');
    return Buffer.from(data, 'base64');
  };
  const store = (file, bytes) => {
    if (foreign(key(file))) throw failed('EACCES (Permission denied)');
    const others = () => [...files].filter(([path]) => path !== key(file));
    if (
      phone.room &&
      others().reduce((sum, [, { length }]) => sum + length, bytes.length) > phone.room
    ) {
      throw failed('ENOSPC (No space left on device)');
    }
    files.set(key(file), bytes);
    modified.set(key(file), Date.now());
    return { uri: `file://${key(file)}` };
  };
  const describe = (path) => ({
    name: path.split('/').at(-1),
    type: 'file',
    size: files.get(path).length,
    mtime: modified.get(path) ?? 0,
    uri: `file://${path}`,
  });
  return {
    Filesystem: {
      writeFile: (file) => store(file, decoded(file)),
      appendFile: (file) => void store(file, Buffer.concat([existing(file), decoded(file)])),
      readFile({ offset = 0, length = -1, ...file }) {
        if (phone.cannotSeek && offset > 0) {
          throw rejection('No virtual method skipNBytes', 'OS-PLUG-FILE-0013');
        }
        const bytes = existing(file).subarray(offset, length > 0 ? offset + length : undefined);
        return { data: bytes.toString('base64') };
      },
      stat(file) {
        const found = existing(file) && describe(key(file));
        return phone.hidesSizes && !file.directory ? { ...found, size: -1 } : found;
      },
      rename({ from, to, directory }) {
        const buffer = existing({ directory, path: from });
        files.delete(key({ directory, path: from }));
        store({ directory, path: to }, buffer);
        if (directory === 'DOCUMENTS') phone.given = { name: to.split('/').at(-1), buffer };
      },
      deleteFile: (file) => void (existing(file) && files.delete(key(file))),
      readdir: (folder) => {
        const inside = [...files.keys()].filter((path) => path.startsWith(`${key(folder)}/`));
        if (inside.length === 0) throw missing();
        return { files: inside.filter((path) => !foreign(path)).map(describe) };
      },
    },
    Preferences: {
      get: ({ key }) => ({ value: preferences.get(key) ?? null }),
      set: ({ key, value }) => void preferences.set(key, value),
      remove: ({ key }) => void preferences.delete(key),
    },
  };
}
