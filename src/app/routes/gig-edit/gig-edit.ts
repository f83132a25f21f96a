import { BreakpointObserver } from '@angular/cdk/layout';
import { CdkScrollable } from '@angular/cdk/scrolling';
import { Component, computed, effect, inject, signal, untracked, viewChild } from '@angular/core';
import { toSignal } from '@angular/core/rxjs-interop';
import { form, validateStandardSchema } from '@angular/forms/signals';
import { ActivatedRoute } from '@angular/router';
import { IonIcon } from '@ionic/angular/ion-icon';
import { sendSharp } from 'ionicons/icons';
import { map } from 'rxjs';
import * as v from 'valibot';
import { sameValue } from '../../models/fields';
import { duplicateGig, type Gig, gigForm, GigFormSchema, newGig } from '../../models/library/gig';
import { hasRoomForGig } from '../../models/subscription/entitlement';
import { Account } from '../../services/account/account';
import { ParkedDraft } from '../../services/import/parked-draft';
import { EntitlementStore } from '../../services/subscription/entitlement-store';
import { LibraryStore } from '../../services/library/library-store';
import { SetlistDraft } from '../../services/repertoire/setlist-draft';
import { UndoableChanges } from '../../services/repertoire/undoable-changes';
import { Dialogs } from '../parts/dialogs';
import { Drafts } from '../parts/forms/drafts';
import { checkForm, EditSession } from '../parts/forms/edit-session';
import { Navigation } from '../parts/navigation';
import { ScreenFrame } from '../parts/screen-frame';
import { TapGuard } from '../parts/tap-guard';
import { UndoNotice } from '../parts/undo-notice';
import { showPaywall } from '../paywall/paywall';
import type { Need } from '../paywall/paywall-sheet';
import { PdfFlow } from '../pdf-out/pdf-flow';
import { PrintButtons } from '../print/print-buttons';
import { GigRecipients } from '../share/gig-recipients';
import { ShareFlow } from '../share/share-flow';
import { GigDetails } from './gig-details';
import { deleteGigQuestion, GigRoom } from './gig-room';
import { SetlistEditor } from './setlist-editor';
import { SideLibrary } from './side-library';

/** Wide enough for the library beside the setlist, as a tablet on its side is. */
const WIDE = '(min-width: 60rem) and (min-height: 30rem)';

@Component({
  selector: 'app-gig-edit',
  imports: [
    CdkScrollable,
    GigDetails,
    GigRecipients,
    GigRoom,
    IonIcon,
    PrintButtons,
    ScreenFrame,
    SetlistEditor,
    SideLibrary,
    TapGuard,
    UndoNotice,
  ],
  templateUrl: './gig-edit.html',
  styleUrl: './gig-edit.css',
  host: { class: 'ion-page', '[class.wide]': 'wide()' },
})
export class GigEdit {
  private readonly changes = inject(UndoableChanges);
  private readonly scroller = viewChild.required(CdkScrollable);
  private readonly dialogs = inject(Dialogs);
  private readonly entitlements = inject(EntitlementStore);
  private readonly parked = inject(ParkedDraft);
  private readonly pdfs = inject(PdfFlow);
  private readonly sharing = inject(ShareFlow);
  private readonly id = inject(ActivatedRoute).snapshot.paramMap.get('id') ?? '';

  protected readonly store = inject(LibraryStore);
  protected readonly navigation = inject(Navigation);
  protected readonly account = inject(Account);
  protected readonly icons = { share: sendSharp };
  /** The stored gig, or null for a new one and for a copy. */
  protected readonly base = signal(this.store.gigs().find(({ id }) => id === this.id) ?? null);
  private readonly start = signal(
    inject(Drafts).takeGig(this.id) ?? this.base() ?? newGig(crypto.randomUUID(), Date.now()),
  );
  protected readonly form = form(signal(gigForm(this.start())), (path) =>
    validateStandardSchema(path, GigFormSchema),
  );
  protected readonly setlist = new SetlistDraft(this.start().setlist, () => ({
    id: this.start().id,
    venue: this.form.venue().value(),
  }));
  protected readonly typed = computed((): Gig => ({
    ...this.start(),
    ...this.form().value(),
    setlist: this.setlist.items(),
  }));

  protected readonly wide = toSignal(
    inject(BreakpointObserver)
      .observe(WIDE)
      .pipe(map(({ matches }) => matches)),
    { requireSync: true },
  );
  /** A stored gig is mostly opened for its setlist, so its details start folded. */
  protected readonly folded = signal(this.base() !== null);
  protected readonly picking = signal(false);

  protected readonly isCopy = signal(false);
  /** Save was refused at the cap, and the Paywall has closed without a purchase. */
  protected readonly refused = signal(false);
  /** A copy that the cap refused before anything was typed. It can be left without a question. */
  private readonly refusedCopy = signal<Gig | null>(null);
  protected readonly atCap = computed(
    () => !hasRoomForGig(this.store.gigs().length, this.entitlements.unlimited()),
  );

  readonly session = new EditSession(() => this.changed());

  constructor() {
    // Undoing a song's deletion puts its entries back in the stored gig, so they must show here too.
    effect(() => {
      const base = this.base();
      const setlist = this.store.gigs().find(({ id }) => id === base?.id)?.setlist;
      if (!base || !setlist || sameValue(base.setlist, setlist)) return;
      if (untracked(() => this.setlist.follow(base.setlist, setlist))) {
        this.base.set({ ...base, setlist });
      }
    });
  }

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

  protected async saveAsPdf(): Promise<void> {
    await this.entitlements.loaded;
    if (this.entitlements.unlimited() || (await this.subscribes(this.typed(), 'pdf'))) {
      await this.pdfs.open({ gig: this.typed() });
    }
  }

  /** Turns the form into an unsaved copy, with whatever has been typed. The original is untouched. */
  protected async duplicate(original: Gig): Promise<void> {
    if (this.session.busy()) return;
    const copy = duplicateGig(original, this.typed(), () => crypto.randomUUID(), new Date());
    const untouched = !this.changed();
    this.show(copy, null);
    this.isCopy.set(true);
    this.folded.set(false);
    await this.entitlements.loaded;
    if (this.atCap() && !(await this.subscribes(copy)) && untouched) this.refusedCopy.set(copy);
  }

  protected delete(gig: Gig): Promise<void> {
    return this.session.delete(deleteGigQuestion(gig), () => this.changes.deleteGig(gig));
  }

  private show(gig: Gig, base: Gig | null): void {
    this.base.set(base);
    this.start.set(gig);
    this.setlist.reset(gig.setlist);
    this.form().value.set(gigForm(gig));
    this.session.problem.set(null);
  }

  private changed(): boolean {
    const before = this.base() ?? this.refusedCopy() ?? newGig('', 0);
    return !sameValue(
      [this.form().value(), this.setlist.items()],
      [gigForm(before), before.setlist],
    );
  }

  /** At the cap the Paywall opens over the form, and the save goes on after a purchase. */
  private async storeForm(): Promise<boolean> {
    if (!checkForm(this.form)) {
      this.folded.set(false);
      return false;
    }
    const edited: Gig = { ...this.typed(), ...v.parse(GigFormSchema, this.form().value()) };
    const attempt = () =>
      this.session.attempt((overwrite) =>
        this.store.saveGig({ base: this.base(), edited, overwrite }),
      );
    if (await attempt()) return true;
    if (this.session.problem()?.kind !== 'cap') return false;
    this.session.problem.set(null);
    if (await this.subscribes(edited)) return attempt();
    this.refused.set(true);
    // Make room is at the top of the form.
    this.scroller().scrollTo({ top: 0 });
    return false;
  }

  private async subscribes(gig: Gig, need?: Need): Promise<boolean> {
    await this.parked.park({ gig });
    await showPaywall(this.dialogs, need);
    await this.parked.clear();
    return this.entitlements.unlimited();
  }
}
