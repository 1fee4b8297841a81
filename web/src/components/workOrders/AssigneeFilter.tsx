import { useListEstateStaffOptionsQuery } from '@/api/staff';
import { SelectFilter } from '@/components/table/SelectFilter';
import type { ListState } from '@/components/table/useListState';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { convertRowsToOptions } from '@/utilities/options';

export function AssigneeFilter({ list, label }: { list: ListState; label: string }) {
  const { data: staff } = useListEstateStaffOptionsQuery(attachFlags(undefined, SILENT_FLAGS));
  const options = convertRowsToOptions(staff);
  return <SelectFilter list={list} name="assigneeId" label={label} options={options} width={104} />;
}
