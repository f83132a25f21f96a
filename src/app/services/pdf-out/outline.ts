import { type PDFDocument, PDFHexString, PDFName } from '@cantoo/pdf-lib';

export interface PdfBookmark {
  readonly title: string;
  /** From 0. */
  readonly page: number;
}

/** Lists the bookmarks in a viewer's side panel. pdf-lib has no call for it. */
export function addOutline(pdf: PDFDocument, bookmarks: readonly PdfBookmark[]): void {
  if (bookmarks.length === 0) return;
  const { context, catalog } = pdf;
  const root = context.nextRef();
  const items = bookmarks.map((bookmark) => ({ ...bookmark, ref: context.nextRef() }));
  items.forEach(({ title, page, ref }, index) => {
    const [Prev, Next] = [items[index - 1]?.ref, items[index + 1]?.ref];
    const Dest = [pdf.getPage(page).ref, 'Fit'];
    const Title = PDFHexString.fromText(title);
    context.assign(ref, context.obj({ Title, Parent: root, Prev, Next, Dest }));
  });
  const [First, Last] = [items[0]?.ref, items.at(-1)?.ref];
  context.assign(root, context.obj({ Type: 'Outlines', First, Last, Count: items.length }));
  catalog.set(PDFName.of('Outlines'), root);
  catalog.set(PDFName.of('PageMode'), PDFName.of('UseOutlines'));
}
