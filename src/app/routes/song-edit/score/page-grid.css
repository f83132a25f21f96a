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
