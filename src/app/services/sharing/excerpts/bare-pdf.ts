// Loaded on demand, with pdf-lib, when pages are first taken from a book.
import {
  PDFArray,
  type PDFContext,
  PDFDict,
  PDFDocument,
  PDFName,
  PDFNull,
  type PDFObject,
  PDFPage,
  PDFPageLeaf,
  PDFRawStream,
  PDFRef,
} from '@cantoo/pdf-lib';
import type { Rect, Size } from '../../../models/geometry';
import type { Extract } from '../../pages/pdf/extract';
import { listLayer } from './pdf-layers';
import { canBeStream, kindOfValue, type PdfKind } from './pdf-drawing-keys';
import { dictOf, fieldOf, usedResources } from './pdf-resources';

type Kind = PdfKind | 'plain';

/** Copies a page into another file, following only the keys that are known to draw it. */
export class DrawingCopier {
  /** The copy of each shared object, by the kind that it was reached as and its reference. */
  private readonly copies = new Map<string, PDFRef>();
  private readonly target: PDFContext;

  private constructor(
    private readonly extract: Omit<Extract, 'bytes'>,
    private readonly source: PDFDocument,
    private readonly into: PDFDocument,
  ) {
    this.target = into.context;
  }

  static async open({ bytes, ...extract }: Extract, into: PDFDocument): Promise<DrawingCopier> {
    const source = await PDFDocument.load(bytes, { updateMetadata: false, password: '' });
    return new DrawingCopier(extract, source, into);
  }

  /** One of the wanted pages, counted from 0. */
  original(index: number): PDFPageLeaf {
    return this.source.getPage(this.extract.places[index] as number).node;
  }

  /** A caller that has unpacked the page's `instructions` passes them, since that is slow. */
  page(page: PDFPageLeaf, instructions?: Uint8Array): PDFPageLeaf {
    for (const key of PDFPageLeaf.InheritableEntries.map((name) => PDFName.of(name))) {
      const value = page.getInheritableAttribute(key);
      if (value) page.set(key, value);
    }
    return PDFPageLeaf.fromMapWithContext(
      this.entries(page, 'page', instructions).asMap(),
      this.target,
      false,
    );
  }

  private copy(object: PDFObject | undefined, kind: Kind): PDFObject {
    if (object instanceof PDFRef) return this.shared(object, kind);
    if (object instanceof PDFArray) {
      return this.target.obj(object.asArray().map((member) => this.copy(member, kind)));
    }
    if (!object || !dictOf(object)) return object ?? PDFNull;
    if (kind === 'plain' || (object instanceof PDFRawStream && !canBeStream(kind))) return PDFNull;
    const dict = this.entries(object, kind);
    return object instanceof PDFRawStream ? PDFRawStream.of(dict, object.contents) : dict;
  }

  private shared(ref: PDFRef, kind: Kind): PDFRef {
    const known = this.copies.get(`${kind} ${ref.tag}`);
    if (known) return known;
    const copy = this.target.nextRef();
    this.copies.set(`${kind} ${ref.tag}`, copy);
    this.target.assign(copy, this.copy(this.source.context.lookup(ref), kind));
    if (kind === 'layer') {
      listLayer(this.into, copy, this.extract.hiddenLayers.includes(ref.objectNumber));
    }
    return copy;
  }

  private entries(owner: PDFObject, kind: PdfKind, instructions?: Uint8Array): PDFDict {
    const copy = this.target.obj({});
    for (const [key, value] of dictOf(owner)?.entries() ?? []) {
      const inner = kindOfValue(kind, key.decodeText());
      if (inner === 'resources') copy.set(key, this.resources(owner, instructions));
      else if (inner === 'looks') copy.set(key, this.looks(owner));
      else if (inner) copy.set(key, this.copy(value, inner));
    }
    return copy;
  }

  private resources(owner: PDFObject, instructions?: Uint8Array): PDFDict {
    const copy = this.target.obj({});
    const resources = dictOf(fieldOf(owner, 'Resources')) ?? copy;
    for (const [table, names] of usedResources(owner, resources, instructions)) {
      const listed = dictOf(fieldOf(resources, table))?.entries() ?? [];
      const kind = kindOfValue('resources', table) ?? 'plain';
      const used = listed
        .filter(([name]) => names.has(name))
        .map(([name, value]) => [name, this.copy(value, kind)] as const);
      if (used.length === 0) continue;
      copy.set(PDFName.of(table), PDFDict.fromMapWithContext(new Map(used), this.target));
    }
    return copy;
  }

  /** An annotation may have a look for each of its states. Only the one that shows is kept. */
  private looks(annotation: PDFObject): PDFDict {
    const looks = dictOf(fieldOf(annotation, 'AP'));
    const [states, state] = [fieldOf(looks, 'N'), fieldOf(annotation, 'AS')];
    if (!(states instanceof PDFDict && state instanceof PDFName)) {
      return this.target.obj({ N: this.copy(looks?.get(PDFName.of('N')), 'xObject') });
    }
    const shown = this.target.obj({});
    shown.set(state, this.copy(states.get(state), 'xObject'));
    return this.target.obj({ N: shown });
  }
}

/**
 * Leaves in a PDF only what its pages draw. PDF.js's extracts also carry the book's attachments,
 * its shared resources and the time. Without those, the same pages always give the same bytes.
 */
export async function barePdf(extract: Extract): Promise<Blob> {
  const bare = await PDFDocument.create({ updateMetadata: false });
  const copier = await DrawingCopier.open(extract, bare);
  for (const index of extract.places.keys()) {
    const page = copier.page(copier.original(index));
    bare.addPage(PDFPage.of(page, bare.context.register(page), bare));
  }
  return saved(bare);
}

/** A page of this size, which is blank but for the picture. `part` is from 0 to 1 across and down. */
export async function picturePdf(jpeg: Blob, { width, height }: Size, part: Rect): Promise<Blob> {
  const pdf = await PDFDocument.create({ updateMetadata: false });
  pdf.addPage([width, height]).drawImage(await pdf.embedJpg(await jpeg.arrayBuffer()), {
    x: part.x * width,
    y: (1 - part.y - part.height) * height,
    width: part.width * width,
    height: part.height * height,
  });
  return saved(pdf);
}

async function saved(pdf: PDFDocument): Promise<Blob> {
  return new Blob([new Uint8Array(await pdf.save({ updateFieldAppearances: false }))]);
}
