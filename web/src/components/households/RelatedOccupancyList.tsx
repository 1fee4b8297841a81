import type { ReactNode } from 'react';
import {
  type ListOccupanciesApiArg,
  type OccupancyRow,
  useListOccupanciesQuery,
} from '@/api/parties';
import { useOccupancyActions } from '@/components/households/useOccupancyActions';
import type { Column } from '@/components/table/columns';
import { RelatedList } from '@/components/table/RelatedList';
import { useLocalListState } from '@/components/table/useListState';

interface RelatedOccupancyListProps {
  title: string;
  filter: ListOccupanciesApiArg;
  columns: Column<OccupancyRow>[];
  actions: ReactNode;
  emptyHint?: string;
}

/** Current and past occupancies in a card of a detail page. */
export function RelatedOccupancyList(props: RelatedOccupancyListProps) {
  const { filter, columns: dataColumns, ...listProps } = props;
  const list = useLocalListState<ListOccupanciesApiArg>({
    fixedArgs: { ...filter, period: 'all' },
  });
  const { columns, dialog } = useOccupancyActions(dataColumns);
  return (
    <>
      <RelatedList
        list={list}
        query={useListOccupanciesQuery(list.args)}
        columns={columns}
        {...listProps}
      />
      {dialog}
    </>
  );
}
