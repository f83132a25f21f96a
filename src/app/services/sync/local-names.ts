import { type InkDigest, newManifest } from '../../models/bundle/manifest';
import { sameValue } from '../../models/fields';
import { currentFormat } from '../../models/format';
import { INK_FORMAT, type Mark } from '../../models/ink/mark';
import { inkOf, type Sheet } from '../../models/library/sheet';
import { filesOf, sheetsOf, type Song, withFiles, withSheets } from '../../models/library/song';
import { keyOf } from '../../models/sync/shared-library';
import type { Installed } from '../bundle/bundle-installer';
import type { Plan } from './library-merger';
import type { Snapshot } from './snapshots';

function byId<T extends { id: string }>(records: readonly T[]): Map<string, T> {
  return new Map(records.map((record) => [record.id, record]));
}

/** Records keep their places here, and new ones follow. */
function inOrderOf<T extends { id: string }>(before: readonly T[], after: readonly T[]): T[] {
  const [was, now] = [byId(before), byId(after)];
  return [
    ...before.flatMap(({ id }) => now.get(id) ?? []),
    ...after.filter(({ id }) => !was.has(id)),
  ];
}

/** Turns the names that devices share back into this device's own. */
export class LocalNames {
  private readonly stored: Map<string, Song>;
  private readonly shared: Map<string, Song>;
  private readonly storedSheets: Map<string, Sheet>;
  private readonly sharedSheets: Map<string, Sheet>;

  constructor(
    private readonly plan: Plan,
    private readonly snapshot: Snapshot,
  ) {
    this.stored = byId(snapshot.stored.songs);
    this.shared = byId(snapshot.shared.songs);
    this.storedSheets = byId(snapshot.stored.songs.flatMap(sheetsOf));
    this.sharedSheets = byId(snapshot.shared.songs.flatMap(sheetsOf));
  }

  isHere(song: Song): boolean {
    const same = sameValue(song, this.shared.get(song.id));
    return same && sheetsOf(song).every((sheet) => this.inkHere(sheet));
  }

  /** It lists only the files and the ink that have to be fetched. */
  manifestOf(songs: Song[]) {
    const { sizes } = this.plan;
    const listed = (name: string | undefined) => {
      const size = sizes[keyOf(name ?? '')];
      return name && size !== undefined ? [{ sha256: keyOf(name), size }] : [];
    };
    const lacking = songs.flatMap((song) =>
      filesOf(song).filter((name) => !this.fileHere(song, name)),
    );
    const files = [...new Set(lacking)].flatMap((name) =>
      listed(name).map((d) => ({ ...d, name })),
    );
    const format = currentFormat(INK_FORMAT);
    const ink = songs
      .flatMap(sheetsOf)
      .filter((sheet) => !this.inkHere(sheet))
      .flatMap(({ id, ink }): InkDigest[] => listed(ink).map((d) => ({ ...d, sheet: id, format })));
    return newManifest({ songs, gigs: [], settings: null, files, ink });
  }

  /** `arrived` is `changed` under the names that the installer stores fetched files and ink by. */
  localised(changed: readonly Song[], arrived: readonly Song[], token: string): Installed {
    const { library, contents, sizes, formerIds } = this.plan;
    const attachments = new Map<string, Blob>();
    const marks = new Map<string, readonly Mark[]>();
    const songs = changed.map((song, index) => {
      const fetched = arrived[index] ?? song;
      const [fetchedFiles, fetchedSheets] = [filesOf(fetched), byId(sheetsOf(fetched))];
      const files = new Map(filesOf(song).map((name, at) => [name, fetchedFiles[at] ?? name]));
      const named = withFiles(song, (name) => {
        if (keyOf(name) in sizes) return this.fileHere(song, name) ?? files.get(name) ?? name;
        const made = contents.texts.get(name);
        if (made !== undefined) attachments.set(name, new Blob([made]));
        return this.fileHere(song, name) ?? name;
      });
      const zoom = this.stored.get(formerIds.get(song.id) ?? song.id)?.zoom ?? 1;
      return withSheets({ ...named, zoom }, (sheet) => {
        if (this.inkHere(sheet)) return { ink: this.storedSheets.get(sheet.id)?.ink };
        const made = sheet.ink && !(sheet.ink in sizes) && contents.marks.get(sheet.ink);
        if (!sheet.ink || !made) return { ink: fetchedSheets.get(sheet.id)?.ink };
        marks.set(sheet.ink, made);
        return {};
      });
    });
    const now = new Map([...this.stored, ...byId(songs)]);
    const { stored } = this.snapshot;
    const all = library.songs.flatMap(({ id }) => now.get(id) ?? []);
    const gigs = inOrderOf(stored.gigs, library.gigs);
    return {
      library: { songs: inOrderOf(stored.songs, all), gigs, synced: token },
      attachments,
      marks,
    };
  }

  private inkHere({ id, ink }: Sheet): boolean {
    const own = this.storedSheets.get(id);
    return (
      !!own && this.sharedSheets.get(id)?.ink === ink && !this.snapshot.lostInk.has(inkOf(own))
    );
  }

  /** The song's own file if it has this one already, and otherwise any whole one that is the same. */
  private fileHere({ id }: Song, name: string): string | undefined {
    const [stored, shared] = [this.stored.get(id), this.shared.get(id)];
    const own = stored && shared && filesOf(stored)[filesOf(shared).indexOf(name)];
    const whole = this.snapshot.files.get(keyOf(name))?.name;
    return own ?? (whole?.endsWith(name.slice(name.lastIndexOf('.'))) ? whole : undefined);
  }
}
