import { Component, computed, linkedSignal, model } from '@angular/core';
import { form, validate } from '@angular/forms/signals';
import type { Score } from '../../../models/library/page';
import { numberedPages, playedPages } from '../../../models/library/page-order';
import { formatPlayOrder, parsePlayOrder } from '../../../models/pages/score/play-order-text';
import { withPlayed } from '../../../models/pages/score/score-edits';
import { checkForm } from '../../parts/forms/edit-session';
import { TextField } from '../../parts/forms/text-field';

/** The play order as text. What is typed changes the tiles, and the tiles change the text. */
@Component({
  selector: 'app-play-order-field',
  imports: [TextField],
  template: `
    <app-text-field label="Play order" [field]="form.text" (input)="apply()" (focusout)="tidy()" />
    <p class="muted">For cuts and repeats, type pages like 1-6, 3-4, 9.</p>
  `,
  styles: 'p { margin-top: 4px; }',
})
export class PlayOrderField {
  /** It has a default, because the form reads it before the inputs are set. */
  readonly score = model<Score>({ pages: [], playOrder: null, bookmarks: [], trim: null });

  private readonly formatted = computed(() => formatPlayOrder(playedPages(this.score())));
  /** The player's own spelling stays for as long as it means what the tiles show. */
  private readonly typed = linkedSignal<string, { text: string }>({
    source: this.formatted,
    computation: (text, before) => {
      const parsed = before && this.parse(before.value.text);
      const same = parsed && 'pages' in parsed && formatPlayOrder(parsed.pages) === text;
      return same && before.source !== '' ? before.value : { text };
    },
  });

  readonly wrong = computed(() => this.parse(this.typed().text).wrong);

  protected readonly form = form(this.typed, (path) =>
    validate(path.text, () => (this.wrong() ? { kind: 'pages', message: this.wrong() } : null)),
  );

  check(): boolean {
    return checkForm(this.form);
  }

  protected apply(): void {
    const parsed = this.parse(this.typed().text);
    if ('pages' in parsed) this.score.update((score) => withPlayed(score, parsed.pages));
  }

  protected tidy(): void {
    this.apply();
    if (!this.wrong()) this.typed.set({ text: this.formatted() });
  }

  private parse(text: string) {
    return parsePlayOrder(text, numberedPages(this.score()));
  }
}
