import * as v from 'valibot';
import { parseJson, refuseNewer } from '../../models/format';
import { orElse } from '../tasks/best-effort';
import { startOf } from './blob-start';
import { sha256 } from './sha256';

const HEADER_BYTES = 256;

const HeaderSchema = v.object({
  format: v.number(),
  revision: v.number(),
  sha256: v.string(),
  /** Chosen by a save that found nothing stored, and kept by each save that follows it. */
  series: v.optional(v.string()),
});
export type Header = v.InferOutput<typeof HeaderSchema>;

/** One copy of a document: a line of JSON with its header, then a line with its value. */
export interface StoredCopy {
  readonly header: Header;
  readonly body: Uint8Array<ArrayBuffer>;
}

export async function makeCopy(
  format: number,
  revision: number,
  value: unknown,
): Promise<StoredCopy> {
  const body = new TextEncoder().encode(JSON.stringify(value));
  return { header: { format, revision, sha256: await sha256(body) }, body };
}

export function toBlob({ header, body }: StoredCopy): Blob {
  return new Blob([JSON.stringify(header), '\n', body]);
}

function headerIn(bytes: Uint8Array, current: number): Header | null {
  const start = new TextDecoder().decode(bytes.subarray(0, HEADER_BYTES));
  const header = parseJson(start.split('\n')[0] ?? '');
  refuseNewer(header, current);
  return v.is(HeaderSchema, header) ? header : null;
}

/** Null if it is damaged. Throws if it is of a later format than `current`. */
export async function readHeader(file: Blob, current: number): Promise<Header | null> {
  return headerIn(await startOf(file, HEADER_BYTES).catch(orElse(new Uint8Array())), current);
}

/** As `readHeader`, and also null unless the body is what the header says it is. */
export async function readCopy(file: Blob, current: number): Promise<StoredCopy | null> {
  const bytes = new Uint8Array(await file.arrayBuffer().catch(orElse(new ArrayBuffer(0))));
  const header = headerIn(bytes, current);
  const body = bytes.subarray(bytes.indexOf(10) + 1);
  return header && (await sha256(body)) === header.sha256 ? { header, body } : null;
}
