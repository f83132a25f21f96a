import { MAX_FILE_BYTES } from '../../src/app/models/api/limits';
import { Refusal } from './refusal';

export const KB = 1024;
export const MB = 1024 * KB;

export function sizeText(bytes: number): string {
  if (bytes < MB) return `${bytes / KB} kB`;
  return bytes % (1024 * MB) === 0 ? `${bytes / 1024 / MB} GB` : `${bytes / MB} MB`;
}

export function checkFileSize(size: number): void {
  if (size <= MAX_FILE_BYTES) return;
  const message = `A file can be at most ${sizeText(MAX_FILE_BYTES)}`;
  throw new Refusal('file_too_large', { message });
}
