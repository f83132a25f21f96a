// Marks are stored on the whole page, before it was rotated, cut or trimmed. These functions take
// them to what is shown and back, so that they stay on their notes.
import type { Point, Rect, Size } from '../../geometry';
import { intoFrame, outOfFrame } from '../../ink/frame';
import { type Mark, movedMark } from '../../ink/mark';
import { type PagePicture, WHOLE_PAGE } from '../../library/page';
import { turnedPoint, turnedSize } from '../page-rotation';

type Framing = Pick<PagePicture, 'rotation' | 'part'>;

/** From 0 to 1 on the stored page, to 0 to 1 on what is shown of it. */
export function shownPoint(stored: Point, { rotation, part = WHOLE_PAGE }: Framing): Point {
  const { x, y } = turnedPoint(stored, rotation);
  return { x: (x - part.x) / part.width, y: (y - part.y) / part.height };
}

export function storedPoint({ x, y }: Point, { rotation, part = WHOLE_PAGE }: Framing): Point {
  const onPage = { x: part.x + x * part.width, y: part.y + y * part.height };
  return turnedPoint(onPage, (360 - rotation) % 360);
}

/** How large the stored page is, when what is shown of it has this size. */
function storedSize(shown: Size, { rotation, part = WHOLE_PAGE }: Framing): Size {
  const whole = { width: shown.width / part.width, height: shown.height / part.height };
  return turnedSize(whole, rotation);
}

/** Stored marks as they lie on what is shown, which has the shape `shown`. Some may lie outside it. */
export function shownMarks(marks: readonly Mark[], page: Framing, shown: Size): readonly Mark[] {
  if (page.rotation === 0 && (page.part ?? WHOLE_PAGE) === WHOLE_PAGE) return marks;
  const scale = storedSize(shown, page).width / shown.width;
  return marks.map((mark) => movedMark(mark, (point) => shownPoint(point, page), scale));
}

/** The reverse of `shownMarks`. */
export function storedMarks(marks: readonly Mark[], page: Framing, shown: Size): Mark[] {
  const scale = shown.width / storedSize(shown, page).width;
  return marks.map((mark) => movedMark(mark, (point) => storedPoint(point, page), scale));
}

/** A mark on the screen, where `paper` shows the page, as it is stored. */
export function markOnPage(mark: Mark, paper: Rect, page: Framing): Mark {
  const size = storedSize(paper, page);
  const onStoredPage = movedMark(mark, ({ x, y }) => {
    const shown = { x: (x - paper.x) / paper.width, y: (y - paper.y) / paper.height };
    const stored = storedPoint(shown, page);
    return { x: stored.x * size.width, y: stored.y * size.height };
  });
  return intoFrame(onStoredPage, { x: 0, y: 0, ...size });
}

/** The reverse of `markOnPage`. */
export function markOnScreen(mark: Mark, paper: Rect, page: Framing): Mark {
  const [shown = mark] = shownMarks([mark], page, paper);
  return outOfFrame(shown, paper);
}
