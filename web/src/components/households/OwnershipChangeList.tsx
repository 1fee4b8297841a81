import { Typography } from '@mui/material';
import { useState } from 'react';
import {
  type OwnershipChangeRow,
  type OwnershipDetail,
  useRevertOwnershipChangeMutation,
} from '@/api/ownership';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { InlineAction } from '@/components/display/ActionButton';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { IssuedBillsNotice } from '@/components/households/IssuedBillsNotice';
import { OWNERSHIP_CHANGE_LABELS } from '@/components/households/labels';
import type { Column } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

const COLUMNS: Column<OwnershipChangeRow>[] = [
  { field: 'change_date', label: '日期', width: 120 },
  {
    field: 'kind',
    label: '事项',
    width: 150,
    render: (row) => (
      <>
        {OWNERSHIP_CHANGE_LABELS[row.kind]}{' '}
        {row.reverted_at && <StatusChip label="已撤销" tone="neutral" />}
      </>
    ),
  },
  { field: 'previous_owner_name', label: '原业主' },
  { field: 'new_owner_name', label: '新业主' },
  {
    field: 'remark',
    label: '说明',
    render: (row) => (row.revert_reason ? `撤销原因：${row.revert_reason}` : row.remark),
  },
  { field: 'actor_name', label: '经办人' },
  {
    field: 'created_at',
    label: '办理时间',
    width: 160,
    render: (row) => formatTime(row.created_at),
  },
];

export function OwnershipChangeList({
  propertyId,
  ownership,
}: {
  propertyId: string;
  ownership: OwnershipDetail;
}) {
  const [revertChange] = useRevertOwnershipChangeMutation();
  const [revertedChange, setRevertedChange] = useState<OwnershipChangeRow | null>(null);
  const revertibleChange = ownership.changes.find(
    ({ id }) => id === ownership.revertible_change_id,
  );
  return (
    <SectionCard
      title="产权变更记录"
      actions={
        revertibleChange && (
          <InlineAction
            permission="ownership.correct"
            color="error"
            onClick={() => setRevertedChange(revertibleChange)}
          >
            撤销{OWNERSHIP_CHANGE_LABELS[revertibleChange.kind]}
          </InlineAction>
        )
      }
    >
      <SimpleTable label="产权变更记录" columns={COLUMNS} rows={ownership.changes} />
      {revertedChange && (
        <PromptDialog
          title={`撤销 ${revertedChange.change_date} 的${OWNERSHIP_CHANGE_LABELS[revertedChange.kind]}`}
          label="撤销原因"
          errorMessage="请输入原因"
          onSubmit={(reason) =>
            revertChange(
              attachFlags({ changeId: revertedChange.id, reasonForm: { reason } }, { msg: true }),
            ).unwrap()
          }
          onClose={() => setRevertedChange(null)}
        >
          <Typography>业主和住户将恢复到办理之前。日期录错的，撤销后重新办理即可。</Typography>
          <IssuedBillsNotice propertyId={propertyId} startDate={revertedChange.change_date} />
        </PromptDialog>
      )}
    </SectionCard>
  );
}
