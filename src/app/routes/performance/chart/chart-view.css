:host {
  position: absolute;
  inset: 0;
  overflow: auto;
  overflow-anchor: none;
  overscroll-behavior: none;
  pointer-events: auto;
  scrollbar-color: var(--muted) transparent;
  scrollbar-gutter: stable;
  scrollbar-width: thin;
  /* The browser's own panning would cancel a tap that slides, and a pinch that starts unevenly. */
  touch-action: none;
  will-change: translate;
  background: var(--ground);
  color: var(--text);
  /* Orange on white is too faint to read. */
  --chord: light-dark(var(--accent), var(--hot));
}

/* A waiting chart stands just off the stage. If it were hidden, painting it would delay the turn. */
:host(:not(.shown)) {
  translate: calc(100% + 1px);
}

.paper {
  box-sizing: border-box;
  min-height: 100%;
  padding: var(--head) max(12px, 3vw) var(--foot);
  overflow-y: clip;
  font-size: calc(clamp(1.25rem, 3.6vmin, 2rem) * var(--zoom));
  will-change: translate;
}

app-chart-sheet {
  display: flow-root;
}
