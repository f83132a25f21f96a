import { computed, Injectable, inject, signal } from '@angular/core';
import { type Session, SESSION_FORMAT, SIGN_OUTS_FORMAT } from '../../models/subscription/session';
import { EntitlementStore, holdRegardless } from '../subscription/entitlement-store';
import { StoredPreference } from '../storage/stored-preference';

/** Who is signed in on this device. It never uses the network. */
@Injectable({ providedIn: 'root' })
export class Account {
  private readonly entitlements = inject(EntitlementStore);
  private readonly stored = new StoredPreference('session', SESSION_FORMAT);

  readonly signOuts = new StoredPreference('sign-outs', SIGN_OUTS_FORMAT);
  readonly loaded = Promise.all([
    this.stored.load(),
    this.signOuts.load(),
    this.entitlements.loaded,
  ]);
  readonly session = computed(() => this.stored.value().session);
  readonly userId = computed(() => this.session()?.userId ?? null);
  readonly handle = computed(() => this.session()?.handle ?? null);
  readonly signedIn = computed(() => this.session() !== null);
  /** The id of the account that has just been deleted from this device. */
  readonly deleted = signal<string | null>(null);

  constructor() {
    // A browser tells each tab when another changes the preferences.
    addEventListener('storage', () => {
      void this.stored.load();
      void this.signOuts.load();
      void this.entitlements.reloadAccount();
    });
  }

  /** Whether the server takes this account for a subscriber, as last heard. Reactive. */
  subscribed(): boolean {
    return this.signedIn() && this.entitlements.accountSubscribed();
  }

  async begin(session: Session): Promise<void> {
    await this.stored.change(() => ({ session }));
  }

  /** A reply can arrive after its session has ended, and must not touch the next one. */
  isCurrent({ token }: Session): boolean {
    return this.session()?.token === token;
  }

  async rename(session: Session, handle: string | null): Promise<void> {
    if (!this.isCurrent(session) || handle === this.handle()) return;
    await holdRegardless(this.stored, { session: { ...session, handle } });
  }

  async end(session: Session): Promise<void> {
    if (!this.isCurrent(session)) return;
    await holdRegardless(this.stored, { session: null });
    await this.entitlements.recordSignOut();
  }
}
