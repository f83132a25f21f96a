import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import { isPdfPage } from '../../../models/library/page';
import { usesFile } from '../../../models/library/stored-paths';
import { type Excerpt, excerptId } from '../../../models/sharing/excerpt';
import { LibraryStore } from '../../library/library-store';
import { PdfTools } from '../../pages/pdf/pdf-tools';
import { CacheFiles } from '../../storage/file-store';
import { sha256 } from '../../storage/sha256';
import { noteFailure, orElse } from '../../tasks/best-effort';
import { HalfPages } from './half-pages';

const FOLDER = 'excerpts';
/** Raise it whenever the same pages would give other bytes, so that none is sent from the cache. */
const EDITION = 3;

/**
 * Copies a song's pages out of their PDF, into a file that holds nothing else. Each is kept in the
 * cache, because the Share sheet, Send and the Inbox all ask for the same ones.
 */
@Injectable({ providedIn: 'root' })
export class ExcerptFiles {
  private readonly tools = inject(PdfTools);
  private readonly halves = inject(HalfPages);
  private readonly cache = inject(CacheFiles);
  private readonly library = inject(LibraryStore);
  private readonly pageCounts = new Map<string, number>();
  /** One at a time, so that two callers who ask at once get the same file. */
  private readonly inTurn = pLimit(1);

  /** Null if the excerpt is the whole file. */
  of(pages: Excerpt): Promise<Blob | null> {
    return this.inTurn(async () => {
      const { file, numbers, only } = pages;
      const make = () => (only ? this.halves.of(file, numbers[0] ?? 1, only) : this.copied(pages));
      // A photo's is made about as quickly as a kept one could be checked.
      if (!isPdfPage(pages)) return make();
      const path = `${FOLDER}/${await sha256(new TextEncoder().encode(`${EDITION} ${excerptId(pages)}`))}-${file}`;
      // If the cache fails, the excerpt is made again.
      const kept = await this.kept(path, numbers.length).catch(orElse(null));
      if (kept) return kept;

      const excerpt = await make();
      if (excerpt) await this.keep(path, excerpt).catch(noteFailure);
      return excerpt;
    });
  }

  private async copied({ file, numbers }: Excerpt): Promise<Blob | null> {
    const pageCount = this.pageCounts.get(file) ?? (await this.tools.pageCount(file));
    this.pageCounts.set(file, pageCount);
    if (numbers.length >= pageCount) return null;
    const { barePdf } = await import('./bare-pdf');
    return barePdf(await this.tools.extract(file, numbers));
  }

  /** It is read into memory, as the system may empty the cache. Opening it proves that it is whole. */
  private async kept(path: string, pageCount: number): Promise<Blob | null> {
    const stored = await this.cache.read(path);
    const excerpt = stored && new Blob([await stored.arrayBuffer()]);
    return excerpt && (await this.tools.pageCount(excerpt)) === pageCount ? excerpt : null;
  }

  /** Also drops the excerpts of files that have left the library. */
  private async keep(path: string, excerpt: Blob): Promise<void> {
    const library = this.library.library();
    const names = (await this.cache.list(FOLDER)).map(({ name }) => name);
    const stale = names.filter((name) => !usesFile(library, name.slice(name.indexOf('-') + 1)));
    await this.cache.removeAll(stale.map((name) => `${FOLDER}/${name}`));
    await this.cache.write(path, excerpt);
  }
}
