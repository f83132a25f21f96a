import { Component, inject, signal } from '@angular/core';
import { form, submit, validateStandardSchema } from '@angular/forms/signals';
import * as v from 'valibot';
import { HandleSchema } from '../../models/api/account';
import { Profile } from '../../services/account/profile';
import { isRefusal } from '../../services/account/refusal';
import { TextField } from '../parts/forms/text-field';
import { Attempt } from '../parts/attempt';

// A phone's keyboard puts a space after a word that it completes.
const FormSchema = v.object({ handle: v.pipe(v.string(), v.trim(), HandleSchema) });

@Component({
  selector: 'app-handle-form',
  imports: [TextField],
  template: `
    <form class="stack" novalidate autocapitalize="none" spellcheck="false" (submit)="save($event)">
      <p><strong>Choose a handle.</strong> Bandmates type it to send you a gig.</p>
      <app-text-field
        label="Handle"
        placeholder="3 to 20 letters, digits or _"
        [field]="form.handle"
      />
      @if (attempt.failure(); as failure) {
        <p class="notice error" role="alert">{{ failure }}</p>
      }
      <div class="button-row">
        <button class="button main" [disabled]="attempt.busy()">Save handle</button>
      </div>
    </form>
  `,
})
export class HandleForm {
  private readonly profile = inject(Profile);

  protected readonly attempt = new Attempt();
  protected readonly form = form(signal({ handle: '' }), (path) =>
    validateStandardSchema(path, FormSchema),
  );

  protected save(event: Event): void {
    event.preventDefault();
    void this.attempt.run(() => submit(this.form, () => this.claim()));
  }

  private async claim() {
    try {
      await this.profile.chooseHandle(v.parse(FormSchema, this.form().value()).handle);
      return undefined;
    } catch (error) {
      if (!isRefusal(error, 'handle_taken')) throw error;
      const message = 'That handle is taken. Try another.';
      return { kind: 'taken', message, fieldTree: this.form.handle };
    }
  }
}
