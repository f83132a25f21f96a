.pair {
  display: grid;
  grid-template-columns: repeat(2, minmax(0, 1fr));
  gap: 12px 16px;
}

figure {
  display: grid;
  grid-template: 36px min(420px, 62vw, 42vh) / minmax(0, 1fr);
  margin: 0;
  padding-bottom: 8px;
  background: var(--raised);
  text-align: center;
}

figcaption,
figure p {
  align-self: center;
  font-weight: 600;
}

/* Two steppers do not fit side by side on a phone. */
@media (max-width: 480px) {
  app-stepper,
  app-page-offset {
    grid-column: span 2;
  }
}
