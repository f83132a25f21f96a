/** Far deeper than anything that the app writes. */
export const MAX_JSON_DEPTH = 32;

const [QUOTE, BACKSLASH, COMMA, OPEN_ARRAY, CLOSE_ARRAY, OPEN_OBJECT, CLOSE_OBJECT] = Array.from(
  '"\\,[]{}',
  (character) => character.charCodeAt(0),
);

/**
 * Scans JSON, piece by piece, for what would make it too costly to parse. Size alone does not tell:
 * 20 MB of `[{},{},…]` takes seconds and a gigabyte. Each comma, array and object counts as a value.
 * The scanner gives the fault as the end of a sentence, or nothing. It does not check the syntax.
 */
export function jsonScanner(maxValues: number): (piece: string) => string | undefined {
  let [depth, values, inString, escaped] = [0, 0, false, false];
  return (piece) => {
    for (let at = 0; at < piece.length; at++) {
      const code = piece.charCodeAt(at);
      if (escaped) escaped = false;
      else if (code === QUOTE) inString = !inString;
      else if (inString) escaped = code === BACKSLASH;
      else if (code === CLOSE_ARRAY || code === CLOSE_OBJECT) depth--;
      else if (code === COMMA || code === OPEN_ARRAY || code === OPEN_OBJECT) {
        if (code !== COMMA && ++depth > MAX_JSON_DEPTH) return 'is nested too deeply';
        if (++values > maxValues) return `holds more than ${maxValues} values`;
      }
    }
    return undefined;
  };
}

/** The same for JSON that is in one piece. */
export const jsonExcess = (json: string, maxValues: number) => jsonScanner(maxValues)(json);
