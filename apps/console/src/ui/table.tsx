import { Checkbox, VisuallyHidden } from '@mantine/core';
import { Link, useNavigate } from '@tanstack/react-router';
import type { MouseEvent, ReactNode } from 'react';
import classes from './table.module.css';

export interface Column<Row> {
  header: string;
  cell: (row: Row) => ReactNode;
  numeric?: boolean;
  /** Free text, which may take several lines. */
  wrap?: boolean;
  /** Left out on a tablet. */
  minor?: boolean;
  /** The row's buttons, at its end and under no heading. */
  actions?: boolean;
}

export interface Selection<Row> {
  keys: ReadonlySet<string>;
  onChange: (keys: Set<string>) => void;
  nameOf: (row: Row) => string;
}

export interface TableProps<Row> {
  /** Names the table for screen readers. */
  label: string;
  rows: readonly Row[];
  columns: Column<Row>[];
  rowKey: (row: Row) => string | number;
  /** A row leads to a page or opens something. Either way its first cell takes the keyboard. */
  rowLink?: (row: Row) => string;
  onOpen?: (row: Row) => void;
  currentKey?: string | number;
  selection?: Selection<Row>;
}

const flagsOf = ({ header, numeric, wrap, minor, actions }: Omit<Column<never>, 'cell'>): object => ({
  'data-label': header,
  'data-actions': actions || undefined,
  'data-numeric': numeric || undefined,
  'data-wrap': wrap || undefined,
  'data-minor': minor || undefined,
});

function SelectRows({
  label,
  keys,
  selection,
}: {
  label: string;
  keys: string[];
  selection: Omit<Selection<never>, 'nameOf'>;
}): ReactNode {
  const chosen = keys.filter((key) => selection.keys.has(key)).length;
  const all = chosen === keys.length;
  const toggle = (): void =>
    selection.onChange(
      new Set(all ? [...selection.keys].filter((key) => !keys.includes(key)) : [...selection.keys, ...keys]),
    );
  return <Checkbox aria-label={label} checked={all} indeterminate={chosen > 0 && !all} onChange={toggle} />;
}

/** On a phone each row becomes a block, and each cell carries its own heading. */
export function Table<Row>({
  label,
  rows,
  columns,
  rowKey,
  rowLink,
  onOpen,
  currentKey,
  selection,
}: TableProps<Row>): ReactNode {
  const navigate = useNavigate();
  const open = rowLink ? (row: Row) => void navigate({ to: rowLink(row) }) : onOpen;

  function onRowClick(event: MouseEvent, row: Row): void {
    const onControl = (event.target as Element).closest('a, button, input, label');
    // React also bubbles clicks from a dialog that a cell has opened.
    if (!onControl && event.currentTarget.contains(event.target as Node) && getSelection()?.isCollapsed !== false)
      open?.(row);
  }

  function opener(row: Row, content: ReactNode): ReactNode {
    if (rowLink) {
      return (
        <Link to={rowLink(row)} className={classes.opener}>
          {content}
        </Link>
      );
    }
    if (!onOpen) return content;
    return (
      <button type="button" className={classes.opener} onClick={() => onOpen(row)}>
        {content}
      </button>
    );
  }

  return (
    // biome-ignore lint/a11y/noNoninteractiveTabindex: what scrolls must be within the keyboard's reach
    <div className={classes.scroller} tabIndex={0}>
      <table className={classes.table} aria-label={label}>
        <thead>
          <tr>
            {selection && (
              <th data-select data-label="All shown">
                <SelectRows
                  label="Select all shown"
                  keys={rows.map((row) => String(rowKey(row)))}
                  selection={selection}
                />
              </th>
            )}
            {columns.map((column) => (
              <th key={column.header} scope="col" {...flagsOf(column)}>
                {column.actions ? <VisuallyHidden>{column.header}</VisuallyHidden> : column.header}
              </th>
            ))}
          </tr>
        </thead>
        <tbody>
          {rows.map((row) => (
            <tr
              key={rowKey(row)}
              data-opens={open && ''}
              data-current={rowKey(row) === currentKey || undefined}
              onClick={(event) => onRowClick(event, row)}
            >
              {selection && (
                <td data-select data-label="">
                  <SelectRows
                    label={`Select ${selection.nameOf(row)}`}
                    keys={[String(rowKey(row))]}
                    selection={selection}
                  />
                </td>
              )}
              {columns.map((column, i) => (
                <td key={column.header} data-first={i === 0 || undefined} {...flagsOf(column)}>
                  {i === 0 ? opener(row, column.cell(row)) : column.cell(row)}
                </td>
              ))}
            </tr>
          ))}
        </tbody>
      </table>
    </div>
  );
}
