// How long things are kept.
import { SHARE_DAYS } from '../../src/app/models/api/limits';
import { DAY, MINUTE } from './time';

export const NONCE_MS = 30 * MINUTE;
export const IDLE_SESSION_MS = 180 * DAY;
/** A handle that was given up stays reserved for its last owner this long. */
export const RELEASED_HANDLE_MS = 30 * DAY;
/** A file is kept this long after its upload, and after the last thing that needed it. */
export const UNUSED_FILE_MS = 7 * DAY;
export const SHARE_MS = SHARE_DAYS * DAY;
/** For this long after a share expires, its sender still sees what became of it. */
export const SHARE_RECORD_MS = 365 * DAY;
export const REPORT_MS = 365 * DAY;
export const PURCHASE_MOVE_MS = 30 * DAY;
/** Each stored file is read and checked against its hash this often. */
export const FILE_CHECK_MS = 30 * DAY;

const LAST_BACKUPS = 10;
const MONTHLY_BACKUPS_MS = 365 * DAY;

interface Backup {
  deviceId: string;
  createdAt: number;
  summary?: { incomplete?: number };
}

/**
 * The backups to delete. Each device keeps its last ten, its last of each month for a year, and its
 * last one in which no song was damaged.
 */
export function surplusBackups<T extends Backup>(backups: T[], now: number): T[] {
  const byDevice = Map.groupBy(backups, ({ deviceId }) => deviceId);
  return [...byDevice.values()].flatMap((own) => surplusOfDevice(own, now));
}

function surplusOfDevice<T extends Backup>(backups: T[], now: number): T[] {
  const months = new Set<string>();
  const newestFirst = backups.toSorted((a, b) => b.createdAt - a.createdAt);
  const lastWhole = newestFirst.find(({ summary }) => !summary?.incomplete);
  return newestFirst.filter((backup, index) => {
    const month = new Date(backup.createdAt).toISOString().slice(0, 7);
    const monthly = !months.has(month) && now - backup.createdAt <= MONTHLY_BACKUPS_MS;
    months.add(month);
    return index >= LAST_BACKUPS && !monthly && backup !== lastWhole;
  });
}
