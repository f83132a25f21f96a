/* Ionic's parts in the app's own look. */
:root,
html.md {
  --ion-font-family: var(--font);
  --ion-background-color: var(--ground);
  --ion-text-color: var(--text);
  --ion-overlay-background-color: var(--ground);
  --ion-color-primary: var(--accent);
  --ion-color-primary-contrast: var(--ground);
}

:root ion-alert {
  --max-width: min(28rem, calc(100vw - 32px));
  --backdrop-opacity: 0.6;

  .alert-wrapper {
    border-radius: 0;
    border-top: 6px solid var(--hot);
  }

  .alert-title {
    font-weight: 800;
  }

  .alert-message {
    color: var(--text);
    overflow-wrap: anywhere;
    white-space: pre-line;
  }

  .alert-button {
    min-height: 44px;
    font-size: 1rem;
    font-weight: 700;
    text-transform: none;
  }

  .alert-button-role-destructive {
    color: var(--danger);
  }

  /* A phone on its side has no height for a column of buttons. */
  @media (max-height: 480px) {
    --max-width: min(36rem, calc(100vw - 32px));

    .alert-button-group-vertical {
      flex-flow: row wrap;
    }
  }
}

:root ion-action-sheet {
  --color: var(--muted);
  --button-color: var(--text);
  --backdrop-opacity: 0.6;

  .action-sheet-title {
    color: var(--text);
    font-size: 1.25rem;
    font-weight: 800;
  }

  .action-sheet-button {
    font-weight: 600;
  }

  .action-sheet-icon {
    color: var(--accent);
  }
}

/* A phone on its side has room for half of the choices, so they stand in two columns. */
@media (width > 500px) and (height <= 500px) {
  :root ion-action-sheet {
    --max-width: 40rem;

    .action-sheet-group:not(.action-sheet-group-cancel) {
      display: grid;
      grid-template-columns: repeat(2, minmax(0, 1fr));
    }

    .action-sheet-title {
      grid-column: span 2;
    }
  }
}

:root ion-modal {
  --border-radius: 0;
}

@media (min-width: 768px) and (min-height: 600px) {
  :root ion-modal {
    --height: min(48rem, 90vh);
    --gutter: 24px;
    --backdrop-opacity: 0.6;
    --box-shadow: 0 0 0 2px var(--rule);
  }
}

:root ion-modal.small {
  --width: min(28rem, calc(100vw - 32px));
  --height: auto;
  --backdrop-opacity: 0.6;
}

:root ion-toast {
  --background: var(--text);
  --color: var(--ground);
  --border-radius: 0;
  --box-shadow: none;
  --button-color: light-dark(var(--hot), #1534b4);
  font-size: 1rem;
  font-weight: 600;

  &::part(button) {
    min-height: 44px;
    font-size: 1rem;
    font-weight: 700;
    letter-spacing: 0;
    text-transform: none;
  }
}
