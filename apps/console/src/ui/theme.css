:root {
  --condensed: "Barlow Condensed", sans-serif;
  --hairline: 1px solid var(--line);
  --cut: polygon(0 0, 100% 0, 100% calc(100% - 10px), calc(100% - 10px) 100%, 0 100%);
  --cut-sheet: polygon(0 0, calc(100% - 18px) 0, 100% 18px, 100% 100%, 0 100%);
  --control-height: 36px;
}

@media (pointer: coarse) {
  :root {
    --control-height: 44px;
  }
}

body {
  background: var(--ground);
  font-size: var(--mantine-font-size-sm);
  font-variant-numeric: tabular-nums;
}

h1,
h2,
h3,
.mantine-Modal-title,
.mantine-Button-root {
  font-family: var(--condensed);
  font-weight: 700;
  letter-spacing: 0.02em;
  text-transform: uppercase;
}

a {
  color: inherit;
  text-underline-offset: 3px;
}

:focus-visible {
  outline: 2px solid var(--ink);
  outline-offset: 2px;
}

.lucide {
  flex: none;
  stroke-linecap: square;
  stroke-linejoin: miter;
}

.mantine-Button-root {
  --button-height-sm: var(--control-height);
  --button-padding-x-sm: 14px;
  font-size: 1.0625rem;
}

.mantine-Button-root[data-variant="filled"] {
  padding-inline: 18px;
  clip-path: var(--cut);
}

/* The cut would clip a ring drawn outside. */
.mantine-Button-root[data-variant="filled"]:focus-visible {
  outline: 2px solid currentColor;
  outline-offset: -4px;
}

.mantine-Input-wrapper {
  --input-height-sm: var(--control-height);
}

.mantine-Input-wrapper[data-variant="default"]:not([data-error]) {
  --input-bd: var(--muted);
}

.mantine-Input-input:focus-within {
  outline: 2px solid var(--ink);
  outline-offset: -1px;
}

.mantine-Checkbox-input:not(:checked),
.mantine-Radio-radio:not(:checked) {
  border-color: var(--muted);
}

.mantine-Modal-overlay {
  background: var(--scrim);
}

.mantine-Modal-content {
  border: var(--hairline);
  clip-path: var(--cut-sheet);
}

.mantine-Modal-title {
  font-size: 1.5rem;
}

.mantine-Menu-dropdown {
  border-color: var(--ink);
}

.mantine-SegmentedControl-root {
  padding: 0;
  border: 1px solid var(--muted);
  background: var(--surface);
}

.mantine-SegmentedControl-label {
  display: grid;
  place-items: center;
  min-height: calc(var(--control-height) - 2px);
  padding-inline: 12px;
}

.mantine-SegmentedControl-label[data-active] {
  background: var(--ink);
  color: var(--surface);
}

.mantine-Notification-root {
  border: 1px solid var(--ink);
}

.mantine-Notification-description {
  color: var(--ink);
}
