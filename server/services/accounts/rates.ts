import { RateLimiterRes } from 'rate-limiter-flexible';
import { Refusal } from '../../models/refusal';
import type { Database } from '../database/database';
import { digest } from '../digest';
import type { SettingsOf } from '../settings';

const SECONDS = { minute: 60, hour: 3600 };

/** Counts `amount` against an address or a person, and refuses what is over the rate. */
export type Rate = (who: string, amount?: number) => Promise<void>;

function rate(database: Database, what: string, points: number, per: keyof typeof SECONDS): Rate {
  const limiter = database.limiter({ keyPrefix: what, points, duration: SECONDS[per] });
  return async (who, amount = 1) => {
    await limiter.consume(digest(who), amount).catch((outcome: unknown) => {
      if (!(outcome instanceof RateLimiterRes)) throw outcome;
      throw new Refusal('rate_limited', {
        message: `Too many ${what}: the limit is ${points} per ${per}. Try again later`,
        retryAfterSeconds: Math.max(1, Math.ceil(outcome.msBeforeNext / 1000)),
      });
    });
  };
}

export class Rates {
  readonly nonces: Rate;
  readonly signIns: Rate;
  readonly purchases: Rate;
  readonly lookups: Rate;
  readonly sends: Rate;

  constructor(database: Database, { signIns, lookups, sends }: SettingsOf<'rates'>) {
    this.nonces = rate(database, 'sign-in attempts', signIns, 'minute');
    this.signIns = rate(database, 'sign-ins', signIns, 'minute');
    this.purchases = rate(database, 'purchase checks', signIns, 'minute');
    this.lookups = rate(database, 'handle look-ups', lookups, 'hour');
    this.sends = rate(database, 'sends', sends, 'hour');
  }
}
