// Writes the outlines of the symbols that a player can place, and their licence beside the app.
// Run it after changing the list: node scripts/make-symbols.js && npm run format
import { copyFileSync, mkdirSync, writeFileSync } from 'node:fs';
import { openSync } from 'fontkit';

const FONT = 'node_modules/@vexflow-fonts/bravura';

/** Each symbol's SMuFL code point, and its size beside the sheet's lettering. */
const GLYPHS = {
  finger0: [0xed10, 3],
  finger1: [0xed11, 3],
  finger2: [0xed12, 3],
  finger3: [0xed13, 3],
  finger4: [0xed14, 3],
  finger5: [0xed15, 3],
  sharp: [0xe262, 1.6],
  flat: [0xe260, 1.6],
  natural: [0xe261, 1.6],
  pp: [0xe52b, 1.8],
  p: [0xe520, 1.8],
  mp: [0xe52c, 1.8],
  mf: [0xe52d, 1.8],
  f: [0xe522, 1.8],
  ff: [0xe52f, 1.8],
  breath: [0xe4ce, 2.8],
  fermata: [0xe4c0, 2],
  downBow: [0xe610, 1.8],
  upBow: [0xe612, 1.8],
  segno: [0xe047, 1.6],
  coda: [0xe048, 1.3],
  spectacles: [0xec62, 1.5],
};

const font = openSync(`${FONT}/bravura.otf`);
const outlines = Object.entries(GLYPHS).map(([name, [code, scale]]) => {
  const { path, bbox } = font.glyphForCodePoint(code);
  const upright = path.translate(-bbox.minX, -bbox.maxY).scale(scale, -scale);
  const data = upright.toSVG().replace(/\d+\.\d+/g, (number) => Math.round(number));
  const [width, height] = [bbox.width, bbox.height].map((length) => Math.round(length * scale));
  return [name, { width, height, path: data }];
});

writeFileSync(
  'src/app/models/ink/symbol-outlines.ts',
  `// Written by scripts/make-symbols.js. The outlines come from the font Bravura, copyright © 2019
// Steinberg Media Technologies GmbH, under the SIL Open Font License 1.1. Its text is in
// public/licences/music-symbols.txt. The font's name is reserved, so these do not go by it.
import type { Size } from '../geometry';
import type { SymbolName } from './symbols';

/** SVG path data, from the top left corner of each symbol's box. */
export const OUTLINES: Readonly<Record<SymbolName, Size & { readonly path: string }>> =
${JSON.stringify(Object.fromEntries(outlines), null, 2)};
`,
);
mkdirSync('public/licences', { recursive: true });
copyFileSync(`${FONT}/LICENSE.txt`, 'public/licences/music-symbols.txt');
