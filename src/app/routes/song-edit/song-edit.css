.icon-button[action] {
  margin-inline-end: 12px;
}

footer {
  padding: 8px var(--gutter) calc(8px + var(--ion-safe-area-bottom, 0px));
  border-top: 1px solid var(--rule);

  .button {
    flex: 1 1 auto;
    padding-inline: 4px;
  }
}

/* A sideways phone's keyboard leaves room only for the field. */
@media (height <= 260px) {
  footer {
    display: none;
  }
}
