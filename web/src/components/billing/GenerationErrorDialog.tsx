import { BaseDialog } from '@/components/dialog/BaseDialog';
import type { Column } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { type GenerationErrorRow, pushActions } from '@/store/pushSlice';

const COLUMNS: Column<GenerationErrorRow>[] = [
  { field: 'type_id', label: '编号', width: 170 },
  { field: 'item_info', label: '业主姓名', width: 110 },
  { field: 'billing_item_type_name', label: '类型', width: 80 },
  { field: 'msg', label: '失败原因' },
];

/** The properties that the latest pushed bill run skipped. */
export function GenerationErrorDialog() {
  const dispatch = useAppDispatch();
  const rows = useAppSelector((state) => state.push.generationErrors);
  if (rows.length === 0) return null;
  return (
    <BaseDialog
      title="以下房产未能生成账单"
      width={900}
      onClose={() => dispatch(pushActions.setGenerationErrors([]))}
    >
      <SimpleTable label="未能生成账单的房产" columns={COLUMNS} rows={rows} />
    </BaseDialog>
  );
}
