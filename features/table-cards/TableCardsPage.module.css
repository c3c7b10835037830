.page {
  flex: 1;
  display: flex;
  flex-wrap: wrap;
  align-content: start;
  align-items: start;
  justify-content: center;
  gap: 24px 48px;
  overflow: auto;
  padding: 24px 20px;
}

.settings {
  flex: 1 1 280px;
  max-width: 400px;
  min-width: 0;
  display: flex;
  flex-direction: column;
  gap: 12px;
}

.setting {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 4px;
}

.picker {
  display: grid;
  align-items: center;
}

.picker > * {
  grid-area: 1 / 1;
}

.picker > :last-child {
  justify-self: end;
  margin-inline-end: 16px;
  pointer-events: none;
}

.picker select {
  appearance: none;
  min-width: 0;
  min-height: 52px;
  padding-inline: 16px 44px;
  border: 1px solid var(--outline);
  border-radius: 12px;
  background: var(--white);
  color: var(--body);
  font: inherit;
}

.sheet {
  position: relative;
  flex: 1 1 400px;
  max-width: 720px;
  display: grid;
  grid-template: 1fr 1fr / 1fr 1fr;
  aspect-ratio: 210 / 297;
  background: var(--white);
  outline: 1px solid var(--hairline);
}

.sheet[data-paper="letter"] {
  aspect-ratio: 8.5 / 11;
}

.sheet[data-layout="sign"] {
  grid-template: 1fr / 1fr;
}

.sheet:not([data-layout="sign"])::before {
  content: "";
  position: absolute;
  inset: 0 50%;
  border-inline-start: 1px dashed var(--outline);
}

.sheet[data-layout="cards"]::after {
  content: "";
  position: absolute;
  inset: 50% 0;
  border-top: 1px dashed var(--outline);
}

/* The back of a tent, which stands upright once it is folded. */
.sheet[data-layout="tents"] > :nth-child(-n + 2) {
  rotate: 180deg;
}

@media print {
  :root body {
    background: none;
  }

  .page {
    display: block;
    overflow: hidden;
    padding: 0;
  }

  .settings {
    display: none;
  }

  .sheet {
    max-width: none;
    max-height: 100vh;
    margin: auto;
    outline: none;
    break-inside: avoid;
  }
}
