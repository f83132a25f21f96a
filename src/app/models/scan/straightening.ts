// A photo's page keeps its id when it is straightened. Its `corners` say where each version lies on
// the photo as it was taken, so whatever is placed on one version can be taken to any other.
import { sameValue } from '../fields';
import { boundsOf, clamp, distance, overlap, type Point } from '../geometry';
import { type Mark, movedMark, pointsOf } from '../ink/mark';
import { isStorable } from '../ink/storable';
import { isPdfPage, LEAST_PART, type Page, WHOLE_PAGE } from '../library/page';
import { shownPoint, storedPoint } from '../pages/score/page-marks';
import {
  inverse,
  isConvex,
  mapQuad,
  perspectiveOf,
  projected,
  type Quad,
  WHOLE_PHOTO,
} from './quad';

/** One picture of a page. */
export type Version = Pick<Page, 'file' | 'corners'>;

const round = (value: number) => Math.round(value * 1e5) / 1e5;
const rounded = ({ x, y }: Point): Point => ({ x: round(x), y: round(y) });
const cornersOf = (version?: Version) => version?.corners ?? WHOLE_PHOTO;

/** The `corners` of a page that is cut out of `source`, or out of a new photo, at these corners. */
export function cornersWithin(source: Version | undefined, corners: Quad): Quad {
  const toPhoto = perspectiveOf(cornersOf(source));
  return mapQuad(corners, (corner) => rounded(projected(toPhoto, corner)));
}

/** Whether two versions of a page show its music at different places. */
export function isMoved(from: Version, to: Version): boolean {
  const arePhotos = [from, to].every(
    (version) => !isPdfPage(version) && isConvex(cornersOf(version)),
  );
  return arePhotos && from.file !== to.file && !sameValue(cornersOf(from), cornersOf(to));
}

function moveBetween(from: Version, to: Version): (point: Point) => Point {
  const [toPhoto, toPage] = [perspectiveOf(cornersOf(from)), inverse(perspectiveOf(cornersOf(to)))];
  return (point) => rounded(projected(toPage, projected(toPhoto, point)));
}

/** A mark that was made on the table beside the page comes to the page's edge, where it can be seen. */
function inView(mark: Mark): Mark {
  const box = boundsOf(pointsOf(mark));
  if (overlap(box, WHOLE_PAGE)) return mark;
  const dx = clamp(box.x, 0, Math.max(0, 1 - box.width)) - box.x;
  const dy = clamp(box.y, 0, Math.max(0, 1 - box.height)) - box.y;
  return movedMark(mark, ({ x, y }) => rounded({ x: x + dx, y: y + dy }));
}

/** Marks that were made on one version of a page, on the same notes of another. */
export function marksBetween(
  marks: readonly Mark[],
  from: Version | undefined,
  to: Version | undefined,
): Mark[] {
  if (!from || !to || !isMoved(from, to)) return [...marks];
  const widthOf = ([a, b, c, d]: Quad) => distance(a, b) + distance(c, d);
  const [move, scale] = [moveBetween(from, to), widthOf(cornersOf(from)) / widthOf(cornersOf(to))];
  return marks.map((mark) => {
    const moved = inView(movedMark(mark, move, scale));
    // A point on the page's horizon has no place on it.
    return isStorable(moved) ? moved : mark;
  });
}

/** The page with another picture. If it is cut in two, the cut stays between the same notes. */
export function withVersion(page: Page, { file, corners }: Version): Page {
  const changed = { ...page, file, corners };
  if (!corners) delete changed.corners;
  if (page.gutter === undefined || !isMoved(page, changed)) return changed;
  const middle = moveBetween(page, changed)(storedPoint({ x: page.gutter, y: 0.5 }, page));
  return { ...changed, gutter: clamp(shownPoint(middle, page).x, LEAST_PART, 1 - LEAST_PART) };
}
