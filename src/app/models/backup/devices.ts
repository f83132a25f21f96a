import * as v from 'valibot';
import { type BackupReply, DeviceIdSchema } from '../api/backups';
import { MAX_DEVICE_NAME } from '../api/limits';
import { requiredText } from '../fields';
import type { Format } from '../format';

export const DeviceNameField = requiredText(MAX_DEVICE_NAME, 'Give this device a name.');

const DeviceSchema = v.object({ id: DeviceIdSchema, name: DeviceNameField });
export type Device = v.InferOutput<typeof DeviceSchema>;

export const DEVICE_FORMAT: Format<{ device?: Device }> = {
  schema: v.object({ device: v.optional(DeviceSchema) }),
  empty: {},
};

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
