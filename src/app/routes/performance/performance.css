:host {
  display: grid;
  grid-template:
    'header cue tools' var(--toolbar)
    'body body body' minmax(0, 1fr)
    / minmax(0, 1fr) auto auto;
  padding: var(--ion-safe-area-top, 0) var(--ion-safe-area-right, 0) var(--ion-safe-area-bottom, 0)
    var(--ion-safe-area-left, 0);
  background: var(--ground);
  color: var(--text);
  user-select: none;
  -webkit-touch-callout: none;
}

/* Nothing covers music: a panel or a notice takes its room from the music. */
.body,
.music {
  display: flex;
  flex-direction: column;
  min-width: 0;
  min-height: 0;
}

.body {
  grid-area: body;
}

.music {
  flex: 1;
}

/* A panel is next to its button: a list on the left, and a control under the toolbar. */
app-stage-panel {
  flex: none;
  order: -1;
}

.control {
  max-height: 60%;
}

@media (width > 600px), (width > 500px) and (height <= 500px) {
  .body:has(> .list) {
    flex-direction: row;
  }

  .list {
    width: min(24rem, 50%);
  }
}

/* A phone on its side has no height to spare. */
@media (width > 500px) and (height <= 500px) {
  .body {
    flex-direction: row;
  }

  .control {
    order: 1;
    width: min(20rem, 50%);
    max-height: none;
  }
}

/* A phone held upright has its toolbar at the foot. */
@media (width <= 500px), (width <= 600px) and (height > 500px) {
  .list {
    max-height: 68%;
  }

  .list.tall {
    height: 68%;
  }

  .control {
    order: 1;
  }
}

main {
  position: relative;
  flex: 1;
  overflow: clip;
  touch-action: none;
  contain: strict;
}

.light {
  color-scheme: light;
}

.pages {
  height: 100%;
}

/* A narrow screen has no room for the tools beside the title. */
@media (width <= 600px) {
  :host {
    grid-template:
      'header' var(--toolbar)
      'body' minmax(0, 1fr)
      'cue' auto
      'tools' var(--toolbar)
      / minmax(0, 1fr);
  }
}
