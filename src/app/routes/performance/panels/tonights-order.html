@if (!arranging() && notes(); as notes) {
  <p class="notice prose" tabindex="0">{{ notes }}</p>
}
<div class="body">
  <ol>
    @for (slot of playhead.slots(); track slot.id) {
      <li>
        <button
          class="stop"
          [attr.aria-current]="slot.id === playhead.slotId() ? 'step' : null"
          [attr.aria-pressed]="arranging() ? slot === chosen() : null"
          [disabled]="arranging() && !slot.song"
          (click)="tap(slot)"
        >
          @if (slot.song) {
            <span class="number">{{ slot.number ?? '+' }}</span>
            &ngsp;
            <span class="two-lines">
              <span>{{ slot.song.title }}</span>
              &ngsp;
              @if (slot.number ? slot.entry.note : 'Request'; as note) {
                <span class="muted">{{ note }}</span>
              }
            </span>
            &ngsp;
            <b>{{ keys.keyIn(slot) }}</b>
          } @else {
            <span class="break">{{ slot.label }}</span>
          }
        </button>
      </li>
    }
  </ol>
  @if (playhead.skipped().length > 0) {
    <ul aria-label="Skipped">
      @for (slot of playhead.skipped(); track slot.id) {
        <li class="skipped">
          <span class="two-lines">
            <s>{{ slot.song.title }}</s>
            <span class="muted">Skipped tonight</span>
          </span>
          <button
            class="button"
            [attr.aria-label]="'Put back: ' + slot.song.title"
            (click)="putBack(slot)"
          >
            Put back
          </button>
        </li>
      }
    </ul>
  }
</div>
<div class="foot">
  @if (chosen(); as slot) {
    <button class="button" [disabled]="chosenIndex() === 0" (click)="shift(slot, -1)">
      Earlier
    </button>
    <button
      class="button"
      [disabled]="chosenIndex() === playhead.slots().length - 1"
      (click)="shift(slot, 1)"
    >
      Later
    </button>
    <button class="button" [disabled]="slot.id === playhead.slotId()" (click)="playNext(slot)">
      Play next
    </button>
    <button class="button" [disabled]="playhead.slots().length === 1" (click)="skip(slot)">
      Skip
    </button>
  } @else if (arranging()) {
    <p class="muted">Tap a song to move or skip it.</p>
  }
  <button class="button" [class.main]="arranging()" (click)="toggleArranging()">
    {{ arranging() ? 'Done' : 'Move or skip' }}
  </button>
</div>
