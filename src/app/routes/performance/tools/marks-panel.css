/* These outweigh the panel's own limits, which suit a row of small controls. */
:host > div.actions[class] {
  display: flex;
  flex: 1 1 19rem;
  gap: 4px;
  align-items: center;
  max-width: none;
  height: 44px;
}

.chip {
  flex: none;
}

.field,
p {
  flex: 1;
  min-width: 0;
  min-height: 0;
}

.field {
  height: 44px;
  padding-block: 0;
  user-select: text;
}

p {
  max-height: 100%;
  margin: 0;
  padding-inline-start: 6px;
  overflow: hidden;
  font-size: 0.8125rem;
  line-height: 1.2;
}

.delete {
  color: var(--danger);
}

/* Two rows, which scroll sideways on a phone. */
:host > div.symbols[class] {
  display: grid;
  flex: 2 1 31.5rem;
  grid-template-columns: repeat(11, minmax(44px, 1fr));
  gap: 2px;
  max-width: none;
  overflow-x: auto;

  .chip {
    display: grid;
    place-items: center;
    padding: 0;
  }
}

svg {
  width: 36px;
  height: 36px;
  fill: currentcolor;
}

/* On a phone on its side the panel is a column beside the music, with room for every symbol. */
@media (width > 500px) and (height <= 500px) {
  :host > div.symbols[class] {
    grid-template-columns: repeat(auto-fill, minmax(44px, 1fr));
  }
}
