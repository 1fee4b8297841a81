import { type ListDoorRightsApiArg, useListDoorRightsQuery } from '@/api/doors';
import { RIGHT_COLUMNS } from '@/components/doors/rightColumns';
import { RelatedList } from '@/components/table/RelatedList';
import { useLocalListState } from '@/components/table/useListState';
import { usePermission } from '@/hooks/usePermission';

const COLUMNS = RIGHT_COLUMNS.filter((column) => !column.isHiddenByDefault);

/** The rights of a person and of their visitors; nothing if there are none. */
export function PersonDoorRights({ partyId }: { partyId: string }) {
  const list = useLocalListState<ListDoorRightsApiArg>({ fixedArgs: { partyId } });
  const query = useListDoorRightsQuery(list.args, { skip: !usePermission('door.view') });
  if (!query.error && !query.data?.total_count) return null;
  return <RelatedList title="门禁授权" list={list} query={query} columns={COLUMNS} />;
}
