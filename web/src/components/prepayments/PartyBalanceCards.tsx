import {
  type ListPrepaymentsApiArg,
  useListDepositsQuery,
  useListPrepaymentsQuery,
} from '@/api/balances';
import { useBalanceColumns } from '@/components/prepayments/useBalanceColumns';
import { RelatedList } from '@/components/table/RelatedList';
import { useLocalListState } from '@/components/table/useListState';
import { Permitted } from '@/guards/Permitted';

const KINDS = {
  prepayment: { title: '预存款', useQuery: useListPrepaymentsQuery },
  deposit: { title: '押金', useQuery: useListDepositsQuery },
};
const PARTY_FIELDS = ['party_name', 'phone'];

/** A party's prepayments and deposits. A kind of which the party has none takes no space. */
export function PartyBalanceCards({ partyId }: { partyId: string }) {
  return (['prepayment', 'deposit'] as const).map((kind) => (
    <Permitted key={kind} permission={`${kind}.view`}>
      <BalanceCard kind={kind} partyId={partyId} />
    </Permitted>
  ));
}

function BalanceCard({ kind, partyId }: { kind: keyof typeof KINDS; partyId: string }) {
  const { title, useQuery } = KINDS[kind];
  const list = useLocalListState<ListPrepaymentsApiArg>({ fixedArgs: { partyId } });
  const query = useQuery(list.args);
  const { columns, dialog } = useBalanceColumns(kind);
  if (!query.error && !query.data?.total_count) return null;
  return (
    <>
      <RelatedList
        title={title}
        list={list}
        query={query}
        columns={columns.filter((column) => !PARTY_FIELDS.includes(column.field))}
      />
      {dialog}
    </>
  );
}
