import { ParkingLotFilter } from '@/components/parkingLots/ParkingLotSelect';
import { CATEGORY_LABELS } from '@/components/parkingSessions/labels';
import { DateFilter } from '@/components/table/DateFilter';
import { SelectFilter } from '@/components/table/SelectFilter';
import type { ListState } from '@/components/table/useListState';
import { convertLabelsToOptions } from '@/utilities/options';

export const LOT_FILTER_NAMES = ['parkingLotId', 'startDate', 'endDate'] as const;
export const SESSION_EXPORT = {
  exportType: 'parking_sessions',
  permission: 'parking_session.export',
};

export function LotAndDateFilters({ list }: { list: ListState }) {
  return (
    <>
      <ParkingLotFilter list={list} />
      <DateFilter list={list} name="startDate" label="开始日期" />
      <DateFilter list={list} name="endDate" label="结束日期" />
    </>
  );
}

export function CategoryFilter({ list }: { list: ListState }) {
  const options = convertLabelsToOptions(CATEGORY_LABELS);
  return <SelectFilter list={list} name="carCategory" label="类别" options={options} width={96} />;
}
