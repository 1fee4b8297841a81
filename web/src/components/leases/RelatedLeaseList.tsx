import { type ListLeasesApiArg, useListLeasesQuery } from '@/api/leases';
import { LEASE_COLUMNS } from '@/components/leases/leaseColumns';
import { RelatedList } from '@/components/table/RelatedList';
import { useLocalListState } from '@/components/table/useListState';

const COLUMNS = LEASE_COLUMNS.filter((column) => !column.isHiddenByDefault);

/** A card for the page of a property or a party. Without leases there is none. */
export function RelatedLeaseList(props: {
  filter: Pick<ListLeasesApiArg, 'propertyId' | 'partyId'>;
}) {
  const list = useLocalListState<ListLeasesApiArg>({ fixedArgs: props.filter });
  const query = useListLeasesQuery(list.args);
  if (!query.error && !query.data?.total_count) return null;
  return <RelatedList title="租赁合同" list={list} query={query} columns={COLUMNS} />;
}
