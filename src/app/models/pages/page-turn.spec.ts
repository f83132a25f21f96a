import * as fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { pagesInView, START, turn } from './page-turn';

/** `songs` holds each song's page count. */
function courseOf(songs, { landscape = false, overflow = 0, halfTurns = true } = {}) {
  return {
    halfTurns,
    slots: songs.length,
    pages: (slot) => songs[slot],
    twoUp: (slot) => landscape && songs[slot] > 1,
    overflow: () => overflow,
  };
}

/** What is on screen: "A2/1" is the top of page 2 over page 1, and "@50" is half scrolled. */
function view(at, course) {
  const order = ['top', 'left', 'whole', 'right', 'bottom'];
  const twoUp = course.twoUp(at.slot);
  const pages = pagesInView(at, course.pages(at.slot), { ...course, twoUp })
    .sort((a, b) => order.indexOf(a.area) - order.indexOf(b.area))
    .map(({ page, scroll }) => {
      const scrolled = course.overflow() > 0 && scroll > 0;
      return `${page + 1}${scrolled ? `@${Math.round(scroll * 100)}` : ''}`;
    });
  return 'ABCDEFGH'[at.slot] + pages.join(twoUp ? '|' : '/');
}

function walk(from, direction, course) {
  const stops = [from];
  for (let at = from, next; (next = turn(at, direction, course)) !== at; at = next)
    stops.push(next);
  return stops;
}

describe('next', () => {
  test.each([
    ['portrait', [3], {}, 'A1 A2/1 A2 A3/2 A3'],
    ['no half step between songs', [2, 1, 2], {}, 'A1 A2/1 A2 B1 C1 C2/1 C2'],
    ['whole turns', [3, 1], { halfTurns: false }, 'A1 A2 A3 B1'],
    ['whole turns, scrolled', [2], { halfTurns: false, overflow: 0.5 }, 'A1 A1@100 A2 A2@100'],
    ['landscape', [5], { landscape: true }, 'A1|2 A3|2 A3|4 A5|4'],
    ['landscape, short songs', [2, 1, 3], { landscape: true }, 'A1|2 B1 C1|2 C3|2'],
    ['the foot comes first', [2], { overflow: 0.5 }, 'A1 A1@100 A2/1@100 A2 A2@100'],
    ['a long scroll', [1, 1], { overflow: 2 }, 'A1 A1@40 A1@80 A1@100 B1 B1@40 B1@80 B1@100'],
    ['no press for a margin', [1, 1], { overflow: 1.65 }, 'A1 A1@48 A1@100 B1 B1@48 B1@100'],
    [
      'both feet of two pages',
      [3],
      { landscape: true, overflow: 0.1 },
      'A1|2 A1@100|2 A3|2 A3|2@100 A3@100|2@100',
    ],
  ])('%s', (_, songs, screen, expected) => {
    const course = courseOf(songs, screen);
    expect(
      walk(START, 'next', course)
        .map((at) => view(at, course))
        .join(' '),
    ).toBe(expected);
  });
});

test('the later of two pages is the newer one', () => {
  const newer = pagesInView({ ...START, page: 1 }, 4, { twoUp: true }).filter((page) => page.newer);
  expect(newer).toMatchObject([{ page: 2, area: 'left' }]);
});

const courses = fc
  .tuple(
    fc.array(fc.integer({ min: 1, max: 6 }), { minLength: 1, maxLength: 6 }),
    fc.boolean(),
    fc.oneof(
      fc.constantFrom(0, 0.8, 1.6),
      fc.integer({ min: 1, max: 400 }).map((n) => n / 100),
    ),
    fc.boolean(),
  )
  .map(([songs, landscape, overflow, halfTurns]) => ({ songs, landscape, overflow, halfTurns }));

test('back retraces every view that next showed, and each press changes the view', async () => {
  await fc.assert(
    fc.property(courses, ({ songs, ...screen }) => {
      const course = courseOf(songs, screen);
      const forward = walk(START, 'next', course);
      const views = forward.map((at) => view(at, course));
      const backward = walk(forward.at(-1), 'back', course).map((at) => view(at, course));
      expect(backward).toEqual(views.toReversed());
      expect(views.filter((shown, i) => shown === views[i - 1])).toEqual([]);
    }),
  );
});

test('after a rotation the page being read is still shown, and play reaches the end', async () => {
  await fc.assert(
    fc.property(courses, fc.nat(), ({ songs, landscape, overflow, halfTurns }, seed) => {
      const stops = walk(START, 'next', courseOf(songs, { landscape, overflow }));
      const at = stops[seed % stops.length];
      const rotated = courseOf(songs, { landscape: !landscape, overflow, halfTurns });
      const shown = pagesInView(at, songs[at.slot], { ...rotated, twoUp: rotated.twoUp(at.slot) });
      expect(shown.map(({ page }) => page)).toContain(at.page);
      const rest = walk(at, 'next', rotated);
      const exists = ({ slot, page, half }) =>
        slot < rotated.slots && page + Number(half) < rotated.pages(slot);
      expect(rest.every(exists)).toBe(true);
      expect(rest.at(-1).slot).toBe(songs.length - 1);
    }),
  );
});
