import { inject, Injectable } from '@angular/core';
import { Dialogs } from '../parts/dialogs';
import { CloudGate } from '../paywall/cloud-gate';

/** Opens the Share sheet for a saved gig, after sign-in or the Paywall if those are needed. */
@Injectable({ providedIn: 'root' })
export class ShareFlow {
  private readonly gate = inject(CloudGate);
  private readonly dialogs = inject(Dialogs);
  private showing?: Promise<void>;

  open(gigId: string): Promise<void> {
    return (this.showing ??= this.show(gigId).finally(() => (this.showing = undefined)));
  }

  private async show(gigId: string): Promise<void> {
    if (!(await this.gate.admit())) return;
    const { ShareForm } = await import('./share-form');
    await this.dialogs.modal(ShareForm, 'Share gig', { gigId });
  }
}
