import { currentFormat, type Format, parseJson, readFormat } from '../../models/format';
import { sameValue } from '../../models/fields';
import { isProblem, Problem } from '../../models/problem';
import { copyPaths } from '../../models/library/stored-paths';
import type { Files } from './disk';
import type { DataFiles } from './file-store';
import {
  type Header,
  makeCopy,
  readCopy,
  readHeader,
  type StoredCopy,
  toBlob,
} from './stored-copy';

type Side = 0 | 1;

interface Current<T> extends StoredCopy {
  readonly value: T;
  /** The side that is known to hold this copy. It is never the one written next. */
  readonly side: Side;
  readonly other: 'same' | 'behind' | 'damaged';
}

/**
 * A JSON document that survives a write cut short. A phone neither writes nor renames atomically, so
 * it is kept twice: `save` writes the side that is not in use, and `mirror` then brings the other
 * level. At every moment one side is whole. Call the methods inside `locked`, starting with `load`.
 */
export class TwinFile<T> {
  private readonly paths: readonly [string, string];
  private current: Current<T> | null = null;
  /** Both copies are damaged, and the caller has chosen to do without them. */
  private abandoned = false;

  constructor(
    private readonly files: DataFiles,
    private readonly name: string,
    private readonly format: Format<T>,
  ) {
    this.paths = copyPaths(name);
  }

  /** Runs jobs one at a time, in order, across all tabs. */
  async locked<R>(job: () => Promise<R>): Promise<R> {
    return await navigator.locks.request(this.name, job);
  }

  /** Whether `load` had to do without one of the two copies. */
  get lostCopy(): boolean {
    return this.current?.other === 'damaged';
  }

  /** Whether `load` migrated the value, which is stored in today's format by the next `save`. */
  get outdated(): boolean {
    return !!this.current && this.current.header.format < currentFormat(this.format);
  }

  /** The newest whole value. Throws a Problem rather than pass off an unreadable one as empty. */
  async load(): Promise<T> {
    this.abandoned = false;
    const format = currentFormat(this.format);
    const known = this.current;
    if (known?.other === 'same' && (await this.bothHave(known.header))) return known.value;

    const [a, b] = await Promise.all(this.paths.map((path) => this.files.read(path)));
    const [first, second] = await Promise.all([a, b].map(async (f) => f && readCopy(f, format)));
    const level = !!first && sameValue(first.header, second?.header);
    const newest = (second?.header.revision ?? -1) > (first?.header.revision ?? -1) ? 1 : 0;
    let damaged = (!!a && !first) || (!!b && !second);
    for (const side of newest === 1 ? ([1, 0] as const) : ([0, 1] as const)) {
      const copy = side === 0 ? first : second;
      const value = copy && this.decode(copy);
      if (copy && value) {
        const other = damaged ? 'damaged' : level ? 'same' : 'behind';
        this.current = { ...copy, value, side, other };
        return value;
      }
      damaged ||= !!copy;
    }

    if (b || (a && !(await this.isUnfinishedSeed(a)))) {
      throw new Problem('damaged', 'Both stored copies are damaged.');
    }
    this.current = null;
    return this.format.empty;
  }

  /** Whether both copies start with this header, so that nothing was saved since it was read. */
  private async bothHave(header: Header): Promise<boolean> {
    const headers = this.paths.map(async (path) => {
      const file = await this.files.read(path);
      return file && readHeader(file, currentFormat(this.format));
    });
    return (await Promise.all(headers)).every((found) => sameValue(found, header));
  }

  /** As `load`, but damaged copies count as empty, and the next `save` replaces them. */
  async loadOrEmpty(): Promise<T> {
    try {
      return await this.load();
    } catch (error) {
      if (!isProblem(error, 'damaged')) throw error;
      this.current = null;
      this.abandoned = true;
      return this.format.empty;
    }
  }

  /** The bytes of the newest whole value. */
  async loadCopy(): Promise<StoredCopy> {
    await this.load();
    return this.current ?? this.copyOf(0, this.format.empty);
  }

  /** A whole copy whose value has this hash. It needs no `load`, and decodes nothing. */
  async copyWith(sha256: string): Promise<StoredCopy | null> {
    for (const path of this.paths) {
      const file = await this.files.read(path);
      const copy = file && (await readCopy(file, currentFormat(this.format)));
      if (copy?.header.sha256 === sha256) return copy;
    }
    return null;
  }

  async save(value: T): Promise<void> {
    // An empty revision 0 goes first, so that a first save cut short cannot look like damage. Over
    // damaged copies it is the other way round: a save cut short must not look like an empty value.
    const { empty } = this.format;
    if (!this.current && !this.abandoned) await this.write(0, await this.copyOf(0, empty), empty);
    const { side = 1, header } = this.current ?? {};
    const series = header?.revision ? header.series : crypto.randomUUID();
    const copy = await this.copyOf((header?.revision ?? 0) + 1, value);
    await this.write(side === 0 ? 1 : 0, { ...copy, header: { ...copy.header, series } }, value);
  }

  /** Both copies of a document that nothing names yet. Writing them needs no lock, and no `load`. */
  async firstCopies(value: T): Promise<Files> {
    const copy = toBlob(await this.copyOf(1, value));
    return this.paths.map((path) => [path, copy]);
  }

  /** Frees the room of the copy that the next `save` would write over. */
  async dropSpare(): Promise<void> {
    if (this.current) await this.files.remove(this.paths[this.current.side === 0 ? 1 : 0]);
  }

  async mirror(): Promise<void> {
    const { current } = this;
    if (!current || current.other === 'same') return;
    const written = await this.write(current.side === 0 ? 1 : 0, current, current.value);
    this.current = { ...written, other: 'same' };
  }

  private copyOf(revision: number, value: T): Promise<StoredCopy> {
    return makeCopy(currentFormat(this.format), revision, value);
  }

  private decode(copy: StoredCopy): T | null {
    if (this.current?.header.sha256 === copy.header.sha256) return this.current.value;
    const value = parseJson(new TextDecoder().decode(copy.body));
    return readFormat(this.format, copy.header.format, value);
  }

  private async isUnfinishedSeed(file: Blob): Promise<boolean> {
    const { empty, earlierEmpties = [] } = this.format;
    const seeds = Array.from({ length: currentFormat(this.format) }, async (_, index) =>
      toBlob(await makeCopy(index + 1, 0, earlierEmpties[index] ?? empty)).text(),
    );
    const start = await file.text();
    return (await Promise.all(seeds)).some((seed) => seed.startsWith(start));
  }

  private async write(side: Side, copy: StoredCopy, value: T): Promise<Current<T>> {
    if (this.current) this.current = { ...this.current, other: 'behind' };
    await this.files.write(this.paths[side], toBlob(copy));
    return (this.current = { header: copy.header, body: copy.body, value, side, other: 'behind' });
  }
}
