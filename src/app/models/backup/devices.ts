import * as v from 'valibot';
import { type BackupReply, DeviceIdSchema } from '../api/backups';
import { MAX_DEVICE_NAME } from '../api/limits';
import { requiredText } from '../fields';
import type { Format } from '../format';

export const DeviceNameField = requiredText(MAX_DEVICE_NAME, 'Give this device a name.');

const DeviceSchema = v.object({ id: DeviceIdSchema, name: DeviceNameField });
export type Device = v.InferOutput<typeof DeviceSchema>;

/** The backup that this device last asked for, and the time of its newest one before that. */
const AskedSchema = v.object({ userId: v.string(), manifestKey: v.string(), after: v.number() });
export type Asked = v.InferOutput<typeof AskedSchema>;

export const DEVICE_FORMAT: Format<{ device?: Device; asked?: Asked }> = {
  schema: v.object({ device: v.optional(DeviceSchema), asked: v.optional(AskedSchema) }),
  empty: {},
};

/**
 * Whether another device made the newest backup under this one's id. A phone that was set up from
 * another's device backup has that one's id.
 */
export function isTwins(newest: BackupReply, userId: string, asked: Asked | undefined): boolean {
  if (!asked) return true;
  const isLater = asked.userId === userId && newest.createdAt > asked.after;
  return isLater && newest.manifestKey !== asked.manifestKey;
}

export interface DeviceBackups extends Device {
  /** Newest first. */
  readonly backups: readonly BackupReply[];
}

export function deviceNameOf({ summary }: BackupReply): string {
  return summary?.device || 'Unnamed device';
}

/** Groups a list that is newest first. The device with the newest backup comes first. */
export function byDevice(backups: readonly BackupReply[]): DeviceBackups[] {
  const groups = Map.groupBy(backups, ({ deviceId }) => deviceId);
  return [...groups].flatMap(([id, own]) =>
    own[0] ? [{ id, name: deviceNameOf(own[0]), backups: own }] : [],
  );
}
