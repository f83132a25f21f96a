import { expect, test } from 'vitest';
import { checkFileSize, checkPageCount, checkPdfEnds, checkPixels } from './import-rules';

const MB = 1024 * 1024;

test.each([
  ['250 MB', (n) => checkFileSize('pdf', 250 * MB + n)],
  ['50 MB', (n) => checkFileSize('image', 50 * MB + n)],
  ['1 MB', (n) => checkFileSize('chordpro', MB + n)],
  ['2,000 pages', (n) => checkPageCount(2000 + n)],
  ['120 megapixels', (n) => checkPixels({ width: 12_000 + n, height: 10_000 })],
])('%s is accepted, and more is refused by name', (limit, check) => {
  expect(() => check(0)).not.toThrow();
  expect(() => check(1)).toThrow(limit);
});

test.each([
  ['a clean file', '%PDF-1.7', 'startxref\n9\n%%EOF\n'],
  ['a mail header and padding', 'From: x\r\n%PDF-1.4', '%%EOF\r\n\0\0\0'],
])('the ends of %s pass', (_, head, tail) => expect(() => checkPdfEnds(head, tail)).not.toThrow());

test.each([
  ['a web page', '<html>', '</html>', 'not a PDF'],
  ['a zip of PDFs', 'PK\x03\x04 %PDF-1.7', '%%EOF PK', 'Import library'],
  ['a cut file', '%PDF-1.7', 'stream', 'truncated'],
  ['a file cut after its first section', '%PDF-1.7', '%%EOF\n12 0 obj\n<<', 'truncated'],
])('the ends of %s are refused', (_, head, tail, cause) => {
  expect(() => checkPdfEnds(head, tail)).toThrow(cause);
});
