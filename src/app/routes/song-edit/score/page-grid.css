ol {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(140px, 1fr));
  gap: 8px;
}

li {
  position: relative;
  display: grid;
  grid-template: 44px 200px 44px / minmax(0, 1fr);
  background: var(--raised);
  cursor: grab;
}

.cdk-drag-placeholder {
  opacity: 0.3;
}

li div {
  display: flex;
  align-items: center;
  justify-content: space-between;
}

button {
  color: var(--accent);
}

/* It lies over the whole picture, and its icon sits in a corner. */
.straighten {
  position: absolute;
  inset: 44px 0;
  display: grid;
  place-content: start end;
  width: 100%;
  padding: 0 8px;

  ion-icon {
    padding: 4px;
    background: var(--block);
    color: var(--on-block);
    font-size: 20px;
  }
}

b {
  font-size: 1.125rem;
  font-weight: 800;
}

small {
  position: absolute;
  inset: auto 0 44px;
  padding: 4px;
  background: var(--block);
  color: var(--on-block);
  font-weight: 700;
  text-align: center;
}
