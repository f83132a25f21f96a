import { Component, computed, signal } from '@angular/core';
import type { TuneList } from '../../models/books/tune';
import { messageOf } from '../../models/problem';
import { indexText, readIndex } from '../../services/books/index-reader';

/** An index from a file or the clipboard. Its text stays editable, so that a row can be mended. */
@Component({
  selector: 'app-index-source',
  template: `
    <div class="button-row">
      <label class="button">
        Index file
        <input #picker type="file" (change)="open(picker)" />
      </label>
      <p class="muted">CSV with titles and pages, or a page of contents.</p>
    </div>
    <textarea
      #box
      aria-label="Index text"
      rows="3"
      wrap="off"
      autocapitalize="off"
      spellcheck="false"
      placeholder="Or paste it here:&#10;Autumn Leaves, 36&#10;Blue Bossa, 51, 52"
      [value]="text()"
      (input)="type(box.value)"
    ></textarea>
    @if (error()) {
      <p class="notice error" role="alert">
        <strong>Couldn't read this index.</strong> {{ error() }}
      </p>
    }
  `,
  styles: `
    .button-row {
      gap: 4px 12px;
      align-items: center;
    }
    p.muted {
      flex: 1 1 10rem;
    }
    label {
      position: relative;
      min-height: 44px;
    }
    label:active {
      background-color: var(--pressed);
    }
    label:has(:focus-visible) {
      outline: 2px solid var(--hot);
    }
    input {
      position: absolute;
      inset: 0;
      width: 100%;
      opacity: 0;
      cursor: pointer;
    }
    textarea {
      padding: 12px;
      border-bottom: 2px solid var(--muted);
      background: var(--raised);
      resize: vertical;
    }
    ::placeholder {
      color: var(--muted);
    }
  `,
  host: { class: 'stack' },
})
export class IndexSource {
  private readonly fileError = signal('');
  private readonly read = computed(() => {
    try {
      return { ...readIndex(this.text()), error: '' };
    } catch (error) {
      return { tunes: [], unusable: [], error: messageOf(error) };
    }
  });

  protected readonly text = signal('');
  protected readonly error = computed(() => this.fileError() || this.read().error);

  readonly list = computed((): TuneList => this.read());

  protected type(text: string): void {
    this.fileError.set('');
    this.text.set(text);
  }

  protected async open(picker: HTMLInputElement): Promise<void> {
    const file = picker.files?.[0];
    if (!file) return;
    await indexText(file).then(
      (text) => this.type(text),
      (error: unknown) => this.fileError.set(messageOf(error)),
    );
    // Otherwise choosing the same file again, once it is mended, would do nothing.
    picker.value = '';
  }
}
