import type { Dialogs } from '../parts/dialogs';
import type { Need } from './paywall-sheet';

/** Shows the Paywall over the current screen, until it is closed or the need is met. */
export async function showPaywall(dialogs: Dialogs, need: Need = 'gigs'): Promise<void> {
  const { PaywallSheet } = await import('./paywall-sheet');
  const label = need === 'gigs' ? 'Unlimited gigs' : 'Subscription';
  await dialogs.modal(PaywallSheet, label, { need }, 'gone');
}
