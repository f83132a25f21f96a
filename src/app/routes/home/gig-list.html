@for (section of sections(); track section.name) {
  <h2>{{ section.name }}</h2>
  <ul [class.past]="section.name === 'Past'">
    @for (row of section.rows; track row.gig.id) {
      <li [class.saved]="row.gig.id === navigation.justSaved()">
        <button class="play" (click)="play(row.gig, row.songs)">
          <span class="date" aria-hidden="true" [class.today]="row.today">
            <b>{{ row.day }}</b> {{ row.month }}
          </span>
          <span class="two-lines">
            <span>{{ row.gig.name }}</span>
            <span class="muted">{{ row.when }}</span>
            <span class="muted">{{ row.what }}</span>
            @if (section.name === 'Upcoming' && row.songs > 0) {
              <app-gig-readiness [gig]="row.gig" />
            }
          </span>
        </button>
        <button
          class="icon-button row-icon"
          [attr.aria-label]="'Edit ' + row.gig.name"
          (click)="navigation.open('gigs', row.gig.id)"
        >
          <ion-icon aria-hidden="true" [icon]="editIcon" />
        </button>
      </li>
    }
  </ul>
} @empty {
  <div class="empty">
    <h2>No gigs yet – create one</h2>
    <p>Import your music, put it in order, and play it through with a pedal or a tap.</p>
    <ng-content />
  </div>
}
