import * as v from 'valibot';
import { numberIn, storedText } from '../fields';
import { AnchorSchema } from './anchor';
import { boundsOf, distanceBetween, overlap, type Point, type Rect, type Size } from '../geometry';

export const INK_COLOURS = {
  red: '#d81b1b',
  blue: '#1450e0',
  green: '#0a7d36',
  black: '#111111',
} as const;
export type InkColour = keyof typeof INK_COLOURS;

/** The same inks as CSS colours that follow a chart's ground: lighter where that is dark. */
export const CHART_INK_COLOURS: Readonly<Record<InkColour, string>> = {
  red: `light-dark(${INK_COLOURS.red}, #ff6b6b)`,
  blue: `light-dark(${INK_COLOURS.blue}, #7aa7ff)`,
  green: `light-dark(${INK_COLOURS.green}, #4fdc86)`,
  black: `light-dark(${INK_COLOURS.black}, #ffffff)`,
};

/** Far past anything that a hand draws, in a stroke's own units. */
const REACH = 1e5;
const MAX_COORDINATES = 1e6;

export const StrokeSchema = v.object({
  kind: v.literal('stroke'),
  id: storedText(64),
  color: v.picklist(Object.keys(INK_COLOURS) as InkColour[]),
  width: numberIn({ min: 0, max: 100 }),
  /** Made with the highlighter. */
  highlight: v.optional(v.literal(true)),
  /** x, y, x, y… On a page from 0 to 1; on a chart in ems from its anchor. */
  points: v.pipe(v.array(numberIn({ min: -REACH, max: REACH })), v.maxLength(MAX_COORDINATES)),
  anchor: v.optional(AnchorSchema),
});
export type Stroke = v.InferOutput<typeof StrokeSchema>;

/** Where a stroke's square from 0 to 1 is on the screen. */
export type Frame = Rect;

/** One yellow, thin enough to read black notes and a chart's white words through. */
const HIGHLIGHT = 'rgb(255 214 0 / 36%)';

/** The CSS colour that a stroke is drawn in. Draw it as one path, or a highlight would blotch. */
export function colourOf(
  { color, highlight }: Pick<Stroke, 'color' | 'highlight'>,
  inks: Readonly<Record<InkColour, string>>,
): string {
  return highlight ? HIGHLIGHT : inks[color];
}

export const NIB_WIDTH_PX = { pen: 2.5, highlighter: 20 } as const;
const ERASER_RADIUS_PX = 10;

function round(value: number): number {
  return Math.round(value * 1e4) / 1e4;
}

export function strokeIn(
  frame: Frame,
  points: readonly Point[],
  widthPx: number = NIB_WIDTH_PX.pen,
): Pick<Stroke, 'width' | 'points'> {
  return {
    width: round(widthPx / frame.width),
    points: points.flatMap(({ x, y }) => [
      round((x - frame.x) / frame.width),
      round((y - frame.y) / frame.height),
    ]),
  };
}

export function sameStrokes(a: readonly Stroke[], b: readonly Stroke[]): boolean {
  return a.length === b.length && a.every(({ id }, index) => id === b[index]?.id);
}

export function pointsOf({ points }: Stroke, { width, height }: Size): Point[] {
  return Array.from({ length: points.length >> 1 }, (_, i) => ({
    x: (points[2 * i] ?? 0) * width,
    y: (points[2 * i + 1] ?? 0) * height,
  }));
}

/** SVG path data that curves through every sample. With round caps, one sample makes a dot. */
export function smoothPath(points: readonly Point[]): string {
  const [first] = points;
  if (!first) return '';
  const at = (x: number, y: number) => `${round(x)} ${round(y)}`;
  const curves = points.slice(1).map((point, i) => {
    const next = points[i + 2];
    if (!next) return `L${at(point.x, point.y)}`;
    return `Q${at(point.x, point.y)} ${at((point.x + next.x) / 2, (point.y + next.y) / 2)}`;
  });
  return `M${at(first.x, first.y)}${curves.join('')}l0.001 0`;
}

const unitBounds = new WeakMap<Stroke, Rect>();

/** The box around a stroke's ink when it is drawn at this size. */
export function inkBounds(stroke: Stroke, size: Size): Rect {
  let unit = unitBounds.get(stroke);
  if (!unit) unitBounds.set(stroke, (unit = boundsOf(pointsOf(stroke, { width: 1, height: 1 }))));
  const margin = stroke.width * size.width;
  return {
    x: unit.x * size.width - margin,
    y: unit.y * size.height - margin,
    width: unit.width * size.width + 2 * margin,
    height: unit.height * size.height + 2 * margin,
  };
}

/** Whether the eraser touches the stroke on its way between two points on the screen. */
export function erases(from: Point, to: Point, stroke: Stroke, frame: Frame): boolean {
  const local = ({ x, y }: Point) => ({ x: x - frame.x, y: y - frame.y });
  const [a, b] = [local(from), local(to)];
  if (!overlap(boundsOf([a, b], ERASER_RADIUS_PX), inkBounds(stroke, frame))) return false;
  const reach = ERASER_RADIUS_PX + (stroke.width * frame.width) / 2;
  return pointsOf(stroke, frame).some(
    (p, i, all) => distanceBetween(a, b, p, all[i + 1] ?? p) <= reach,
  );
}

/** No finger is this wide, even laid flat. */
const PALM_PX = 60;

/** Once a stylus has been seen, every touch is a resting hand. */
export function mayDraw(
  pointer: { pointerType: string; width: number; height: number },
  stylusSeen: boolean,
  /** How many times too wide the device reports a touch. */
  exaggeration = 1,
): boolean {
  if (pointer.pointerType !== 'touch') return true;
  return !stylusSeen && Math.max(pointer.width, pointer.height) < PALM_PX * exaggeration;
}
