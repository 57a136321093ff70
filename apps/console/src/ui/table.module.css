.scroller {
  position: relative;
  min-height: 0;
  overflow: auto;
}

.table {
  width: 100%;
  border-spacing: 0;
}

.table th,
.table td {
  height: var(--control-height);
  padding: 4px 8px;
  border-bottom: var(--hairline);
  line-height: 1.25;
  text-align: left;
  white-space: nowrap;
}

.table tr > :first-child {
  padding-left: 16px;
}

.table tr > :last-child {
  padding-right: 16px;
}

.table tbody tr:last-child td {
  border-bottom: 0;
}

.table th {
  position: sticky;
  top: 0;
  z-index: 1;
  border-bottom-color: var(--ink);
  background: var(--surface);
  color: var(--muted);
  font: 700 0.875rem var(--condensed);
  letter-spacing: 0.05em;
  text-transform: uppercase;
}

.table [data-select] {
  width: 1px;
}

.table [data-numeric],
.table [data-actions] {
  text-align: right;
}

.table td[data-actions] {
  padding-block: 0;
}

.table td[data-actions] button {
  height: calc(var(--control-height) - 1px);
  min-height: 0;
  vertical-align: top;
}

.table [data-numeric] + :not([data-numeric]) {
  padding-left: 24px;
}

.table td[data-wrap] {
  min-width: 140px;
  overflow-wrap: anywhere;
  white-space: normal;
}

.table tr[data-opens] {
  cursor: pointer;
}

.table tr[data-opens]:hover {
  background: var(--ground);
}

.table tr[data-current] {
  background: var(--raised);
}

.opener {
  padding: 0;
  border: 0;
  background: none;
  color: inherit;
  font: inherit;
  font-weight: 600;
  text-align: left;
  text-decoration: none;
  cursor: pointer;
}

@media (600px <= width < 75em) {
  .table [data-minor] {
    display: none;
  }
}

@media (width < 600px) {
  .table,
  .table thead,
  .table tbody {
    display: block;
  }

  .table tr {
    display: flex;
    flex-wrap: wrap;
    column-gap: 12px;
    align-items: center;
    padding: 10px 16px;
  }

  .table thead > tr {
    border-bottom: 1px solid var(--ink);
  }

  .table tr + tr {
    border-top: var(--hairline);
  }

  /* The first line holds what names the row, and its state. This ends it. */
  .table tbody > tr::before {
    flex-basis: 100%;
    order: -1;
    content: "";
  }

  .table.table tr > [data-label] {
    display: flex;
    gap: 5px;
    align-items: center;
    width: auto;
    min-width: 0;
    height: auto;
    padding: 2px 0;
    border: 0;
    overflow-wrap: anywhere;
    text-align: left;
    white-space: normal;

    &::before {
      flex: none;
      color: var(--muted);
      content: var(--label, attr(data-label));
    }

    &[data-wrap] {
      --label: none;
      display: block;
      flex-basis: 100%;
      order: -1;
    }

    &[data-first] {
      flex: 1;
    }

    &[data-actions] {
      --label: none;
      margin-left: auto;
    }

    &:empty,
    &[scope="col"] {
      display: none;
    }

    &[data-first],
    &[data-select],
    &:has(> [data-tag]:only-child):not([data-wrap]) {
      --label: none;
      order: -2;
    }
  }

  .table th[data-select]::after {
    margin-left: 7px;
    content: attr(data-label);
  }

  .table thead:not(:has([data-select])) {
    display: none;
  }
}
