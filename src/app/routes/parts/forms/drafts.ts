import { inject, Injectable } from '@angular/core';
import type { ChosenFile } from '../../../services/import/chosen-file';
import { type Draft, ParkedDraft } from '../../../services/import/parked-draft';
import { Navigation } from '../navigation';

/** `shots` are photos that the editor has yet to make pages of. */
type Opening = Draft & { readonly shots?: readonly ChosenFile[] };

/** Hands a draft to the editor that it opens. From then on it is that editor's alone. */
@Injectable({ providedIn: 'root' })
export class Drafts {
  private readonly navigation = inject(Navigation);
  private readonly parked = inject(ParkedDraft);
  private readonly waiting = new Map<string, Opening>();

  open(draft: Opening): void {
    const [screen, { id }] = 'song' in draft ? ['songs', draft.song] : ['gigs', draft.gig];
    this.waiting.set(id, draft);
    this.navigation.open(screen, id);
  }

  takeSong(id: string) {
    const draft = this.take(id);
    return draft && 'song' in draft ? draft : undefined;
  }

  takeGig(id: string) {
    const draft = this.take(id);
    return draft && 'gig' in draft ? draft.gig : undefined;
  }

  /** Opens what was being edited when the system last killed the app. */
  async resume(): Promise<void> {
    const draft = await this.parked.take();
    if (draft) this.open(draft);
  }

  private take(id: string): Opening | undefined {
    const draft = this.waiting.get(id);
    this.waiting.delete(id);
    return draft;
  }
}
