<app-screen-frame
  heading="Split"
  exitLabel="Cancel"
  [problem]="adding.problem()"
  (exit)="closing.cancel()"
>
  <button
    action
    class="button main"
    [disabled]="adding.busy() || chosen().length === 0"
    (click)="add()"
  >
    Add {{ chosen().length }} {{ chosen().length === 1 ? 'song' : 'songs' }}
  </button>

  <div class="content stack">
    <div class="choice" role="radiogroup" aria-label="Take the songs from">
      @for (name of sources; track name) {
        <label>
          <input
            type="radio"
            name="source"
            [checked]="source() === name"
            (change)="source.set(name)"
          />
          {{ name }}
        </label>
      }
    </div>

    <app-index-source [hidden]="source() !== 'Index'" />
    <app-hand-source [hidden]="source() !== 'By hand'" [pageCount]="pages.length" />
    @if (source() === 'Bookmarks') {
      @if (outline.isLoading()) {
        <p class="muted" role="status">Reading the bookmarks…</p>
      } @else if (outline.error(); as error) {
        <p class="notice error" role="alert">Couldn't read the bookmarks. {{ error.message }}</p>
      } @else if (levels().depths.length === 0) {
        <p class="notice" role="status">
          This PDF has no bookmarks. Use an index, or split it by hand.
        </p>
      } @else if (levels().depths.length > 1) {
        <div class="choice" role="radiogroup" aria-label="Bookmark level">
          @for (depth of levels().depths; track depth) {
            <label>
              <input
                type="radio"
                name="level"
                [checked]="level() === depth"
                (change)="level.set(depth)"
              />
              Level {{ $index + 1 }}
            </label>
          }
        </div>
      }
    }

    @if (unusable().length > 0) {
      <section class="notice error" tabindex="0" aria-labelledby="unusable">
        <strong id="unusable">{{ countOf(unusable().length, 'row') }} can't be used</strong>
        @for (row of unusable().slice(0, mostNamed); track row.source) {
          <p>{{ row.source }}{{ row.title && ', “' + row.title + '”' }}: {{ row.why }}</p>
        }
        @if (unusable().length > mostNamed) {
          <p>And {{ unusable().length - mostNamed }} more.</p>
        }
      </section>
    }

    @if (held().size > 0) {
      <p class="notice" role="status">Your library already has {{ held().size }} of these songs.</p>
    }

    @if (list().tunes.length > 0 || source() === 'By hand') {
      <div class="result">
        <div class="stack">
          @if (source() === 'Index') {
            <app-page-offset [(offset)]="offset" />
          }
          @if (preview(); as preview) {
            <figure>
              <figcaption class="muted">{{ preview.caption }}</figcaption>
              <app-thumbnail
                [page]="preview.page"
                [number]="preview.number"
                [box]="{ width: 420, height: 420 }"
              />
            </figure>
          }
        </div>
        @if (placed().parts.length > 0) {
          <app-part-list
            [parts]="placed().parts"
            [shown]="shown()"
            [held]="held()"
            [(toggled)]="toggled"
            (show)="tapped.set($event.source)"
          />
        }
      </div>
    }
  </div>
</app-screen-frame>
