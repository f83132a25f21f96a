import * as v from 'valibot';
import { type Manifest, parseManifest, readManifest } from '../bundle/manifest';
import { stableJson } from '../bundle/stable-json';
import { refuseNewer } from '../format';
import { DigestSchema } from '../library/digest';
import { Problem } from '../problem';

const FORMAT = 1;

/**
 * A backup's manifest is stored in two parts, so that new ink does not send the list of songs again.
 * The root holds the ink's digests, and names the file that holds the rest.
 */
const RootSchema = v.object({
  format: v.literal(FORMAT),
  catalogue: DigestSchema.entries.sha256,
  ink: v.unknown(),
});
type Root = v.InferOutput<typeof RootSchema>;

export function catalogueOf(manifest: Manifest): string {
  return stableJson({ ...manifest, ink: undefined });
}

export function rootOf({ ink }: Manifest, catalogue: string): string {
  return JSON.stringify({ format: FORMAT, catalogue, ink } satisfies Root);
}

export function damagedBackup(cause?: unknown): Problem {
  return new Problem('unreadable', 'This backup is damaged. Try an earlier one.', { cause });
}

export function readRoot(json: string): Root {
  const root = parseManifest(json);
  refuseNewer(root, FORMAT);
  if (!v.is(RootSchema, root)) throw damagedBackup();
  return root;
}

export function manifestFrom({ ink }: Root, catalogue: string): Manifest {
  return readManifest(Object.assign({}, parseManifest(catalogue), { ink }));
}
