import type { Point } from '../../models/geometry';
import type { Inks } from '../../models/ink/colours';
import type { Frame } from '../../models/ink/frame';
import type { Mark, TextMark } from '../../models/ink/mark';
import type { InkSheet } from '../library/ink-sheet';

/** A mark as it is drawn. It may be a turned or wrapped copy, with the id of the stored one. */
export interface ShownMark {
  readonly mark: Mark;
  readonly frame: Frame;
}

/** One page or chart on stage. "On screen" means in CSS pixels of the window. */
export interface Paper {
  readonly sheet: InkSheet;
  /** The size of ordinary lettering here, on screen. */
  em(): number;
  shown(): ShownMark[];
  /** A mark on screen, as it is to be stored. Undefined if there is nowhere to put it. */
  stored(mark: Mark): Mark | undefined;
  /** A stored mark on screen, in one piece. Undefined if it is not shown. */
  onScreen(mark: Mark): Mark | undefined;
  /** A stored text with other words, which are `ems` long. */
  retyped(mark: TextMark, text: string, ems: number): Mark;
}

/** The music on stage: a chart, or the pages that are in view. */
export interface InkSurface {
  readonly colours: Inks;
  paperAt(point: Point): Paper | undefined;
}
