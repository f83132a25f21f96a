import * as fc from 'fast-check';
import Papa from 'papaparse/papaparse.min.js';
import { expect, test } from 'vitest';
import { partsOf } from '../../models/books/tune';
import { Problem } from '../../models/problem';
import { indexText, readIndex } from './index-reader';

const tunes = (text) => readIndex(text).tunes.map(({ title, first, last }) => [title, first, last]);

const TWO = [
  ['Blue, Too', 3, 4],
  ['1999', 5, null],
  ['Waltz', 7, 7],
];

test.each([
  ['commas', '"Blue, Too",3,4\n1999,5,\nWaltz,7,7'],
  ['short rows and spaces', ' "Blue, Too", 3, 4\n1999, 5\nWaltz , 7 , 7 '],
  ['semicolons', 'Blue, Too;3;4\r\n1999;5;\r\nWaltz;7;7\r\n'],
  ['tabs and old line ends', 'Blue, Too\t3\t4\r1999\t5\rWaltz\t7\t7'],
  ['Excel’s note', 'sep=;\nBlue, Too;3;4\n1999;5;\nWaltz;7;7'],
  ['comments and blank rows', '# "an index\n\n"Blue, Too",3,4\n,,\n#Gone,1,2\n1999,5\nWaltz,7,7'],
  ['a header, twice', 'Title,Page,Last page\n"Blue, Too",3,4\n1999,5\nTITLE,PAGE\nWaltz,7,7'],
  [
    'columns in a header’s order',
    'End,Year,Song,Start\n4,1959,"Blue, Too",3\n,1982,1999,5\n7,,Waltz,7',
  ],
  ['extra columns', '"Blue, Too",Ann,3,4,Book 1\n1999,"Bo,\nCy",5,,Book 1\nWaltz,,7,7,Book 1'],
  ['a page count', 'Title,Pages,PDF page,Last page no.\n"Blue, Too",2,3,4\n1999,2,5\nWaltz,1,7,7'],
  ['a German header', 'Titel;Seite;bis\nBlue, Too;3;4\n1999;5\nWaltz;7;7'],
  ['the book’s name first', 'Bk,"Blue, Too",3,4\nBk,1999,5\nBk,Waltz,7,7'],
  ['Unicode line ends', '"Blue, Too",3,4\u20281999,5\u0085Waltz,7,7'],
  ['row numbers', '#,Title,First,Last\n1,"Blue, Too",3,4\n2,1999,5,\n3,Waltz,7,7'],
  ['pages first', '3,4,"Blue, Too"\n5,,1999\n7,7,Waltz'],
  ['ranges', 'Blue, Too;3-4\n1999;p. 5\nWaltz;7 – 7'],
  ['exponents and wide digits', '"Blue, Too",3E+00,4\n1999,５,\nWaltz,0.7E+01,7'],
  ['a code fence', '```csv\n"Blue, Too",3,4\n1999,5\nWaltz,7,7\n```'],
  ['a column of a few years', '"Blue, Too",1959,3,4\n1999,,5\nWaltz,,7,7'],
  ['decimals', '"Blue, Too",3.0,4.0\n1999,5.0,\nWaltz,7.0,7.0'],
])('an index with %s', (_, text) => {
  expect(tunes(text)).toEqual(TWO);
  expect(readIndex(text).unusable).toEqual([]);
});

const placed = (text) =>
  partsOf(readIndex(text), 0, 50).parts.map(
    ({ title, first, last }) => `${title} ${first}-${last}`,
  );

test.each([
  ['a count of pages', 'Title,Page,Pages\nOne,1,2\nTwo,4,3\nEnd,9,1', 'One 1-2|Two 4-6|End 9-9'],
  ['a count by another name', 'Piece;No. of pages;Start\nOne;2;3', 'One 3-4'],
  ['composers first', 'Composer,Piece,Page\nBach,Air,1\nFauré,Pavane,3', 'Air 1-2|Pavane 3-50'],
  ['an unknown heading', 'Composer,Opus name,Page\nBach,Air,1\nBizet,Duet,3', 'Air 1-2|Duet 3-50'],
  ['a name and a title', 'Name,Title,Page\nBach,Air,1', 'Air 1-50'],
  ['a bad last page', 'One,1\nTwo,3,x\nEnd,5,6\nLast,7,7', 'One 1-2|End 5-6|Last 7-7'],
  ['a bad first page', 'One,1\nTwo,3a\nEnd,5', 'One 1-2|End 5-50'],
  ['an unknown page', 'One,1\nTwo,?\nEnd,5', 'End 5-50'],
  ['an unknown page, and none between', 'One,1\nTwo,?\nEnd,2', 'One 1-1|End 2-50'],
  ['letters over sections', 'A,\nAir,1\n- B -\nBoy,4', 'Air 1-3|Boy 4-50'],
  ['a total', 'Total Eclipse,1\nTwo,3\nTotal:,4', 'Total Eclipse 1-2|Two 3-50'],
  [
    'dots before the pages',
    'Contents\nAutumn Leaves ..... 36\nMr. P.C. . . . 38\nNight, A…40-41\nRoute 66 42',
    'Autumn Leaves 36-37|Mr. P.C. 38-39|Night, A 40-41|Route 66 42-50',
  ],
])('an index with %s is placed in its book', (_, text, expected) => {
  expect(placed(text).join('|')).toBe(expected);
});

test('a tune whose end depends on a bad row names that row', () => {
  expect(readIndex('One,1\nTwo,?\nEnd,5').unusable[0].why).toMatch(/unknown until line 2/);
});

test('a column that a header calls something else is not the last page', () => {
  expect(tunes('Title,Page,Tempo\nOne,3,120')).toEqual([['One', 3, null]]);
});

test('a time signature is not the last page', () => {
  expect(tunes('One,3,4/4')).toEqual([['One', 3, null]]);
});

test('first pages that cannot be read are not replaced by the last pages', () => {
  expect(readIndex('One,1a,2\nTwo,3a,4')).toMatchObject({ tunes: [], unusable: [{}, {}] });
});

test('a title may start with # or a quote, and costs no other row', () => {
  expect(tunes('#9 Dream,1\n"A" Train,2\n"Open,3\nLast,4').map(([title]) => title)).toEqual([
    '#9 Dream',
    '"A" Train',
    '"Open',
    'Last',
  ]);
});

test('rows that cannot be used are named by their line', () => {
  const text = 'One,1,1\n\nTwo,two,2\n# note\nThree\nFour,4,x\nFive,5,5\nSix,6.5,7';
  expect(tunes(text).map(([title]) => title)).toEqual(['One', 'Five']);
  expect(readIndex(text).unusable.map(({ source, title, why }) => [source, title, why])).toEqual([
    ['Line 3', 'Two', '“two” is not a page number.'],
    ['Line 5', 'Three', 'It has no first page.'],
    ['Line 6', 'Four', '“x” is not a page number.'],
    ['Line 8', 'Six', '“6.5” is not a page number.'],
  ]);
});

test('a file loses its byte-order mark, and one that is no index says why', async () => {
  expect(await indexText(new Blob(['\ufeffÉté,1']))).toBe('Été,1');
  await expect(indexText(new Blob([]))).rejects.toThrow('empty');
  await expect(indexText(new Blob([Buffer.from('Été,1', 'latin1')]))).rejects.toThrow('UTF-8');
  await expect(indexText(new Blob(['x'.repeat(2 ** 20 + 1)]))).rejects.toThrow('1 MB');
  expect(() => readIndex('a,1\n'.repeat(10_001))).toThrow('10,000 lines');
});

const page = fc.integer({ min: 1, max: 999 });
const index = fc.array(fc.tuple(fc.stringMatching(/^[A-Z][a-z,;"' ]{0,12}[a-z]$/), page, page), {
  minLength: 1,
});
const delimiter = fc.constantFrom(',', ';', '\t');

test('what a spreadsheet writes is read back', async () => {
  const plain = (rows) => rows.map(([title, ...pages]) => [title.replace(/ +/g, ' '), ...pages]);
  await fc.assert(
    fc.property(index, delimiter, (rows, delimiter) => {
      expect(tunes(Papa.unparse(rows, { delimiter }))).toEqual(plain(rows));
    }),
  );
});

test('an altered file gives songs inside the book or a Problem, and nothing else', async () => {
  const junk = fc.oneof(
    fc.uint8Array({ maxLength: 4 }),
    fc.constantFrom(...'"\n\r\0,;\t#-.9', '99999', '\ufeff').map((text) => Buffer.from(text)),
  );
  const edits = fc.array(fc.tuple(fc.nat(), fc.nat(6), junk), { maxLength: 8 });
  const offset = fc.integer({ min: -20, max: 20 });
  const outcomes = new Set();
  await fc.assert(
    fc.asyncProperty(index, delimiter, edits, offset, async (rows, delimiter, edits, offset) => {
      const bytes = [...Buffer.from(Papa.unparse(rows, { delimiter }))];
      for (const [at, cut, added] of edits) bytes.splice(at % (bytes.length + 1), cut, ...added);
      const read = await indexText(new Blob([new Uint8Array(bytes)]))
        .then(readIndex)
        .catch((error) => error);
      outcomes.add(read.constructor);
      if (read instanceof Problem) return;
      const { parts, unusable } = partsOf(read, offset, 500);
      expect(parts.length + unusable.length).toBe(read.tunes.length + read.unusable.length);
      for (const { title, first, last } of parts) {
        expect(title).toMatch(/^\S.{0,119}$/);
        expect(1 <= first && first <= last && last <= 500).toBe(true);
      }
    }),
    { numRuns: 1000 },
  );
  expect(outcomes).toEqual(new Set([Object, Problem]));
});

test('a column of pages is never taken for the titles', () => {
  const { parts, unusable } = partsOf(readIndex('First page,Last page\n5,6'), 0, 9);
  expect([parts, unusable[0].why]).toEqual([[], 'It has no title.']);
});
