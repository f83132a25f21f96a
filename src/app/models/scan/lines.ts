// The long straight edges in a picture, found by a Hough transform.
import type { Point, Size } from '../geometry';
import { blurred, type Plane } from './plane';

/** The points whose product with the unit normal (nx, ny) is `offset`. */
export interface Line {
  readonly nx: number;
  readonly ny: number;
  readonly offset: number;
  /**
   * For each pixel along it, by `placeOn`: how much lighter the picture gets across it, towards the
   * normal. It is 0 where there is no edge.
   */
  readonly steps: Float32Array;
}

/** A pixel on an edge. The unit normal points to the lighter side. */
interface Edge extends Point {
  readonly nx: number;
  readonly ny: number;
  readonly step: number;
}

type Course = Omit<Line, 'steps'>;

const MOST_LINES = 24;
/** Shades out of 255. White paper on a white table differs by little more. */
const LEAST_STEP = 2;
/** An edge this strong has a full vote, so that the page is heard above the grain of a table. */
const CLEAR_STEP = 30;
/** An edge votes for the lines within this many degrees of its own direction. */
const VOTE_DEGREES = 4;
/** Paper is never quite flat, so its edge may stray this many pixels, and turn by this cosine. */
const STRAY = { pixels: 2.5, cosine: 0.94 } as const;
const LEAST_VOTES = 10;

const ANGLES = Array.from({ length: 180 }, (_, degrees) => (degrees * Math.PI) / 180);
const [COS, SIN] = [ANGLES.map(Math.cos), ANGLES.map(Math.sin)];

/** How far along a line a point lies, as an index of its `steps`. */
export function placeOn({ nx, ny, steps }: Line, { x, y }: Point): number {
  return Math.round(y * nx - x * ny + steps.length / 2);
}

export function crossing(a: Line, b: Line): Point {
  const span = a.nx * b.ny - a.ny * b.nx;
  return {
    x: (a.offset * b.ny - b.offset * a.ny) / span,
    y: (b.offset * a.nx - a.offset * b.nx) / span,
  };
}

/** The pixels at which the shade changes faster than on either side. */
function edgesOf(plane: Plane): Edge[] {
  const { data, width, height } = blurred(plane);
  const [across, down] = [new Float32Array(data.length), new Float32Array(data.length)];
  const steps = new Float32Array(data.length);
  for (let at = width; at < data.length - width; at++) {
    const dx = (across[at] = (data[at + 1] ?? 0) - (data[at - 1] ?? 0));
    const dy = (down[at] = (data[at + width] ?? 0) - (data[at - width] ?? 0));
    steps[at] = Math.sqrt(dx * dx + dy * dy);
  }
  const edges: Edge[] = [];
  for (let y = 2; y < height - 2; y++) {
    for (let x = 2, at = y * width + 2; x < width - 2; x++, at++) {
      const step = steps[at] ?? 0;
      if (step < LEAST_STEP) continue;
      const nx = (across[at] ?? 0) / step;
      const ny = (down[at] ?? 0) / step;
      const next = Math.round(nx) + Math.round(ny) * width;
      if (step < (steps[at + next] ?? 0) || step <= (steps[at - next] ?? 0)) continue;
      edges.push({ x: x + 0.5, y: y + 0.5, nx, ny, step });
    }
  }
  return edges;
}

function along(edges: readonly Edge[], { nx, ny, offset }: Course): Edge[] {
  return edges.filter(
    (edge) =>
      Math.abs(edge.x * nx + edge.y * ny - offset) <= STRAY.pixels &&
      Math.abs(edge.nx * nx + edge.ny * ny) >= STRAY.cosine,
  );
}

function weightOf({ step }: Edge): number {
  return 0.25 + 0.75 * Math.min(1, step / CLEAR_STEP);
}

/** The line that passes nearest to the edges, by least squares. */
function fittedTo(edges: readonly Edge[]): Course {
  const sum = (of: (edge: Edge) => number) =>
    edges.reduce((total, edge) => total + of(edge) * edge.step, 0);
  const total = sum(() => 1);
  const [mx, my] = [sum(({ x }) => x) / total, sum(({ y }) => y) / total];
  const slant = 2 * sum(({ x, y }) => (x - mx) * (y - my));
  const angle =
    Math.atan2(
      slant,
      sum(({ x, y }) => (x - mx) ** 2 - (y - my) ** 2),
    ) / 2;
  const [nx, ny] = [-Math.sin(angle), Math.cos(angle)];
  return { nx, ny, offset: mx * nx + my * ny };
}

/** The votes for each line, by its angle in degrees and its offset in steps of two pixels. */
class Ballot {
  private readonly reach: number;
  private readonly votes: Float32Array;

  constructor({ width, height }: Size) {
    this.reach = Math.ceil(Math.hypot(width, height));
    this.votes = new Float32Array(ANGLES.length * this.reach);
  }

  /** A sign of -1 takes the votes back. */
  cast(edges: readonly Edge[], sign: number): void {
    for (const edge of edges) {
      const own = Math.round((Math.atan2(edge.ny, edge.nx) * 180) / Math.PI) + 360;
      const weight = sign * weightOf(edge);
      for (let degrees = own - VOTE_DEGREES; degrees <= own + VOTE_DEGREES; degrees++) {
        const angle = degrees % 180;
        const offset = edge.x * (COS[angle] ?? 0) + edge.y * (SIN[angle] ?? 0);
        const at = angle * this.reach + ((offset + this.reach) >> 1);
        this.votes[at] = (this.votes[at] ?? 0) + weight;
      }
    }
  }

  /** Takes the line with the most votes out of the running. */
  winner(): Course | undefined {
    const { votes, reach } = this;
    let best = -1;
    for (let at = 0, most = LEAST_VOTES; at < votes.length; at++) {
      if ((votes[at] ?? 0) > most) most = votes[(best = at)] ?? 0;
    }
    if (best < 0) return undefined;
    votes[best] = 0;
    const angle = Math.floor(best / reach);
    return { nx: COS[angle] ?? 0, ny: SIN[angle] ?? 0, offset: 2 * (best % reach) + 1 - reach };
  }
}

/** The clearest lines, best first. */
export function linesIn(plane: Plane): Line[] {
  const edges = edgesOf(plane);
  const ballot = new Ballot(plane);
  ballot.cast(edges, 1);
  const spent = new Set<Edge>();
  const lines: Line[] = [];
  for (let rough; lines.length < MOST_LINES && (rough = ballot.winner());) {
    const voters = along(edges, rough);
    const course = fittedTo(along(edges, fittedTo(voters)));
    const own = along(edges, course);
    const fresh = [...new Set([...voters, ...own])].filter((edge) => !spent.has(edge));
    ballot.cast(fresh, -1);
    for (const edge of fresh) spent.add(edge);

    const steps = new Float32Array(2 * Math.ceil(Math.hypot(plane.width, plane.height)));
    const line = { ...course, steps };
    for (const edge of own) {
      const step = edge.step * Math.sign(edge.nx * line.nx + edge.ny * line.ny);
      // The pixels of a slanting edge are more than one apart.
      for (const at of [placeOn(line, edge), placeOn(line, edge) + 1]) {
        if (edge.step > Math.abs(steps[at] ?? 0)) steps[at] = step;
      }
    }
    lines.push(line);
  }
  return lines;
}
