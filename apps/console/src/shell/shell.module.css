.shell {
  display: grid;
  grid-template: "top main" auto "rail main" minmax(0, 1fr) / 224px minmax(0, 1fr);
  height: 100dvh;
}

/* The rail is asphalt in both schemes. */
.top,
.rail {
  --ink: var(--dark-ink);
  --muted: var(--dark-muted);
  --raised: var(--dark-raised);
  --line: var(--dark-line);
  background: var(--asphalt);
  color: var(--ink);
}

.top {
  display: flex;
  flex-direction: column;
  grid-area: top;
  gap: 14px;
  padding: 22px 16px 8px;
}

.rail {
  display: flex;
  flex-direction: column;
  grid-area: rail;
}

.rail :focus-visible {
  outline-offset: -2px;
}

.main {
  position: relative;
  grid-area: main;
  overflow: auto;
  outline: 0;
}

.skip {
  position: absolute;
  top: -100px;
  z-index: 300;
  padding: 8px;
  background: var(--asphalt);
}

.skip:focus {
  top: 8px;
}

.burger {
  display: none;
}

.picker {
  position: relative;
}

.picker select {
  width: 100%;
  height: var(--control-height);
  padding: 0 32px 0 12px;
  border: 1px solid var(--line);
  border-radius: 0;
  background: var(--raised);
  color: inherit;
  font-weight: 600;
  appearance: none;
  cursor: pointer;
}

.picker svg {
  position: absolute;
  top: calc(50% - 8px);
  right: 10px;
  pointer-events: none;
}

.groups {
  flex: 1;
  overflow-y: auto;
}

.group {
  padding: 6px 0;
}

.group + .group {
  border-top: 1px solid var(--raised);
}

.entry {
  display: flex;
  gap: 12px;
  align-items: center;
  height: 32px;
  padding: 0 16px 0 20px;
  color: var(--muted);
  font: 700 1.0625rem var(--condensed);
  letter-spacing: 0.04em;
  text-decoration: none;
  text-transform: uppercase;
  white-space: nowrap;
}

.entry:hover {
  background: var(--raised);
  color: var(--ink);
}

.entry[aria-current] {
  background: linear-gradient(90deg, var(--lime) 4px, var(--raised) 4px);
  color: var(--ink);
}

.count {
  min-width: 20px;
  margin-left: auto;
  padding: 0 5px;
  background: var(--dark-warning);
  color: var(--on-lime);
  font-size: 0.875rem;
  line-height: 20px;
  text-align: center;
}

.foot {
  display: flex;
  border-top: 1px solid var(--raised);
}

.me {
  flex: 1;
  min-width: 0;
  padding: 10px 8px 10px 20px;
  color: var(--muted);
  font-size: 0.8125rem;
  line-height: 1.3;
  text-decoration: none;
}

.me strong {
  display: block;
  overflow: hidden;
  color: var(--ink);
  font-size: 0.9375rem;
  font-weight: 600;
  text-overflow: ellipsis;
  white-space: nowrap;
}

.signOut {
  width: 48px;
  border: 0;
  background: none;
  color: var(--muted);
  cursor: pointer;
}

.me:hover,
.signOut:hover {
  background: var(--raised);
  color: var(--ink);
}

@media (pointer: coarse) {
  .entry {
    height: var(--control-height);
  }
}

@media (max-width: 900px) {
  .shell {
    grid-template: "top" auto "main" minmax(0, 1fr) / minmax(0, 1fr);
  }

  .top {
    flex-direction: row;
    gap: 8px;
    align-items: center;
    padding: 4px 16px 4px 4px;
  }

  .burger {
    display: grid;
    place-items: center;
    width: 44px;
    height: 44px;
  }

  .picker {
    margin-left: auto;
  }

  .rail {
    z-index: 100;
    display: none;
    grid-area: main;
    width: 240px;
  }

  .shell[data-menu-open] .rail {
    display: flex;
  }
}

@media (width < 600px) {
  .rail {
    width: 100%;
  }
}

@media print {
  .shell {
    display: block;
    height: auto;
  }

  .top,
  .rail {
    display: none;
  }
}
