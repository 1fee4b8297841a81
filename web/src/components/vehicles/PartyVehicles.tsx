import { type ListVehiclesApiArg, useListVehiclesQuery } from '@/api/vehicles';
import { InlineAction } from '@/components/display/ActionButton';
import { SectionCard } from '@/components/display/SectionCard';
import { RelatedPermitList } from '@/components/permits/PermitList';
import { RelatedList } from '@/components/table/RelatedList';
import { useLocalListState } from '@/components/table/useListState';
import { useVehicleColumns } from '@/components/vehicles/useVehicleColumns';
import { Permitted } from '@/guards/Permitted';

/** The cars and monthly permits on the page of a person or a company. */
export function PartyVehicles({ partyId }: { partyId: string }) {
  return (
    <>
      <Permitted permission="vehicle.view">
        <PartyVehicleList partyId={partyId} />
      </Permitted>
      <Permitted permission="parking_permit.view">
        <RelatedPermitList filter={{ partyId }} />
      </Permitted>
    </>
  );
}

function PartyVehicleList({ partyId }: { partyId: string }) {
  const list = useLocalListState<ListVehiclesApiArg>({ fixedArgs: { partyId } });
  const query = useListVehiclesQuery(list.args);
  const columns = useVehicleColumns().filter(
    ({ field, isHiddenByDefault }) => !isHiddenByDefault && !field.startsWith('party_'),
  );
  const action = (
    <InlineAction permission="vehicle.edit" to={`/vehicle/car-edit?partyId=${partyId}`}>
      登记车辆
    </InlineAction>
  );
  if (query.data?.total_count === 0) {
    return (
      <SectionCard title="车辆" actions={action}>
        没有登记车辆
      </SectionCard>
    );
  }
  return <RelatedList title="车辆" list={list} query={query} columns={columns} actions={action} />;
}
