// `users.bytes_used`: the sum of what models/quota.ts charges. Call these inside `withUser`.
import { checkQuota } from '../../models/quota';
import type { Trx } from '../database/database';

async function add(trx: Trx, userId: string, bytes: number): Promise<number> {
  const { bytes_used } = await trx
    .updateTable('users')
    .set((eb) => ({ bytes_used: eb('bytes_used', '+', bytes) }))
    .where('id', '=', userId)
    .returning('bytes_used')
    .executeTakeFirstOrThrow();
  return bytes_used;
}

/** Refuses what does not fit, which rolls the transaction back. */
export async function charge(trx: Trx, userId: string, bytes: number, quota: number) {
  checkQuota(await add(trx, userId, bytes), quota);
}

export async function refund(trx: Trx, userId: string, bytes: number): Promise<void> {
  await add(trx, userId, -bytes);
}
