import { Paper, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { ExportButton, type ExportTarget } from '@/components/spreadsheets/ExportButton';
import { ColumnChooser, useHiddenColumns } from '@/components/table/ColumnChooser';
import { ListBody, type ListBodyProps } from '@/components/table/ListBody';
import { ListToolbar, PhoneListToolbar } from '@/components/table/ListToolbar';
import { SearchBox, type SearchBoxOptions } from '@/components/table/SearchBox';
import { useIsPhone } from '@/hooks/useIsPhone';
import { formatCount } from '@/utilities/formatters';

interface ListPageProps<Row> extends ListBodyProps<Row> {
  search?: SearchBoxOptions;
  filters?: ReactNode;
  /** A `QuickFilters`, which stays in view on a phone. */
  quickFilters?: ReactNode;
  exportTarget?: ExportTarget;
  /** Import, add and other buttons, with the main one last. */
  actions?: ReactNode;
  /** A tree beside the table. */
  aside?: ReactNode;
}

/** A page that is one list: toolbar, table and paging, filling the main area. */
export function ListPage<Row extends { id: string }>(props: ListPageProps<Row>) {
  const { search, filters, quickFilters, exportTarget, actions, aside, ...bodyProps } = props;
  const { title, list, query, columns } = bodyProps;
  const [hiddenFields, setHiddenFields] = useHiddenColumns(columns);
  const visibleColumns = columns.filter((column) => !hiddenFields.includes(column.field));
  const isPhone = useIsPhone();
  const hasCards = isPhone && bodyProps.renderCard !== undefined;
  const Toolbar = isPhone ? PhoneListToolbar : ListToolbar;
  const heading = (
    <Stack direction="row" spacing={1} sx={{ alignItems: 'baseline', mr: 1 }}>
      <Typography variant="h1">{title}</Typography>
      <Typography color="textSecondary">
        {query.data && `${formatCount(query.data.total_count)} 条`}
      </Typography>
    </Stack>
  );
  const tableTools = (
    <>
      {!hasCards && (
        <ColumnChooser columns={columns} hiddenFields={hiddenFields} onChange={setHiddenFields} />
      )}
      {exportTarget && (
        <ExportButton {...exportTarget} listArgs={list.args} hiddenFields={hiddenFields} />
      )}
    </>
  );
  return (
    <Stack
      direction="row"
      spacing={isPhone ? 0 : 1.5}
      sx={{ height: hasCards ? 'auto' : '100%', minHeight: 420 }}
    >
      {!isPhone && aside}
      <Paper sx={{ display: 'flex', flexDirection: 'column', flex: 1, minWidth: 0, p: 2, pb: 1 }}>
        <Toolbar
          heading={heading}
          searchBox={search && <SearchBox list={list} {...search} />}
          filters={filters}
          quickFilters={quickFilters}
          tableTools={tableTools}
          actions={actions}
          isFiltered={list.isFiltered}
        />
        <ListBody {...bodyProps} columns={visibleColumns} />
      </Paper>
    </Stack>
  );
}
