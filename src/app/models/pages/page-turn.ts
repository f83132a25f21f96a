export type Direction = 'next' | 'back';

/** Where the player is reading. It does not depend on which way up the screen is. */
export interface Position {
  readonly slot: number;
  /** A place in the song's play order, from 0. */
  readonly page: number;
  /** The top of the following page covers the top of this one. */
  readonly half: boolean;
  /** From 0 at the head of the page to 1 at its foot. */
  readonly scroll: number;
}

/** How a song's pages follow one another. */
export interface Turning {
  /** Two pages are side by side. */
  readonly twoUp: boolean;
  /** Where one page has the stage, the next one's top half comes first. */
  readonly halfTurns: boolean;
}

/** What the rules need to know of the running order and the screen. */
export interface Course {
  readonly slots: number;
  /** A chart and a break are one page each. */
  pages(slot: number): number;
  twoUp(slot: number): boolean;
  readonly halfTurns: boolean;
  /** How much of a page does not fit, in screen heights. */
  overflow(slot: number, page: number): number;
}

export const START: Position = { slot: 0, page: 0, half: false, scroll: 0 };

/** A scroll leaves some of the last screen in view, so that the eye keeps its place. */
export const SCROLL_STEP = 0.8;
/** A few pixels, in screen heights. A page that hides less than this is not scrolled. */
const SLACK = 0.005;
/** The last step may go this much further to reach the foot, so that a mere margin costs no press. */
const STRETCH = 0.105;

/** How many presses it takes to scroll from the head to the foot. */
export function scrollsThrough(overflow: number): number {
  return overflow <= SLACK ? 0 : Math.max(1, Math.ceil((overflow - STRETCH) / SCROLL_STEP));
}

/** The scroll position after one press, or null when the page has no more to show that way. */
function scrolled(scroll: number, overflow: number, direction: Direction): number | null {
  const offset = scroll * overflow;
  const atFoot = overflow - offset <= SLACK;
  if (direction === 'next') {
    if (atFoot) return null;
    return overflow - offset - SCROLL_STEP <= STRETCH ? 1 : (offset + SCROLL_STEP) / overflow;
  }
  if (offset <= SLACK) return null;
  // The step that reached the foot was shorter or longer than the rest, and back undoes just that.
  const lastStop = (scrollsThrough(overflow) - 1) * SCROLL_STEP;
  const target = atFoot ? lastStop : offset - SCROLL_STEP;
  return target <= SLACK ? 0 : target / overflow;
}

function head(slot: number, page: number): Position {
  return { slot, page, half: false, scroll: 0 };
}

function foot(slot: number, page: number): Position {
  return { slot, page, half: false, scroll: 1 };
}

function next(at: Position, course: Course): Position {
  const { slot, page } = at;
  const twoUp = course.twoUp(slot);
  const last = course.pages(slot) - 1;
  const halves = !twoUp && course.halfTurns;
  if (at.half && halves) return head(slot, page + 1);

  const scroll = scrolled(at.scroll, course.overflow(slot, page), 'next');
  if (scroll !== null) return { slot, page, half: false, scroll };
  if (page < last && !twoUp) return halves ? { ...at, half: true } : head(slot, page + 1);
  if (page < last - 1) return head(slot, page + 1);
  if (page < last) {
    // The last page is in view already, so only its foot can be left to show.
    const rest = scrolled(0, course.overflow(slot, last), 'next');
    if (rest !== null) return { slot, page: last, half: false, scroll: rest };
  }
  return slot + 1 < course.slots ? head(slot + 1, 0) : at;
}

function back(at: Position, course: Course): Position {
  const { slot, page } = at;
  const twoUp = course.twoUp(slot);
  const halves = !twoUp && course.halfTurns;
  if (at.half && halves) return { ...at, half: false };

  const scroll = scrolled(at.scroll, course.overflow(slot, page), 'back');
  if (scroll !== null) return { slot, page, half: false, scroll };
  // Side by side, the head of the last page is the same view as the foot of the one before.
  if (twoUp && page > 0 && page === course.pages(slot) - 1) {
    return back(foot(slot, page - 1), course);
  }
  if (page > 0) return { ...foot(slot, page - 1), half: halves };
  return slot > 0 ? foot(slot - 1, course.pages(slot - 1) - 1) : at;
}

export function turn(at: Position, direction: Direction, course: Course): Position {
  return direction === 'next' ? next(at, course) : back(at, course);
}

export type Area = 'whole' | 'top' | 'bottom' | 'left' | 'right';

export function isAbreast(area: Area): boolean {
  return area === 'left' || area === 'right';
}

export interface PageInView {
  readonly page: number;
  readonly area: Area;
  readonly scroll: number;
  /** The later of two pages side by side. */
  readonly newer: boolean;
}

/** A page keeps its side of the screen, so a turn replaces only the page already played. */
export function pagesInView(at: Position, pages: number, turning: Turning): PageInView[] {
  if (turning.twoUp) {
    const older = Math.min(at.page, pages - 2);
    return [older, older + 1].map((page) => ({
      page,
      area: page % 2 === 0 ? 'left' : 'right',
      scroll: page === at.page ? at.scroll : Number(page < at.page),
      newer: page > older,
    }));
  }
  const reading = { page: at.page, scroll: at.scroll, newer: false };
  if (!at.half || !turning.halfTurns) return [{ ...reading, area: 'whole' }];
  return [
    { ...reading, area: 'bottom' },
    { page: at.page + 1, area: 'top', scroll: 0, newer: false },
  ];
}
