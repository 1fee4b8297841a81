import { useMemo, useState } from 'react';
import { type OccupancyRow, useDeleteOccupancyMutation } from '@/api/parties';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { InlineAction } from '@/components/display/ActionButton';
import { hasEnded, isLastDay } from '@/components/households/occupancyColumns';
import { getMoveOutLabel, OccupancyDialog } from '@/components/households/OccupancyDialog';
import { CorrectionDialog } from '@/components/households/OwnershipDialogs';
import { type Column, createActionColumn } from '@/components/table/columns';
import { attachFlags } from '@/store/requestFlags';

type Action = 'moveOut' | 'edit' | 'correct';

interface RowActionsProps {
  row: OccupancyRow;
  onOpen: (action: Action) => void;
}

/** Returns `dataColumns` followed by an action column, and the dialog that its actions open. */
export function useOccupancyActions(
  dataColumns: Column<OccupancyRow>[],
  RowActions = RecordActions,
) {
  const [opened, setOpened] = useState<{ action: Action; row: OccupancyRow } | null>(null);
  const columns = useMemo(
    () => [
      ...dataColumns,
      createActionColumn<OccupancyRow>(146, (row) => (
        <RowActions row={row} onOpen={(action) => setOpened({ action, row })} />
      )),
    ],
    [dataColumns, RowActions],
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

/** For a list of people: their pages, and moving out. */
export function PersonActions({ row, onOpen }: RowActionsProps) {
  return (
    <>
      <InlineAction to={`/houses/household-info?id=${row.party_id}`}>详情</InlineAction>
      <InlineAction permission="party.edit" to={`/houses/household-edit?id=${row.party_id}`}>
        编辑
      </InlineAction>
      <MoveOutAction row={row} onOpen={onOpen} />
    </>
  );
}

function RecordActions({ row, onOpen }: RowActionsProps) {
  const [deleteOccupancy] = useDeleteOccupancyMutation();
  if (row.role === 'owner') {
    return (
      <InlineAction permission="ownership.correct" onClick={() => onOpen('correct')}>
        更正业主
      </InlineAction>
    );
  }
  return (
    <>
      <MoveOutAction row={row} onOpen={onOpen} />
      <InlineAction permission={getEditPermission(row)} onClick={() => onOpen('edit')}>
        修改
      </InlineAction>
      <DeleteAction
        permission={getEditPermission(row)}
        message={`确定删除${row.party_name}在${row.property_name}的这条记录吗？删除只用于录错的记录；正常${getMoveOutLabel(row)}请填写日期，以保留历史。`}
        onDelete={() => deleteOccupancy(attachFlags({ occupancyId: row.id }, { msg: true }))}
      />
    </>
  );
}

function MoveOutAction({ row, onOpen }: RowActionsProps) {
  if (row.role === 'owner' || hasEnded(row) || isLastDay(row)) return null;
  return (
    <InlineAction permission={getEditPermission(row)} onClick={() => onOpen('moveOut')}>
      {getMoveOutLabel(row)}
    </InlineAction>
  );
}

function getEditPermission(row: OccupancyRow): string {
  return row.party_kind === 'company' || row.role === 'employee' ? 'company.edit' : 'party.edit';
}
