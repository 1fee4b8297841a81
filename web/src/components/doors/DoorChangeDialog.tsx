import { Typography } from '@mui/material';
import * as z from 'zod';
import { useChangeDoorsOfRightsMutation } from '@/api/doors';
import { useDoorOptions } from '@/components/doors/labels';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { SelectInput } from '@/components/form/SelectInput';
import { convertArgsToFilters, type ListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';

const OPERATION_OPTIONS = [
  { value: 'add', label: '增加可开的门' },
  { value: 'remove', label: '移除可开的门' },
];

const changeSchema = z.object({
  operation: z.enum(['add', 'remove']),
  device_ids: z.array(z.string()).min(1, '请选择门禁'),
});

export function DoorChangeDialog({ list, onClose }: { list: ListState; onClose: () => void }) {
  const [changeDoors] = useChangeDoorsOfRightsMutation();
  const saveChange = (values: z.output<typeof changeSchema>) => {
    const doorChangeForm = { ...values, filters: convertArgsToFilters(list.args) };
    return changeDoors(attachFlags({ doorChangeForm }, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title="批量调整门禁"
      width={480}
      submitLabel="调整"
      schema={changeSchema}
      initialValues={{ operation: 'add', device_ids: [] }}
      onSubmit={saveChange}
      onClose={onClose}
    >
      <FieldGrid columnCount={1}>
        <Typography>
          将调整<strong>{list.isFiltered ? '当前筛选出的' : '本小区全部'}</strong>
          授权，已收回的除外。
        </Typography>
        <SelectInput name="operation" label="操作" options={OPERATION_OPTIONS} />
        <MultiSelectInput name="device_ids" label="门禁" options={useDoorOptions()} />
      </FieldGrid>
    </FormDialog>
  );
}
