@let sets = draft().sets();
<div cdkDropListGroup>
  @for (set of sets; track set.opener?.id) {
    @if (set.opener; as opener) {
      <!-- A break can be dragged into any set, but nothing can be dropped on it. -->
      <div cdkDropList [cdkDropListEnterPredicate]="never">
        <div cdkDrag cdkDragLockAxis="y" class="row break" [id]="opener.id" [cdkDragData]="opener">
          <b><ion-icon name="pause" aria-hidden="true" /></b>
          <input
            #label
            aria-label="Break label"
            autocomplete="off"
            [maxLength]="labelLimit"
            [placeholder]="defaultLabel"
            [value]="labelOf(opener.id)"
            (input)="draft().change(opener.id, { breakLabel: label.value })"
          />
          <app-row-buttons [slot]="opener" [draft]="draft()" />
        </div>
      </div>
    }
    <section>
      <div class="set-head">
        <div>
          <h2>{{ set.name }}</h2>
          <p class="muted" data-testid="set-total">{{ setTotal(set) }}</p>
        </div>
        <button
          class="button"
          [attr.aria-label]="$last ? null : 'Add songs to ' + set.name"
          (click)="addSongs(set)"
        >
          <ion-icon name="add" aria-hidden="true" /> Add songs
        </button>
      </div>
      <ol cdkDropList [attr.aria-label]="set.name" (cdkDropListDropped)="drop($event, set)">
        @for (slot of set.slots; track slot.id) {
          <li cdkDrag cdkDragLockAxis="y" class="row" [id]="slot.id" [cdkDragData]="slot">
            <b>{{ slot.number }}</b>
            <button
              class="two-lines"
              aria-description="Replace it, move it, or set its key and a note for this gig"
              [attr.aria-expanded]="open() === slot.id"
              (click)="open.set(open() === slot.id ? null : slot.id)"
            >
              <span>{{ slot.song.title }}</span>
              <span class="muted">{{ summary(slot) }}</span>
              @if (slot.entry.note) {
                <span class="note">{{ slot.entry.note }}</span>
              }
            </button>
            <app-row-buttons [slot]="slot" [draft]="draft()" />
            @if (open() === slot.id) {
              <app-entry-editor [slot]="slot" (changed)="draft().change(slot.id, $event)">
                <button class="button" (click)="replace(slot)">Replace</button>
                <button class="button" (click)="moveToSet(slot, set)">Move to set</button>
              </app-entry-editor>
            }
          </li>
        }
      </ol>
    </section>
  }
</div>

<p class="muted">
  @if (isEmpty()) {
    Add songs in the order you play them, then drag to rearrange.
  } @else {
    Tap a song to replace or move it, or to give it a key or a note for this gig.
  }
</p>
<div class="button-row">
  <button class="button" (click)="addBreak()">
    <ion-icon name="pause" aria-hidden="true" /> Add set break
  </button>
</div>
