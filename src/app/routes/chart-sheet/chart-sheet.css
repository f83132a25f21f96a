app-chart-sheet {
  display: block;
  container-type: inline-size;
  font-weight: 500;
  line-height: 1.25;

  app-chart-block {
    display: block;
  }

  /* The rows are laid out at a column's width, and each is then moved to its place. */
  &.columns app-chart-block {
    width: calc(50% - var(--column-gutter) / 2);
    --tab-room: 45cqw;
  }

  .row {
    position: relative;
    padding-block: 0.15em;
    padding-inline-start: var(--inset, 0em);
    overflow-wrap: anywhere;
    white-space: pre-wrap;
  }

  /* The rest of a wrapped line is set in, so that it does not read as a new one. */
  .lyrics {
    padding-inline-start: calc(var(--inset, 0em) + 0.8em);
    text-indent: -0.8em;
  }

  .chorus {
    --inset: 0.6em;
    border-inline-start: 0.3rem solid var(--accent);
    background: var(--raised);
    font-weight: 650;
  }

  .gap {
    height: 0.9em;
  }

  .hidden {
    display: none;
  }

  .cue {
    display: block;
    color: var(--accent);
    font: 800 0.85em / 1.5 var(--font);
    text-indent: 0;
    white-space: normal;
  }

  .warned .unmoved {
    color: var(--danger);
    text-decoration: underline wavy;
    text-decoration-skip-ink: none;
  }

  .warning {
    display: inline-block;
    margin-inline-start: 0.6em;
    padding: 0.1em 0.4em;
    background: var(--danger);
    color: var(--ground);
    font: 700 max(0.6em, 12px) / 1.25 var(--font);
    text-indent: 0;
    white-space: nowrap;
  }

  .bold {
    font-weight: 900;
  }

  .italic {
    font-style: italic;
  }

  .ink {
    position: absolute;
    top: 0;
    left: 0;
    z-index: 1;
    width: 1px;
    height: 1px;
    overflow: visible;
    fill: none;
    stroke-linecap: round;
    stroke-linejoin: round;
    pointer-events: none;
  }

  .chord {
    color: var(--chord, var(--accent));
    font-style: normal;
    font-weight: 800;
  }

  .remark {
    color: var(--muted);
    font-style: italic;
    font-weight: 400;
  }

  /* A segment is as wide as its chord or its text, so chords cannot overlap. */
  .lyrics .segment,
  .lyrics .joined {
    display: inline-block;
    max-width: 100%;
    text-indent: 0;
  }

  /* A chord over nothing stays in the line of chords. */
  .lyrics .bare::after {
    content: '\2060';
  }

  /* The hyphen stands in the gap that a wide chord leaves, whole or not at all. */
  .lyrics .cut {
    display: flex;
  }

  .lyrics .cut::after {
    flex: 1;
    background: linear-gradient(var(--muted) 0 0) center 58% /
      clamp(0px, (100% - 0.34em) * 99, 0.3em) 0.09em no-repeat;
    content: '';
  }

  .lyrics :is(.chord, .remark) {
    display: block;
    width: fit-content;
    margin: 0.1em 0.35em -0.1em 0;
    /* A fraction of a pixel would set the words under chords off the line of their neighbours. */
    line-height: round(1.25em, 1px);
  }

  [dir='rtl'] :is(.chord, .remark) {
    unicode-bidi: isolate;
    direction: ltr;
  }

  .lyrics[dir='rtl'] :is(.chord, .remark) {
    margin-right: 0;
    margin-left: 0.35em;
  }

  .chords :is(.chord, .remark) {
    margin-inline-end: 0.5em;
  }

  .chords .segment {
    display: inline-block;
  }

  .comment,
  .label {
    color: var(--accent);
  }

  .comment {
    font-style: italic;
  }

  .label {
    font-size: 0.85em;
    font-weight: 800;
    letter-spacing: 0.02em;
  }

  .label .remark {
    color: inherit;
    font: inherit;
  }

  .title {
    border-top: 0.1em solid;
    font-size: 1.3em;
    font-weight: 800;
  }

  .grid,
  .tab {
    font-family: ui-monospace, Menlo, Consolas, monospace;
  }

  /* Tablature shrinks to keep its lines whole, and scrolls sideways when that would be unreadable. */
  .tab,
  .grid:has(+ .tab) {
    padding-block: 0;
    font-size: clamp(0.6em, var(--tab-room, 94cqw) / var(--tab-columns) / 0.61, 0.85em);
    white-space: pre;
  }
}
