app-printed-setlist {
  display: none;
}

@media print {
  @page {
    margin: 14mm;
  }

  html:has(app-printed-setlist),
  html:has(app-printed-setlist) body {
    position: static;
    height: auto;
    max-height: none;
    overflow: visible;
    transform: none;
    background: #fff;
    color: #000;
    color-scheme: light;
  }

  body:has(> app-printed-setlist) > :not(app-printed-setlist) {
    display: none;
  }

  app-printed-setlist {
    display: block;
    overflow-wrap: anywhere;
  }

  app-printed-setlist h1 {
    font-size: 22pt;
    font-weight: 800;
  }

  app-printed-setlist p {
    font-size: 13pt;
    white-space: pre-line;
  }

  app-printed-setlist h2 {
    margin: 8pt 0 4pt;
    border-bottom: 2pt solid;
    font-size: 15pt;
    break-after: avoid;
  }

  app-printed-setlist section.songs ~ .songs {
    break-before: page;
  }

  app-printed-setlist div {
    display: grid;
    grid-template-columns: 30pt 1fr auto;
    column-gap: 8pt;
    align-items: baseline;
    padding: 4pt 0;
    font-size: 28pt;
    font-weight: 800;
    line-height: 1.1;
    break-inside: avoid;
  }

  app-printed-setlist small {
    display: block;
    font-size: 15pt;
    font-weight: 500;
  }
}
