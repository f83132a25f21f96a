import {
  type Bracket,
  readsRightToLeft,
  type Segment,
  type Word,
} from '../../models/chordpro/chart';
import type { DrawnRow } from '../../models/chordpro/drawing';
import { endsMidWord } from '../../models/chordpro/reading/words';

/** Where a segment's bracket and text are in the DOM. */
export interface SegmentNodes {
  readonly name?: { readonly bracket: Bracket; readonly node: Text };
  readonly text: Text;
}

export interface RowElement {
  readonly row: DrawnRow;
  readonly element: HTMLElement;
  readonly segments: readonly SegmentNodes[];
}

/** No text, or only soft hyphens. */
const UNSEEN = /^\u00ad*$/;

function appendSpan(parent: Element, className: string): HTMLElement {
  const span = parent.appendChild(document.createElement('span'));
  span.className = className;
  return span;
}

function appendText(parent: Element, { text, style, unmoved }: Segment): Text {
  const look = [style, unmoved && 'unmoved'].filter(Boolean).join(' ');
  return (look ? appendSpan(parent, look) : parent).appendChild(new Text(text));
}

function appendWord(line: Element, word: Word): SegmentNodes[] {
  // The parts of a word wrap together. The first word of a line is exempt: it cannot move down.
  const parent = appendSpan(line, word.length > 1 && line.hasChildNodes() ? 'word joined' : 'word');
  return word.map((segment, index) => {
    const { bracket } = segment;
    if (!bracket) return { text: appendText(parent, segment) };
    const box = appendSpan(parent, UNSEEN.test(segment.text) ? 'segment bare' : 'segment');
    const above = appendSpan(
      box,
      bracket.chords ? 'chord' : bracket.unmoved ? 'remark unmoved' : 'remark',
    );
    const name = { bracket, node: above.appendChild(new Text()) };
    return {
      name,
      text: appendText(
        segment.text && endsMidWord(word, index) ? appendSpan(box, 'cut') : box,
        segment,
      ),
    };
  });
}

/** Built directly, which is several times faster than a template. The brackets are left empty. */
export function buildRow(row: DrawnRow): RowElement {
  const element = document.createElement('div');
  element.className = `row ${row.kind}${row.chorus ? ' chorus' : ''}`;
  if (readsRightToLeft(row)) element.dir = 'rtl';
  if (row.cue) appendSpan(element, 'cue').append(row.cue);
  const segments = row.words.flatMap((word) => appendWord(element, word));
  if (row.warning) {
    element.classList.add('warned');
    appendSpan(element, 'warning').append(row.warning);
  }
  return { row, element, segments };
}

export function emOf(element: Element): number {
  return parseFloat(getComputedStyle(element).fontSize);
}
