import { type Reading, READINGS, stepsAboveConcert } from '../chordpro/chords/reading';
import type { Size } from '../geometry';

/** In points, of which an inch has 72. */
export const PAPERS = {
  A4: { width: 595.28, height: 841.89 },
  Letter: { width: 612, height: 792 },
} as const satisfies Record<string, Size>;
export type Paper = keyof typeof PAPERS;

/** What the musician chooses for any PDF. */
export interface PdfChoice {
  readonly marks: boolean;
  /** For charts, photos and the setlist. A PDF's pages keep their own size. */
  readonly paper: Paper;
  readonly reading: Reading;
}

/** Such as "B♭ part" or "Lyrics only". It is empty for concert pitch. */
export function partName(reading: Reading): string {
  const label = READINGS.find(({ value }) => value === reading)?.label ?? '';
  return reading === 'concert' ? '' : stepsAboveConcert(reading) ? `${label} part` : label;
}

/** The reading is in the name, so that the band's parts can be told apart. */
export function fileName(title: string, reading: Reading, extension: string): string {
  const part = partName(reading);
  return `${title.trim() || 'Setlist'}${part && ` (${part})`}.${extension}`;
}

const LETTER_COUNTRIES = /-(?:US|CA|MX|PH|PR|CL|CO|CR|GT|PA|SV|VE)\b/i;

/** The paper that is sold where a language tag such as "en-US" is used. */
export function usualPaper(locale: string): Paper {
  return LETTER_COUNTRIES.test(locale) ? 'Letter' : 'A4';
}
