// Reaches past the app to the IndexedDB store in which a browser keeps its files.

/** Runs one request on the store, and gives Blobs as their text if `asText` is set. */
function request(page, method, argument, asText = false) {
  return page.evaluate(
    async ([method, argument, asText]) => {
      const done = (source, event) =>
        new Promise((resolve, reject) => {
          source[event] = resolve;
          source.onerror = () => reject(source.error);
        });
      const opening = indexedDB.open('Disc');
      // Where the app has not run yet, this makes the store as 0.1.0 did.
      opening.onupgradeneeded = () =>
        opening.result
          .createObjectStore('FileStorage', { keyPath: 'path' })
          .createIndex('by_folder', 'folder');
      await done(opening, 'onsuccess');
      const transaction = opening.result.transaction('FileStorage', 'readwrite');
      if (method === 'put') argument.content = new Blob([new Uint8Array(argument.content)]);
      const asked = transaction.objectStore('FileStorage')[method](argument);
      await done(transaction, 'oncomplete');
      opening.result.close();
      if (method !== 'get') return asked.result;
      const { content } = asked.result;
      return asText ? content.text() : new Uint8Array(await content.arrayBuffer());
    },
    [method, argument, asText],
  );
}

/** The paths of the files under a folder such as "/DATA/files". */
export async function listFiles(page, folder) {
  const paths = await request(page, 'getAllKeys');
  return paths.filter((path) => path.startsWith(`${folder}/`) && path.includes('.'));
}

export const readText = (page, path) => request(page, 'get', path, true);

/** The text of the stored place in a gig, which is empty until one has been written. */
export async function readBookmark(page) {
  await workDone(page, 'bookmark.json');
  return readText(page, '/DATA/bookmark.json').catch(() => '');
}

export const readBytes = async (page, path) => Buffer.from(await request(page, 'get', path));

export const removeFile = (page, path) => request(page, 'delete', path);

export function writeFile(page, path, data) {
  const content = new Uint8Array(Buffer.from(data));
  const folder = path.slice(0, path.lastIndexOf('/'));
  return request(page, 'put', {
    path,
    folder,
    type: 'file',
    size: content.length,
    mtime: 0,
    content,
  });
}

export const LIBRARY_COPIES = ['/DATA/library.a.jsonl', '/DATA/library.b.jsonl'];

/** The newest value of a document that is kept in two copies, such as "/DATA/library". */
export async function readDocument(page, name) {
  const paths = (await listFiles(page, '/DATA')).filter((path) => path.startsWith(`${name}.`));
  const copies = await Promise.all(
    paths.map(async (path) =>
      (await readText(page, path)).split('\n').map((line) => JSON.parse(line)),
    ),
  );
  return copies.sort(([a], [b]) => b.revision - a.revision)[0]?.[1];
}

/** Holds up the app's work on a document, such as "library". Gives the function that lets it go. */
export async function holdLock(page, name) {
  const release = await page.evaluateHandle(
    (name) => new Promise((held) => navigator.locks.request(name, () => new Promise(held))),
    name,
  );
  return () => release.evaluate((release) => release());
}

/** Waits for the work on a document that the app has begun. It needs no clock. */
export const workDone = (page, name) =>
  page.evaluate((name) => navigator.locks.request(name, () => {}), name);

/** Waits until the app has nothing left to write. */
export async function settled(page) {
  await page.evaluate(async () => {
    for (let quiet = 0; quiet < 6;) {
      const { held, pending } = await navigator.locks.query();
      // A shared lock is no write. One is held for as long as Undo is offered, and one on stage.
      const writing = held.filter(({ mode }) => mode !== 'shared');
      quiet = writing.length + pending.length === 0 ? quiet + 1 : 0;
      await new Promise((resolve) => setTimeout(resolve, 40));
    }
  });
}

/**
 * Gives a function that lists the stored files on whose Blobs the page has since called one of these
 * methods, or has built another Blob.
 */
export async function watchStoredBlobs(page, methods) {
  const used = await page.evaluateHandle((methods) => {
    const [paths, used] = [new WeakMap(), []];
    const note = (blob) => paths.has(blob) && used.push(paths.get(blob));
    const { get } = IDBObjectStore.prototype;
    IDBObjectStore.prototype.get = function (path) {
      const request = get.call(this, path);
      request.addEventListener(
        'success',
        () => request.result?.content && paths.set(request.result.content, path),
      );
      return request;
    };
    for (const method of methods) {
      const original = Blob.prototype[method];
      Blob.prototype[method] = function (...options) {
        note(this);
        return original.apply(this, options);
      };
    }
    window.Blob = new Proxy(Blob, {
      construct: (Blob, [parts = [], options]) => (parts.forEach(note), new Blob(parts, options)),
    });
    return used;
  }, methods);
  return () => used.jsonValue();
}
