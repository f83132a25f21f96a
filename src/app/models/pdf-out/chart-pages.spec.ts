import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { parseChart } from '../chordpro/parse';
import { newSong } from '../library/song';
import { markedPages } from './chart-marks';
import { chartPages } from './chart-pages';
import { textRoom } from './paginate';
import { PAPERS } from './paper';

const measure = (text, { size }) => 0.6 * size * text.length;
const press = { paper: PAPERS.A4, measure };
const songOf = (choice) => ({ ...newSong('s', 0, { kind: 'chordpro', title: 'T' }), ...choice });
const pagesOf = (text, choice = {}) => chartPages(songOf(choice), parseChart(text), press);
const marked = (text, marks, choice = {}) =>
  markedPages(songOf(choice), { text, chart: parseChart(text), marks }, press);
const musicOf = ({ texts }) => texts.filter(({ source }) => source);
const find = (page, wanted) => page.texts.find(({ text }) => text === wanted);
const rightOf = ({ text, lettering, x }) => x + measure(text, lettering);

/** Each line of a page, from the left. */
const linesOf = (page) =>
  [...Map.groupBy(musicOf(page), ({ y }) => y).values()].map((line) =>
    line
      .sort((a, b) => a.x - b.x)
      .map(({ text }) => text)
      .join(' '),
  );

test.each([
  [{}, ['Capo 2', 'G D', 'One two']],
  [{ transposeSteps: 1, accidentalPref: 'flat' }, ['Capo 2', 'Ab Eb', 'One two']],
  [{ capo: 0 }, ['No capo', 'A E', 'One two']],
  [{ reading: 'b-flat' }, ['B F#', 'One two']],
  [{ reading: 'numbers' }, ['1 5', 'One two']],
  [{ reading: 'lyrics' }, ['One two']],
])('a chart with %j', (choice, expected) => {
  expect(linesOf(pagesOf('{key: G}\n{capo: 2}\n[G]One [D]two', choice)[0])).toEqual(expected);
});

test('a wide chord pushes the next syllable along, and a hyphen fills the gap', () => {
  const [page] = pagesOf('[Cmaj7/G]A[D]men');
  expect(find(page, 'D').x).toBe(find(page, 'men').x);
  expect(find(page, 'D').x).toBeGreaterThan(rightOf(find(page, 'Cmaj7/G')));
  expect(page.bars.filter(({ y }) => y > find(page, 'D').y)).toHaveLength(1);
});

test.each([
  ['[Am]שלום עולם hello there', ['Am', 'hello there עולם שלום']],
  ['say שלום עולם now', ['say עולם שלום now']],
  ['say שלום עולם', ['say עולם שלום']],
])('%s is set in reading order', (text, expected) => {
  expect(linesOf(pagesOf(text)[0])).toEqual(expected);
});

test('tablature that is too long goes on below, all strings together', () => {
  const staff = ['e', 'B', 'G'].map((name) => `${name}|${'-'.repeat(150)}${name}`);
  const lines = linesOf(pagesOf(`{sot}\n${staff.join('\n')}\n{eot}`)[0]);
  expect(lines.map((line) => line.replace(/[-|]/g, '')).join('')).toBe('eBGeBG');
});

test('a verse that would straddle a page break moves to the next page', () => {
  const verse = (number) => Array(5).fill(`[G]verse${number}`).join('\n');
  const pages = pagesOf([1, 2, 3, 4, 5, 6].map(verse).join('\n\n'));
  expect(pages.map((page) => linesOf(page).length % 10)).toEqual([0, 0]);
});

test('all of any chart is within the margins, and each chord is on the page of its syllable', async () => {
  const piece = fc.constantFrom(
    ...['[G]la ', '[F#m7b5]o', 'word ', 'שלום ', '歌'.repeat(70), '\n', '\n\n', '\n{c: Solo}\n'],
    ...[`[${'a long remark '.repeat(12)}]x `, '\n{soc}\n', '\n{eoc}\n'],
  );
  await fc.assert(
    fc.property(fc.array(piece, { minLength: 60, maxLength: 200 }), (pieces) => {
      const text = `${pieces.join('')}end`;
      const [pages, room] = [pagesOf(text), textRoom(press.paper)];
      const letters = (texts) => [...texts.join('').replace(/\s/g, '')].sort().join('');
      const words = pages.flatMap(musicOf).filter(({ source }) => source.of === 'letter');
      const segments = parseChart(text).rows.flatMap((row) => row.words.flat());
      expect(letters(words.map((w) => w.text))).toBe(letters(segments.map((s) => s.text)));
      for (const texts of pages.map(musicOf)) {
        const outside = (t) =>
          t.x < room.left - 0.01 || rightOf(t) > room.right + 0.01 || t.y > 800;
        const place = ({ source }) => `${source.row} ${source.segment}`;
        const sung = new Set(texts.filter(({ source }) => source.of === 'letter').map(place));
        expect(texts.filter((t) => outside(t) || !sung.has(place(t)))).toEqual([]);
      }
    }),
    { numRuns: 30 },
  );
});

test('a mark is drawn on the page of its word, and goes with a chord that is not shown', () => {
  const text = `${'[G]la\n'.repeat(30)}[D]the last word`;
  const line = { kind: 'stroke', color: 'red', width: 0.1, points: [0, 0, 2, 0] };
  const spot = (of, index) => ({ line: 30, index, of });
  const marks = [
    {
      ...line,
      id: 'a',
      anchor: { spot: spot('letter', 7), span: { last: spot('letter', 10), ems: 2 } },
    },
    { ...line, id: 'b', anchor: { spot: spot('bracket', 0) } },
  ];
  const drawn = (choice) => marked(text, marks, choice).map(({ drawings }) => drawings);
  const pages = pagesOf(text);
  const [first, second] = drawn({});
  expect([first.length, second.length]).toEqual([0, 2]);
  const [x, , right] = second[0].path.match(/[\d.]+/g).map(Number);
  expect(x).toBeCloseTo(find(pages[1], 'word').x);
  expect(right).toBeCloseTo(rightOf(find(pages[1], 'word')));
  expect(drawn({ reading: 'lyrics' }).flat()).toHaveLength(1);
});

test.each([0, 30, 36, 37, 38, 39, 40])(
  'a text that would leave the paper goes under its line, after %i others',
  (line) => {
    const text = `${'la\n'.repeat(line)}${'word '.repeat(11)}end\nnext`;
    const note = { kind: 'text', id: 't', color: 'red', width: 1, text: 'hold, then go on' };
    const anchor = { spot: { line, index: 46, of: 'letter' } };
    const pages = marked(text, [{ ...note, points: [2, 0, 22, 0], anchor }]);
    const { print, drawings } = pages.find(({ print }) => find(print, 'end'));
    expect(drawings).toHaveLength(1);
    const y = drawings[0].matrix[5];
    expect(y).toBeGreaterThan(find(print, 'end').y + 12);
    expect(y).toBeLessThan((find(print, 'next')?.y ?? 810) - 12);
  },
);
