:host,
.paper,
canvas,
.blank {
  position: absolute;
  top: 0;
  left: 0;
}

/* Hidden under the score view's cover, not made transparent: that would delay its upload to the turn. */
:host {
  z-index: -2;
  overflow: hidden;
  pointer-events: none;
}

:host(.shown) {
  z-index: 0;
}

.paper {
  will-change: translate;
}

canvas,
.blank {
  width: 100%;
  height: 100%;
}

.blank {
  display: grid;
  gap: 8px;
  place-content: center;
  padding: 24px;
  color: var(--muted);
  text-align: center;
}

strong {
  color: var(--text);
  font-size: 1.5rem;
}

/* A prepared page arrives before this would be seen. */
.loading {
  animation: appear 0s 150ms backwards;
}

@keyframes appear {
  from {
    opacity: 0;
  }
}

/* See-through, because a trimmed page has print right up to its edge. */
.newer {
  position: absolute;
  inset: 0 0 auto;
  height: 6px;
  background: color-mix(in srgb, var(--hot) 65%, transparent);
}

/* Covers the page beyond its edge, which may be slanted, with the stage's ground. */
hr {
  position: absolute;
  inset: 0 0 auto;
  box-sizing: border-box;
  margin: 0;
  border: 0 solid var(--hot);
  background: var(--ground);
}

hr.top {
  border-top-width: var(--rule);
}

hr.bottom {
  border-bottom-width: var(--rule);
}
