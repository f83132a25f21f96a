import { inject, Injectable } from '@angular/core';
import type { Remote } from 'comlink';
import { sameValue } from '../../models/fields';
import { PHOTO_BOX } from '../../models/import/import-rules';
import type { Quad } from '../../models/scan/quad';
import { cornersWithin, type Version } from '../../models/scan/straightening';
import type { Attachments } from '../library/library-file';
import { SongFiles } from '../library/song-files';
import { ImageTools } from '../pages/image-tools';
import { inWorker } from '../tasks/in-worker';
import type { ScanWorker } from './scan.worker';

/** The photo that a page's picture is made from. */
export interface Original {
  readonly photo: Blob;
  /** Set if the photo is itself a page of a song, and not fresh from the camera. */
  readonly stored?: Version;
  /** Where the picture lies on the photo. Null if it is the photo as it was. */
  readonly corners: Quad | null;
}

/** A picture for a page, with its file if that is new. */
export interface Scan {
  readonly version: Version;
  readonly files: Attachments;
}

/** Each photo gets a worker of its own, whose end frees the hundred megabytes that it takes. */
function onWorker<T>(job: (tools: Remote<ScanWorker>) => Promise<T>): Promise<T> {
  return inWorker(new Worker(new URL('./scan.worker', import.meta.url), { type: 'module' }), job);
}

/** Makes clean pages of photos. It stores nothing. */
@Injectable({ providedIn: 'root' })
export class Scanner {
  private readonly files = inject(SongFiles);
  private readonly tools = inject(ImageTools);
  /** By the picture that was made from it, so an original lasts as long as the editor holds that. */
  private readonly originals = new WeakMap<Blob, Original>();

  async scan(photo: Blob): Promise<Scan> {
    const found = await onWorker((tools) => tools.scan(photo));
    if (!found) return this.remake({ photo, corners: null });
    return this.made(found.picture, { photo, corners: found.corners });
  }

  async originalOf({ file, corners }: Version): Promise<Original> {
    const picture = await this.files.read(file);
    return (
      this.originals.get(picture) ?? { photo: picture, stored: { file, corners }, corners: null }
    );
  }

  find(photo: Blob): Promise<Quad | null> {
    return onWorker((tools) => tools.find(photo));
  }

  /** The picture between these corners. A stored page that they would not change stays as it is. */
  async remake(original: Original): Promise<Scan> {
    const { photo, stored, corners } = original;
    if (stored && (!corners || sameValue(cornersWithin(stored, corners), stored.corners))) {
      return { version: stored, files: new Map() };
    }
    const picture = corners
      ? await onWorker((tools) => tools.straighten(photo, corners))
      : await this.tools.jpeg(photo, PHOTO_BOX);
    return this.made(picture, original);
  }

  private made(picture: Blob, original: Original): Scan {
    this.originals.set(picture, original);
    const file = `${crypto.randomUUID()}.jpg`;
    const corners = original.corners && {
      corners: cornersWithin(original.stored, original.corners),
    };
    return { version: { file, ...corners }, files: new Map([[file, picture]]) };
  }
}
