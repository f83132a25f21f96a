// Some books list every page's picture in one table. This finds the entries that one page uses.
import {
  decodePDFRawStream,
  mergeUint8Arrays,
  PDFArray,
  PDFDict,
  PDFName,
  type PDFObject,
  PDFRawStream,
} from '@cantoo/pdf-lib';

const NAME = String.raw`/([^\0\t\n\f\r ()<>[\]{}/%]{0,127})`;
const GAP = String.raw`(?:[\0\t\n\f\r ]|%[^\n\r]{0,999}[\n\r])`;
/** A name, and the operator that takes it, as in `/Im1 Do` and `/F1 12 Tf`. */
const CALL = new RegExp(
  String.raw`${NAME}(?:${GAP}+(?:[-+.\d]+${GAP}*)?(Do|Tf|gs|sh|scn|SCN|BDC))?`,
  'g',
);
const TABLES: Readonly<Record<string, string>> = {
  Do: 'XObject',
  Tf: 'Font',
  gs: 'ExtGState',
  sh: 'Shading',
  scn: 'Pattern',
  SCN: 'Pattern',
  BDC: 'Properties',
};
/** These take the place of the device's colours without being named. */
const DEFAULT_COLOURS = ['DefaultGray', 'DefaultRGB', 'DefaultCMYK'];

const PIECE_BYTES = 4096;
const LINE_BREAK = Uint8Array.of(10);
const latin1 = new TextDecoder('latin1');

export const dictOf = (object: PDFObject | undefined): PDFDict | undefined =>
  object instanceof PDFRawStream ? object.dict : object instanceof PDFDict ? object : undefined;

export const fieldOf = (object: PDFObject | undefined, key: string | PDFName) =>
  dictOf(object)?.lookup(typeof key === 'string' ? PDFName.of(key) : key);

/** pdf-lib reads an escape such as `#2F` only in capitals. */
function nameOf(bytes: Uint8Array): PDFName {
  const text = String.fromCharCode(...bytes);
  return PDFName.of(text.replace(/#[\da-f]{2}/gi, (escape) => escape.toUpperCase()));
}

/** Of a damaged stream, this gives what comes before the damage, which is what a viewer draws. */
export function unpacked(stream: PDFRawStream): { bytes: Uint8Array; whole: boolean } {
  const parts: Uint8Array[] = [];
  try {
    const source = decodePDFRawStream(stream);
    while (source.peekByte() >= 0) parts.push(source.getBytes(PIECE_BYTES) as Uint8Array);
    return { bytes: mergeUint8Arrays(parts), whole: true };
  } catch {
    return { bytes: mergeUint8Arrays(parts), whole: false };
  }
}

/** The drawing instructions of a page, a form, a pattern or a font of drawn glyphs. */
export function instructionsOf(owner: PDFObject | undefined): Uint8Array {
  const parts = fieldOf(owner, 'BBox')
    ? owner
    : (fieldOf(owner, 'Contents') ?? fieldOf(owner, 'CharProcs'));
  const streams =
    parts instanceof PDFArray
      ? parts.asArray().map((_, index) => parts.lookup(index))
      : parts instanceof PDFDict
        ? parts.keys().map((key) => parts.lookup(key))
        : [parts];
  // A name may end one stream, and its operator start the next.
  const decoded = streams
    .filter((stream) => stream instanceof PDFRawStream)
    .flatMap((stream) => [unpacked(stream).bytes, LINE_BREAK]);
  return mergeUint8Arrays(decoded);
}

/** The names that the owner's instructions use, for each table of its resources. */
export function usedResources(
  owner: PDFObject,
  resources: PDFDict,
  instructions = instructionsOf(owner),
): Map<string, Set<PDFName>> {
  const used = new Map([['ColorSpace', new Set(DEFAULT_COLOURS.map((name) => PDFName.of(name)))]]);
  const drawers = new Set<PDFObject | undefined>([owner]);
  const seen = new Set<string>();
  for (const drawer of drawers) {
    const bytes = drawer === owner ? instructions : instructionsOf(drawer);
    for (const { index, 1: text = '', 2: operator = '' } of latin1.decode(bytes).matchAll(CALL)) {
      // An engraved page names its font again for every note.
      const call = `${text} ${operator}`;
      if (seen.has(call)) continue;
      seen.add(call);
      const name = nameOf(bytes.subarray(index + 1, index + 1 + text.length));
      // A colour space is also named inside an inline picture, with no operator after it.
      const table = TABLES[operator] ?? 'ColorSpace';
      used.set(table, (used.get(table) ?? new Set()).add(name));
      // A form with no resources of its own draws on those of its page.
      const resource = fieldOf(fieldOf(resources, table), name);
      if (!fieldOf(resource, 'Resources')) drawers.add(resource);
    }
  }
  return used;
}
