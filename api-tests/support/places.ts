// Where a backend under test keeps its data, seen and disturbed from outside the server.
import { existsSync, mkdirSync, readdirSync, renameSync, rmSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { join } from 'node:path';
import { DatabaseSync } from 'node:sqlite';
import { callS3, newPlaces, query } from './cluster.ts';
import { relay } from './relay.ts';

/** Set by `npm run test:cluster`. */
export const CLUSTER = process.env.TEST_CLUSTER && JSON.parse(process.env.TEST_CLUSTER);

function embedded() {
  const files = ({ settings }) => join(settings.SETLIST_DATA, 'files');
  const open = ({ settings }) =>
    new DatabaseSync(join(settings.SETLIST_DATA, 'setlist.sqlite'), { timeout: 10_000 });

  async function restart(backend, options?) {
    await backend.servers[0].stop();
    await backend.startProcess(0, options);
  }

  return {
    settings: {},
    stop() {},
    tools: (backend) => ({
      blobs: async () => (existsSync(files(backend)) ? readdirSync(files(backend)) : []),
      loseBlob: async (name) => rmSync(join(files(backend), name)),
      writeBlob: async (name, bytes) => writeFileSync(join(files(backend), name), bytes),
      /** Fills an empty place, before any server has started on it. */
      async load(script) {
        mkdirSync(files(backend), { recursive: true });
        using db = open(backend);
        db.exec(script);
      },
      async dump() {
        using db = open(backend);
        const tables = db.prepare("select name from sqlite_master where type = 'table'").all();
        return JSON.stringify(tables.map(({ name }) => db.prepare(`select * from ${name}`).all()));
      },
      async takeDatabaseAway() {
        const db = open(backend);
        db.exec('begin exclusive');
        return () => db.close();
      },
      async takeStorageAway() {
        renameSync(files(backend), `${files(backend)}-away`);
        return () => renameSync(`${files(backend)}-away`, files(backend));
      },
      /** The kernel refuses to let any file of the server's grow past 4 MB. */
      async fillDisk() {
        await restart(backend, { wrap: ['bash', '-c', 'ulimit -f 4096; exec "$@"', '-'] });
        return () => restart(backend);
      },
    }),
  };
}

async function clustered() {
  const direct = await newPlaces(CLUSTER);
  const database = await relay(direct.SETLIST_DATABASE_URL);
  const storage = await relay(direct.SETLIST_S3_URL);
  const bucket = new URL(direct.SETLIST_S3_URL).pathname.slice(1);
  const select = (text) => query(direct.SETLIST_DATABASE_URL, text);
  const full = createServer((request, response) =>
    request.resume().on('end', () => response.writeHead(507).end()),
  );

  async function blobs(after = '') {
    const page = await callS3(CLUSTER, 'GET', `${bucket}?list-type=2&start-after=${after}`);
    const names = [...page.matchAll(/<Key>(.*?)<\/Key>/g)].map(([, name]) => name);
    return page.includes('<IsTruncated>true') ? [...names, ...(await blobs(names.at(-1)))] : names;
  }

  return {
    settings: { ...direct, SETLIST_DATABASE_URL: database.url, SETLIST_S3_URL: storage.url },
    stop: () => [database, storage].forEach(({ stop }) => stop()),
    tools: () => ({
      blobs: () => blobs(),
      loseBlob: (name) => callS3(CLUSTER, 'DELETE', `${bucket}/${name}`),
      writeBlob: (name, bytes) => callS3(CLUSTER, 'PUT', `${bucket}/${name}`, bytes),
      load: select,
      async dump() {
        const tables = await select("select tablename from pg_tables where schemaname = 'public'");
        const all = tables.map(({ tablename }) => `select to_json(t) from ${tablename} t`);
        return JSON.stringify(await select(all.join(' union all ')));
      },
      takeDatabaseAway: async () => database.cut(),
      takeStorageAway: async () => storage.cut(),
      freeze: (part) => ({ database, storage })[part].freeze(),
      fillDisk: async () => storage.cut((socket) => full.emit('connection', socket)),
    }),
  };
}

export const newPlacesForTest = () => (CLUSTER ? clustered() : embedded());
