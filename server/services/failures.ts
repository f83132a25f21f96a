import { Refusal } from '../models/refusal';

/** By Node's name, PostgreSQL's SQLSTATE, or SQLite's primary result code. */
const FULL = /^(ENOSPC|EDQUOT|EFBIG|53100|sqlite 13)$/;
/** Errors that may pass. 23503 and 40P01 are a row deleted meanwhile, and a deadlock. */
const PASSING = /^(E[A-Z_]{2,}|08...|53...|57...|23503|40P01|sqlite (5|10|14))$/;
/** `pg` gives these no code. */
const CONNECTION_LOST = /^(Connection terminated|Client .* not queryable|timeout exc|Query read t)/;

/** What to tell a caller about an error, so that it knows whether to try again. */
export function asRefusal(cause: Error & { code?: unknown; errcode?: number }): Refusal {
  if (cause instanceof Refusal) return cause;
  const code = cause.errcode ? `sqlite ${cause.errcode & 0xff}` : String(cause.code);
  if (FULL.test(code)) return new Refusal('server_full', { cause });
  const passing = PASSING.test(code) || CONNECTION_LOST.test(cause.message);
  return new Refusal(passing && !code.startsWith('ERR_') ? 'unavailable' : 'internal', { cause });
}
