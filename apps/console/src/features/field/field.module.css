.van {
  display: flex;
  flex-direction: column;
  gap: 16px;
  max-width: 440px;
}

.card {
  display: flex;
  flex-direction: column;
  gap: 8px;
  padding: 12px 16px;
  border: var(--hairline);
  background: var(--surface);
}

.van .card {
  gap: 16px;
  padding: 16px;
}

.question {
  margin-bottom: 8px;
  font-size: 1rem;
}

.stepper {
  display: flex;
  gap: 8px;
}

.countBox {
  flex: 1;
  margin: 0;
}

.van .count {
  height: 72px;
  font: 700 3rem var(--condensed);
  text-align: center;
}

.card .main {
  height: 56px;
  font-size: 1.25rem;
}

/* One screen holds the map and the stop, with the list's heading showing below. */
.stage {
  display: grid;
  grid-template: minmax(140px, 1fr) auto / minmax(0, 1fr);
  min-height: calc(100dvh - 172px);
}

.round {
  margin: -4px -16px -16px;
}

.map {
  border-top: var(--hairline);
}

.heading {
  display: flex;
  flex-wrap: wrap;
  gap: 4px 10px;
  align-items: center;
}

.plate {
  flex: auto;
  margin: 0;
  font-size: 1.875rem;
  line-height: 1.1;
}

.number {
  flex: none;
  width: 32px;
  background: var(--ink);
  color: var(--surface);
  font: 700 1.125rem / 32px var(--condensed);
  text-align: center;
}

.number[data-current] {
  background: var(--lime);
  color: var(--on-lime);
}

.number[data-past] {
  background: var(--raised);
  color: var(--muted);
}

.tools,
.verdict {
  display: grid;
  grid-template-columns: repeat(3, minmax(0, 1fr));
  gap: 8px;
}

.tools > :global(.mantine-Button-root) {
  height: 56px;
  padding: 0;
}

.tools :global(.mantine-Button-label) {
  flex-direction: column;
  gap: 3px;
  justify-content: center;
}

.verdict > :last-child {
  grid-column: span 2;
}

.stops {
  margin: 0;
  padding: 0;
  list-style: none;
}

.stops > li + li {
  border-top: var(--hairline);
}

.stop {
  display: flex;
  gap: 12px;
  align-items: center;
  width: 100%;
  min-height: 52px;
  padding: 4px 16px;
  border: 0;
  background: none;
  color: inherit;
  font: inherit;
  outline-offset: -2px;
}

button.stop {
  cursor: pointer;
}

button.stop:active,
.stop[aria-current="true"] {
  background: var(--raised);
}

.note {
  flex: 1;
  color: var(--muted);
  text-align: right;
}

@media (min-width: 700px) {
  .round {
    display: grid;
    grid-template: "card map" auto "list map" minmax(0, 1fr) / 360px minmax(0, 1fr);
    gap: 16px;
    height: calc(100dvh - 144px);
    min-height: 520px;
    margin: 0;
  }

  .stage {
    display: contents;
  }

  .map {
    grid-area: map;
    border: var(--hairline);
  }

  .stage > .card {
    grid-area: card;
  }

  .round > section {
    grid-area: list;
    overflow-y: auto;
  }
}

@media (min-width: 901px) {
  .round {
    height: calc(100dvh - 104px);
  }
}
