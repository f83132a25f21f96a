/** Far deeper than anything that the app writes. */
export const MAX_JSON_DEPTH = 32;

const [QUOTE, BACKSLASH, COMMA, OPEN_ARRAY, CLOSE_ARRAY, OPEN_OBJECT, CLOSE_OBJECT] = Array.from(
  '"\\,[]{}',
  (character) => character.charCodeAt(0),
);

/**
 * Says why JSON is too costly to parse, as the end of a sentence, or gives nothing if it is not.
 * Size alone does not tell: 20 MB of `[{},{},…]` takes seconds and a gigabyte. Each comma, array
 * and object counts as a value. `maxParts` limits the arrays, objects and strings (keys too), which
 * cost far more than numbers. Whether the JSON is valid is left to the parser.
 */
export function jsonExcess(json: string, maxValues: number, maxParts = Infinity) {
  return new JsonMeter(maxValues, maxParts).add(json);
}

/** The same for JSON that comes in pieces, so that the rest need not be read once it is too costly. */
export class JsonMeter {
  private counted = { depth: 0, values: 0, parts: 0, inString: false, at: 0 };

  constructor(
    private readonly maxValues: number,
    private readonly maxParts: number,
  ) {}

  add(piece: string): string | undefined {
    const { maxValues, maxParts } = this;
    let { depth, values, parts, inString, at } = this.counted;
    for (; at < piece.length; at++) {
      const code = piece.charCodeAt(at);
      if (inString) {
        if (code === BACKSLASH) at++;
        inString = code !== QUOTE;
        continue;
      }
      const opens = code === OPEN_ARRAY || code === OPEN_OBJECT;
      inString = code === QUOTE;
      if (code === CLOSE_ARRAY || code === CLOSE_OBJECT) depth--;
      if (opens && ++depth > MAX_JSON_DEPTH) return 'is nested too deeply';
      if ((opens || code === COMMA) && ++values > maxValues) return tooMany(maxValues);
      if ((opens || inString) && ++parts > maxParts) return tooMany(maxParts);
    }
    // After a backslash at the very end, the next piece's first character is skipped.
    this.counted = { depth, values, parts, inString, at: at - piece.length };
    return undefined;
  }
}

const tooMany = (most: number) => `holds more than ${most} values`;
