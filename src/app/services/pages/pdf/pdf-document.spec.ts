import { expect, test, vi } from 'vitest';
import { Problem } from '../../../models/problem';
import { PdfDocument } from './pdf-document';

vi.mock('pdfjs-dist/legacy/build/pdf.mjs', () => ({ OPS: {} }));
vi.stubGlobal('document', { createElement: () => ({}) });
vi.stubGlobal('createImageBitmap', async () => ({ close() {} }));

const BOX = { width: 10, height: 10 };

/** Page 1 reports a fault and then fails. Page 2 is sound. */
function drawer(fault) {
  const faults = new Set();
  const sound = {
    rotate: 0,
    objs: [],
    getViewport: () => BOX,
    render: () => ({ promise: Promise.resolve() }),
    cleanup: () => true,
  };
  const getPage = async (number) => {
    if (number === 2) return sound;
    faults.add(fault);
    throw new Error('Bad XRef entry');
  };
  const pdf = new PdfDocument({ getPage, cleanup() {} }, faults, () => {});
  return (number) =>
    pdf.render({ number, rotation: 0 }, BOX, new AbortController().signal).then(
      ({ damaged }) => (damaged ? 'damaged' : 'sound'),
      (error) => (error instanceof Problem ? 'lost' : 'try fresh workers'),
    );
}

test('a sound page is not blamed for the faults of a lost one before it', async () => {
  const draw = drawer('loss');
  expect([await draw(1), await draw(2)]).toEqual(['lost', 'try fresh workers']);
});

test('a page is not lost because a part of PDF.js did not load', async () => {
  expect(await drawer('outage')(1)).toBe('try fresh workers');
});
