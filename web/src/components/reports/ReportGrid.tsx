import {
  Link,
  Table,
  TableBody,
  TableCell,
  TableContainer,
  TableFooter,
  TableHead,
  TableRow,
  TableSortLabel,
} from '@mui/material';
import { Link as RouterLink } from 'react-router';
import type { ReportColumn, ReportTable } from '@/api/reports';
import { formatCell, formatHeader, formatTotal } from '@/components/reports/cellFormats';
import { RecordLink, useRecordDialogs } from '@/components/reports/RecordLink';
import { colors } from '@/themes/theme';

const GRID_STYLE = {
  flex: 1,
  '& .MuiTableCell-root': { p: '6px 8px', fontSize: 13, whiteSpace: 'nowrap' },
  '& td.MuiTableCell-alignLeft': { maxWidth: 190, overflow: 'hidden', textOverflow: 'ellipsis' },
  '& tbody tr:hover': { bgcolor: colors.paleBlue },
  '& tfoot .MuiTableCell-root': {
    position: 'sticky',
    bottom: 0,
    color: 'text.primary',
    bgcolor: colors.paleGold,
  },
  '& tfoot .MuiTableCell-root, & tfoot a': { fontWeight: 700 },
  // The arrow takes no room until its column is sorted.
  '& .MuiTableSortLabel-root:not(.Mui-active) svg': { display: 'none' },
};

interface ReportGridProps {
  table: ReportTable;
  sort: string | undefined;
  onSortChange: (sort: string | undefined) => void;
  getDrillDownPath: (column: string, row?: string) => string;
}

/** A page of a report. Each figure that is a sum links to the records behind it. */
export function ReportGrid({ table, sort, onSortChange, getDrillDownPath }: ReportGridProps) {
  const { openDialog, dialogs } = useRecordDialogs();
  const renderFigure = (column: ReportColumn, value: string | null | undefined, rowId?: string) =>
    column.is_drillable && Number(value) !== 0 ? (
      <Link component={RouterLink} to={getDrillDownPath(column.field, rowId)}>
        {formatCell(column, value)}
      </Link>
    ) : undefined;

  return (
    <TableContainer tabIndex={0} sx={GRID_STYLE}>
      <Table stickyHeader aria-label={table.title}>
        <TableHead>
          <TableRow>
            {table.columns.map((column) => (
              <HeaderCell key={column.field} {...{ column, sort, onSortChange }} />
            ))}
          </TableRow>
        </TableHead>
        <TableBody>
          {table.items.map(({ id, values, links }) => (
            <TableRow key={id}>
              {table.columns.map((column) => (
                <TableCell
                  key={column.field}
                  align={getAlignment(column)}
                  title={column.format === 'text' ? (values[column.field] ?? undefined) : undefined}
                >
                  {renderFigure(column, values[column.field], id) ?? (
                    <RecordLink
                      link={links[column.field]}
                      text={formatCell(column, values[column.field])}
                      onOpenDialog={openDialog}
                    />
                  )}
                </TableCell>
              ))}
            </TableRow>
          ))}
        </TableBody>
        <TableFooter>
          <TableRow>
            {table.columns.map((column) => (
              <TableCell key={column.field} align={getAlignment(column)}>
                {renderFigure(column, table.totals[column.field]) ?? formatTotal(table, column)}
              </TableCell>
            ))}
          </TableRow>
        </TableFooter>
      </Table>
      {dialogs}
    </TableContainer>
  );
}

type HeaderCellProps = Pick<ReportGridProps, 'sort' | 'onSortChange'> & { column: ReportColumn };

/** Clicks sort the largest first, then the smallest first, then not at all. */
function HeaderCell({ column, sort, onSortChange }: HeaderCellProps) {
  const direction = ({ [`-${column.field}`]: 'desc', [column.field]: 'asc' } as const)[sort ?? ''];
  const nextSort = { none: `-${column.field}`, desc: column.field, asc: undefined };
  return (
    <TableCell align={getAlignment(column)} sortDirection={direction}>
      {column.is_sortable ? (
        <TableSortLabel
          active={direction !== undefined}
          direction={direction}
          onClick={() => onSortChange(nextSort[direction ?? 'none'])}
        >
          {formatHeader(column)}
        </TableSortLabel>
      ) : (
        formatHeader(column)
      )}
    </TableCell>
  );
}

function getAlignment(column: ReportColumn) {
  return column.format === 'text' ? 'left' : 'right';
}
