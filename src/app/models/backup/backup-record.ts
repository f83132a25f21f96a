import * as v from 'valibot';
import type { Format } from '../format';

const DAY_MS = 24 * 60 * 60 * 1000;
const WARN_AFTER_MS = 7 * DAY_MS;

const BackupRecordSchema = v.object({
  automatic: v.boolean(),
  /** The backup that this device last made or restored. */
  last: v.nullable(
    v.object({
      userId: v.string(),
      id: v.string(),
      createdAt: v.number(),
      /** The SHA-256 of the library's manifest at that moment. */
      fingerprint: v.string(),
    }),
  ),
  /** When automatic backups began to fail. */
  failingSince: v.nullable(v.number()),
  /** What went wrong with a backup that nobody was watching, until it has been read. */
  notice: v.optional(v.string()),
});
/** What one device knows of its own backups. It is in no bundle. */
export type BackupRecord = v.InferOutput<typeof BackupRecordSchema>;
export type LastBackup = NonNullable<BackupRecord['last']>;

export const BACKUP_RECORD_FORMAT: Format<BackupRecord> = {
  schema: BackupRecordSchema,
  empty: { automatic: true, last: null, failingSince: null },
};

/** A last backup that lies ahead means that a clock was wrong, and must not stop the next. */
export function isDue({ automatic, last }: BackupRecord, now: number): boolean {
  return automatic && !!last && Math.abs(now - last.createdAt) >= DAY_MS;
}

export function hasFailedForAWeek(record: BackupRecord, now: number): boolean {
  const { automatic, last, failingSince } = record;
  return automatic && !!last && failingSince !== null && now - failingSince >= WARN_AFTER_MS;
}
