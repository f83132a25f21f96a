// What a bundle's JSON may hold. Writers and readers both apply it, so what is written can be read.
import { JsonMeter } from '../api/json-excess';

const MB = 1024 * 1024;
/** Objects, lists and texts, which cost far more memory than numbers do. */
const MAX_PARTS = 2_500_000;

export interface JsonLimits {
  readonly bytes: number;
  readonly values: number;
}

/** About 13,000 songs of twenty pages each. */
export const MANIFEST_LIMITS: JsonLimits = { bytes: 50 * MB, values: 3_000_000 };
/** For one sheet. Ink is nearly all numbers. */
export const INK_LIMITS: JsonLimits = { bytes: 100 * MB, values: 16_000_000 };

/** The end of a sentence that says why it is too large, or nothing if it is not. */
export function sizeExcess(bytes: number, limits: JsonLimits): string | undefined {
  return bytes > limits.bytes ? `is larger than ${limits.bytes / MB} MB` : undefined;
}

export function meterFor({ values }: JsonLimits): JsonMeter {
  return new JsonMeter(values, MAX_PARTS);
}

/** As `sizeExcess`, for JSON of a size that is allowed but that would take too much memory to parse. */
export function contentExcess(json: string, limits: JsonLimits): string | undefined {
  return meterFor(limits).add(json);
}

export function excessOf(utf8: Uint8Array, limits: JsonLimits): string | undefined {
  return sizeExcess(utf8.length, limits) ?? contentExcess(new TextDecoder().decode(utf8), limits);
}
