import * as v from 'valibot';
import { HandleSchema } from '../../../src/app/models/api/account';
import { Refusal } from '../../models/refusal';
import type { User } from '../../models/user';
import type { Db, Trx } from '../database/database';
import type { Handles } from './handles';
import type { Rates } from './rates';

/**
 * Hides a person's waiting shares from their recipients, or from one. It locks the person's account
 * first, as a send does, so that a send under way is either hidden here or sees the block.
 */
async function dropWaiting(trx: Trx, person: string, recipientId?: string): Promise<void> {
  const account = trx.updateTable('users').set({ person }).where('person', '=', person);
  const sender = await account.returning('id').executeTakeFirst();
  if (!sender) return;
  await trx
    .updateTable('shares')
    .set({ dropped: 1 })
    .where((eb) => eb.and({ sender_id: sender.id, recipient_id: recipientId, status: 'pending' }))
    .execute();
}

/** Blocks, reports and suspensions. All follow the person, whatever their handle or account. */
export class Moderation {
  constructor(
    private readonly db: Db,
    private readonly handles: Handles,
    private readonly rates: Rates,
  ) {}

  /** The handles as they were when they were blocked, so that the list reveals no new one. */
  async blocked(userId: string): Promise<string[]> {
    const blocks = this.db.selectFrom('blocks').where('user_id', '=', userId);
    const rows = await blocks.select('handle').distinct().execute();
    return rows.map(({ handle }) => handle).sort((a, b) => a.localeCompare(b, 'en'));
  }

  async block(user: User, handle: string): Promise<void> {
    await this.rates.lookups(user.person);
    const holder = await this.handles.holder(handle);
    if (!holder) throw new Refusal('unknown_handle', { handles: [handle] });
    const { person, current } = holder;
    const names = { name: handle.toLowerCase(), handle: current?.handle ?? handle };
    await this.db.transaction().execute(async (trx) => {
      await dropWaiting(trx, person, user.id);
      const block = trx.insertInto('blocks').values({ user_id: user.id, person, ...names });
      await block.onConflict((same) => same.doNothing()).execute();
    });
  }

  async unblock(user_id: string, handle: string): Promise<void> {
    if (!v.is(HandleSchema, handle)) return;
    const blocks = this.db.deleteFrom('blocks');
    await blocks.where((eb) => eb.and({ user_id, name: handle.toLowerCase() })).execute();
  }

  async report(recipient_id: string, share_id: string): Promise<void> {
    const sender = await this.db
      .selectFrom('shares')
      .innerJoin('users', 'users.id', 'sender_id')
      .select('person')
      .where((eb) => eb.and({ 'shares.id': share_id, recipient_id }))
      .executeTakeFirst();
    if (!sender) throw new Refusal('not_found');
    await this.db
      .insertInto('reports')
      .values({ share_id, person: sender.person, created_at: Date.now() })
      .onConflict((same) => same.doNothing())
      .execute();
  }

  /** `sender` is their handle today. The share's details are null once either account is deleted. */
  reports() {
    return this.db
      .selectFrom('reports')
      .leftJoin('shares', 'shares.id', 'share_id')
      .leftJoin('users', 'users.person', 'reports.person')
      .leftJoin('suspensions', 'suspensions.person', 'reports.person')
      .select(['reports.created_at as at', 'users.handle as sender'])
      .select(['suspensions.person as suspended', 'share_id as shareId', 'heading'])
      .select('recipient_handle as reporter')
      .orderBy('reports.created_at')
      .execute();
  }

  suspend(person: string): Promise<void> {
    return this.db.transaction().execute(async (trx) => {
      await dropWaiting(trx, person);
      const suspension = trx.insertInto('suspensions').values({ person });
      await suspension.onConflict((same) => same.doNothing()).execute();
    });
  }

  async unsuspend(person: string): Promise<void> {
    await this.db.deleteFrom('suspensions').where('person', '=', person).execute();
  }
}
