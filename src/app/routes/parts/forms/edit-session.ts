import { DestroyRef, inject } from '@angular/core';
import type { FieldTree } from '@angular/forms/signals';
import { ParkedDraft } from '../../../services/import/parked-draft';
import { Attempt } from '../attempt';
import { Dialogs, type Question } from '../dialogs';
import { Navigation } from '../navigation';
import { type Change, FormSaves } from './form-saves';

/** Shows the form's errors, with the focus on the first, and says whether there are none. */
export function checkForm<T>(form: FieldTree<T>): boolean {
  form().markAsTouched();
  form().errorSummary()[0]?.fieldTree().focusBoundControl();
  return form().valid();
}

/** What the two editors share: one save at a time, its failure, and a question before leaving. */
export class EditSession extends FormSaves {
  private readonly dialogs = inject(Dialogs);
  private readonly navigation = inject(Navigation);
  private readonly saving = new Attempt();
  private finished = false;

  readonly busy = this.saving.busy;
  readonly problem = this.saving.problem;

  constructor(private readonly changed: () => boolean) {
    super();
    const warn = (event: BeforeUnloadEvent) => {
      if (!this.finished && changed()) event.preventDefault();
    };
    window.addEventListener('beforeunload', warn);
    const parked = inject(ParkedDraft);
    inject(DestroyRef).onDestroy(() => {
      window.removeEventListener('beforeunload', warn);
      void parked.clear();
    });
  }

  /** Runs a change, and says whether it was stored. The form stays as it is either way. */
  async attempt(change: Change): Promise<boolean> {
    return !this.finished && (await this.saving.succeeds(() => this.store(change)));
  }

  async delete(question: Question, change: () => Promise<void>): Promise<void> {
    const sure = await this.dialogs.confirm(question);
    if (sure && (await this.attempt(change))) this.finish();
  }

  /** Leaves for Home without a question, and shows what was saved there. */
  finish(...saved: Parameters<Navigation['showSaved']> | []): void {
    this.finished = true;
    if (saved.length === 2) this.navigation.showSaved(...saved);
    else this.navigation.home();
  }

  async mayLeave(): Promise<boolean> {
    if (this.finished) return true;
    // If a dialog is open, Back closes it and stays on the form.
    if (this.busy() || (await this.dialogs.closeTop())) return false;
    return !this.changed() || this.dialogs.mayDiscard();
  }
}
