// The patches in patches/pdfjs call these functions inside PDF.js's parser. PDF.js draws what it can
// of a damaged page and reports success, so they tell the app what went wrong on the way.
import { type Fault, faultOf, hasChecksum, hasHole } from '../../../models/pages/damage';
import { type FaxParameters, isSoundFax } from '../../../models/pages/scans/fax-check';

export interface FaultMessage {
  readonly fault?: Fault;
}

/** A garbled page can meet the same fault a million times without a pause. */
const justReported = new Set<Fault>();

/** The message uses the parser's own port, so it arrives before the page has finished. */
export function reportFault(fault: Fault | null): void {
  if (!fault || justReported.has(fault)) return;
  justReported.add(fault);
  queueMicrotask(() => justReported.delete(fault));
  postMessage({ fault } satisfies FaultMessage);
}

export function reportWarning(warning: unknown): void {
  reportFault(faultOf(String(warning)));
}

/** For data that the browser refused to inflate, as it does for a stray byte at the end. */
export function reportUnlessIntact(compressed: Uint8Array, inflated: Uint8Array): void {
  if (!hasChecksum(compressed, inflated)) reportFault(hasHole(compressed) ? 'loss' : 'unverified');
}

/** Fax, JBIG2 and JPEG 2000 data has no checksum, and decodes to something whatever it holds. */
export function reportHole(coded: Uint8Array): void {
  if (hasHole(coded)) reportFault('loss');
}

export function reportBrokenFax(
  coded: Uint8Array,
  height: number,
  fax: FaxParameters & { readonly Rows: number },
): void {
  if (!isSoundFax(coded, Math.min(height, fax.Rows || height), fax)) reportFault('loss');
}
