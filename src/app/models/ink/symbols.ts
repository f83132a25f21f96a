/** The symbols that can be placed, with their labels. The keys are stored, so they never change. */
export const SYMBOLS = {
  finger0: 'Finger 0',
  finger1: 'Finger 1',
  finger2: 'Finger 2',
  finger3: 'Finger 3',
  finger4: 'Finger 4',
  finger5: 'Finger 5',
  sharp: 'Sharp',
  flat: 'Flat',
  natural: 'Natural',
  pp: 'Pianissimo',
  p: 'Piano',
  mp: 'Mezzo piano',
  mf: 'Mezzo forte',
  f: 'Forte',
  ff: 'Fortissimo',
  breath: 'Breath',
  fermata: 'Fermata',
  downBow: 'Down bow',
  upBow: 'Up bow',
  segno: 'Segno',
  coda: 'Coda',
  spectacles: 'Spectacles',
} as const;
export type SymbolName = keyof typeof SYMBOLS;

export const SYMBOL_NAMES = Object.keys(SYMBOLS) as SymbolName[];
