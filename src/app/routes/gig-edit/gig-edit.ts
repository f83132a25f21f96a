import { CdkScrollable } from '@angular/cdk/scrolling';
import { Component, computed, inject, signal } from '@angular/core';
import { form, FormField, validateStandardSchema } from '@angular/forms/signals';
import { ActivatedRoute } from '@angular/router';
import { IonIcon } from '@ionic/angular/ion-icon';
import { sendSharp } from 'ionicons/icons';
import * as v from 'valibot';
import { sameValue } from '../../models/fields';
import { duplicateGig, type Gig, gigForm, GigFormSchema, newGig } from '../../models/library/gig';
import { hasRoomForGig } from '../../models/subscription/entitlement';
import { Account } from '../../services/account/account';
import { ParkedDraft } from '../../services/import/parked-draft';
import { EntitlementStore } from '../../services/subscription/entitlement-store';
import { LibraryStore } from '../../services/library/library-store';
import { Dialogs } from '../parts/dialogs';
import { Drafts } from '../parts/forms/drafts';
import { checkForm, EditSession } from '../parts/forms/edit-session';
import { Navigation } from '../parts/navigation';
import { ScreenFrame } from '../parts/screen-frame';
import { TapGuard } from '../parts/tap-guard';
import { TextField } from '../parts/forms/text-field';
import { showPaywall } from '../paywall/paywall';
import { PrintButtons } from '../print/print-buttons';
import { GigRecipients } from '../share/gig-recipients';
import { ShareFlow } from '../share/share-flow';
import { deleteGigQuestion, GigRoom } from './gig-room';
import { SetlistEditor } from './setlist-editor';

@Component({
  selector: 'app-gig-edit',
  imports: [
    CdkScrollable,
    FormField,
    GigRecipients,
    GigRoom,
    IonIcon,
    PrintButtons,
    ScreenFrame,
    SetlistEditor,
    TapGuard,
    TextField,
  ],
  templateUrl: './gig-edit.html',
  host: { class: 'ion-page' },
})
export class GigEdit {
  private readonly store = inject(LibraryStore);
  private readonly dialogs = inject(Dialogs);
  private readonly entitlements = inject(EntitlementStore);
  private readonly parked = inject(ParkedDraft);
  private readonly sharing = inject(ShareFlow);
  private readonly id = inject(ActivatedRoute).snapshot.paramMap.get('id') ?? '';

  protected readonly navigation = inject(Navigation);
  protected readonly account = inject(Account);
  protected readonly icons = { share: sendSharp };
  /** The stored gig, or null for a new one and for a copy. */
  protected readonly base = signal(this.store.gigs().find(({ id }) => id === this.id) ?? null);
  private readonly start = signal(
    inject(Drafts).takeGig(this.id) ?? this.base() ?? newGig(crypto.randomUUID(), Date.now()),
  );
  protected readonly setlist = signal(this.start().setlist);
  protected readonly form = form(signal(gigForm(this.start())), (path) =>
    validateStandardSchema(path, GigFormSchema),
  );
  protected readonly typed = computed((): Gig => ({
    ...this.start(),
    ...this.form().value(),
    setlist: this.setlist(),
  }));

  protected readonly isCopy = signal(false);
  /** A copy that met the cap with nothing typed. Leaving it as it is loses nothing. */
  private readonly refusedCopy = signal<Gig | null>(null);
  protected readonly atCap = computed(
    () => !hasRoomForGig(this.store.gigs().length, this.entitlements.unlimited()),
  );

  readonly session = new EditSession(() => this.changed());

  protected async save(): Promise<void> {
    if (await this.storeForm()) this.session.finish('gigs', this.typed().id);
  }

  /** What is sent is the stored gig, so changes are saved first, if the user agrees. */
  protected async share({ id }: Gig): Promise<void> {
    if (this.changed()) {
      const message = 'The gig is sent as it is saved.';
      const question = { header: 'Save your changes first?', message, yes: 'Save and share' };
      if (!(await this.dialogs.confirm(question)) || !(await this.storeForm())) return;
      const stored = this.store.gigs().find((gig) => gig.id === id) ?? null;
      this.show(stored ?? this.typed(), stored);
    }
    await this.sharing.open(id);
  }

  /** The form becomes an unsaved copy of what it holds, and lets go of the original. */
  protected async duplicate(original: Gig): Promise<void> {
    if (this.session.busy()) return;
    const copy = duplicateGig(original, this.typed(), () => crypto.randomUUID(), new Date());
    const untouched = !this.changed();
    this.show(copy, null);
    this.isCopy.set(true);
    await this.entitlements.loaded;
    if (this.atCap() && !(await this.subscribes(copy)) && untouched) this.refusedCopy.set(copy);
  }

  protected delete(gig: Gig): Promise<void> {
    return this.session.delete(deleteGigQuestion(gig), () => this.store.deleteGig(gig.id));
  }

  private show(gig: Gig, base: Gig | null): void {
    this.base.set(base);
    this.start.set(gig);
    this.setlist.set(gig.setlist);
    this.form().value.set(gigForm(gig));
    this.session.problem.set(null);
  }

  private changed(): boolean {
    const before = this.base() ?? this.refusedCopy() ?? newGig('', 0);
    return !sameValue([this.form().value(), this.setlist()], [gigForm(before), before.setlist]);
  }

  /** At the cap the Paywall opens over the form, and the save goes on after a purchase. */
  private async storeForm(): Promise<boolean> {
    if (!checkForm(this.form)) return false;
    const edited: Gig = { ...this.typed(), ...v.parse(GigFormSchema, this.form().value()) };
    const attempt = () =>
      this.session.attempt((overwrite) =>
        this.store.saveGig({ base: this.base(), edited, overwrite }),
      );
    if (await attempt()) return true;
    if (this.session.problem()?.kind !== 'cap') return false;
    this.session.problem.set(null);
    return (await this.subscribes(edited)) && attempt();
  }

  private async subscribes(gig: Gig): Promise<boolean> {
    await this.parked.park({ gig });
    await showPaywall(this.dialogs);
    await this.parked.clear();
    return this.entitlements.unlimited();
  }
}
