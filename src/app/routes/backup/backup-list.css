section:first-child .section-head {
  margin-top: 0;
  padding-top: 0;
  border-top: 0;
}

section + section {
  margin-top: 24px;
}

h2 {
  min-width: 0;
  overflow-wrap: anywhere;
}

.own {
  padding: 2px 8px;
  background: var(--block);
  color: var(--on-block);
  font-size: 0.875rem;
  font-weight: 600;
  letter-spacing: normal;
  vertical-align: 2px;
  white-space: nowrap;
}

li {
  display: flex;
  border-bottom: 1px solid var(--rule);
}

section:not(:last-child) li:last-child {
  border-bottom: 0;
}

.about {
  display: grid;
  flex: 1;
  padding: 12px 0;
  text-align: start;
}

strong {
  font-size: 1.0625rem;
  font-weight: 600;
}

.flaw,
.row-action {
  color: var(--danger);
}
