import { Box, Button, LinearProgress, Skeleton } from '@mui/material';
import { type ReactNode, useEffect } from 'react';
import { EmptyState } from '@/components/display/EmptyState';
import { ErrorState } from '@/components/display/ErrorState';
import type { QueryResult } from '@/components/display/QueryContent';
import { CardList } from '@/components/table/CardList';
import type { Column } from '@/components/table/columns';
import { Pagination } from '@/components/table/Pagination';
import { RowGrid } from '@/components/table/RowGrid';
import type { ListState } from '@/components/table/useListState';
import { useIsPhone } from '@/hooks/useIsPhone';
import { getErrorMessage } from '@/store/apiError';

export interface ListBodyProps<Row> {
  title: string;
  list: ListState;
  query: QueryResult<{ items: Row[]; total_count: number; amount_totals: Record<string, string> }>;
  columns: Column<Row>[];
  /** Replaces the table on a phone: a `RowCard` for each row. */
  renderCard?: (row: Row) => ReactNode;
  /** The next step, shown while the unfiltered list is empty. */
  emptyHint?: ReactNode;
}

/** The rows and paging of a list, or its loading, empty or error state. */
export function ListBody<Row extends { id: string }>(props: ListBodyProps<Row>) {
  const { title, list, query, columns, renderCard, emptyHint } = props;
  const { data, error, isFetching } = query;
  const isPhone = useIsPhone();
  const isPastLastPage = !isFetching && list.page > 1 && data?.items.length === 0;
  useEffect(() => {
    if (isPastLastPage) list.update({});
  }, [isPastLastPage, list]);

  if (error) return <ErrorState message={getErrorMessage(error)} onRetry={query.refetch} />;
  if (!data) return <Skeleton variant="rounded" height={160} />;
  return (
    <Box
      aria-busy={isFetching}
      sx={{ display: 'flex', flexDirection: 'column', flex: 1, minHeight: 0 }}
    >
      <Box sx={{ height: 2, flexShrink: 0 }}>
        {isFetching && <LinearProgress aria-label="刷新中" sx={{ height: 2 }} />}
      </Box>
      {data.total_count === 0 ? (
        <EmptyState>
          {list.isFiltered ? <Button onClick={list.clearFilters}>清除筛选条件</Button> : emptyHint}
        </EmptyState>
      ) : (
        <>
          <Box sx={{ display: 'flex', flexDirection: 'column', flex: 1, minHeight: 0 }}>
            {isPhone && renderCard ? (
              <CardList label={title} rows={data.items} renderCard={renderCard} />
            ) : (
              <RowGrid
                label={title}
                columns={columns}
                rows={data.items}
                amountTotals={data.amount_totals}
                sort={list.values.sort}
                onSortChange={(sort) => list.update({ sort })}
              />
            )}
          </Box>
          <Pagination list={list} totalCount={data.total_count} />
        </>
      )}
    </Box>
  );
}
