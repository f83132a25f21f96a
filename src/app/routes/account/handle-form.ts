import { Component, inject, signal } from '@angular/core';
import { form, FormField, submit, validateStandardSchema } from '@angular/forms/signals';
import * as v from 'valibot';
import { HandleSchema } from '../../models/api/account';
import { Profile } from '../../services/account/profile';
import { isRefusal } from '../../services/account/refusal';
import { TextField } from '../parts/forms/text-field';
import { Attempt } from '../parts/attempt';
import { LegalLinks } from './legal-links';

// A phone's keyboard puts a space after a word that it completes.
const FormSchema = v.object({
  handle: v.pipe(v.string(), v.trim(), HandleSchema),
  terms: v.pipe(v.boolean(), v.value(true, 'Accept the terms of use to get a handle.')),
});

/** Both stores want the terms accepted before a user sends anything, and sending takes a handle. */
@Component({
  selector: 'app-handle-form',
  imports: [FormField, LegalLinks, TextField],
  template: `
    <form class="stack" novalidate autocapitalize="none" spellcheck="false" (submit)="save($event)">
      <p><strong>Choose a handle.</strong> Bandmates type it to send you a gig.</p>
      <app-text-field
        label="Handle"
        placeholder="3 to 20 letters, digits or _"
        [field]="form.handle"
      />
      @let terms = form.terms();
      @let refusal = terms.touched() ? terms.errors().at(0) : undefined;
      <div>
        <label class="check">
          <input type="checkbox" [formField]="form.terms" /> I accept the terms of use
        </label>
        <app-legal-links />
      </div>
      @if (refusal) {
        <p class="notice error" role="alert">{{ refusal.message }}</p>
      }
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
  protected readonly form = form(signal({ handle: '', terms: false }), (path) =>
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
