import { PDFArray, PDFDict, type PDFDocument, PDFName, type PDFRef } from '@cantoo/pdf-lib';
import { fieldOf } from './pdf-resources';

const LAYERS = PDFName.of('OCProperties');

/** Tells a viewer of a layer, and whether to show it. A mere condition on layers is not listed. */
export function listLayer({ catalog, context }: PDFDocument, layer: PDFRef, hidden: boolean): void {
  if (fieldOf(context.lookup(layer), 'Type') !== PDFName.of('OCG')) return;
  if (!catalog.has(LAYERS)) catalog.set(LAYERS, context.obj({ OCGs: [], D: { OFF: [] } }));
  const layers = catalog.lookup(LAYERS, PDFDict);
  layers.lookup(PDFName.of('OCGs'), PDFArray).push(layer);
  if (!hidden) return;
  layers.lookup(PDFName.of('D'), PDFDict).lookup(PDFName.of('OFF'), PDFArray).push(layer);
}
