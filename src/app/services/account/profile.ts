import { inject, Injectable } from '@angular/core';
import {
  BlocksReplySchema,
  HandleBodySchema,
  type MeReply,
  MeReplySchema,
} from '../../models/api/account';
import { needsProof, NO_ENTITLEMENT } from '../../models/subscription/entitlement';
import { EntitlementStore } from '../subscription/entitlement-store';
import { Account } from './account';
import { Api } from './api';

const blockPath = (handle: string) => `/me/blocks/${encodeURIComponent(handle)}`;

/** The signed-in account as the server has it. Nothing here touches the library. */
@Injectable({ providedIn: 'root' })
export class Profile {
  private readonly account = inject(Account);
  private readonly api = inject(Api);
  private readonly entitlements = inject(EntitlementStore);
  private refreshing: Promise<unknown> = Promise.resolve();

  /**
   * Hears the handle and the subscription afresh, and sends a purchase that the server lacks. One
   * at a time, so that an answer from before a purchase cannot replace one from after it.
   */
  refresh(): Promise<MeReply> {
    const me = this.refreshing.then(() => this.hear());
    this.refreshing = Promise.allSettled([me]);
    return me;
  }

  async chooseHandle(handle: string): Promise<void> {
    const session = this.account.session();
    const reply = HandleBodySchema;
    const chosen = await this.api.call('PUT', '/me/handle', { body: { handle }, reply });
    if (session) await this.account.rename(session, chosen.handle);
  }

  async blocked(): Promise<string[]> {
    return (await this.api.call('GET', '/me/blocks', { reply: BlocksReplySchema })).handles;
  }

  block(handle: string): Promise<void> {
    return this.api.call('PUT', blockPath(handle));
  }

  unblock(handle: string): Promise<void> {
    return this.api.call('DELETE', blockPath(handle));
  }

  /** The device forgets the session whether or not the server can be told. */
  async signOut(): Promise<void> {
    const session = this.account.session();
    if (!session) return;
    this.api
      .call('POST', '/auth/signout')
      .catch((error: unknown) => console.debug('The server was not told of the sign-out.', error));
    await this.account.end(session);
  }

  async deleteAccount(): Promise<void> {
    const session = this.account.session();
    await this.api.call('DELETE', '/me');
    await this.entitlements.recordAccount(NO_ENTITLEMENT);
    if (session) await this.account.end(session);
  }

  private async hear(): Promise<MeReply> {
    const session = this.account.session();
    const handle = this.account.handle();
    const me = await this.api.call('GET', '/me', { reply: MeReplySchema });
    if (!session || !this.account.isCurrent(session)) return me;
    // A handle that was chosen while the reply was on its way is newer than the reply's.
    if (handle === this.account.handle()) await this.account.rename(session, me.handle ?? null);
    if (this.account.isCurrent(session)) await this.entitlements.recordAccount(me.entitlement);
    const { device, account } = this.entitlements;
    if (needsProof(device(), account(), Date.now())) await this.api.sendProof(session);
    return me;
  }
}
