import { VisuallyHidden } from '@mantine/core';
import type { KeyboardEvent, ReactNode } from 'react';
import classes from './DataTable.module.css';

export interface Column<R> {
  heading: string;
  cell: (row: R) => ReactNode;
  /** A `title` names its row; `actions` hold its buttons; `tight` text never wraps. */
  kind?: 'title' | 'actions' | 'tight';
}

interface DataTableProps<R> {
  label: string;
  columns: readonly Column<R>[];
  rows: readonly R[];
  keyOf: (row: R) => string;
  /** The rows are about to be replaced. */
  isStale?: boolean;
}

/** Stretches a row's one link over the whole row. */
export const rowLinkClass = classes.rowLink;

const CONTROLS = 'a, button, input:enabled';

function moveBetweenRows(event: KeyboardEvent): void {
  const step = ({ ArrowDown: 'nextElementSibling', ArrowUp: 'previousElementSibling' } as const)[
    event.key
  ];
  if (!step) return;
  let row = (event.target as Element).closest('tr')?.[step];
  while (row && !row.querySelector(CONTROLS)) row = row[step];
  const control = row?.querySelector<HTMLElement>(CONTROLS);
  if (!control) return;
  event.preventDefault();
  control.focus();
}

/** A dense table that becomes a list of labelled lines on a phone. */
export function DataTable<R>({
  label,
  columns,
  rows,
  keyOf,
  isStale,
}: DataTableProps<R>): ReactNode {
  return (
    <div className="panel">
      <table className={classes.table} aria-label={label} aria-busy={isStale}>
        <thead>
          <tr>
            {columns.map(({ heading, kind }) => (
              <th key={heading} scope="col">
                {kind === 'actions' ? <VisuallyHidden>{heading}</VisuallyHidden> : heading}
              </th>
            ))}
          </tr>
        </thead>
        <tbody onKeyDown={moveBetweenRows}>
          {rows.map((row) => (
            <tr key={keyOf(row)}>
              {columns.map(({ heading, cell, kind }) => (
                <td key={heading} data-heading={heading} data-kind={kind}>
                  {cell(row)}
                </td>
              ))}
            </tr>
          ))}
        </tbody>
      </table>
    </div>
  );
}
