import { Table, TableBody, TableCell, TableHead, TableRow } from '@mui/material';
import { type Column, renderCell } from '@/components/table/columns';
import { EMPTY_TEXT } from '@/utilities/formatters';

interface SimpleTableProps<Row> {
  label: string;
  columns: Column<Row>[];
  rows: Row[];
}

/** A table of rows that are all at hand, without paging or sorting. */
export function SimpleTable<Row>({ label, columns, rows }: SimpleTableProps<Row>) {
  return (
    <Table aria-label={label}>
      <TableHead>
        <TableRow>
          {columns.map((column) => (
            <TableCell key={column.field} align={column.align} width={column.width}>
              {column.label}
            </TableCell>
          ))}
        </TableRow>
      </TableHead>
      <TableBody>
        {rows.map((row, index) => (
          <TableRow key={index}>
            {columns.map((column) => (
              <TableCell key={column.field} align={column.align}>
                {renderCell(column, row) ?? EMPTY_TEXT}
              </TableCell>
            ))}
          </TableRow>
        ))}
      </TableBody>
    </Table>
  );
}
