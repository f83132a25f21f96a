// How many bytes each stored thing counts towards its user's quota: about the disk that it takes.
import { MAX_DEVICES } from '../../src/app/models/api/limits';
import { Refusal } from './refusal';
import { KB, sizeText } from './sizes';

/** However small it is, a file takes a block of the disk and a row. */
export const fileCharge = (size: number) => Math.max(size, 4 * KB);

/** The keys are stored as one JSON array, at 67 bytes each. */
export const backupCharge = (keys: number) => KB + 67 * keys;

/** Until a send expires. Each key is a row, with its index. */
export const gigCharge = (gigBytes: number, keys: number) => gigBytes + 200 * keys;

/** The record of each recipient's share, which outlasts the gig. */
export const sharesCharge = (recipients: number) => KB * recipients;

function full(limit: string): Refusal {
  const message = `Your cloud storage is full: the limit is ${limit}. To make room, delete old backups under Manage backups in Settings`;
  return new Refusal('quota_exceeded', { message });
}

export function checkQuota(bytes: number, quota: number): void {
  if (bytes > quota) throw full(sizeText(quota));
}

export function checkDeviceCount(backups: { deviceId: string }[]): void {
  const devices = new Set(backups.map(({ deviceId }) => deviceId));
  if (devices.size > MAX_DEVICES) throw full(`${MAX_DEVICES} devices`);
}
