import { inject, Injectable, Injector } from '@angular/core';
import { unreadable } from '../../models/import/import-rules';
import { type Gig, newGig } from '../../models/library/gig';
import { type Song, sheetsOf, withFiles } from '../../models/library/song';
import { checkCount, type FoundEntry, type FoundSet, MOST } from '../../models/other-apps/found';
import { gigOfSet, nameOfSet } from '../../models/other-apps/found-set';
import type { MeantSong } from '../../models/other-apps/found-song';
import { countOf } from '../../models/phrases';
import type { Bundle } from '../bundle/bundle';
import { type Finder, KnownFiles } from '../import/known-files';
import { LibraryStore } from '../library/library-store';
import { sha256 } from '../storage/sha256';
import type { Job } from '../tasks/job';
import { type Candidate, Candidates } from './candidates';
import { contentsOf, remarkOn, type Source } from './contents';
import { Findings } from './findings';
import { MusicShelf } from './music-shelf';

const hashed = ({ size, sha256 }: { size: number; sha256: string }) => ({
  size,
  sha256: () => Promise.resolve(sha256),
});

/** Finds a record by its id, or by the fingerprint that an earlier import gave it. */
function lookUp<T extends Song | Gig>(records: readonly T[]) {
  const known = new Map(
    records.flatMap((r) => [[r.id, r] as const, [r.imported ?? r.id, r] as const]),
  );
  return ({ id, imported = id }: Pick<T, 'id' | 'imported'>) =>
    known.get(id) ?? known.get(imported);
}

/** Of the songs with one `ref`, the nearest is meant. Two that are as near leave it open. */
class SongsByRef {
  private readonly nearest = new Map<string, MeantSong & { distance: number; tied: boolean }>();

  add(ref: string, distance: number, meant: MeantSong): void {
    const known = this.nearest.get(ref);
    if (!known || distance < known.distance) {
      this.nearest.set(ref, { ...meant, distance, tied: false });
    } else if (distance === known.distance && known.song !== meant.song) known.tied = true;
  }

  get(ref: string): MeantSong | undefined {
    const known = this.nearest.get(ref);
    return known?.tied ? undefined : known;
  }
}

/** Reads any mix of files, and compares what they hold with the library. It changes nothing. */
@Injectable({ providedIn: 'root' })
export class Survey {
  private readonly store = inject(LibraryStore);
  private readonly knownFiles = inject(KnownFiles);
  private readonly injector = inject(Injector);

  async of(files: readonly Source[], job: Job): Promise<Findings> {
    if (files.length > MOST.files) {
      throw unreadable(`That is more than ${countOf(MOST.files, 'file')}. Import them in parts.`);
    }
    const providers = [Candidates, MusicShelf];
    const candidates = Injector.create({ providers, parent: this.injector }).get(Candidates);
    const findings = new Findings();
    for await (const [content, step] of contentsOf(files, job)) {
      if ('music' in content) {
        const alone = files.length === 1 && content.music.source.name === files[0]?.name;
        await candidates.addMusic(content.music, alone, step);
      } else if ('found' in content) await candidates.addRecords(content.found, content.path, step);
      else if ('archive' in content)
        await candidates.addArchive(content.archive, content.attachments, step);
      else if ('bundle' in content) findings.exports.push(content.bundle);
      else candidates.refused.push(content.refused);
    }
    const find = this.knownFiles.finder();
    const byRef = await this.compareSongs(await candidates.all(job), find, findings, job);
    for (const remark of candidates.refused) findings.refused.push(remark);
    await this.compareSets(candidates.sets, byRef, findings, job);
    for (const bundle of findings.exports) await this.compareExport(bundle, find, findings, job);
    return findings;
  }

  /** Gives the song that each `ref` will mean. */
  private async compareSongs(
    all: readonly Candidate[],
    find: Finder,
    findings: Findings,
    job: Job,
  ) {
    const heldAs = lookUp(this.store.songs());
    const byRef = new SongsByRef();
    for (const { song: found, music, refs, lift, titled } of all) {
      job.signal.throwIfAborted();
      const files = new Map([[music.name, hashed(music)]]);
      const earlier = heldAs(found);
      const { as, stored } = earlier ? { as: earlier } : await find(found, files, titled);
      const song = as ?? (stored ? withFiles(found, () => stored) : found);
      for (const [ref, distance] of refs) byRef.add(ref, distance, { song, lift });
      if (as) findings.heldSongs.add(as);
      else {
        findings.songs.push(song);
        if (!findings.music.get(music)?.push(song)) findings.music.set(music, [song]);
      }
    }
    return byRef;
  }

  private async compareSets(
    sets: readonly FoundSet[],
    byRef: SongsByRef,
    findings: Findings,
    job: Job,
  ): Promise<void> {
    checkCount(sets.length, 'sets');
    const heldAs = lookUp(this.store.gigs());
    const titled = Map.groupBy([...this.store.songs(), ...findings.songs], ({ title }) =>
      title.toLowerCase(),
    );
    // Of two songs with the entry's title, either could be the wrong music, so neither is taken.
    const songOf = ({ refs, title }: FoundEntry) => {
      const [only, another] = titled.get(title.normalize().toLowerCase()) ?? [];
      const byTitle = only && !another ? { song: only, lift: 0 } : undefined;
      return refs.map((ref) => byRef.get(ref)).find(Boolean) ?? byTitle;
    };
    const seen = new Set<string>();
    for (const set of sets) {
      job.signal.throwIfAborted();
      const summary = JSON.stringify([set.name, set.date, set.entries.map(({ title }) => title)]);
      const imported = await sha256(new TextEncoder().encode(summary));
      if (seen.has(imported)) continue;
      seen.add(imported);
      const blank = { ...newGig(crypto.randomUUID(), Date.now()), imported };
      const held = heldAs(blank);
      if (held) {
        findings.heldGigs.add(held);
        continue;
      }
      try {
        const { gig, missing } = gigOfSet(set, blank, songOf, () => crypto.randomUUID());
        findings.gigs.push(gig);
        if (missing) findings.refused.push({ name: `Part of ${gig.name}`, text: missing });
      } catch (error) {
        findings.refused.push(remarkOn(nameOfSet(set), error, job));
      }
    }
  }

  /** Ids last for life, so a song or gig that came from this library is known by its id. */
  private async compareExport({ manifest }: Bundle, find: Finder, findings: Findings, job: Job) {
    const [heldAs, comingAs] = [lookUp(this.store.songs()), lookUp(findings.songs)];
    const digests = new Map(manifest.files.map((file) => [file.name, hashed(file)]));
    const ids = new Map<string, string>();
    for (const song of manifest.songs) {
      job.signal.throwIfAborted();
      const names = new Set(sheetsOf(song).map(({ file }) => file));
      const files = new Map(
        [...names].flatMap((name) => {
          const digest = digests.get(name);
          return digest ? [[name, digest] as const] : [];
        }),
      );
      const held = heldAs(song) ?? (await find(song, files, true)).as;
      const same = held ?? comingAs(song);
      if (held) findings.heldSongs.add(held);
      if (!same) findings.songs.push(song);
      ids.set(song.id, (same ?? song).id);
    }
    const [gigHeldAs, gigComingAs] = [lookUp(this.store.gigs()), lookUp(findings.gigs)];
    for (const gig of manifest.gigs) {
      const held = gigHeldAs(gig);
      if (held) findings.heldGigs.add(held);
      if (held ?? gigComingAs(gig)) continue;
      const setlist = gig.setlist.map((item) =>
        'songId' in item ? { ...item, songId: ids.get(item.songId) ?? item.songId } : item,
      );
      findings.gigs.push({ ...gig, setlist });
    }
  }
}
