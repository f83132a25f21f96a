.set-head {
  /* It stays at the very top of the scrolling form, whose padding is 16px. */
  position: sticky;
  z-index: 1;
  top: -16px;
  display: flex;
  gap: 12px;
  align-items: center;
  justify-content: space-between;
  padding-block: 6px;
  border-top: 3px solid var(--text);
  border-bottom: 1px solid var(--rule);
  background: var(--ground);
  font-variant-numeric: tabular-nums;
}

/* An empty set can be dropped into. */
ol {
  min-height: 1.5rem;
}

.two-lines {
  padding-block: 6px;
}

.two-lines > :not(.muted) {
  overflow-wrap: anywhere;
  white-space: normal;
}

.note {
  color: var(--accent);
  font-size: 0.875rem;
  font-weight: 600;
}

app-entry-editor {
  width: 100%;
}

.row {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  min-height: 3.5rem;
  border-bottom: 1px solid var(--rule);
  background: var(--ground);
  color: var(--text);
}

.break {
  margin-block: 16px;
  /* A new break comes into view with the heading of the set that it opens. */
  scroll-margin-bottom: 5rem;
  border: 0;
  background: var(--raised);
}

b {
  display: grid;
  flex: none;
  place-items: center;
  width: 2.25rem;
  margin-inline-end: 4px;
  color: var(--accent);
  font-size: 1.25rem;
  font-weight: 800;
}

input {
  flex: 1;
  min-width: 0;
  min-height: 44px;
  padding: 0;
  background: none;
  font-weight: 600;
  text-decoration: underline dotted var(--muted);
  text-underline-offset: 6px;
}

.cdk-drag-preview {
  outline: 2px solid var(--hot);
}

.cdk-drag-placeholder {
  opacity: 0;
}

.cdk-drop-list-dragging .row:not(.cdk-drag-placeholder) {
  transition: transform 150ms;
}
