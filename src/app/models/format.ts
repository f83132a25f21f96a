import * as v from 'valibot';
import { Problem } from './problem';

/** One kind of stored document. Each kind has its own format numbers. */
export interface Format<T> {
  /** The frozen steps from earlier formats: the first takes format 1 to 2, the next 2 to 3. */
  readonly steps?: readonly v.GenericSchema[];
  /** Today's format, which is the one that is written. */
  readonly schema: v.GenericSchema<unknown, T>;
  /** The value while nothing is stored. */
  readonly empty: T;
  /** That value in each earlier format, where it differs. A first save begins by writing it. */
  readonly earlierEmpties?: readonly unknown[];
}

export function currentFormat({ steps = [] }: Format<unknown>): number {
  return steps.length + 1;
}

const Versioned = v.object({ format: v.number() });

/** Throws if `stored` carries a format number that this release does not know. */
export function refuseNewer(stored: unknown, current: number): void {
  if (v.is(Versioned, stored) && stored.format > current) {
    throw new Problem('newer', 'It was saved by a newer version of the app. Update the app.');
  }
}

/** Takes a value of the given format through every later step, and then through today's schema. */
export function schemaFrom<T>(kind: Format<T>, format: number): v.GenericSchema<unknown, T> {
  if (!Number.isInteger(format) || format < 1 || format > currentFormat(kind)) return v.never();
  const steps = kind.steps?.slice(format - 1) ?? [];
  return steps.reduceRight<typeof kind.schema>((rest, step) => v.pipe(step, rest), kind.schema);
}

/** Null if the value is not what its format number says. */
export function readFormat<T>(kind: Format<T>, format: number, value: unknown): T | null {
  const parsed = v.safeParse(schemaFrom(kind, format), value, { abortEarly: true });
  return parsed.success ? parsed.output : null;
}

export function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}
