import { LackingContents } from '../../models/bundle/lacking';
import { bytesOf, contentsOf, describeContent } from '../../models/bundle/manifest';
import type { Digest } from '../../models/library/digest';
import { digestOf } from '../storage/sha256';
import type { Job } from '../tasks/job';
import { readAhead } from '../tasks/read-ahead';
import type { Bundle } from './bundle';

/** Few, because each may be a download. */
const FILES_AHEAD = 16;

/**
 * Gives each wanted file of a bundle once it has matched its digest. `own` gives this device's copy,
 * if it has one. Progress is over the whole bundle, so a resumed install starts where it stopped.
 */
export async function* verifiedContents<Content extends Digest>(
  bundle: Bundle,
  wanted: readonly Content[],
  own: (content: Content) => Promise<Blob | null>,
  job: Job,
): AsyncGenerator<[Content, Blob]> {
  const wantedHashes = new Set(wanted.map(({ sha256 }) => sha256));
  const others = contentsOf(bundle.manifest).filter(({ sha256 }) => !wantedHashes.has(sha256));
  const reads: (Digest & { content?: Content })[] = [
    ...wanted.map((content) => ({ ...content, content })),
    ...(bundle.checkWhole ? others : []),
  ];
  const total = bytesOf(wanted) + bytesOf(others);
  let done = total - bytesOf(reads);
  job.progress(done, total);

  const ended = new AbortController();
  const signal = AbortSignal.any([job.signal, ended.signal]);
  const read = async ({ sha256, size, content }: (typeof reads)[number]) => {
    let counted = 0;
    const count = (bytes: number) => {
      done += Math.min(bytes, size) - counted;
      counted = Math.min(bytes, size);
      job.progress(done, total);
    };
    const held = content && (await own(content));
    const data = held ?? (await bundle.read({ sha256, size }, signal, count));
    const whole = !!held || (data?.size === size && (await digestOf(data)).sha256 === sha256);
    count(size);
    return data && whole ? data : data ? 'damaged or was altered' : 'missing';
  };

  const lacking = new Set<string>();
  let message = '';
  try {
    for await (const [{ sha256, content }, data] of readAhead(reads, FILES_AHEAD, read)) {
      job.signal.throwIfAborted();
      if (typeof data === 'string') {
        lacking.add(sha256);
        message ||= `${describeContent(bundle.manifest, sha256)} is ${data}.`;
        // Going on is worth it only if the other files are kept, to be installed without these.
        if (!bundle.resumable) break;
      } else if (content) yield [content, data];
    }
  } finally {
    ended.abort();
  }
  if (lacking.size > 0) throw new LackingContents(message, lacking);
}
