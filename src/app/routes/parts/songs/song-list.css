:host {
  display: flex;
  flex: 1;
  flex-direction: column;
  min-height: 0;
}

:host(.idle) {
  flex: none;
}

/* The bar stands beside the search field where there is room, and under it otherwise. */
.top {
  display: flex;
  flex-wrap: wrap;
  column-gap: 16px;
  padding: 12px var(--gutter) 0;
}

.search,
.bar {
  display: flex;
  align-items: center;
}

.search {
  flex: 99 1 20rem;
  gap: 4px;
  min-width: 0;

  &:only-child {
    margin-bottom: 8px;
  }
}

.bar {
  flex: 1 1 21rem;
  flex-wrap: wrap;
  min-height: 44px;
  margin-inline-end: -8px;

  p {
    flex: 1;
    font-variant-numeric: tabular-nums;
    line-height: 1.1;
  }

  b::after {
    content: attr(data-count);
    margin-inline-start: 2px;
    padding: 1px 5px;
    background: var(--hot);
    color: var(--on-hot);
  }
}

label {
  position: relative;
  flex: 1;
  min-width: 0;
}

ion-icon {
  position: absolute;
  top: calc(50% - 10px);
  left: 12px;
  color: var(--muted);
  font-size: 20px;
}

input {
  width: 100%;
  min-height: 44px;
  padding: 0 12px 0 40px;
  background: var(--raised);
  text-overflow: ellipsis;
  appearance: none;
}

::placeholder {
  color: var(--muted);
}

.panel {
  flex: none;
  max-height: 55%;
  margin: 4px var(--gutter) 0;
  padding-block: 4px 12px;
  overflow-y: auto;
  border-bottom: 3px solid var(--text);
}

.empty {
  padding-block: 16px;
  overflow-wrap: anywhere;
}

cdk-virtual-scroll-viewport {
  flex: 1;
}

ul {
  padding: 0 var(--gutter);
  contain: inline-size;
}

li {
  display: flex;
  border-bottom: 1px solid var(--rule);
}
