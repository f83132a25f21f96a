import type { Inks } from '../../../models/ink/colours';
import { drawingOf, textFont } from '../../../models/ink/drawing';
import { type Mark, UNIT } from '../../../models/ink/mark';

export function svgElement(name: string, attributes: Record<string, string | number>): SVGElement {
  const element = document.createElementNS('http://www.w3.org/2000/svg', name);
  for (const [key, value] of Object.entries(attributes)) element.setAttribute(key, String(value));
  return element;
}

/** A mark whose numbers are pixels, as an element for an `<svg>` that sets round caps and no fill. */
export function markSvg(mark: Mark, inks: Inks): SVGElement {
  const drawing = drawingOf(mark, UNIT, inks);
  const { colour, opacity } = drawing;
  if (drawing.kind === 'line') {
    const pen = { stroke: colour, 'stroke-opacity': opacity, 'stroke-width': drawing.width };
    return svgElement('path', { d: drawing.path, ...pen });
  }
  const filled = { fill: colour, transform: `matrix(${drawing.matrix.join()})` };
  if (drawing.kind === 'fill') return svgElement('path', { d: drawing.path, ...filled });
  const fit = { textLength: drawing.length, lengthAdjust: 'spacingAndGlyphs' };
  const text = svgElement('text', { ...filled, ...fit });
  // A row may be right to left, or in capitals. The mark is not part of its words.
  text.style.cssText = `font: ${textFont(drawing.size)}; direction: ltr; white-space: pre; text-transform: none; letter-spacing: 0`;
  text.textContent = drawing.text;
  return text;
}
