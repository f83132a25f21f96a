:host {
  display: flex;
  grid-area: header;
  align-items: center;
  padding-inline-start: 2px;
  line-height: 1.2;
  font-variant-numeric: tabular-nums;
  contain: strict;
}

button {
  flex: none;
  white-space: nowrap;
}

.position,
.pages {
  padding: 0 8px;
}

.position[aria-expanded='true'],
.pages[aria-expanded='true'] {
  background-color: var(--raised);
}

.position {
  color: var(--hot);
  font-size: 20px;
  font-weight: 800;
}

.pages {
  font-size: 14px;
  font-weight: 700;
}

small {
  display: block;
  color: var(--muted);
  font-size: 12px;
  font-weight: 400;
}

.key {
  display: flex;
  flex: none;
  gap: 4px;
  align-items: center;
  min-height: 30px;
  margin-inline: 4px;
  padding: 0 8px;
  background: var(--raised);

  b {
    max-width: 4em;
    overflow: hidden;
    font-size: 18px;
    font-weight: 800;
    text-overflow: ellipsis;
    white-space: nowrap;
  }

  b:has(.yours:not(:empty)) {
    max-width: 9em;
  }

  .yours {
    color: var(--hot);
    font-size: 15px;
  }

  small {
    color: var(--text);
  }
}

app-beat-flash {
  margin-inline: 4px;
}

.title {
  flex: 1;
  align-self: stretch;
  padding-inline: 8px;

  h1 {
    font-size: min(1rem, 20px);
  }

  .muted {
    font-size: min(0.8125rem, 16px);
  }

  b {
    color: var(--text);
  }
}

@media (width >= 1000px) {
  .key small {
    display: inline;
    font-size: 15px;
  }
}

/* The drawing tools need the room. */
@media (width < 760px) {
  :host(.drawing) :is(.key, app-beat-flash),
  :host(.drawing) .position:has(+ .pages) {
    display: none;
  }
}

@media (width <= 600px) {
  .key .yours {
    display: block;
    font-size: 13px;
  }

  :host(.drawing) .title {
    display: none;
  }

  app-drawing-tools {
    margin-inline-start: auto;
  }
}
