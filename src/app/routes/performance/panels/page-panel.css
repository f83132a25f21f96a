form {
  display: flex;
  gap: 8px;
  align-items: center;
  font-weight: 600;
}

input {
  flex: 1;
  width: 0;
}

[aria-expanded='true'] {
  color: var(--hot);
}

.notice {
  margin: 0 12px 8px;
}

.row {
  display: grid;
  grid-template-columns: repeat(3, minmax(0, 1fr));
  gap: 6px;
  padding: 0 12px 6px;
  contain: strict;

  button {
    display: grid;
    grid-template: minmax(0, 1fr) 26px / minmax(0, 1fr);
    min-height: 0;
    padding-top: 6px;
    background-color: var(--raised);
  }

  [aria-current] {
    background-color: var(--hot);
    color: var(--on-hot);
  }

  b {
    align-self: center;
    font-variant-numeric: tabular-nums;
  }
}
