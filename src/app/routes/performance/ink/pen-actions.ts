// What each tool does between the pen's landing and its lifting.
import type { Point } from '../../../models/geometry';
import { touchOf } from '../../../models/ink/bounds';
import { type Mark, movedMark } from '../../../models/ink/mark';
import { newStroke, newSymbol, newText, type Nib } from '../../../models/ink/nib';
import type { SymbolName } from '../../../models/ink/symbols';
import type { InkSheet } from '../../../services/library/ink-sheet';
import type { HeldMark } from '../../../services/stage/held-mark';
import type { SheetEdit } from '../../../services/stage/ink-history';
import type { InkSurface, Paper } from '../../../services/stage/paper';

export interface PenAction {
  extend(point: Point): void;
  /** What follows the pen until it lifts, on screen. */
  preview?(): Mark | undefined;
  /** What it has done to the sheets. `lifted` is false if the music is about to change under it. */
  finish(lifted: boolean): SheetEdit[];
  /** Undoes what it has shown meanwhile, whether it is to be finished or taken back. */
  end?(): void;
}

/** A touch that goes no further than this is a tap. */
const TAP_PX = 6;

function adding(paper: Paper, onScreen: Mark, removed: Mark[] = []): SheetEdit[] {
  const mark = paper.stored(onScreen);
  return mark ? [{ sheet: paper.sheet, added: [mark], removed }] : [];
}

/** The stored marks that the way between two points touches, the nearest first. */
function touched(paper: Paper, from: Point, to: Point): Mark[] {
  return paper
    .shown()
    .flatMap(({ mark, frame }) => {
      const gap = touchOf(from, to, mark, frame);
      return gap === undefined ? [] : { id: mark.id, gap };
    })
    .sort((a, b) => a.gap - b.gap)
    .flatMap(({ id }) => paper.sheet.marks().find((mark) => mark.id === id) ?? []);
}

/** A line that crosses onto another page becomes a stroke on each. */
export function drawing(surface: InkSurface, nib: Nib): PenAction {
  const points: Point[] = [];
  return {
    extend: (point) => void points.push(point),
    preview: () => newStroke('', nib, points),
    finish: () => {
      const runs: { paper?: Paper; line: Point[] }[] = [];
      for (const point of points) {
        const [paper, run] = [surface.paperAt(point), runs.at(-1)];
        if (run && run.paper === paper) run.line.push(point);
        else runs.push({ paper, line: [point] });
      }
      return runs.flatMap(({ paper, line }) =>
        paper ? adding(paper, newStroke(crypto.randomUUID(), nib, line)) : [],
      );
    },
  };
}

export function erasing(surface: InkSurface): PenAction {
  const erased = new Map<InkSheet, Mark[]>();
  let last: Point | undefined;
  return {
    extend: (point) => {
      const paper = surface.paperAt(point);
      const marks = paper ? new Set(touched(paper, last ?? point, point)) : [];
      last = point;
      if (!paper) return;
      for (const mark of marks) {
        erased.set(paper.sheet, [...(erased.get(paper.sheet) ?? []), mark]);
        paper.sheet.erasing.update((ids) => new Set(ids).add(mark.id));
      }
    },
    finish: () => [...erased].map(([sheet, removed]) => ({ sheet, added: [], removed })),
    end: () => erased.forEach((_, sheet) => sheet.erasing.set(new Set())),
  };
}

/** The symbol follows the pen, and stays where it lifts. */
export function placingSymbol(paper: Paper, nib: Nib, symbol: SymbolName, start: Point): PenAction {
  const [id, em] = [crypto.randomUUID(), paper.em()];
  let at = start;
  const mark = () => newSymbol(id, nib, symbol, at, em);
  return { extend: (point) => (at = point), preview: mark, finish: () => adding(paper, mark()) };
}

/** A drag moves the mark, and a tap picks it. */
function moving(paper: Paper, mark: Mark, start: Point, held: HeldMark): PenAction {
  const onScreen = paper.onScreen(mark);
  let moved: Mark | undefined;
  return {
    extend: (point) => {
      const [dx, dy] = [point.x - start.x, point.y - start.y];
      if (!onScreen || (!moved && Math.hypot(dx, dy) <= TAP_PX)) return;
      if (!moved) paper.sheet.erasing.set(new Set([mark.id]));
      moved = movedMark(onScreen, ({ x, y }) => ({ x: x + dx, y: y + dy }));
    },
    preview: () => moved,
    finish: (lifted) => {
      if (!moved && lifted) held.pick(paper, mark);
      return moved ? adding(paper, moved, [mark]) : [];
    },
    end: () => paper.sheet.erasing.set(new Set()),
  };
}

export function selecting(paper: Paper, start: Point, held: HeldMark): PenAction | undefined {
  const [mark] = touched(paper, start, start);
  return mark && moving(paper, mark, start, held);
}

/** A tap on a text picks it, and a tap anywhere else starts a new one. */
export function typing(paper: Paper, nib: Nib, start: Point, held: HeldMark): PenAction {
  const text = touched(paper, start, start).find(({ kind }) => kind === 'text');
  if (text) return moving(paper, text, start, held);
  return {
    extend: () => undefined,
    finish: (lifted) => {
      const mark = paper.stored(newText(crypto.randomUUID(), nib, start, paper.em()));
      if (mark && lifted) held.pick(paper, mark);
      return [];
    },
  };
}
