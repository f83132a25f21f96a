import { inject, Injectable, signal } from '@angular/core';
import { localDay } from '../../models/library/gig';
import { Lifecycle } from './lifecycle';

const MINUTE_MS = 60_000;

/** The calendar day where the device is. No event tells of a new time zone, so it is polled. */
@Injectable({ providedIn: 'root' })
export class Today {
  private readonly current = signal(localDay(new Date()));

  readonly day = this.current.asReadonly();

  constructor() {
    const look = () => this.current.set(localDay(new Date()));
    const everyMinute = () => {
      look();
      setTimeout(everyMinute, MINUTE_MS - (Date.now() % MINUTE_MS));
    };
    everyMinute();
    // Timers stand still while the device sleeps.
    inject(Lifecycle).onWake(look);
  }
}
