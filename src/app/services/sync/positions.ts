import { inject, Injectable } from '@angular/core';
import { LibraryReplySchema } from '../../models/api/library';
import type { Library } from '../../models/library/library';
import { descendsFrom, joined, partsOf, type Version } from '../../models/sync/shared-library';
import {
  type Base,
  baseFor,
  hasTwin,
  type SyncRecord,
  withArrived,
} from '../../models/sync/sync-record';
import { Api } from '../account/api';
import { LibraryFile } from '../library/library-file';
import { type Snapshot, Snapshots } from './snapshots';
import { SyncStore } from './sync-store';
import { Versions } from './versions';

/** Where this device stands. */
export interface OwnPosition {
  readonly record: SyncRecord;
  readonly base: Base;
  /** Null if it has no version in common with the server. */
  readonly common: Version | null;
  readonly snapshot: Snapshot;
}

/** Where this device and the server stand. */
export interface Position extends OwnPosition {
  readonly theirs: Version | null;
  readonly revision: number;
  readonly lostKeys: readonly string[];
}

/** Finds the three versions that a sync compares: this device's, the server's and their base. */
@Injectable({ providedIn: 'root' })
export class Positions {
  private readonly api = inject(Api);
  private readonly libraryFile = inject(LibraryFile);
  private readonly store = inject(SyncStore);
  private readonly versions = inject(Versions);
  private readonly snapshots = inject(Snapshots);

  async own(userId: string, signal: AbortSignal): Promise<OwnPosition> {
    const [record, { library }] = await Promise.all([
      this.store.record(userId),
      this.libraryFile.read(),
    ]);
    const base = baseFor(record, library.synced);
    const common = await this.versions.readBase(base.key, signal);
    return { base, common, ...(await this.snap(record, library, common, signal)) };
  }

  async withServer(own: OwnPosition, signal: AbortSignal): Promise<Position> {
    const { userId, device } = own.record;
    const reply = await this.api.call('GET', '/library', {
      userId,
      signal,
      reply: LibraryReplySchema,
    });
    if (own.common && reply.manifestKey === own.common.key)
      return { ...reply, ...own, theirs: own.common };
    const theirs = reply.manifestKey ? await this.versions.read(reply.manifestKey, signal) : null;
    const base = theirs ? withArrived(own.base, device, theirs.root) : own.base;
    const last = base === own.base ? own.common : await this.versions.readBase(base.key, signal);
    const common = last && theirs && descendsFrom(theirs.root, last.root) ? last : null;
    const record = hasTwin(device, last, theirs)
      ? { ...own.record, device: crypto.randomUUID(), count: 0 }
      : own.record;
    return { ...reply, ...own, record, base, common, theirs };
  }

  /** For when the server's version has been merged and installed, and so has become the base. */
  async afterMerge(at: Position, base: Base, signal: AbortSignal): Promise<Position> {
    const { library } = await this.libraryFile.read();
    const taken = await this.snap({ ...at.record, bases: [base] }, library, at.theirs, signal);
    return { ...at, ...taken, base, common: at.theirs };
  }

  private async snap(
    before: SyncRecord,
    library: Library,
    base: Version | null,
    signal: AbortSignal,
  ) {
    const snapshot = await this.snapshots.take(library, joined(partsOf(base)), before, signal);
    const record = { ...before, ...snapshot.known };
    await this.store.save(record);
    return { record, snapshot };
  }
}
