/* The list's filters, its table and the map are this grid's three children. */
.split {
  display: grid;
  flex: 1;
  grid-template: auto minmax(0, 1fr) / minmax(480px, 5fr) 6fr;
  gap: 16px;
  min-height: 0;
}

.split > :first-child {
  grid-column: 1 / -1;
}

.map {
  position: relative;
  border: var(--hairline);
}

.mapFoot {
  position: absolute;
  bottom: 10px;
  left: 10px;
}

.total {
  padding: 0 12px;
  border: var(--hairline);
  background: var(--surface);
  font-weight: 600;
  line-height: calc(var(--control-height) - 2px);
}

.cell {
  width: 26px;
  height: 11px;
  padding: 1px;
  border: 1px solid;
}

.cell div {
  height: 100%;
  background: currentColor;
}

@media (max-width: 1100px) {
  .split {
    grid-template: auto minmax(0, 1fr) minmax(0, 1fr) / minmax(0, 1fr);
  }

  .map {
    grid-row: 2;
  }
}

@media (width < 600px) {
  .split {
    grid-template-rows: auto 320px auto;
  }
}
