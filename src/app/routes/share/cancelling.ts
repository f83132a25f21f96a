import { inject, Injectable } from '@angular/core';
import { messageOf } from '../../models/problem';
import { ShareSender } from '../../services/sharing/share-sender';
import { Dialogs } from '../parts/dialogs';

/** Cancels a send, and says so if that may have come too late. */
@Injectable({ providedIn: 'root' })
export class Cancelling {
  private readonly sender = inject(ShareSender);
  private readonly dialogs = inject(Dialogs);

  async cancel(id: string): Promise<void> {
    try {
      if (await this.sender.cancel(id)) return;
      const message =
        'It will not be tried again, but the last try may have reached your bandmates.';
      await this.dialogs.tell('It may have arrived', message);
    } catch (error) {
      await this.dialogs.tell("Couldn't cancel", messageOf(error));
    }
  }
}
