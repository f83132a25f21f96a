import { proxy } from 'comlink';
import { archiveNames, MANIFEST_NAME } from '../../models/bundle/archive-names';
import { bytesOf, contentsOf } from '../../models/bundle/manifest';
import { noteFailure } from '../tasks/best-effort';
import type { Job } from '../tasks/job';
import { spoiltFile, type WrittenBundle } from './bundle-writer';
import { handedOver } from './checksums';
import { type Checksums, withChecksums, withZipper } from './workers';
import type { Run } from './zip-runs';

/** The zip's entries, and a function that reads one by its index. */
function entriesOf(bundle: WrittenBundle, job: Job, checksums: Checksums) {
  const { manifest } = bundle;
  const [contents, names] = [contentsOf(manifest), archiveNames(manifest)];
  const listing = new Blob([JSON.stringify(manifest)]);
  const entries = [
    { name: MANIFEST_NAME, size: listing.size },
    ...contents.map(({ sha256, size }) => ({ name: names.get(sha256) ?? sha256, size })),
  ];
  const total = bytesOf(contents);
  let done = 0;
  const read = async (index: number) => {
    const content = contents[index - 1];
    if (!content) return checksums.check(listing);
    const data = await bundle.open(content);
    const file = await checksums.check(data).catch((cause: unknown) => {
      throw spoiltFile(cause);
    });
    // One file that is not what the manifest says would have the whole zip refused on import.
    if (file.sha256 !== content.sha256) throw spoiltFile();
    job.progress((done += content.size), total);
    return handedOver(file);
  };
  return { entries, read };
}

function writeZip(bundle: WrittenBundle, job: Job, handOn: (run: Run) => Promise<void>) {
  return withChecksums((checksums) =>
    withZipper(async (zip) => {
      const { entries, read } = entriesOf(bundle, job, checksums);
      // A Problem that came back through the worker would have lost its kind.
      const failure = Promise.withResolvers<never>();
      const step = <In, Out>(work: (input: In) => Promise<Out>) =>
        proxy((input: In) => {
          const working = work(input).finally(() => job.signal.throwIfAborted());
          working.catch(failure.reject);
          return working;
        });
      await Promise.race([failure.promise, zip(entries, step(read), step(handOn))]);
    }),
  );
}

/** Gives a bundle's zip a run at a time. */
export async function* archiveParts(bundle: WrittenBundle, job: Job): AsyncGenerator<Run> {
  const runs = new TransformStream<Run, Run>();
  const [writer, reader] = [runs.writable.getWriter(), runs.readable.getReader()];
  writeZip(bundle, job, (run) => writer.write(run))
    .then(
      () => writer.close(),
      (error: unknown) => writer.abort(error),
    )
    .catch(noteFailure);
  try {
    for (let next; !(next = await reader.read()).done;) yield next.value;
  } finally {
    reader.cancel().catch(noteFailure);
  }
}
