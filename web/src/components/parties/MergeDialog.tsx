import { Alert, Stack } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import * as z from 'zod';
import {
  type PartyDetail,
  useMergePartiesMutation,
  usePreviewPartyMergeQuery,
} from '@/api/parties';
import { FormDialog } from '@/components/form/FormDialog';
import { useFieldState } from '@/components/form/useFieldState';
import { PartyPicker } from '@/components/parties/PartyPicker';
import type { Column } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const mergeSchema = z.object({ duplicate_id: z.string().min(1, '请选择重复的档案') });
const COLUMNS: Column<PartyDetail & { outcome: string }>[] = [
  { field: 'outcome', label: '档案' },
  { field: 'name', label: '姓名' },
  { field: 'phone', label: '电话' },
  { field: 'id_number', label: '身份证号' },
];

interface MergeDialogProps {
  survivor: { id: string; name: string };
  duplicateId?: string | null;
  onClose: () => void;
}

export function MergeDialog({ survivor, duplicateId, onClose }: MergeDialogProps) {
  const [mergeParties] = useMergePartiesMutation();
  return (
    <FormDialog
      title={`合并到${survivor.name}的档案`}
      width={620}
      submitLabel="确认合并"
      schema={mergeSchema}
      initialValues={{ duplicate_id: duplicateId ?? '' }}
      onSubmit={(mergeForm) =>
        mergeParties(attachFlags({ partyId: survivor.id, mergeForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <PartyPicker name="duplicate_id" label="重复的档案" required excludedId={survivor.id} />
        <MergePreview survivorId={survivor.id} />
      </Stack>
    </FormDialog>
  );
}

function MergePreview({ survivorId }: { survivorId: string }) {
  const duplicateId = useFieldState<string>('duplicate_id').value;
  const { currentData: preview, error } = usePreviewPartyMergeQuery(
    duplicateId ? attachFlags({ partyId: survivorId, duplicateId }, SILENT_FLAGS) : skipToken,
  );
  if (error) return <Alert severity="error">{getErrorMessage(error)}</Alert>;
  if (!preview) return null;
  const rows = [
    { ...preview.survivor, outcome: '保留' },
    { ...preview.duplicate, outcome: '并入' },
  ];
  const movedRows = Object.entries(preview.moved_row_counts).map(
    ([label, count]) => `${label} ${count} 条`,
  );
  return (
    <>
      <SimpleTable label="两份档案" columns={COLUMNS} rows={rows} />
      <Alert severity="warning">
        {movedRows.length > 0 &&
          `${movedRows.join('、')}将转到保留的档案，已开出的账单和收据上的姓名不变。`}
        合并后不能撤销，请确认是同一个人。
      </Alert>
    </>
  );
}
