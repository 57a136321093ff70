.page {
  display: flex;
  flex-direction: column;
  gap: 16px;
  min-height: 100%;
  padding: 20px 24px 24px;
}

.page[data-fill] {
  height: 100%;
  min-height: 600px;
}

.back {
  display: inline-flex;
  gap: 4px;
  align-items: center;
  min-height: 24px;
  color: var(--muted);
  text-decoration: none;
}

@media (pointer: coarse) {
  .back {
    min-height: var(--control-height);
    margin-top: -12px;
  }
}

.back:hover {
  color: var(--ink);
}

.panel {
  min-width: 0;
  border: var(--hairline);
  background: var(--surface);
}

/* Where its height is limited, the table inside it scrolls. */
.panel[data-flush] {
  display: flex;
  flex-direction: column;
  min-height: 0;
}

.panelHead {
  display: flex;
  flex-wrap: wrap;
  gap: 4px 16px;
  align-items: center;
  justify-content: space-between;
  min-height: 44px;
  padding: 4px 16px;
  border-bottom: var(--hairline);
}

.facts {
  display: grid;
  grid-template-columns: max-content minmax(0, 1fr);
  gap: 8px 24px;
  margin: 0;
}

.facts dt {
  color: var(--muted);
}

.facts dd {
  margin: 0;
  overflow-wrap: anywhere;
}

.figures {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(136px, 1fr));
  margin: 0;
  overflow: hidden;
  border: var(--hairline);
  background: var(--surface);
}

.figure {
  padding: 12px 16px;
  outline: var(--hairline);
  background: var(--surface);
}

.figure dt,
.figureNote {
  margin: 0;
  color: var(--muted);
  font-size: 0.875rem;
}

.figureValue {
  margin: 0;
  font: 700 2.25rem / 1.15 var(--condensed);
  white-space: nowrap;
}

.tag,
.notice {
  background: var(--raised);
  color: var(--ink);
}

.tag {
  display: inline-block;
  padding: 1px 7px 2px;
  font-size: 0.8125rem;
  font-weight: 600;
  white-space: nowrap;
}

.notice {
  padding: 10px 14px;
  overflow-wrap: anywhere;
}

.good {
  background: var(--good-ground);
  color: var(--good);
}

.warning {
  background: var(--warning-ground);
  color: var(--warning);
}

.danger {
  background: var(--danger-ground);
  color: var(--danger);
}

.busy {
  background: var(--busy-ground);
  color: var(--busy);
}

.plate {
  font: 700 1.0625rem / 1 var(--condensed);
  letter-spacing: 0.04em;
  white-space: nowrap;
}

.message {
  display: flex;
  flex-direction: column;
  gap: 8px;
  align-items: center;
  padding: 40px 24px;
  text-align: center;
}

.hatch {
  width: 72px;
  height: 16px;
  background: repeating-linear-gradient(-45deg, var(--line) 0 5px, transparent 5px 10px);
}

@media (max-width: 900px) {
  .page {
    padding: 16px;
  }
}

@media (width < 600px) {
  .page[data-fill] {
    height: auto;
  }
}
