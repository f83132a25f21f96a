import { damageNote } from '../pages/damage';
import type { Print } from './lines';
import { MARGIN, type Press, stacked, textRoom } from './paginate';
import { textLines } from './wrap';

/** It stands in for a page that cannot be copied or would be blank, so that nobody takes the music for whole. */
export function lostPage(title: string, number: number, { paper, measure }: Press): Print {
  const style = { lettering: { size: 15, bold: true }, room: textRoom(paper), measure };
  return stacked(textLines(`${title}\n${damageNote([number])}`, style), MARGIN);
}
