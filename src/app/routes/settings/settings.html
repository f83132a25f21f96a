<app-screen-frame heading="Settings" (exit)="navigation.home()">
  @if (problem(); as problem) {
    <p class="notice error" role="alert"><strong>Couldn't save.</strong> {{ problem.message }}</p>
  } @else if (store.unreadable(); as problem) {
    <p class="notice error" role="alert">
      <strong>Couldn't read your settings.</strong> {{ problem.message }} The defaults are in use.
    </p>
  }
  <main class="content stack">
    <h2>Pedal</h2>
    <app-pedal-settings
      class="stack"
      [keys]="store.value().pedalKeys"
      (changed)="changeKeys($event)"
    />

    <h2 class="section-head" id="accidental">Default accidental</h2>
    <p class="muted">
      How new songs spell their transposed chords. By key writes B♭ in F, and A♯ in B.
    </p>
    <div class="choice" role="radiogroup" aria-labelledby="accidental">
      @for (choice of accidentals; track choice.value) {
        <label>
          <input
            type="radio"
            name="accidental"
            [checked]="accidental() === choice.value"
            (change)="chooseAccidental(choice.value)"
          />
          {{ choice.label }}
        </label>
      }
    </div>

    <h2 class="section-head">I read</h2>
    <p class="muted">
      How this device shows chords and keys. It changes no song, and is never shared.
    </p>
    <app-reading-choice />

    <h2 class="section-head" id="library">Your library</h2>
    <p class="muted">
      Export saves all your songs, gigs and markings as one zip file. Import replaces this library
      with such a file.
    </p>
    <div class="button-row"><app-export-library /><app-import-library /></div>

    <h2 class="section-head" id="backup">Cloud backup</h2>
    <app-backup-settings />

    <h2 class="section-head" id="devices">Your devices</h2>
    <app-sync-settings />

    <h2 class="section-head">Subscription</h2>
    <app-subscription-status class="stack" />

    <h2 class="section-head">About</h2>
    <app-legal-links />
  </main>
</app-screen-frame>
