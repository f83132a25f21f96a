:host {
  position: relative;
  display: grid;
  place-content: center;
  container-type: size;
}

.view {
  position: relative;
  width: min(100cqw, 100cqh * var(--ratio));
  aspect-ratio: var(--ratio);
}

.photo,
.lens,
canvas,
svg,
button {
  position: absolute;
}

.photo {
  outline: 1px solid var(--rule);
}

canvas,
svg {
  width: 100%;
  height: 100%;
  overflow: visible;
}

polygon {
  fill: none;
  stroke: var(--hot);
  stroke-width: 2px;
  vector-effect: non-scaling-stroke;
}

/* The handle is a frame, so that the paper's corner shows through it. */
button {
  display: grid;
  place-content: center;
  width: 44px;
  height: 44px;
  margin: -22px;
  cursor: move;
  touch-action: none;

  &::before {
    width: 24px;
    height: 24px;
    border: 4px solid var(--hot);
    outline: 1px solid #10142b;
    content: '';
  }
}

.lens {
  top: 0;
  left: 0;
  width: 120px;
  height: 120px;
  background: var(--raised);
  outline: 2px solid var(--text);
  pointer-events: none;

  &.right {
    inset: 0 0 auto auto;
  }

  &::before,
  &::after {
    position: absolute;
    z-index: 1;
    inset: calc(50% - 0.5px) 0;
    background: var(--hot);
    content: '';
  }

  &::after {
    rotate: 90deg;
  }
}
