@let mark = held.held()?.mark;
<div class="actions">
  @if (mark?.kind === 'text') {
    <input
      #field
      class="field"
      aria-label="Text on the music"
      placeholder="Type here"
      enterkeyhint="done"
      autocomplete="off"
      [maxLength]="maxLength"
      (input)="held.type(field.value)"
      (keydown.enter)="held.release()"
    />
  } @else {
    <button class="chip" [attr.aria-pressed]="pen.tool() === 'text'" (click)="pen.tool.set('text')">
      Text
    </button>
    <button class="chip" [attr.aria-pressed]="pen.tool() === 'move'" (click)="pen.tool.set('move')">
      Move
    </button>
    <p class="muted">{{ mark ? '' : hint() }}</p>
  }
  @if (mark) {
    <button class="chip delete" (click)="held.delete()">Delete</button>
    <button class="chip" (click)="held.release()">Done</button>
  }
</div>
<div class="symbols" role="group" aria-label="Symbols">
  @for (symbol of symbols; track symbol.name) {
    <button
      class="chip"
      [title]="symbol.label"
      [attr.aria-label]="symbol.label"
      [attr.aria-pressed]="pen.tool() === 'symbol' && pen.symbol() === symbol.name"
      (click)="pen.chooseSymbol(symbol.name)"
    >
      <svg aria-hidden="true" [attr.viewBox]="symbol.box"><path [attr.d]="symbol.path" /></svg>
    </button>
  }
</div>
