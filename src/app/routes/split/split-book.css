[hidden] {
  display: none;
}

section {
  max-height: 9rem;
  overflow-y: auto;
  font-size: 0.875rem;
}

.result {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(min(16rem, 100%), 1fr));
  gap: 12px 16px;
  padding-top: 12px;
  border-top: 3px solid var(--text);
}

figure {
  margin: 0;
  padding: 8px 0;
  background: var(--raised);
}

figcaption {
  padding: 0 8px 8px;
  overflow-wrap: anywhere;
}

app-thumbnail {
  height: min(22rem, 60vh);
}

app-part-list {
  min-height: min(22rem, 36vh);
}
