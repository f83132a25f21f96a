div.content {
  display: grid;
  grid-template: minmax(0, 1fr) auto / minmax(0, 1fr);
  gap: 12px;
  padding-bottom: calc(16px + var(--ion-safe-area-bottom, 0px));

  @media (max-height: 480px) {
    grid-template: minmax(0, 1fr) / minmax(0, 1fr) 14rem;
  }
}

/* The margin leaves room for the handles. */
app-corner-editor {
  margin: 8px;
}

/* The photo keeps its size when the words change. */
p {
  min-height: 2lh;
}
