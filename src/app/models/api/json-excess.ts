/** Far deeper than anything that the app writes. */
export const MAX_JSON_DEPTH = 32;

const [QUOTE, BACKSLASH, COMMA, OPEN_ARRAY, CLOSE_ARRAY, OPEN_OBJECT, CLOSE_OBJECT] = Array.from(
  '"\\,[]{}',
  (character) => character.charCodeAt(0),
);

/**
 * Says why JSON is too costly to parse, as the end of a sentence, or gives nothing if it is not.
 * Size alone does not tell: 20 MB of `[{},{},…]` takes seconds and a gigabyte. Each comma, array
 * and object counts as a value. Whether the JSON is valid is left to the parser.
 */
export function jsonExcess(json: string, maxValues: number): string | undefined {
  let depth = 0;
  let values = 0;
  let inString = false;
  for (let at = 0; at < json.length; at++) {
    const code = json.charCodeAt(at);
    if (code === QUOTE) inString = !inString;
    else if (inString) at += code === BACKSLASH ? 1 : 0;
    else if (code === CLOSE_ARRAY || code === CLOSE_OBJECT) depth--;
    else if (code === COMMA || code === OPEN_ARRAY || code === OPEN_OBJECT) {
      if (code !== COMMA && ++depth > MAX_JSON_DEPTH) return 'is nested too deeply';
      if (++values > maxValues) return `holds more than ${maxValues} values`;
    }
  }
  return undefined;
}
