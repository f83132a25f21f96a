// The file that records a song as it was last received. The next share is merged against it.
import * as v from 'valibot';
import { Id } from '../../fields';
import { currentFormat, parseJson, readFormat } from '../../format';
import { INK_FORMAT } from '../../ink/mark';
import { EditionSchema, type Marked } from './edition';

/** Its marks are only those that came from the sender. */
export interface SongVersion extends Marked {
  /** The recipient's id for each sheet that the sender has ever sent, by the sender's id. */
  readonly ids: ReadonlyMap<string, string>;
}

const StoredSchema = v.object({
  format: v.literal(1),
  edition: EditionSchema,
  ids: v.array(v.tuple([Id, Id])),
  inkFormat: v.number(),
  ink: v.array(v.tuple([Id, v.unknown()])),
});

export function writeVersion({ edition, ids, marks }: SongVersion): string {
  const ink = [...marks].flatMap(([id, some]) => (some.length > 0 ? [[id, { marks: some }]] : []));
  const inkFormat = currentFormat(INK_FORMAT);
  return JSON.stringify({ format: 1, edition, ids: [...ids], inkFormat, ink });
}

/** Nothing if the file is damaged. The song then merges like one that has no version. */
export function readVersion(json: string): SongVersion | undefined {
  const { success, output } = v.safeParse(StoredSchema, parseJson(json));
  if (!success) return undefined;
  const marksIn = (ink: unknown) => readFormat(INK_FORMAT, output.inkFormat, ink)?.marks ?? [];
  const marks = new Map(output.ink.map(([id, ink]) => [id, marksIn(ink)]));
  return { edition: output.edition, ids: new Map(output.ids), marks };
}
