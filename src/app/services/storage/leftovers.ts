// Large files that a phone keeps in its cache folder for one job, and that can outlast it.
import { Capacitor } from '@capacitor/core';
import { noteFailure } from '../tasks/best-effort';
import { PhoneDisk } from './phone-disk';

/** What was last handed to the iOS share sheet. */
export const SHARED_FOLDER = 'export';
/** The pieces of files that are being imported. */
export const PIECES_FOLDER = 'import';
/** iOS can restart the page under a share sheet that is still open, or an AirDrop that is not over. */
const SHARING_MS = 60 * 60 * 1000;

/** Call it at the start, before any such job can begin. */
export function clearLeftovers(): void {
  if (!Capacitor.isNativePlatform()) return;
  const cache = new PhoneDisk('CACHE');
  cache.empty(PIECES_FOLDER).catch(noteFailure);
  cache.empty(SHARED_FOLDER, ({ mtime }) => Date.now() - mtime > SHARING_MS).catch(noteFailure);
}
