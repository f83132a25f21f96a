import { PDFDocument, PDFName } from '@cantoo/pdf-lib';
import { getDocument, OPS } from 'pdfjs-dist/legacy/build/pdf.mjs';
import { afterEach, expect, test, vi } from 'vitest';
import { extract as extractFrom } from '../../pages/pdf/extract';
import { barePdf } from './bare-pdf';

/** Each picture's bytes spell its name. All pages share one table, as in books that TeX makes. */
async function book(alter?) {
  const pdf = await PDFDocument.create();
  const { context } = pdf;
  const stream = (text, dict) => context.register(context.stream(text, dict));
  const image = {
    Subtype: 'Image',
    Width: 9,
    Height: 1,
    BitsPerComponent: 8,
    ColorSpace: 'DeviceGray',
  };
  const picture = (name) => stream(`picture-${name}`, image);
  const shared = context.nextRef();
  const form = { Subtype: 'Form', BBox: [0, 0, 9, 9] };
  const XObject = {
    A: picture('A'),
    'B/é': picture('B'),
    C: picture('C'),
    D: picture('D'),
    E: picture('E'),
    Borrows: stream('/C Do', form),
    Shares: stream('/D Do', { ...form, Resources: shared }),
  };
  context.assign(shared, context.obj({ XObject }));
  const pages = ['/A Do', '/B#2f#e9 Do/Borrows Do /Shares Do', '/E Do'].map((text) => {
    const page = pdf.addPage([9, 9]);
    page.node.set(PDFName.of('Resources'), shared);
    page.node.set(PDFName.of('Contents'), stream(text));
    return page;
  });
  const link = { Subtype: 'Text', Rect: [0, 0, 1, 1], P: pages[2].ref };
  pages[1].node.set(PDFName.of('Annots'), context.obj([context.register(context.obj(link))]));
  pages[1].node.set(PDFName.of('Thumb'), picture('T'));
  await pdf.attach(Buffer.from('picture-Z'), 'whole book.txt');
  const put = (ref, key, value) => {
    const object = context.lookup(ref);
    (object.contents ? object.dict : object).set(PDFName.of(key), context.obj(value));
  };
  alter?.({ put, pdf, page: pages[0].node, shared, XObject, picture, stream });
  return pdf.save();
}

async function extract(data, index) {
  const task = getDocument({ data: data.slice(), verbosity: 0 });
  const pages = await extractFrom(await task.promise, [index + 1]);
  await task.destroy();
  return pages;
}

const textOf = async (file) => Buffer.from(await file.arrayBuffer()).toString('latin1');
const picturesIn = async (file) =>
  (await textOf(file))
    .match(/(?<=picture-)\w/g)
    .sort()
    .join('');

afterEach(() => vi.useRealTimers());

test('an excerpt holds what its page draws, and nothing else of the book', async () => {
  const raw = await extract(await book(), 1);
  expect(await picturesIn(new Blob([raw.bytes]))).toMatch(/^ABCDE/);
  const bare = await barePdf(raw);
  expect(await picturesIn(bare)).toBe('BCD');

  const pdf = await getDocument({ data: await bare.arrayBuffer(), stopAtErrors: true }).promise;
  const { fnArray } = await (await pdf.getPage(1)).getOperatorList();
  expect(fnArray.filter((op) => op === OPS.paintImageXObject)).toHaveLength(3);
  expect([pdf.numPages, await pdf.getAttachments()]).toEqual([1, null]);
});

const note = (more) => [{ Subtype: 'Widget', Rect: [0, 0, 1, 1], ...more }];
const look = { Subtype: 'Form', BBox: [0, 0, 1, 1] };
test.each([
  [
    'a signature that refers to the catalog',
    ({ put, page, pdf }) => {
      const V = { Reference: [{ Data: pdf.context.trailerInfo.Root }] };
      put(page, 'Annots', note({ FT: 'Sig', V }));
    },
  ],
  [
    'an editor’s own data on a picture',
    ({ put, XObject }) => put(XObject.A, 'PieceInfo', { Editor: { Private: XObject.E } }),
  ],
  ['metadata', ({ put, XObject, picture }) => put(XObject.A, 'Metadata', picture('M'))],
  [
    'an attachment on a picture',
    ({ put, XObject, picture }) => put(XObject.A, 'AF', [{ EF: { F: picture('F') } }]),
  ],
  [
    'a picture that is named like a font in use',
    ({ put, page, shared, stream }) => {
      put(shared, 'Font', { E: { Type: 'Font', Subtype: 'Type1', BaseFont: 'Helvetica' } });
      put(page, 'Contents', stream('/A Do BT /E 9 Tf (a) Tj ET'));
    },
  ],
  [
    'a look that an annotation does not show',
    ({ put, page, stream }) => {
      const N = { Off: stream('', look), On: stream('% picture-N', look) };
      put(page, 'Annots', note({ AS: 'Off', AP: { N, D: stream('% picture-D', look) } }));
    },
  ],
  ['a key that nobody knows', ({ put, shared, XObject }) => put(shared, 'Unknown', XObject.E)],
])('the book does not come along through %s', async (_, alter) => {
  const raw = await extract(await book(alter), 0);
  expect(await picturesIn(await barePdf(raw))).toBe('A');
});

test.each([[['/A\r\n% a comment\nDo']], [['q /A', 'Do Q']], [['/Span<</A 1>>BDC/A Do EMC']]])(
  'a picture is kept however its call is written: %j',
  async (parts) => {
    const data = await book(({ put, page, stream }) =>
      put(
        page,
        'Contents',
        parts.map((text) => stream(text)),
      ),
    );
    expect(await picturesIn(await barePdf(await extract(data, 0)))).toBe('A');
  },
);

test('the same page gives the same bytes on another day', async () => {
  const data = await book();
  const today = await extract(data, 0);
  vi.useFakeTimers({ toFake: ['Date'], now: Date.now() + 1e8 });
  const tomorrow = await extract(data, 0);
  expect(tomorrow).not.toEqual(today);
  expect(await textOf(await barePdf(tomorrow))).toBe(await textOf(await barePdf(today)));
});

test('a layer that the book hides stays hidden, and the other pages stay behind', async () => {
  const data = await book(({ put, pdf, shared, stream, XObject }) => {
    const page = pdf.getPage(1).node;
    const layer = () => pdf.context.register(pdf.context.obj({ Type: 'OCG', Name: 'Same' }));
    const [Shown, Hidden] = [layer(), layer()];
    put(pdf.catalog, 'OCProperties', { OCGs: [Shown, Hidden], D: { OFF: [Hidden] } });
    put(shared, 'Properties', { Shown, Hidden });
    put(XObject.C, 'OC', { Type: 'OCMD', OCGs: [Hidden] });
    put(page, 'Contents', stream('/OC /Shown BDC /A Do EMC /OC/Hidden BDC /D Do EMC /C Do'));
  });
  const bare = await barePdf(await extract(data, 1));
  expect(await picturesIn(bare)).toBe('ACD');

  const pdf = await getDocument({ data: await bare.arrayBuffer() }).promise;
  const layers = await pdf.getOptionalContentConfig();
  const { fnArray, argsArray } = await (await pdf.getPage(1)).getOperatorList();
  const shown = argsArray
    .filter((_, i) => fnArray[i] === OPS.beginMarkedContentProps)
    .map(([, layer]) => layers.isVisible(layer));
  expect(shown).toEqual([true, false, false]);
});
