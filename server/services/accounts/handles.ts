import * as v from 'valibot';
import { HandleSchema } from '../../../src/app/models/api/account';
import { Refusal } from '../../models/refusal';
import { RELEASED_HANDLE_MS } from '../../models/retention';
import type { Recipient } from '../../models/share';
import { checkHandleCount, type User } from '../../models/user';
import { type Db, type Trx, withUser } from '../database/database';
import type { Rates } from './rates';

/** The handle stays reserved for a while, so that a gig meant for its owner reaches no stranger. */
export async function releaseHandle(trx: Trx, person: string): Promise<void> {
  await trx
    .updateTable('handles')
    .set({ released_at: Date.now() })
    .where('person', '=', person)
    .where('released_at', 'is', null)
    .execute();
}

/** The handles that are in use or reserved. */
function heldHandles(db: Db) {
  const since = Date.now() - RELEASED_HANDLE_MS;
  return db
    .selectFrom('handles')
    .where((eb) => eb.or([eb('released_at', 'is', null), eb('released_at', '>', since)]));
}

export interface Holder {
  person: string;
  /** Their account and the handle as they spell it, if they still use this handle. */
  current?: Recipient;
}

export class Handles {
  constructor(
    private readonly db: Db,
    private readonly rates: Rates,
  ) {}

  async set({ id, person }: User, handle: string): Promise<void> {
    await this.rates.lookups(person);
    const name = handle.toLowerCase();
    await withUser(this.db, id, async (trx) => {
      const own = await heldHandles(trx).select('name').where('person', '=', person).execute();
      const ownNames = own.map((row) => row.name);
      checkHandleCount(ownNames, name);
      await releaseHandle(trx, person);
      const claim = { person, released_at: null };
      const claimed = await trx
        .insertInto('handles')
        .values({ name, ...claim })
        .onConflict((same) =>
          same
            .column('name')
            .doUpdateSet(claim)
            .where((eb) =>
              eb.or([
                eb('handles.person', '=', person),
                eb('handles.released_at', '<=', Date.now() - RELEASED_HANDLE_MS),
              ]),
            ),
        )
        .returning('name')
        .executeTakeFirst();
      if (!claimed) throw new Refusal('handle_taken');
      await trx.updateTable('users').set({ handle }).where('id', '=', id).execute();
    });
  }

  /** The person who has this handle, or for whom it is still reserved. */
  async holder(handle: string): Promise<Holder | undefined> {
    if (!v.is(HandleSchema, handle)) return undefined;
    const row = await heldHandles(this.db)
      .leftJoin('users', 'users.person', 'handles.person')
      .select(['handles.person', 'released_at', 'id', 'handle'])
      .where('name', '=', handle.toLowerCase())
      .executeTakeFirst();
    if (!row?.person) return undefined;
    const { person, id, handle: spelt, released_at } = row;
    return id && spelt && !released_at ? { person, current: { id, handle: spelt } } : { person };
  }

  /** Gives each account once, or refuses with all the handles that nobody uses. */
  async recipients(sender: User, handles: string[]): Promise<Recipient[]> {
    await this.rates.lookups(sender.person, handles.length);
    const found = new Map<string, Recipient>();
    const unknown = new Set<string>();
    for (const handle of handles) {
      const account = (await this.holder(handle))?.current;
      if (account) found.set(account.id, account);
      else unknown.add(handle);
    }
    if (unknown.size > 0) throw new Refusal('unknown_handle', { handles: [...unknown] });
    return [...found.values()];
  }
}
