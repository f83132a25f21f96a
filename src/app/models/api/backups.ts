import * as v from 'valibot';
import { FileKeySchema, FileKeysSchema } from './files';
import { MAX_DEVICE_NAME, MAX_DEVICES } from './limits';

const count = v.pipe(v.number(), v.safeInteger(), v.minValue(0));

const IdSchema = v.pipe(
  v.string(),
  v.regex(/^[\w-]{1,64}$/, 'An id is up to 64 letters, digits, hyphens or underscores'),
);

/** Made up by the device. A UUID will do. */
export const DeviceIdSchema = IdSchema;

const deviceName = v.pipe(v.string(), v.maxLength(MAX_DEVICE_NAME));

/** The app's own description of a backup, so that it can list them without their manifests. */
export const BackupSummarySchema = v.object({
  /** The device's name. */
  device: deviceName,
  songs: count,
  gigs: count,
  /** How many songs were damaged on the device, and so are not whole in this backup. */
  incomplete: v.optional(count),
});

/** `POST /backups`. The manifest is a file like the others, and is uploaded first. */
export const BackupRequestSchema = v.object({
  manifestKey: FileKeySchema,
  sizeBytes: count,
  fileKeys: v.optional(FileKeysSchema, []),
  summary: v.optional(BackupSummarySchema),
  /** Without one, backups with the same `summary.device` count as one device's. */
  deviceId: v.optional(DeviceIdSchema),
});
export type BackupRequest = v.InferOutput<typeof BackupRequestSchema>;

export const BackupReplySchema = v.object({
  id: v.string(),
  createdAt: v.number(),
  sizeBytes: v.number(),
  manifestKey: FileKeySchema,
  summary: v.optional(BackupSummarySchema),
  /** The server makes one up for a backup that came without. */
  deviceId: v.string(),
  /** The server has lost one of its files. Uploading that file again mends it. */
  damaged: v.boolean(),
});
export type BackupReply = v.InferOutput<typeof BackupReplySchema>;

/** `GET /backups`, newest first. */
export const BackupsReplySchema = v.object({ backups: v.array(BackupReplySchema) });

/** `PUT /backups/devices/{deviceId}`, which sets `summary.device` in all of a device's backups. */
export const DeviceNameSchema = v.object({ name: v.pipe(deviceName, v.nonEmpty()) });

/** `POST /backups/freeable` and `POST /backups/delete`. An id that is gone already is skipped. */
export const BackupIdsSchema = v.object({
  ids: v.pipe(v.array(IdSchema), v.maxLength(MAX_DEVICES * 25)),
});

/** How much of the quota deleting those backups would free, or has freed. */
export const FreedReplySchema = v.object({ bytes: v.number() });
