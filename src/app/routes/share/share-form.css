app-progress-bar {
  padding: 12px var(--gutter);
  border-bottom: 1px solid var(--rule);
}

form > h2 {
  font-size: 1.5rem;
  overflow-wrap: anywhere;
}

/* Orange is for Send. */
.button[aria-pressed='true'] {
  background-color: var(--accent);
  color: var(--ground);
}

dl {
  display: grid;
  grid-template-columns: auto 1fr;
  gap: 8px 16px;
  margin: 0;
}

dt {
  color: var(--muted);
  font-weight: 600;
}

dd {
  margin: 0;
  overflow-wrap: anywhere;
}

.notes {
  white-space: pre-line;
}
