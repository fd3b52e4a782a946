import clsx from 'clsx';
import type { Key, ReactNode } from 'react';

import { useTopFirst } from '@/hooks/useTopFirst';

import { lazyPart } from '../lazy-part';
import styles from './style.module.scss';
import type { RowsProps } from './VirtualRows';

export interface Column<Row> {
  header: string;
  cell: (row: Row) => ReactNode;
  align?: 'start' | 'center' | 'end';
  width?: number | string;
  /** For a column of buttons. On a phone it sits beside the card's heading. */
  hideHeader?: boolean;
}

export interface RecordTableProps<Row> {
  label: string;
  rows: readonly Row[];
  /** The first column heads a row's card on a phone. */
  columns: readonly (Column<Row> | false | null | undefined)[];
  /** The row's `id` by default. */
  rowKey?: (row: Row) => Key;
}

const MOST_PLAIN_ROWS = 60;
const ROWS_ON_PHONE = 6;

function FirstRows({ count, renderRow }: RowsProps) {
  const places = [...Array(Math.min(count, MOST_PLAIN_ROWS)).keys()];
  return <tbody>{useTopFirst(places, ROWS_ON_PHONE).map((place) => renderRow(place))}</tbody>;
}

const VirtualRows = lazyPart(async () => (await import('./VirtualRows')).VirtualRows, FirstRows);

export function RecordTable<Row extends object>({
  label,
  rows,
  columns: offered,
  rowKey,
}: RecordTableProps<Row>) {
  const columns = offered.flatMap((column) => column || []);
  const isLong = rows.length > MOST_PLAIN_ROWS;
  const Rows = isLong ? VirtualRows : FirstRows;

  const renderRow: RowsProps['renderRow'] = (index, measure) => {
    const row = rows[index] as Row & { id?: Key };
    return (
      <tr
        key={rowKey?.(row) ?? row.id ?? index}
        ref={measure}
        data-index={index}
        aria-rowindex={index + 2}
        className={styles.row}
      >
        {columns.map(({ header, hideHeader, align, cell }, place) => (
          <td key={place} data-label={hideHeader ? undefined : header} data-align={align}>
            <div>{cell(row)}</div>
          </td>
        ))}
      </tr>
    );
  };

  return (
    <div
      className={clsx('framed', styles.frame, isLong && styles.long)}
      tabIndex={isLong ? 0 : undefined}
    >
      <table aria-label={label} aria-rowcount={rows.length + 1} className={styles.table}>
        <thead>
          <tr aria-rowindex={1}>
            {columns.map(({ header, hideHeader, align, width }, place) => (
              <th
                key={place}
                scope="col"
                data-align={align}
                style={{ width: width ?? (hideHeader ? 1 : undefined) }}
              >
                <span className={clsx(hideHeader && 'sr-only')}>{header}</span>
              </th>
            ))}
          </tr>
        </thead>
        <Rows count={rows.length} renderRow={renderRow} />
      </table>
    </div>
  );
}
