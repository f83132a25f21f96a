.panes {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(min(20rem, 100%), 1fr));
  gap: 0 16px;
}

textarea,
.scroller {
  height: max(12rem, 45vh, 100vh - 30rem);
}

textarea {
  padding: 12px;
  border-bottom: 2px solid var(--muted);
  background: var(--raised);
  font-family: ui-monospace, Menlo, Consolas, monospace;
  resize: none;
}

.in-columns {
  overflow-x: auto;
  overflow-wrap: normal;
  white-space: pre;
}

h2 .muted {
  font-weight: 400;
  letter-spacing: 0;
}

::placeholder {
  color: var(--muted);
}

.scroller {
  overflow-y: auto;
}
