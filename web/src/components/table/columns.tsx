import { Stack } from '@mui/material';
import type { ReactNode } from 'react';
import { formatAmount, formatQuantity } from '@/utilities/formatters';

export const ACTION_FIELD = 'actions';

export interface Column<Row> {
  /** A field of the row. It is also the sort key, and the name of the export's column. */
  field: (keyof Row & string) | typeof ACTION_FIELD;
  label: string;
  /** The minimum width in pixels. Spare width is shared among the columns in this proportion. */
  width?: number;
  align?: 'left' | 'right';
  isSortable?: boolean;
  isHiddenByDefault?: boolean;
  /** Defaults to the field's value. */
  render?: (row: Row) => ReactNode;
}

type ColumnOptions<Row> = Partial<Column<Row>>;

/** A money column. The total row shows its sum if the server provides one. */
export function createAmountColumn<Row>(
  field: keyof Row & string,
  label: string,
  options?: ColumnOptions<Row>,
): Column<Row> {
  const render = (row: Row) => formatAmount(row[field] as string | null);
  return { field, label: `${label}（元）`, width: 120, align: 'right', render, ...options };
}

/** A column of areas, prices or readings. `label` should carry the unit. */
export function createQuantityColumn<Row>(
  field: keyof Row & string,
  label: string,
  options?: ColumnOptions<Row>,
): Column<Row> {
  const render = (row: Row) => formatQuantity(row[field] as string | null);
  return { field, label, width: 130, align: 'right', render, ...options };
}

/** The last column. It stays in view while the table scrolls sideways. */
export function createActionColumn<Row>(
  width: number,
  render: (row: Row) => ReactNode,
): Column<Row> {
  return {
    field: ACTION_FIELD,
    label: '操作',
    width,
    render: (row) => (
      <Stack direction="row" sx={{ alignItems: 'center', height: '100%', ml: -1 }}>
        {render(row)}
      </Stack>
    ),
  };
}

export function renderCell<Row>(column: Column<Row>, row: Row): ReactNode {
  return column.render ? column.render(row) : (row[column.field as keyof Row] as ReactNode);
}
