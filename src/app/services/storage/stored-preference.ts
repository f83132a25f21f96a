import { signal, type WritableSignal } from '@angular/core';
import { Preferences } from '@capacitor/preferences';
import * as v from 'valibot';
import {
  currentFormat,
  type Format,
  parseJson,
  readFormat,
  refuseNewer,
} from '../../models/format';
import { asProblem, Problem } from '../../models/problem';
import { READ_FAILED, WRITE_FAILED } from './file-store';

const Stored = v.object({ format: v.number(), value: v.unknown() });

/** A small value in the system's preferences, with a format version. */
export class StoredPreference<T> {
  readonly value: WritableSignal<T>;
  /** Why the default is in use, if something else was stored. */
  readonly unreadable = signal<Problem | null>(null);

  constructor(
    private readonly key: string,
    private readonly format: Format<T>,
  ) {
    this.value = signal(format.empty);
  }

  async load(): Promise<void> {
    try {
      await navigator.locks.request(this.key, () => this.read());
    } catch (error) {
      this.unreadable.set(asProblem(error, 'storage', READ_FAILED));
    }
  }

  /** Applies the change to what is stored now, which another tab may have changed. */
  async change(apply: (value: T) => T): Promise<void> {
    try {
      await navigator.locks.request(this.key, async () => {
        await this.read();
        const value = apply(this.value());
        const format = currentFormat(this.format);
        await Preferences.set({ key: this.key, value: JSON.stringify({ format, value }) });
        this.value.set(value);
        this.unreadable.set(null);
      });
    } catch (error) {
      throw asProblem(error, 'storage', WRITE_FAILED);
    }
  }

  private async read(): Promise<void> {
    const { value: text } = await Preferences.get({ key: this.key });
    const value = text === null ? this.format.empty : this.decode(parseJson(text));
    this.value.set(value ?? this.format.empty);
    this.unreadable.set(value === null ? new Problem('damaged', 'They were damaged.') : null);
  }

  private decode(stored: unknown): T | null {
    refuseNewer(stored, currentFormat(this.format));
    return v.is(Stored, stored) ? readFormat(this.format, stored.format, stored.value) : null;
  }
}
