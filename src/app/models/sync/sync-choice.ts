import * as v from 'valibot';
import type { BackupReply } from '../api/backups';
import type { Format } from '../format';

const SyncChoiceSchema = v.object({
  /** The account for which Keep my devices the same is on. */
  userId: v.nullable(v.string()),
  /** The accounts that have been offered it here, or have chosen for themselves. */
  offered: v.array(v.string()),
  /** When this device last had everything that the server had. */
  checkedAt: v.nullable(v.number()),
});
export type SyncChoice = v.InferOutput<typeof SyncChoiceSchema>;

export const SYNC_CHOICE_FORMAT: Format<SyncChoice> = {
  schema: SyncChoiceSchema,
  empty: { userId: null, offered: [], checkedAt: null },
};

/**
 * The name of another device that has backed up. Release 0.2.0 gave its backups only the kind of
 * device, so one of those under this device's `kind` is probably its own.
 */
export function otherDeviceIn(
  backups: readonly BackupReply[],
  own: { id: string; kind: string },
): string | undefined {
  const isOwn = ({ deviceId, summary }: BackupReply) =>
    deviceId === own.id || (deviceId.startsWith('label-') && summary?.device === own.kind);
  return backups.find((backup) => !isOwn(backup))?.summary?.device;
}

/** What the latest sync found. */
export interface Standing {
  /** This device has changes that the server lacks. */
  readonly waiting: boolean;
  /** The server has changes that this device lacks. */
  readonly behind: boolean;
  /** The gigs that those changes touch, which are not Ready until they are here. */
  readonly awaitedGigs: ReadonlySet<string>;
  /** The titles of the songs that would go, while the musician has yet to agree. */
  readonly removing: readonly string[];
  /** Why it stopped. */
  readonly failure: string;
}

export const LEVEL: Standing = {
  waiting: false,
  behind: false,
  awaitedGigs: new Set(),
  removing: [],
  failure: '',
};

const DAY_MS = 24 * 60 * 60 * 1000;

/** The line on Home, or nothing while the devices are the same as far as this one can tell. */
export function describeStanding(
  standing: Standing,
  checkedAt: number | null,
  now: number,
): string {
  const { waiting, behind, failure } = standing;
  if (behind && waiting) return 'This device is behind, and has changes waiting.';
  if (behind) return 'This device is behind your other devices.';
  if (waiting) return 'Changes on this device are waiting to be sent.';
  const unheard = failure !== '' && now - (checkedAt ?? 0) > DAY_MS;
  return unheard ? 'This device may be behind: it has not synced for over a day.' : '';
}
