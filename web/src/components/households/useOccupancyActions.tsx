import { useMemo, useState } from 'react';
import { type OccupancyRow, useDeleteOccupancyMutation } from '@/api/parties';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { InlineAction } from '@/components/display/ActionButton';
import { hasEnded } from '@/components/households/occupancyColumns';
import { getMoveOutLabel, OccupancyDialog } from '@/components/households/OccupancyDialog';
import { CorrectionDialog } from '@/components/households/OwnershipDialogs';
import { type Column, createActionColumn } from '@/components/table/columns';
import { attachFlags } from '@/store/requestFlags';

type Action = 'moveOut' | 'edit' | 'correct';

/** Returns `dataColumns` followed by an action column, and the dialog that its actions open. */
export function useOccupancyActions(dataColumns: Column<OccupancyRow>[]) {
  const [opened, setOpened] = useState<{ action: Action; row: OccupancyRow } | null>(null);
  const columns = useMemo(
    () => [
      ...dataColumns,
      createActionColumn<OccupancyRow>(146, (row) => (
        <RowActions row={row} onOpen={(action) => setOpened({ action, row })} />
      )),
    ],
    [dataColumns],
  );
  const closeDialog = () => setOpened(null);
  const dialog =
    opened &&
    (opened.action === 'correct' ? (
      <CorrectionDialog occupancy={opened.row} onClose={closeDialog} />
    ) : (
      <OccupancyDialog
        occupancy={opened.row}
        isMoveOut={opened.action === 'moveOut'}
        onClose={closeDialog}
      />
    ));
  return { columns, dialog };
}

function RowActions({ row, onOpen }: { row: OccupancyRow; onOpen: (action: Action) => void }) {
  const [deleteOccupancy] = useDeleteOccupancyMutation();
  if (row.role === 'owner') {
    return (
      <InlineAction permission="ownership.correct" onClick={() => onOpen('correct')}>
        更正业主
      </InlineAction>
    );
  }
  const isCompanyRecord = row.party_kind === 'company' || row.role === 'employee';
  const permission = isCompanyRecord ? 'company.edit' : 'party.edit';
  return (
    <>
      {!hasEnded(row) && (
        <InlineAction permission={permission} onClick={() => onOpen('moveOut')}>
          {getMoveOutLabel(row)}
        </InlineAction>
      )}
      <InlineAction permission={permission} onClick={() => onOpen('edit')}>
        修改
      </InlineAction>
      <DeleteAction
        permission={permission}
        message={`确定删除${row.party_name}在${row.property_name}的这条记录吗？删除只用于录错的记录；正常${getMoveOutLabel(row)}请填写日期，以保留历史。`}
        onDelete={() => deleteOccupancy(attachFlags({ occupancyId: row.id }, { msg: true }))}
      />
    </>
  );
}
