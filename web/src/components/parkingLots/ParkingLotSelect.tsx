import { useListParkingLotOptionsQuery } from '@/api/parkingLots';
import { SelectInput } from '@/components/form/SelectInput';
import type { TextInputProps } from '@/components/form/TextInput';
import { SelectFilter } from '@/components/table/SelectFilter';
import type { ListState } from '@/components/table/useListState';
import { convertRowsToOptions, type Option } from '@/utilities/options';

export function useParkingLotOptions(): Option[] {
  return convertRowsToOptions(useListParkingLotOptionsQuery().data);
}

export function ParkingLotSelect(props: TextInputProps) {
  return <SelectInput label="车场" options={useParkingLotOptions()} {...props} />;
}

/** The filter `parkingLotId`. An estate with one lot does not need it. */
export function ParkingLotFilter({ list }: { list: ListState }) {
  const options = useParkingLotOptions();
  if (options.length < 2) return null;
  return (
    <SelectFilter list={list} name="parkingLotId" label="车场" options={options} width={124} />
  );
}
