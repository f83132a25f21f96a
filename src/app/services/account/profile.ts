import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import {
  BlocksReplySchema,
  HandleBodySchema,
  type MeReply,
  MeReplySchema,
} from '../../models/api/account';
import { needsProof, NO_ENTITLEMENT } from '../../models/subscription/entitlement';
import { EntitlementStore, holdRegardless } from '../subscription/entitlement-store';
import { noteFailure } from '../tasks/best-effort';
import { Account } from './account';
import { Api } from './api';

const blockPath = (handle: string) => `/me/blocks/${encodeURIComponent(handle)}`;

/** The signed-in account as the server has it. Nothing here touches the library. */
@Injectable({ providedIn: 'root' })
export class Profile {
  private readonly account = inject(Account);
  private readonly api = inject(Api);
  private readonly entitlements = inject(EntitlementStore);
  private readonly inTurn = pLimit(1);

  /**
   * Asks for the handle and the subscription, and sends a purchase that the server lacks. Calls run
   * one at a time, so that an answer from before a purchase cannot replace one from after it.
   */
  refresh(): Promise<MeReply> {
    return this.inTurn(() => this.update());
  }

  me(): Promise<MeReply> {
    return this.api.call('GET', '/me', { reply: MeReplySchema });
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

  /** The device signs out at once. The server is told now, or else when it can next be reached. */
  async signOut(): Promise<void> {
    const session = this.account.session();
    if (!session) return;
    const { signOuts } = this.account;
    await holdRegardless(signOuts, [...signOuts.value(), session.token]);
    await this.account.end(session);
    this.sendSignOuts().catch(noteFailure);
  }

  async sendSignOuts(): Promise<void> {
    const { signOuts } = this.account;
    for (const token of signOuts.value()) {
      await this.api.endSession(token);
      await signOuts.change((tokens) => tokens.filter((each) => each !== token));
    }
  }

  async deleteAccount(): Promise<void> {
    const session = this.account.session();
    await this.api.call('DELETE', '/me');
    await this.entitlements.recordAccount(NO_ENTITLEMENT);
    if (!session) return;
    this.account.deleted.set(session.userId);
    await this.account.end(session);
  }

  private async update(): Promise<MeReply> {
    const session = this.account.session();
    const handle = this.account.handle();
    const me = await this.me();
    if (!session || !this.account.isCurrent(session)) return me;
    // A handle that was chosen while the reply was on its way is newer than the reply's.
    if (handle === this.account.handle()) await this.account.rename(session, me.handle ?? null);
    if (this.account.isCurrent(session)) await this.entitlements.recordAccount(me.entitlement);
    const { device, account } = this.entitlements;
    if (needsProof(device(), account(), Date.now())) await this.api.sendProof(session);
    return me;
  }
}
