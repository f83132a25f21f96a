import * as v from 'valibot';
import type { BackupReply } from '../api/backups';
import type { Format } from '../format';

const DAY_MS = 24 * 60 * 60 * 1000;
const WARN_AFTER_MS = 7 * DAY_MS;

/** A copy of the whole library: when it was made, and the library's fingerprint at the time. */
const CopySchema = v.object({ createdAt: v.number(), fingerprint: v.string() });
export type LibraryCopy = v.InferOutput<typeof CopySchema>;

const BackupRecordSchema = v.object({
  automatic: v.boolean(),
  /** The backup that this device last made or restored. */
  last: v.nullable(
    v.object({
      userId: v.string(),
      id: v.string(),
      ...CopySchema.entries,
      /** When the server was last found to have every file of it. */
      checkedAt: v.optional(v.number()),
      /** The server no longer lists it, or has lost one of its files. */
      lost: v.optional(v.boolean()),
    }),
  ),
  /** The export file that this device last made or imported. */
  exported: v.optional(CopySchema),
  /** When automatic backups began to fail. */
  failingSince: v.nullable(v.number()),
  /** The last backup did not fit the account's cloud storage. */
  full: v.optional(v.boolean()),
  /** What went wrong with a backup that nobody was watching, until it has been read. */
  notice: v.optional(v.string()),
});
/** What one device knows of its own backups and exports. It is in no bundle. */
export type BackupRecord = v.InferOutput<typeof BackupRecordSchema>;
export type LastBackup = NonNullable<BackupRecord['last']>;

export const BACKUP_RECORD_FORMAT: Format<BackupRecord> = {
  schema: BackupRecordSchema,
  empty: { automatic: true, last: null, failingSince: null },
};

/** A time in the future counts too: a clock was wrong, and that must not stop the backups. */
function isADayFrom(time: number, now: number): boolean {
  return Math.abs(now - time) >= DAY_MS;
}

/**
 * Whether an automatic backup should run. It does once a day even if nothing has changed, because
 * it then sends any file that the server has lost.
 */
export function whenDue(record: BackupRecord, now: number): 'now' | 'if changed' | 'not yet' {
  const { automatic, last } = record;
  if (!automatic || !last) return 'not yet';
  if (last.lost || isADayFrom(last.checkedAt ?? last.createdAt, now)) return 'now';
  return isADayFrom(last.createdAt, now) ? 'if changed' : 'not yet';
}

/** Marks the last backup as lost or not, by the server's list. */
export function asListed(last: LastBackup, backups: readonly BackupReply[]): LastBackup {
  return { ...last, lost: !backups.some(({ id, damaged }) => id === last.id && !damaged) };
}

export function hasFailedForAWeek(record: BackupRecord, now: number): boolean {
  const { automatic, last, failingSince } = record;
  return automatic && !!last && failingSince !== null && now - failingSince >= WARN_AFTER_MS;
}
