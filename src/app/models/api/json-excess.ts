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
  let depth = 0;
  let values = 0;
  let parts = 0;
  let inString = false;
  for (let at = 0; at < json.length; at++) {
    const code = json.charCodeAt(at);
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
  return undefined;
}

const tooMany = (most: number) => `holds more than ${most} values`;
