:host(.wide) {
  --gutter: max(24px, var(--ion-safe-area-left, 0px), var(--ion-safe-area-right, 0px));
}

.panes {
  display: flex;
  flex: 1;
  min-height: 0;
}

main {
  min-width: 0;
  /* A row that is scrolled into view stays clear of its set's heading. */
  scroll-padding-block: 5rem 1rem;
}

aside {
  display: flex;
  flex: 0 0 min(42%, 36rem);
  min-width: 0;
  padding-bottom: var(--ion-safe-area-bottom, 0px);
  border-inline-start: 1px solid var(--rule);
}

app-undo-notice {
  --under-notice: var(--ion-safe-area-bottom, 0px);
}

/* Buttons with and without an icon have different baselines. */
.section-head.button-row {
  align-items: stretch;
}
