import { styled } from '@mui/material/styles';
import { DataGrid, type GridColDef, type GridSortModel } from '@mui/x-data-grid';
import { zhCN } from '@mui/x-data-grid/locales';
import { useMemo } from 'react';
import { ACTION_FIELD, type Column, renderCell } from '@/components/table/columns';
import { colors } from '@/themes/theme';
import { EMPTY_TEXT, formatAmount } from '@/utilities/formatters';

const ROW_HEIGHT = 38;
const TOTAL_ROW = { id: 'total' };
const LOCALE_TEXT = zhCN.components.MuiDataGrid.defaultProps.localeText;

// The community grid has no pinned rows or columns; without virtualization, CSS can pin them.
const StyledGrid = styled(DataGrid)({
  border: 0,
  fontSize: 14,
  '--DataGrid-rowBorderColor': colors.border,
  '& .MuiDataGrid-columnHeader': { backgroundColor: colors.canvas },
  '& .MuiDataGrid-columnHeaderTitle': { fontWeight: 700 },
  '& .MuiDataGrid-row': { backgroundColor: '#fff' },
  '& .MuiDataGrid-row:hover': { backgroundColor: colors.paleBlue },
  '& .MuiDataGrid-cell:focus-within:not(:focus-visible)': { outline: 'none' },
  [`& [data-field="${ACTION_FIELD}"]`]: {
    position: 'sticky',
    right: 0,
    zIndex: 2,
    boxShadow: `inset 1px 0 ${colors.border}`,
  },
  [`& .MuiDataGrid-cell[data-field="${ACTION_FIELD}"]`]: { backgroundColor: 'inherit' },
  [`& .MuiDataGrid-row[data-id="${TOTAL_ROW.id}"]`]: {
    position: 'sticky',
    // The grid shifts its rows down by the header's height, which `sticky` does not account for.
    bottom: `calc(${ROW_HEIGHT}px + var(--DataGrid-hasScrollX) * var(--DataGrid-scrollbarSize))`,
    zIndex: 3,
    fontWeight: 700,
    backgroundColor: colors.paleGold,
  },
});

interface RowGridProps<Row> {
  label: string;
  columns: Column<Row>[];
  rows: Row[];
  amountTotals: Record<string, string>;
  sort: string | undefined;
  onSortChange: (sort: string | undefined) => void;
}

/** One page of rows, followed by a total row if any of the columns has a sum. */
export function RowGrid<Row extends { id: string }>(props: RowGridProps<Row>) {
  const { label, columns, rows, amountTotals, sort, onSortChange } = props;
  const hasTotals = columns.some((column) => column.field in amountTotals);
  const gridRows = useMemo(() => (hasTotals ? [...rows, TOTAL_ROW] : rows), [rows, hasTotals]);
  const gridColumns = useMemo(
    () => columns.map((column, index) => convertColumn(column, index, amountTotals)),
    [columns, amountTotals],
  );
  const sortModel = useMemo<GridSortModel>(
    () => (sort ? [{ field: sort.replace('-', ''), sort: sort[0] === '-' ? 'desc' : 'asc' }] : []),
    [sort],
  );
  return (
    <StyledGrid
      aria-label={label}
      rows={gridRows}
      columns={gridColumns}
      rowCount={gridRows.length}
      paginationMode="server"
      sortingMode="server"
      sortModel={sortModel}
      onSortModelChange={([item]) =>
        onSortChange(item && `${item.sort === 'desc' ? '-' : ''}${item.field}`)
      }
      rowHeight={ROW_HEIGHT}
      columnHeaderHeight={ROW_HEIGHT}
      localeText={LOCALE_TEXT}
      hideFooter
      disableColumnMenu
      disableVirtualization
      rowSelection={false}
    />
  );
}

function convertColumn<Row>(
  column: Column<Row>,
  index: number,
  amountTotals: Record<string, string>,
): GridColDef {
  const width = column.width ?? 100;
  const total = amountTotals[column.field];
  const totalText = total === undefined ? (index === 0 ? '合计' : '') : formatAmount(total);
  return {
    field: column.field,
    headerName: column.label,
    ...(column.field === ACTION_FIELD ? { width } : { minWidth: width, flex: width }),
    align: column.align,
    headerAlign: column.align,
    sortable: column.isSortable ?? false,
    renderCell: ({ row }) => {
      if (row === TOTAL_ROW) return totalText;
      const content = renderCell(column, row) ?? EMPTY_TEXT;
      return typeof content === 'string' ? <span title={content}>{content}</span> : content;
    },
  };
}
