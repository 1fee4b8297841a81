import { styled } from '@mui/material/styles';
import { DataGrid, type GridColDef, type GridSortModel } from '@mui/x-data-grid';
import { zhCN } from '@mui/x-data-grid/locales';
import { dequal } from 'dequal/lite';
import { omit } from 'lodash-es';
import { createContext, memo, use, useCallback, useEffect, useRef } from 'react';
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

type GridRow = Record<string, unknown>;

interface RowGridProps<Row> {
  label: string;
  columns: Column<Row>[];
  rows: Row[];
  amountTotals: Record<string, string>;
  sort: string | undefined;
  onSortChange: (sort: string | undefined) => void;
}

/** What the grid needs of a column. It has no functions, so it can be compared by value. */
type ColumnLayout = Omit<Column<GridRow>, 'render'>;

interface CellSource {
  columns: Column<GridRow>[];
  amountTotals: Record<string, string>;
}

const CellSourceContext = createContext<CellSource>({ columns: [], amountTotals: {} });

/**
 * One page of rows, followed by a total row if any of the columns has a sum.
 *
 * The grid is slow to render, and a page makes new `columns` whenever it renders. So the grid gets
 * only their layout, and the cells get their `render` functions from a context.
 */
export function RowGrid<Row extends { id: string }>(props: RowGridProps<Row>) {
  const { label, columns, rows, amountTotals, sort } = props;
  const onSortChangeRef = useRef(props.onSortChange);
  useEffect(() => {
    onSortChangeRef.current = props.onSortChange;
  });
  const onSortChange = useCallback((value?: string) => onSortChangeRef.current(value), []);
  return (
    <CellSourceContext value={{ columns: columns as Column<GridRow>[], amountTotals }}>
      <Grid
        label={label}
        layouts={columns.map((column) => omit(column, 'render'))}
        rows={columns.some(({ field }) => field in amountTotals) ? [...rows, TOTAL_ROW] : rows}
        sort={sort}
        onSortChange={onSortChange}
      />
    </CellSourceContext>
  );
}

interface GridProps extends Pick<
  RowGridProps<GridRow>,
  'label' | 'rows' | 'sort' | 'onSortChange'
> {
  layouts: ColumnLayout[];
}

const Grid = memo(function Grid({ label, layouts, rows, sort, onSortChange }: GridProps) {
  const sortModel: GridSortModel = sort
    ? [{ field: sort.replace('-', ''), sort: sort[0] === '-' ? 'desc' : 'asc' }]
    : [];
  return (
    <StyledGrid
      aria-label={label}
      rows={rows}
      columns={layouts.map(convertLayout)}
      rowCount={rows.length}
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
}, dequal);

function convertLayout({ field, label, width = 100, align, isSortable }: ColumnLayout): GridColDef {
  return {
    field,
    headerName: label,
    ...(field === ACTION_FIELD ? { width } : { minWidth: width, flex: width }),
    align,
    headerAlign: align,
    sortable: isSortable ?? false,
    renderCell: ({ row }) => <Cell field={field} row={row} />,
  };
}

function Cell({ field, row }: { field: string; row: GridRow }) {
  const { columns, amountTotals } = use(CellSourceContext);
  const column = columns.find((item) => item.field === field);
  if (!column) return null;
  if (row !== TOTAL_ROW) return <CellContent column={column} row={row} />;
  if (field in amountTotals) return formatAmount(amountTotals[field]);
  return column === columns[0] && '合计';
}

const CellContent = memo(function CellContent(props: { column: Column<GridRow>; row: GridRow }) {
  const content = renderCell(props.column, props.row) ?? EMPTY_TEXT;
  return typeof content === 'string' ? <span title={content}>{content}</span> : content;
});
