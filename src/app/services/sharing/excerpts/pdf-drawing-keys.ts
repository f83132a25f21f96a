// What an excerpt may keep of a book: for each kind of PDF object, the keys that draw a page.
// Everything else is dropped, such as attachments, actions, signatures and an editor's own data.

export type PdfKind =
  | 'page'
  | 'resources'
  | 'stream'
  | 'xObject'
  | 'group'
  | 'pattern'
  | 'shading'
  | 'colourOrFunction'
  | 'state'
  | 'font'
  | 'glyphs'
  | 'annotation'
  | 'looks'
  | 'layer'
  | 'filter'
  | 'settings';

/**
 * Each kind's keys, grouped by the kind of their value. A `plain` value is a number, a name, a
 * string or an array of those, so it cannot lead to another object. `*` stands for any key.
 */
const KEYS: Record<PdfKind, Partial<Record<PdfKind | 'plain', string>>> = {
  page: {
    plain: 'Type MediaBox CropBox Rotate UserUnit',
    stream: 'Contents',
    resources: 'Resources',
    group: 'Group',
    annotation: 'Annots',
  },
  resources: {
    xObject: 'XObject',
    font: 'Font',
    state: 'ExtGState',
    pattern: 'Pattern',
    shading: 'Shading',
    colourOrFunction: 'ColorSpace',
    layer: 'Properties',
  },
  // Drawing instructions, a font's program, or a table of characters.
  stream: {
    plain: 'Type Subtype Length1 Length2 Length3 CMapName WMode',
    settings: 'CIDSystemInfo',
    stream: 'UseCMap',
  },
  // A picture, or a form: a drawing that can be used many times.
  xObject: {
    plain: `Type Subtype FormType BBox Matrix Width Height BitsPerComponent Intent ImageMask Decode
      Interpolate SMaskInData Matte`,
    colourOrFunction: 'ColorSpace',
    xObject: 'Mask SMask',
    resources: 'Resources',
    group: 'Group',
    layer: 'OC',
  },
  group: { plain: 'Type S I K', colourOrFunction: 'CS' },
  pattern: {
    plain: 'Type PatternType PaintType TilingType BBox XStep YStep Matrix',
    resources: 'Resources',
    shading: 'Shading',
    state: 'ExtGState',
  },
  shading: {
    plain: `ShadingType Background BBox AntiAlias Domain Matrix Coords Extend BitsPerCoordinate
      BitsPerComponent BitsPerFlag Decode VerticesPerRow`,
    colourOrFunction: 'ColorSpace Function',
  },
  // A colour space is an array that may hold both.
  colourOrFunction: {
    plain: `N WhitePoint BlackPoint Gamma Matrix FunctionType Domain Range Size BitsPerSample Order
      Encode Decode C0 C1 Bounds`,
    colourOrFunction: 'Alternate Functions',
  },
  // A graphics state, or its soft mask.
  state: {
    plain: 'Type LW LC LJ ML D RI OP op OPM FL SM SA BM CA ca AIS TK S BC',
    font: 'Font',
    state: 'SMask',
    xObject: 'G',
    colourOrFunction: 'TR TR2',
  },
  // A font, or its descriptor.
  font: {
    plain: `Type Subtype Name BaseFont FirstChar LastChar Widths FontBBox FontMatrix DW W DW2 W2
      FontName FontFamily FontStretch FontWeight Flags ItalicAngle Ascent Descent Leading CapHeight
      XHeight StemV StemH AvgWidth MaxWidth MissingWidth BaseEncoding Differences CMapName WMode`,
    font: 'FontDescriptor DescendantFonts Encoding',
    stream: 'FontFile FontFile2 FontFile3 ToUnicode CIDToGIDMap UseCMap',
    settings: 'CIDSystemInfo',
    glyphs: 'CharProcs',
    resources: 'Resources',
  },
  glyphs: { stream: '*' },
  // With no `AP`, a viewer draws it from its points, colours and text.
  annotation: {
    plain: `Type Subtype Rect F AS C IC CA BM Border QuadPoints InkList Vertices L LE RD CL IT Name
      Rotate Contents DA Q FT Ff V`,
    settings: 'BS BE MK',
    looks: 'AP',
    layer: 'OC',
  },
  // A layer that can be hidden, or a condition on several.
  layer: { plain: 'Type Name P', layer: 'OCGs VE' },
  // The copier picks the one look that shows.
  looks: {},
  filter: { plain: '*', stream: 'JBIG2Globals' },
  settings: { plain: '*' },
};

const STREAM_KINDS = ['stream', 'xObject', 'pattern', 'shading', 'colourOrFunction', 'font'];
/** How a stream's bytes are packed. */
const STREAM_KEYS = { filter: 'Filter DecodeParms' };

export const canBeStream = (kind: string) => STREAM_KINDS.includes(kind);

const KINDS = new Map(
  Object.entries(KEYS).flatMap(([owner, groups]) =>
    Object.entries({ ...groups, ...(canBeStream(owner) && STREAM_KEYS) }).flatMap(([kind, keys]) =>
      keys.split(/\s+/).map((key) => [`${owner}/${key}`, kind as PdfKind | 'plain'] as const),
    ),
  ),
);

/** The kind of a key's value, or nothing if the key is not known to draw. */
export function kindOfValue(owner: PdfKind, key: string): PdfKind | 'plain' | undefined {
  return KINDS.get(`${owner}/${key}`) ?? KINDS.get(`${owner}/*`);
}
