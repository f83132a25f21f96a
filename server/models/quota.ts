// How many bytes each stored thing counts towards its user's quota: about the disk that it takes.
import { MAX_DEVICES } from '../../src/app/models/api/limits';
import { Refusal } from './refusal';
import { KB, sizeText } from './sizes';

/** However small it is, a file takes a block of the disk and a row. */
export const fileCharge = (size: number) => Math.max(size, 4 * KB);

/** The keys are stored as one JSON array, at 67 bytes each. */
export const backupCharge = (keys: number) => KB + 67 * keys;

/** Each key and each recipient is a row, with its indexes. */
export function sendCharge(gigBytes: number, keys: number, recipients: number): number {
  return gigBytes + 200 * keys + KB * recipients;
}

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
