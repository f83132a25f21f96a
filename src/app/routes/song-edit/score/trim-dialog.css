.content {
  display: grid;
  grid-template: minmax(0, 1fr) auto / minmax(0, 1fr);
  gap: 12px;
  padding-bottom: calc(16px + var(--ion-safe-area-bottom, 0px));
  text-align: center;

  @media (max-height: 480px) {
    grid-template: minmax(0, 1fr) / minmax(0, 1fr) 14rem;
  }
}

/* The margin leaves room for the handles. */
.room {
  display: grid;
  place-content: center;
  margin: 12px;
  container-type: size;
}

.paper {
  position: relative;
  width: min(100cqw, 100cqh * var(--ratio));
  aspect-ratio: var(--ratio);
  outline: 1px solid var(--rule);
}

app-thumbnail,
.shade {
  position: absolute;
  inset: 0;
  padding: 0;
  overflow: hidden;
  --picture-width: 100%;
}

.box {
  position: absolute;
  outline: 2px solid var(--hot);
}

.shade .box {
  outline: 100vmax solid rgb(16 20 43 / 45%);
}

/* A whole side can be dragged. Its handle lies just outside the box, clear of the music. */
span {
  position: absolute;
  display: grid;
  place-content: center;
  touch-action: none;

  &::before {
    width: var(--across);
    height: var(--down);
    background: var(--hot);
    content: '';
  }
}

.left,
.right {
  inset-block: 0;
  width: 44px;
  cursor: ew-resize;
  --across: 10px;
  --down: 44px;
}

.top,
.bottom {
  inset-inline: 0;
  height: 44px;
  cursor: ns-resize;
  --across: 44px;
  --down: 10px;
}

.left {
  left: -27px;
}

.right {
  right: -27px;
}

.top {
  top: -27px;
}

.bottom {
  bottom: -27px;
}
