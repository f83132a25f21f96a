import { Injectable } from '@angular/core';
import * as v from 'valibot';
import type { BackupReply } from '../../models/api/backups';
import {
  type Asked,
  type Device,
  DEVICE_FORMAT,
  DeviceNameField,
  isTwins,
} from '../../models/backup/devices';
import { deviceName } from '../device/device-name';
import { StoredPreference } from '../storage/stored-preference';
import { noteFailure } from '../tasks/best-effort';

/** This installation's id and name. The server keeps a history of backups for each id. */
@Injectable({ providedIn: 'root' })
export class ThisDevice {
  private readonly stored = new StoredPreference('device', DEVICE_FORMAT);
  private readonly fresh: Device = { id: crypto.randomUUID(), name: deviceName() };

  /** A device that is too full to store a new id can still back up under it. */
  async identity(): Promise<Device> {
    await this.stored.load();
    if (!this.stored.value().device) await this.store({}).catch(noteFailure);
    return this.stored.value().device ?? this.fresh;
  }

  /** Takes a new id if another device uses this one, whose backups would push out this one's. */
  async identityAmong(backups: readonly BackupReply[], userId: string): Promise<Device> {
    const { id } = await this.identity();
    const newest = backups.find(({ deviceId }) => deviceId === id);
    if (newest && isTwins(newest, userId, this.stored.value().asked)) {
      await this.store({ id: crypto.randomUUID() }).catch(noteFailure);
    }
    return this.identity();
  }

  /** Call it before the server is asked, because the reply may be lost. */
  noteAsked(asked: Asked): Promise<void> {
    return this.stored.change((stored) => ({ ...stored, asked })).catch(noteFailure);
  }

  rename(name: string): Promise<void> {
    return this.store({ name: v.parse(DeviceNameField, name) });
  }

  private store(change: Partial<Device>): Promise<void> {
    return this.stored.change(({ device = this.fresh, asked }) => ({
      device: { ...device, ...change },
      asked,
    }));
  }
}
