<app-screen-frame
  heading="Import"
  [exitLabel]="adding() ? 'Cancel' : 'Close'"
  (exit)="closing.cancel()"
>
  @if (adding()) {
    <button action class="button" [class.main]="!lone()" (click)="add()">Add {{ adding() }}</button>
  }

  <div class="content stack">
    @if (lone(); as song) {
      <h2 class="lone">{{ song.title }}</h2>
      <p class="muted">
        {{
          findings.heldSongs.size > 0
            ? 'Already in your library'
            : 'It will be added to your library.'
        }}
      </p>
      <div class="button-row">
        <button class="button main" (click)="add('play')">Play now</button>
        @if (nextGig; as gig) {
          <button class="button" (click)="add(gig)">Add to {{ gig.name }}</button>
        }
      </div>
    } @else {
      <p role="status">
        Found {{ countOf(findings.songs.length + findings.heldSongs.size, 'song') }} and
        {{ countOf(findings.gigs.length + findings.heldGigs.size, 'gig') }}.
        {{
          findings.songs.length + findings.gigs.length > 0
            ? 'Nothing has been saved yet.'
            : 'There is nothing new to add.'
        }}
      </p>
    }

    @if (findings.exports.length === 1 && findings.exports[0]; as bundle) {
      <div class="notice with-action">
        <p>
          This is a library export. Add what your library lacks, or replace your library with it, as
          Import library does.
        </p>
        <button class="button danger" (click)="closing.finishNow({ replaceWith: bundle })">
          Replace library
        </button>
      </div>
    }

    <app-line-list heading="Can't be imported" [lines]="findings.refused" [faults]="true" />

    @if (gigs().length > 0) {
      <section aria-labelledby="found-gigs">
        <div class="section-head">
          <h2 id="found-gigs">Gigs</h2>
          <span class="muted">{{ ticked().size }} of {{ gigs().length }}</span>
        </div>
        @if (room() < gigs().length) {
          <div class="notice with-action">
            <p>
              The free app holds {{ freeGigs }} gigs, and you have
              {{ room() ? 'room for ' + room() + ' more' : 'no room left' }}. You can bring the rest
              later from the same file.
            </p>
            <button class="button" (click)="subscribe()">Unlimited gigs</button>
          </div>
        }
        @for (gig of gigs(); track gig) {
          <label class="check">
            <input
              type="checkbox"
              [checked]="ticked().has(gig)"
              [disabled]="!ticked().has(gig) && ticked().size >= room()"
              (change)="toggle(gig)"
            />
            <span class="two-lines">
              <span>{{ gig.name }}</span>
              <span class="muted">{{ detailsOf(gig) }}</span>
            </span>
          </label>
        }
      </section>
    }

    @if (!lone()) {
      <app-line-list heading="Already in your library" [lines]="heldLines()" [first]="5" />
      <app-line-list heading="Songs" [lines]="songLines()" [first]="100" />
    }
  </div>
</app-screen-frame>
