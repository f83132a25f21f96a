import { isManifestName, tagIn, tagOf } from '../../models/bundle/archive-names';
import {
  checkManifestSize,
  ManifestText,
  notABundle,
  readManifest,
} from '../../models/bundle/manifest';
import { unreadable } from '../../models/import/import-rules';
import type { RangedFile } from '../storage/ranged-file';
import type { Bundle } from './bundle';
import type { FileEntry } from './zip';
import { unpackText, unpackUnchecked, zipEntries } from './zip-entries';

async function entriesOf(file: RangedFile): Promise<FileEntry[]> {
  try {
    return await zipEntries(file);
  } catch (error) {
    const start = new TextDecoder().decode(await file.read(0, Math.min(2, file.size)));
    throw start === 'PK' ? error : notABundle();
  }
}

/** Reads an export file, also one that was unzipped and zipped again. */
export async function readArchive(file: RangedFile): Promise<Bundle> {
  const entries = await entriesOf(file);
  const [listing, another] = entries.filter(({ filename }) => isManifestName(filename));
  if (!listing) throw notABundle();
  if (another) throw unreadable('It holds more than one library. Zip each on its own.');
  checkManifestSize(listing.uncompressedSize);
  const json = new ManifestText();
  await unpackText(listing, (piece) => json.add(piece));
  const byTag = Map.groupBy(entries, ({ filename }) => tagIn(filename));

  return {
    manifest: readManifest(json.parse()),
    checkWhole: true,
    async read({ sha256, size }, signal) {
      const tagged = byTag.get(tagOf(sha256)) ?? [];
      const entry = tagged.find(({ uncompressedSize }) => uncompressedSize === size);
      if (entry) return unpackUnchecked(file, entry, signal);
      if (!tagged[0]) return null;
      throw unreadable(
        `“${tagged[0].filename}” in it was altered: it is not the size that it had.`,
      );
    },
  };
}
