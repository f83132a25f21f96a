:host {
  grid-area: tools;
}

[role='toolbar'] {
  display: flex;
  height: 100%;
}

.for-charts:not([hidden]) {
  display: contents;
}

.live {
  color: var(--hot);
}

/* A stroke of the pen on a scrap of paper. */
.swatch {
  width: 24px;
  height: 20px;
  background: #d5daeb;
  fill: none;
  stroke-linecap: round;
  stroke-width: 3;
}

/* Once the tools have faded, the title and the remarks take over their room. */
@media (width > 600px) {
  :host {
    display: flex;
    justify-content: flex-end;
    max-width: 100vw;
  }

  :host(.faded) {
    max-width: 0;
    transition: max-width 0s 400ms;
  }
}

@media (width <= 600px) {
  [role='toolbar'] {
    justify-content: center;
  }

  .icon-button {
    flex: 0 1 56px;
    min-width: min(44px, 12.5vw);
  }
}

.symbol {
  width: 26px;
  fill: currentcolor;
}

/* The row grows leftwards, so a button that comes first leaves Pen under the finger. */
@media (width >= 810px) {
  .marks {
    order: -1;
  }
}

/* The drawing tools need the room. */
@media (width < 810px) {
  .drawing .view {
    display: none;
  }
}

@media (600px < width < 760px) {
  .drawing .speed {
    display: none;
  }
}
