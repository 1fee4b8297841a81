import { useGetGateTreeQuery, useListGateOptionsQuery } from '@/api/parkingLots';
import { SelectInput } from '@/components/form/SelectInput';
import { SelectFilter } from '@/components/table/SelectFilter';
import type { ListState } from '@/components/table/useListState';
import { convertRowsToOptions } from '@/utilities/options';

/** The field `gate_id`. */
export function GateSelect() {
  const { data: lots = [] } = useGetGateTreeQuery({});
  const options = lots.flatMap((lot) =>
    lot.children.map((gate) => ({ value: gate.id, label: `${lot.label} · ${gate.label}` })),
  );
  return <SelectInput name="gate_id" label="道闸" required options={options} />;
}

/** The filter `gateId`. */
export function GateFilter({ list }: { list: ListState }) {
  const options = convertRowsToOptions(useListGateOptionsQuery().data);
  return <SelectFilter list={list} name="gateId" label="道闸" options={options} width={130} />;
}
