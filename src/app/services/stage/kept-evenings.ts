import { inject, Injectable } from '@angular/core';
import * as v from 'valibot';
import { Id, sameValue } from '../../models/fields';
import { parseJson } from '../../models/format';
import { EVENINGS_PATH } from '../../models/library/stored-paths';
import { type KeptEvening, KeptEveningSchema } from '../../models/stage/kept-evening';
import { DataFiles } from '../storage/file-store';
import { noteFailure } from '../tasks/best-effort';

/** Longer than a night's playing, and shorter than the time from its end to the next one's start. */
const KEPT_MS = 12 * 60 * 60 * 1000;
/** Past this many places, those that were used longest ago are forgotten. */
const MOST_PLACES = 200;
/** The file is written this long after a move, so that no turn waits for it. */
const WRITE_AFTER_MS = 500;

const PlacesSchema = v.object({
  time: v.number(),
  places: v.array(
    v.object({
      id: Id,
      time: v.number(),
      evening: KeptEveningSchema,
      lasting: v.optional(v.boolean()),
    }),
  ),
});
type Places = v.InferOutput<typeof PlacesSchema>;

function parsePlaces(text?: string | null): Places {
  const stored = v.safeParse(PlacesSchema, parseJson(text ?? ''));
  return stored.success ? stored.output : { time: 0, places: [] };
}

function apartFromScroll(evening: KeptEvening | null) {
  return evening && { ...evening, at: { ...evening.at, scroll: 0 } };
}

/**
 * Keeps the place and the order of each performance that is under way. They go at once into the
 * tab's session, which survives a reload, and soon after into a file, which survives the app being
 * killed. `localStorage` would not do, because it can take a minute to reach the disk.
 */
@Injectable({ providedIn: 'root' })
export class KeptEvenings {
  private readonly files = inject(DataFiles);
  private kept = parsePlaces();
  private timer?: number;
  private turnUnsaved = false;

  /** `read` knows the stored places once this has resolved. Without them a gig starts at the top. */
  readonly loaded = this.load().catch(noteFailure);

  read(id: string): KeptEvening | null {
    return this.fresh().find((place) => place.id === id)?.evening ?? null;
  }

  /**
   * Null forgets the place, and a `lasting` one does not expire. This never throws, because the page
   * must turn even if the place cannot be stored.
   */
  write(id: string, evening: KeptEvening | null, lasting = false): void {
    const turned = !sameValue(apartFromScroll(evening), apartFromScroll(this.read(id)));
    const others = this.fresh().filter((place) => place.id !== id);
    const time = Date.now();
    this.kept = { time, places: evening ? [...others, { id, time, evening, lasting }] : others };
    // Scrolling puts the write off until it stops, unless a turn is waiting to be written.
    if (!this.turnUnsaved) {
      clearTimeout(this.timer);
      this.timer = setTimeout(() => void this.save().catch(noteFailure), WRITE_AFTER_MS);
    }
    this.turnUnsaved ||= turned;
    try {
      sessionStorage.setItem(EVENINGS_PATH, JSON.stringify(this.kept));
    } catch (cause) {
      // The file may still hold it.
      noteFailure(cause);
    }
  }

  private fresh(): Places['places'] {
    return this.kept.places
      .filter(({ time, lasting }) => lasting || Date.now() - time < KEPT_MS)
      .slice(-MOST_PLACES);
  }

  private async save(): Promise<void> {
    this.turnUnsaved = false;
    await navigator.locks.request(EVENINGS_PATH, () =>
      this.files.write(EVENINGS_PATH, new Blob([JSON.stringify(this.kept)])),
    );
  }

  private async load(): Promise<void> {
    this.kept = parsePlaces(sessionStorage.getItem(EVENINGS_PATH));
    const filed = parsePlaces(await (await this.files.read(EVENINGS_PATH))?.text());
    // A tab that is restored after a crash may bring back an older session.
    if (filed.time > this.kept.time) this.kept = filed;
  }
}
