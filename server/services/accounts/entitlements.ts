import type { EntitlementReply, PurchaseRequest } from '../../../src/app/models/api/account';
import { nextAskAt, NOT_PAID, standingOf } from '../../models/entitlement';
import type { Purchase, StoreName } from '../../models/entitlement';
import { isRefusal, Refusal } from '../../models/refusal';
import { DAY, MINUTE } from '../../models/time';
import type { Membership, User } from '../../models/user';
import { type Db, withUser } from '../database/database';
import { logFailure } from '../log';
import type { Store } from '../outside/store';
import type { SettingsOf } from '../settings';
import { forget, purchaseFrom, record, take } from './purchases';

/** A store that is down is asked once a minute, so that it does not delay every request. */
const RETRY_MS = MINUTE;

/** Who may use files, shares and backups: what the stores say, and what the operator grants. */
export class Entitlements {
  /** Requests that come together share one question to the store. */
  private readonly asking = new Map<string, Promise<Purchase>>();

  constructor(
    private readonly db: Db,
    private readonly stores: Record<StoreName, Store | undefined>,
    private readonly quotas: SettingsOf<'quotas'>,
  ) {}

  async membership({ purchases, grantedUntil }: User): Promise<Membership> {
    const isDue = ({ askAt }: Purchase) => askAt <= Date.now();
    const current = purchases.some(isDue)
      ? await Promise.all(purchases.map(async (one) => (isDue(one) ? this.refreshOnce(one) : one)))
      : purchases;
    const standing = standingOf(current, grantedUntil, Date.now());
    return { ...standing, quota: standing.sandbox ? this.quotas.sandbox : this.quotas.paid };
  }

  async require(user: User): Promise<Membership> {
    const membership = await this.membership(user);
    if (membership.entitlement.active) return membership;
    throw new Refusal(membership.inDoubt ? 'store_unavailable' : 'not_subscribed');
  }

  /** Takes a purchase from whichever account had it. */
  async claim(user: User, { store, proof }: PurchaseRequest): Promise<EntitlementReply> {
    const { id, sandbox } = await this.store(store).identify(proof);
    const unanswered = { ...NOT_PAID, store, id, sandbox, answeredAt: 0, askAt: 0 };
    const answered = await this.ask(unanswered).catch((error: unknown) => {
      if (isRefusal(error, 'bad_proof')) throw error;
      return logFailure(`asking the ${store} store`)(error);
    });
    const rows = await withUser(this.db, user.id, async (trx) => {
      await take(trx, user.id, unanswered);
      if (answered) await record(trx, answered);
      return trx.selectFrom('purchases').selectAll().where('user_id', '=', user.id).execute();
    });
    const standing = standingOf(rows.map(purchaseFrom), user.grantedUntil, Date.now());
    if (!answered && standing.inDoubt) throw new Refusal('store_unavailable');
    return standing.entitlement;
  }

  /** Replaces an earlier grant. Returns when it ends. */
  async grant(userId: string, days: number): Promise<number> {
    const until = Date.now() + days * DAY;
    const user = this.db.updateTable('users').where('id', '=', userId);
    await user.set({ granted_until: until }).execute();
    return until;
  }

  private store(name: StoreName): Store {
    const store = this.stores[name];
    if (!store) throw new Refusal('store_off');
    return store;
  }

  private async ask(purchase: Purchase): Promise<Purchase> {
    const { store, id } = purchase;
    const answeredAt = Date.now();
    const replaced = await this.db
      .selectFrom('replaced_purchases')
      .select('id')
      .where((eb) => eb.and({ store, id }))
      .executeTakeFirst();
    const answer = replaced ? NOT_PAID : await this.store(store).ask(purchase);
    return { store, id, ...answer, answeredAt, askAt: nextAskAt(answer, Date.now()) };
  }

  private refreshOnce(purchase: Purchase): Promise<Purchase> {
    const name = `${purchase.store} ${purchase.id}`;
    const asking =
      this.asking.get(name) ?? this.refresh(purchase).finally(() => this.asking.delete(name));
    this.asking.set(name, asking);
    return asking;
  }

  /** While the store is down, its last answer stands. A purchase that it does not know is deleted. */
  private async refresh(purchase: Purchase): Promise<Purchase> {
    const fresh = await this.ask(purchase).catch((error: unknown) => {
      if (isRefusal(error, 'bad_proof')) return undefined;
      logFailure(`asking the ${purchase.store} store`)(error);
      return { ...purchase, askAt: Date.now() + RETRY_MS };
    });
    await this.db
      .transaction()
      .execute((trx) => (fresh ? record(trx, fresh) : forget(trx, purchase)))
      .catch(logFailure("noting a store's answer"));
    return fresh ?? { ...purchase, paidUntil: 0, answeredAt: Date.now() };
  }
}
