import type { PDFDocumentProxy } from 'pdfjs-dist/legacy/build/pdf.mjs';
import { asProblem } from '../../../models/problem';

/** A PDF that holds some wanted pages, and perhaps much else. */
export interface Extract {
  readonly bytes: Uint8Array;
  /** Where each of the wanted pages is in it, counted from 0. */
  readonly places: readonly number[];
  /** The object numbers of the layers that a viewer does not show. */
  readonly hiddenLayers: readonly number[];
}

/** `numbers` are counted from 1, and ascend. */
export async function extract(pdf: PDFDocumentProxy, numbers: readonly number[]): Promise<Extract> {
  const includePages = numbers.map((number) => number - 1);
  const layers = [...(await pdf.getOptionalContentConfig())] as [string, { visible: boolean }][];
  const hiddenLayers = layers.filter(([, { visible }]) => !visible).map(([id]) => parseInt(id));
  // PDF.js's own extract is far smaller than a book, but forgets which layers are hidden.
  if (hiddenLayers.length > 0) {
    return { bytes: await pdf.getData(), places: includePages, hiddenLayers };
  }
  const bytes: unknown = await pdf.extractPages([{ document: null, includePages }]);
  if (bytes instanceof Uint8Array) return { bytes, places: [...numbers.keys()], hiddenLayers };
  throw asProblem(bytes, 'unreadable', 'Its pages could not be copied out of the PDF.');
}
