export const INK_COLOURS = {
  red: '#d81b1b',
  blue: '#1450e0',
  green: '#0a7d36',
  black: '#111111',
  white: '#ffffff',
} as const;
export type InkColour = keyof typeof INK_COLOURS;
export type Inks = Readonly<Record<InkColour, string>>;

/** The same inks as CSS colours that follow a chart's ground: lighter where that is dark. */
export const CHART_INK_COLOURS: Inks = {
  red: `light-dark(${INK_COLOURS.red}, #ff6b6b)`,
  blue: `light-dark(${INK_COLOURS.blue}, #7aa7ff)`,
  green: `light-dark(${INK_COLOURS.green}, #4fdc86)`,
  black: `light-dark(${INK_COLOURS.black}, #ffffff)`,
  white: 'var(--ground)',
};

export interface Paint {
  readonly colour: string;
  readonly opacity: number;
}

/** One yellow, thin enough to read black notes and a chart's white words through. */
const HIGHLIGHT: Paint = { colour: '#ffd600', opacity: 0.36 };

interface Coloured {
  readonly color: InkColour;
  readonly highlight?: true;
}

export function paintOf({ color, highlight }: Coloured, inks: Inks): Paint {
  return highlight ? HIGHLIGHT : { colour: inks[color], opacity: 1 };
}

/** White ink covers the print. It lies under every other mark, so that it can be written on. */
export function coversPrint({ color, highlight }: Coloured): boolean {
  return color === 'white' && !highlight;
}
