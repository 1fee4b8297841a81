import { Box, Paper, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { ExportButton, type ExportTarget } from '@/components/spreadsheets/ExportButton';
import { ColumnChooser, useHiddenColumns } from '@/components/table/ColumnChooser';
import { ListBody, type ListBodyProps } from '@/components/table/ListBody';
import { SearchBox, type SearchBoxOptions } from '@/components/table/SearchBox';
import { formatCount } from '@/utilities/formatters';

interface ListPageProps<Row> extends ListBodyProps<Row> {
  search?: SearchBoxOptions;
  filters?: ReactNode;
  exportTarget?: ExportTarget;
  /** Import, add and other buttons, with the main one last. */
  actions?: ReactNode;
  /** A tree beside the table. */
  aside?: ReactNode;
}

/** A page that is one list: toolbar, table and paging, filling the main area. */
export function ListPage<Row extends { id: string }>(props: ListPageProps<Row>) {
  const { search, filters, exportTarget, actions, aside, ...bodyProps } = props;
  const { title, list, query, columns } = bodyProps;
  const [hiddenFields, setHiddenFields] = useHiddenColumns(columns);
  const visibleColumns = columns.filter((column) => !hiddenFields.includes(column.field));
  return (
    <Stack direction="row" spacing={1.5} sx={{ height: '100%', minHeight: 420 }}>
      {aside}
      <Paper sx={{ display: 'flex', flexDirection: 'column', flex: 1, minWidth: 0, p: 2, pb: 1 }}>
        <Box sx={{ display: 'flex', flexWrap: 'wrap', alignItems: 'center', gap: 1, mb: 1.5 }}>
          <Stack direction="row" spacing={1} sx={{ alignItems: 'baseline', mr: 1 }}>
            <Typography variant="h1">{title}</Typography>
            <Typography color="textSecondary">
              {query.data && `${formatCount(query.data.total_count)} 条`}
            </Typography>
          </Stack>
          {search && <SearchBox list={list} {...search} />}
          {filters}
          <Stack direction="row" spacing={1} sx={{ alignItems: 'center', ml: 'auto' }}>
            <ColumnChooser
              columns={columns}
              hiddenFields={hiddenFields}
              onChange={setHiddenFields}
            />
            {exportTarget && (
              <ExportButton {...exportTarget} listArgs={list.args} hiddenFields={hiddenFields} />
            )}
            {actions}
          </Stack>
        </Box>
        <ListBody {...bodyProps} columns={visibleColumns} />
      </Paper>
    </Stack>
  );
}
