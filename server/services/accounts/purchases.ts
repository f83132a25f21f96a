// The `purchases` table.
import { checkMoveCount, type Purchase } from '../../models/entitlement';
import { PURCHASE_MOVE_MS } from '../../models/retention';
import type { Trx } from '../database/database';
import type { Tables } from '../database/tables';
import { digest } from '../digest';

type Row = Omit<Tables['purchases'], 'user_id'>;

export function purchaseFrom(row: Row): Purchase {
  return {
    store: row.store,
    id: row.id,
    productId: row.product_id,
    paidUntil: row.paid_until,
    sandbox: !!row.sandbox,
    answeredAt: row.answered_at,
    askAt: row.ask_at,
  };
}

function rowFrom(purchase: Purchase): Row {
  return {
    store: purchase.store,
    id: purchase.id,
    product_id: purchase.productId,
    paid_until: purchase.paidUntil,
    sandbox: purchase.sandbox ? 1 : 0,
    answered_at: purchase.answeredAt,
    ask_at: purchase.askAt,
  };
}

/** Gives a purchase to a user, also if it is another's. */
export async function take(trx: Trx, user_id: string, purchase: Purchase): Promise<void> {
  const { store, id } = purchase;
  // While a store is down any token is taken on trust, so a user keeps only the latest such one.
  await trx
    .deleteFrom('purchases')
    .where((eb) => eb.and({ user_id, store, answered_at: 0 }))
    .execute();
  // If the row exists, this locks it and changes nothing.
  const holder = await trx
    .insertInto('purchases')
    .values({ ...rowFrom(purchase), user_id })
    .onConflict((same) => same.columns(['store', 'id']).doUpdateSet({ store }))
    .returning('user_id')
    .executeTakeFirstOrThrow();
  if (holder.user_id === user_id) return;

  const move = { purchase: digest(`${store} ${id}`), moved_at: Date.now() };
  const recent = await trx
    .selectFrom('purchase_moves')
    .select('moved_at')
    .where('purchase', '=', move.purchase)
    .where('moved_at', '>', move.moved_at - PURCHASE_MOVE_MS)
    .execute();
  checkMoveCount(recent.length);
  await trx.insertInto('purchase_moves').values(move).execute();
  const row = trx.updateTable('purchases').where((eb) => eb.and({ store, id }));
  await row.set({ user_id }).execute();
}

/** Stores a store's answer, unless a newer one is stored already. */
export async function record(trx: Trx, purchase: Purchase): Promise<void> {
  const { store, id, replaces, answeredAt } = purchase;
  await trx
    .updateTable('purchases')
    .set(rowFrom(purchase))
    .where((eb) => eb.and({ store, id }))
    .where('answered_at', '<=', answeredAt)
    .execute();
  if (!replaces) return;
  const ended = { store, id: replaces };
  await trx
    .insertInto('replaced_purchases')
    .values(ended)
    .onConflict((same) => same.doNothing())
    .execute();
  await forget(trx, ended);
}

export async function forget(trx: Trx, { store, id }: Pick<Purchase, 'store' | 'id'>) {
  const rows = trx.deleteFrom('purchases');
  await rows.where((eb) => eb.and({ store, id })).execute();
}
