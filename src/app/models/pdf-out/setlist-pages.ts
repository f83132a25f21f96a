import type { WrittenSetlist } from '../library/written-setlist';
import { type Lettering, type Line, type Print, PRINT_COLOURS, space, starting } from './lines';
import { paginate, type Press, textRoom } from './paginate';
import { textLines } from './wrap';

const TITLE: Lettering = { size: 15, bold: true };
const SMALL: Lettering = { size: 11, colour: PRINT_COLOURS.muted };
const NUMBER_WIDTH = 30;

type Row = WrittenSetlist['sets'][number]['rows'][number];

/** The number and the key stand on either side of the title's first line. */
function songLines({ number, title, key, note }: Row, { paper, measure }: Press): Line[] {
  const { left, right } = textRoom(paper);
  const keyStart = right - measure(key, TITLE);
  const room = { left: left + NUMBER_WIDTH, right: keyStart - TITLE.size };
  const [first = space(TITLE.size), ...rest] = textLines(title, {
    lettering: TITLE,
    room,
    measure,
  });
  const y = first.texts[0]?.y ?? 0;
  const texts = [
    { text: `${number}`, lettering: SMALL, x: left, y },
    ...first.texts,
    { text: key, lettering: TITLE, x: keyStart, y },
  ];
  return [
    { ...first, texts },
    ...rest,
    ...textLines(note, { lettering: SMALL, room, measure }),
    space(5),
  ];
}

/** The pages that open a gig's book. */
export function setlistPages(list: WrittenSetlist, press: Press): Print[] {
  const room = textRoom(press.paper);
  const lines = (text: string, lettering: Lettering) =>
    textLines(text, { lettering, room, measure: press.measure });
  const width = room.right - room.left;
  const rule = { x: room.left, y: 2, width, height: 1.5, colour: PRINT_COLOURS.text };
  const sets = list.sets.flatMap(({ breakBefore, heading, rows }) => [
    space(14),
    ...starting('section', [
      ...lines(breakBefore, { ...SMALL, italic: true }),
      ...lines(heading, { size: 12, bold: true }),
    ]),
    ...(heading ? [{ ...space(9), bars: [rule] }] : []),
    ...rows.flatMap((row, index) => starting(index > 0 ? 'row' : undefined, songLines(row, press))),
  ]);
  const head = [
    ...lines(list.name, { size: 22, bold: true }),
    ...lines(list.details, { size: 12 }),
    ...lines(list.notes, SMALL),
  ];
  return paginate([...head, ...sets], list.name, press);
}
