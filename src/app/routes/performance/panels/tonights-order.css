:host {
  min-height: 0;
}

li {
  border-top: 1px solid var(--rule);
}

.notice {
  flex: none;
  max-height: 25%;
  margin: 0 12px 8px;
  padding: 8px 12px;
  overflow-y: auto;
}

.stop,
.skipped {
  display: flex;
  gap: 8px;
  align-items: center;
  width: 100%;
  min-height: 52px;
  padding: 4px 12px;
}

.foot {
  display: flex;
  flex: none;
  gap: 4px;
  align-items: center;
  padding: 6px 12px;
  border-top: 1px solid var(--rule);

  > * {
    flex: 1 1 auto;
  }

  .button {
    padding-inline: 4px;
    font-size: 0.875rem;
    line-height: 1.1;
  }

  .main {
    flex: 0 0 56px;
  }
}

.number {
  min-width: 1.75em;
  color: var(--muted);
  font-variant-numeric: tabular-nums;
  text-align: start;
}

b {
  font-size: 1.125rem;
  font-weight: 800;
}

.stop:has(.break) {
  min-height: 44px;
  background-color: var(--block);
  color: var(--on-block);
  font-weight: 800;
  overflow-wrap: anywhere;
  text-align: start;
}

.stop[aria-current] {
  --muted: var(--on-hot);
  background-color: var(--hot);
  color: var(--on-hot);
}

.stop[aria-pressed='true'] {
  outline: 3px solid var(--text);
  outline-offset: -3px;
}
