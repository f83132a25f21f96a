import { inject, Injectable, signal } from '@angular/core';
import { type BackupReply, BackupsReplySchema, FreedReplySchema } from '../../models/api/backups';
import { Account } from '../account/account';
import { Api, type RequestOptions } from '../account/api';
import { ThisDevice } from './this-device';

/** The backups that the server has for the account, from all its devices. */
@Injectable({ providedIn: 'root' })
export class BackupHistory {
  private readonly account = inject(Account);
  private readonly api = inject(Api);
  private readonly device = inject(ThisDevice);
  private readonly deleted = signal(0);

  /** Changes whenever backups have been deleted, and with them the storage in use. */
  readonly deletions = this.deleted.asReadonly();

  /** Newest first. If this device has been renamed, the server is told first. */
  async list(options: RequestOptions = {}): Promise<BackupReply[]> {
    const fetch = () => this.api.call('GET', '/backups', { ...options, reply: BackupsReplySchema });
    const userId = options.userId ?? this.account.userId() ?? '';
    const { backups } = await fetch();
    const { id, name } = await this.device.identityAmong(backups, userId);
    const own = backups.find(({ deviceId }) => deviceId === id);
    if (!own || own.summary?.device === name) return backups;
    await this.api.call('PUT', `/backups/devices/${id}`, { ...options, body: { name } });
    return (await fetch()).backups;
  }

  /** The bytes that deleting these would free: those of the files that nothing else uses. */
  freeable(backups: readonly BackupReply[], signal: AbortSignal): Promise<number> {
    return this.post('/backups/freeable', backups, signal);
  }

  /** Gives the bytes that were freed. */
  delete(backups: readonly BackupReply[], signal: AbortSignal): Promise<number> {
    return this.post('/backups/delete', backups, signal).finally(() =>
      this.deleted.update((count) => count + 1),
    );
  }

  private async post(path: string, backups: readonly BackupReply[], signal: AbortSignal) {
    const body = { ids: backups.map(({ id }) => id) };
    return (await this.api.call('POST', path, { body, signal, reply: FreedReplySchema })).bytes;
  }
}
