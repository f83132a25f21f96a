import { inject, Injectable } from '@angular/core';
import * as v from 'valibot';
import { BackupReplySchema, BackupsReplySchema } from '../../models/api/backups';
import type { LastBackup } from '../../models/backup/backup-record';
import { catalogueOf, rootOf } from '../../models/backup/backup-root';
import { bytesOf, contentsOf } from '../../models/bundle/manifest';
import type { Shortfall } from '../../models/bundle/wording';
import { parseJson } from '../../models/format';
import { isProblem, Problem } from '../../models/problem';
import { Api } from '../account/api';
import { isRefusal } from '../account/refusal';
import { type FileToSend, Uploads } from '../account/uploads';
import { spoiltFile, type WrittenBundle } from '../bundle/bundle-writer';
import { deviceName } from '../device/device-name';
import { CacheFiles } from '../storage/file-store';
import type { Job } from '../tasks/job';
import { digestOf } from '../storage/sha256';
import { noteFailure } from '../tasks/best-effort';
import { gzip } from './gzip';
import { LibrarySnapshots } from './library-snapshots';

/** The keys of the last backup. The server is not asked about those unless it turns out to lack one. */
const SENT_KEYS = 'backed-up.json';
const KeyList = v.fallback(v.array(v.string()), []);

export interface Sent extends Shortfall {
  readonly backup: LastBackup;
}

async function packed(text: string): Promise<FileToSend> {
  const data = await gzip(text);
  return { key: (await digestOf(data)).sha256, size: data.size, read: () => Promise.resolve(data) };
}

/** Makes one backup: first the files that the server lacks, and last the record that names them. */
@Injectable({ providedIn: 'root' })
export class BackupSender {
  private readonly api = inject(Api);
  private readonly uploads = inject(Uploads);
  private readonly snapshots = inject(LibrarySnapshots);
  private readonly cache = inject(CacheFiles);

  /** The server keeps only so many, so an unchanged library and an empty one push none out. */
  async send(userId: string, last: LastBackup | null, job: Job): Promise<Sent> {
    const { signal } = job;
    const { backups } = await this.api.call('GET', '/backups', {
      userId,
      signal,
      reply: BackupsReplySchema,
    });
    return this.snapshots.take(async (bundle, fingerprint) => {
      const { incomplete, manifest } = bundle;
      const { songs, gigs } = manifest;
      if (songs.length + gigs.length === 0) {
        throw new Problem('refused', 'Your library is empty, so there is nothing to back up.');
      }
      if (last?.fingerprint === fingerprint && backups.some(({ id }) => id === last.id)) {
        return { backup: last, songs, incomplete };
      }
      // After a lost reply this is the same, so the server answers with the backup that it made.
      const attempt = `${fingerprint} ${last?.id ?? ''}`;
      const { id, createdAt } = await this.store(bundle, attempt, userId, job).catch(
        (error: unknown) => {
          throw isProblem(error, 'damaged') ? spoiltFile(error) : error;
        },
      );
      return { backup: { userId, id, createdAt, fingerprint }, songs, incomplete };
    }, signal);
  }

  private async store(bundle: WrittenBundle, attempt: string, userId: string, job: Job) {
    const { manifest } = bundle;
    const { signal } = job;
    const catalogue = await packed(catalogueOf(manifest));
    const root = await packed(rootOf(manifest, catalogue.key));
    const contents = contentsOf(manifest).map((content) => ({
      key: content.sha256,
      size: content.size,
      read: () => bundle.read(content),
    }));
    const files = [...contents, catalogue];
    const body = {
      manifestKey: root.key,
      sizeBytes: bytesOf([...files, root]),
      fileKeys: files.map(({ key }) => key),
      summary: { device: deviceName(), songs: manifest.songs.length, gigs: manifest.gigs.length },
    };
    const sendAllBut = async (sent: ReadonlySet<string>) => {
      const unsent = [...files, root].filter(({ key }) => !sent.has(key));
      await this.uploads.sendMissing(unsent, {
        userId,
        signal,
        onProgress: (done, total) => job.progress(done, total),
      });
      const headers = { 'Idempotency-Key': attempt };
      return this.api.call('POST', '/backups', {
        userId,
        signal,
        headers,
        body,
        reply: BackupReplySchema,
      });
    };
    const backup = await sendAllBut(await this.sentKeys()).catch((error: unknown) => {
      if (!isRefusal(error, 'files_missing')) throw error;
      return sendAllBut(new Set());
    });
    // Without the list, the next backup only asks about more files.
    await this.cache.write(SENT_KEYS, new Blob([JSON.stringify(body.fileKeys)])).catch(noteFailure);
    return backup;
  }

  private async sentKeys(): Promise<Set<string>> {
    const text = (await (await this.cache.readIntact(SENT_KEYS))?.text()) ?? '';
    return new Set(v.parse(KeyList, parseJson(text)));
  }
}
