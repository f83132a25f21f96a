import { archiveNames, MANIFEST_NAME } from '../../models/bundle/archive-names';
import { bytesOf, contentsOf } from '../../models/bundle/manifest';
import type { Digest } from '../../models/library/digest';
import { digestOf } from '../storage/sha256';
import { noteFailure } from '../tasks/best-effort';
import type { Job } from '../tasks/job';
import { readAhead } from '../tasks/read-ahead';
import { spoiltFile, type WrittenBundle } from './bundle-writer';
import { STORED, ZipWriter } from './zip';

/** The zip is handed on in runs of about this size. */
const RUN_BYTES = 8 * 1024 * 1024;
const FILES_AHEAD = 16;

type Run = Uint8Array<ArrayBuffer>[];

/** One file that is not what the manifest says would have the whole zip refused on import. */
async function checked(bundle: WrittenBundle, content: Digest): Promise<Blob> {
  const data = await bundle.open(content);
  const { sha256 } = await digestOf(data).catch((cause) => Promise.reject(spoiltFile(cause)));
  if (sha256 !== content.sha256) throw spoiltFile();
  return data;
}

/** PDFs and photos do not compress, so files are stored as they are. */
async function writeZip(bundle: WrittenBundle, job: Job, sink: WritableStream): Promise<void> {
  const { manifest } = bundle;
  const [contents, names] = [contentsOf(manifest), archiveNames(manifest)];
  const zip = new ZipWriter(sink, { compressionMethod: STORED, preventClose: true });
  // A stream, because a stored Blob must not be sliced. With its size, no entry needs Zip64.
  const add = (name: string, data: Blob) => {
    const sized = { readable: data.stream(), size: data.size };
    return zip.add(name, sized);
  };
  await add(MANIFEST_NAME, new Blob([JSON.stringify(manifest)]));
  const total = bytesOf(contents);
  let done = 0;
  for await (const [content, data] of readAhead(contents, FILES_AHEAD, (c) => checked(bundle, c))) {
    job.signal.throwIfAborted();
    await add(names.get(content.sha256) ?? content.sha256, data);
    job.progress((done += content.size), total);
  }
  await zip.close();
}

/** Gives a bundle's zip a run at a time, so that memory does not grow with the library. */
export async function* archiveParts(bundle: WrittenBundle, job: Job): AsyncGenerator<Run> {
  const { readable, writable } = new TransformStream<Run[number], Run[number]>();
  const reader = readable.getReader();
  const writing = writeZip(bundle, job, writable);
  writing.finally(() => reader.cancel()).catch(noteFailure);
  let [run, bytes]: [Run, number] = [[], 0];
  try {
    for (let next; !(next = await reader.read()).done;) {
      run.push(next.value);
      if ((bytes += next.value.length) < RUN_BYTES) continue;
      yield run;
      [run, bytes] = [[], 0];
    }
    await writing;
    yield run;
  } finally {
    reader.cancel().catch(noteFailure);
  }
}
