import { boundsOf, clamp, type Point } from '../geometry';
import type { GlyphBox, Run } from './place';
import { COLUMN_EMS } from '../chordpro/columns';

/** How far ink may reach to the left and to the right. */
export interface Room {
  readonly left: number;
  readonly right: number;
}

/** The parts of a line that lie between two values of x. */
export function cut(points: readonly Point[], from: number, to: number): Point[][] {
  const parts: Point[][] = [];
  let part: Point[] | undefined;
  points.forEach((b, index) => {
    const a = points[index - 1] ?? b;
    if (Math.max(a.x, b.x) < from || Math.min(a.x, b.x) > to) return;
    const within = (point: Point): Point => {
      const x = clamp(point.x, from, to);
      return x === point.x ? point : { x, y: a.y + ((b.y - a.y) * (x - a.x)) / (b.x - a.x) };
    };
    if (!part || within(a) !== a) parts.push((part = a === b ? [] : [within(a)]));
    part.push(within(b));
  });
  return parts;
}

/** Draws in what overhangs `kept` on either side, just enough to stay in the room. */
export function squeezed(points: readonly Point[], kept: Room, room: Room): Point[] {
  const { x: left, width } = boundsOf(points);
  const factor = (free: number, over: number) => (over > 0 ? clamp(free / over, 0, 1) : 1);
  // Wide tablature is itself outside the room, and keeps its ink as drawn.
  if (kept.right > room.right) return [...points];
  const before = factor(kept.left - room.left, kept.left - left);
  const after = factor(room.right - kept.right, left + width - kept.right);
  return points.map(({ x, y }) => {
    const held = clamp(x, kept.left, kept.right);
    return { x: held + (x - held) * (x < held ? before : after), y };
  });
}

/**
 * Lays a ring or a line along what it marks, which was `ems` wide and is now these runs, from the
 * left. It stretches with its words and breaks where they wrap. `points` are in ems.
 */
export function alongRuns(
  points: readonly Point[],
  ems: number,
  runs: readonly Run[],
  em: number,
): { run: Run; points: Point[] }[] {
  const length = runs.reduce((sum, { left, right }) => sum + right - left, 0);
  const straight = points.map(({ x, y }) => {
    const inside = clamp(x, 0, ems);
    return { x: (inside / ems) * length + (x - inside) * em, y: y * em };
  });
  let end = 0;
  return runs.flatMap((run, index) => {
    const start = end;
    end += run.right - run.left;
    const parts = cut(
      straight,
      index > 0 ? start : -Infinity,
      index < runs.length - 1 ? end : Infinity,
    );
    return parts.map((part) => ({
      run,
      points: part.map(({ x, y }) => ({ x: x - start + run.left, y: y + run.y })),
    }));
  });
}

/** Moves a note in from beyond the room's edge as a whole, and shrinks one that is too wide. */
function movedInto(room: Room, note: readonly (readonly Point[])[]): Point[][] {
  const ink = boundsOf(note.flat());
  const scale = Math.min(1, (room.right - room.left) / ink.width);
  const left = clamp(ink.x, room.left, room.right - ink.width * scale);
  const middle = ink.y + ink.height / 2;
  return note.map((points) =>
    points.map(({ x, y }) => ({ x: left + (x - ink.x) * scale, y: middle + (y - middle) * scale })),
  );
}

/** Sets a note's strokes, which are in ems, by their glyph, and keeps them in view and in its column. */
export function noteInRoom(
  strokes: readonly (readonly Point[])[],
  box: GlyphBox,
  em: number,
  column: Room,
  screen: Room,
): Point[][] {
  const note = strokes.map((points) =>
    points.map(({ x, y }) => ({ x: box.left + x * em, y: box.y + y * em })),
  );
  const { x, width } = boundsOf(note.flat());
  // One stroke on its glyph may be a ring or a line from 0.1.0, which must not slide onto others.
  if (note.length === 1 && x <= box.right && x + width >= box.left)
    return note.map((points) => squeezed(points, box, screen));
  if (box.right > screen.right) return note;
  const besideAnother = screen.right - column.right > column.right - column.left;
  const strays = besideAnother && x + width / 2 > column.right + COLUMN_EMS.gutter * em;
  return movedInto(strays ? { ...screen, right: column.right } : screen, note);
}
