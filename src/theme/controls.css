h1,
h2,
p,
ul,
ol {
  margin: 0;
  padding: 0;
}

h1,
h2 {
  word-spacing: 0.1em;
}

ul,
ol {
  list-style: none;
}

h2 {
  font-size: 1.25rem;
  font-weight: 800;
  letter-spacing: -0.02em;
}

a {
  color: var(--accent);
}

button,
input,
textarea {
  border: 0;
  border-radius: 0;
  color: inherit;
  font: inherit;
}

input {
  accent-color: var(--accent);
}

button {
  min-width: 44px;
  min-height: 44px;
  padding: 0;
  background: none;
  cursor: pointer;
  touch-action: manipulation;
  user-select: none;
}

button:active:enabled {
  background-image: linear-gradient(var(--pressed), var(--pressed));
}

button:disabled {
  opacity: 0.4;
  cursor: default;
}

:focus-visible {
  outline: 2px solid var(--hot);
  outline-offset: -2px;
}

.button,
.icon-button {
  display: inline-flex;
  flex: none;
  gap: 8px;
  align-items: center;
  justify-content: center;
}

.button {
  max-width: 100%;
  min-height: 44px;
  padding: 4px 16px;
  background-color: var(--raised);
  color: var(--accent);
  font-weight: 700;
  text-decoration: none;

  &.main,
  &[aria-pressed='true'] {
    background-color: var(--hot);
    color: var(--on-hot);
  }

  &.danger {
    color: var(--danger);
  }

  /* An outline in place of the fill: faded orange turns brown on the cobalt header. */
  &:disabled {
    outline: 2px solid;
    outline-offset: -2px;
    background-color: transparent;
    color: inherit;
    opacity: 0.55;
  }

  ion-icon {
    flex: none;
    font-size: 1.25em;
  }
}

.icon-button {
  font-size: 22px;
}

/* A quiet button: words alone. */
.text-button {
  flex: none;
  padding-inline: 8px;
  color: var(--accent);
  font-size: 0.875rem;
  font-weight: 700;

  &[aria-expanded='true'] {
    background-color: var(--raised);
  }
}

.chips {
  display: flex;
  flex-wrap: wrap;
  gap: 4px;
}

/* One of a set of small choices. */
.chip {
  max-width: 100%;
  padding: 4px 12px;
  background-color: var(--raised);
  font-weight: 600;
  overflow-wrap: anywhere;

  &[aria-pressed='true'] {
    background-color: var(--accent);
    color: var(--ground);
  }
}

.button-row {
  display: flex;
  flex-wrap: wrap;
  gap: 8px;

  &.even > * {
    flex: 1;
    padding-inline: 4px;
  }
}

/* Radio buttons as a row of blocks. */
.choice {
  display: flex;
  gap: 2px;

  label {
    position: relative;
    display: grid;
    flex: 1;
    place-items: center;
    min-height: 44px;
    background: var(--raised);
    font-weight: 600;
  }

  label:has(:checked) {
    background: var(--accent);
    color: var(--ground);
  }

  label:has(:focus-visible) {
    outline: 2px solid var(--hot);
  }

  input {
    position: absolute;
    width: 100%;
    height: 100%;
    margin: 0;
    opacity: 0;
    cursor: pointer;
  }
}

progress {
  width: 100%;
  height: 8px;
  border: 0;
  background: var(--raised);
  appearance: none;

  &::-webkit-progress-bar {
    background: var(--raised);
  }

  &::-webkit-progress-value {
    background: var(--hot);
  }

  &::-moz-progress-bar {
    background: var(--hot);
  }
}

.stack {
  display: flex;
  flex-direction: column;
  gap: 12px;
}

.section-head {
  display: flex;
  gap: 12px;
  align-items: baseline;
  justify-content: space-between;
  margin-top: 16px;
  padding-top: 8px;
  border-top: 3px solid var(--text);
}

/* A name with a line of details beneath it. */
.two-lines {
  display: grid;
  flex: 1;
  align-content: center;
  min-width: 0;
  text-align: start;

  > * {
    overflow: hidden;
    text-overflow: ellipsis;
    white-space: nowrap;
  }

  > :first-child {
    font-size: 1.0625rem;
    font-weight: 600;
  }
}

.muted {
  color: var(--muted);
  font-size: 0.875rem;
}

.notice {
  padding: 12px 16px;
  border-inline-start: 6px solid var(--hot);
  background: var(--raised);
  overflow-wrap: anywhere;

  &.error {
    border-color: var(--danger);
  }

  &.with-action {
    display: flex;
    gap: 12px;
    align-items: center;
    justify-content: space-between;
  }
}

/* A checkbox with its words. */
.check {
  display: flex;
  gap: 12px;
  align-items: center;
  min-height: 44px;
  cursor: pointer;

  input {
    flex: none;
    width: 24px;
    height: 24px;
    margin: 0;
  }
}

app-screen-frame > .notice {
  padding-inline: calc(var(--gutter) - 6px) var(--gutter);
}

.empty {
  display: grid;
  gap: 12px;
  padding: clamp(16px, 8vh, 80px) var(--gutter);

  h1,
  h2 {
    max-width: 14em;
    font-size: clamp(1.75rem, 6vmin, 2.75rem);
    font-weight: 800;
    letter-spacing: -0.03em;
    line-height: 1.05;
  }

  p {
    max-width: 32em;
    color: var(--muted);
  }

  button {
    justify-self: start;
  }
}

.visually-hidden {
  position: absolute;
  width: 1px;
  height: 1px;
  overflow: hidden;
  clip-path: inset(50%);
  white-space: nowrap;
}

/* The part of a screen that scrolls. */
.content {
  position: relative;
  flex: 1;
  min-height: 0;
  padding: 16px var(--gutter) calc(32px + var(--ion-safe-area-bottom, 0px));
  overflow-y: auto;
  overscroll-behavior: contain;

  > * {
    flex: none;
  }
}

.field-row {
  display: flex;
  flex-wrap: wrap;
  gap: 12px 8px;

  > * {
    flex: 1 1 var(--field-width, 9rem);
  }
}

/* A field under its label. */
.labelled {
  display: flex;
  flex-direction: column;
  gap: 4px;
  min-width: 0;

  > :first-child {
    color: var(--muted);
    font-size: 0.875rem;
    font-weight: 600;
  }
}

.field {
  width: 100%;
  min-height: 48px;
  padding: 12px;
  border-bottom: 2px solid var(--muted);
  background: var(--raised);
  appearance: none;
  resize: none;
  field-sizing: content;

  &::placeholder {
    color: var(--muted);
  }
}

/* The part of a list's row that is tapped to choose it. */
.row-button {
  display: flex;
  flex: 1;
  gap: 12px;
  align-items: center;
}

.row-icon {
  margin-inline-end: -12px;
  color: var(--muted);
  font-size: 20px;
}

.row-action {
  flex: none;
  margin-inline-end: -12px;
  padding: 0 12px 0 16px;
  color: var(--accent);
  font-size: 0.875rem;
  font-weight: 700;
}
