import { ZIP_START } from '../../models/import/import-rules';
import { asProblem } from '../../models/problem';
import { nativeRanges } from '../storage/native-bytes';
import { type RangedFile, rangesOf } from '../storage/ranged-file';
import { orElse } from '../tasks/best-effort';
import type { ChosenFile } from './chosen-file';
import { copyInPieces } from './piece-copy';

/** For a file that may be too large for a phone's memory. */
export async function rangesOfChosen(file: Pick<ChosenFile, 'uri' | 'read'>): Promise<RangedFile> {
  try {
    const { uri } = file;
    if (!uri) return rangesOf(await file.read());
    return await nativeRanges({ path: uri }, (_, size) => copyInPieces(uri, size));
  } catch (error) {
    throw asProblem(error, 'unreadable', 'It could not be opened. Copy it to this device first.');
  }
}

/** A file that cannot be read is no zip. Its own reader then says why. */
export async function isZip(file: ChosenFile): Promise<boolean> {
  const start = rangesOfChosen(file).then((ranges) => ranges.read(0, Math.min(4, ranges.size)));
  return start.then((bytes) => ZIP_START.test(String.fromCharCode(...bytes)), orElse(false));
}
