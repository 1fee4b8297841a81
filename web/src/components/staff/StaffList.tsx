import { mdiPlus } from '@mdi/js';
import { Typography } from '@mui/material';
import { useMemo, useState } from 'react';
import { useListAllRoleOptionsQuery } from '@/api/roles';
import {
  type ListStaffApiArg,
  type StaffRow,
  useListStaffQuery,
  useSetStaffStatusMutation,
} from '@/api/staff';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { ResetPasswordDialog } from '@/components/staff/ResetPasswordDialog';
import { EditStaffDialog, NewStaffDialog } from '@/components/staff/StaffDialog';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { useAppSelector } from '@/store/hooks';
import { attachFlags } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';
import { convertLabelsToOptions, convertRowsToOptions } from '@/utilities/options';

const STATUS_OPTIONS = convertLabelsToOptions({ false: '正常', true: '已停用' });

interface OpenDialog {
  Dialog: typeof EditStaffDialog;
  staff: StaffRow;
}

function createColumns(onOpen: (dialog: OpenDialog) => void): Column<StaffRow>[] {
  return [
    { field: 'nickname', label: '昵称', width: 120 },
    { field: 'username', label: '账号', isSortable: true },
    { field: 'phone', label: '手机号', width: 120 },
    { field: 'role_names', label: '角色', width: 130, render: (row) => row.role_names.join('、') },
    {
      field: 'estate_names',
      label: '小区',
      width: 190,
      render: (row) => row.estate_names.join('、'),
    },
    {
      field: 'is_disabled',
      label: '状态',
      width: 80,
      render: (row) =>
        row.is_disabled ? (
          <StatusChip label="已停用" tone="neutral" />
        ) : (
          <StatusChip label="正常" tone="success" />
        ),
    },
    {
      field: 'last_login_at',
      label: '最近登录',
      width: 140,
      isSortable: true,
      render: (row) => row.last_login_at && formatTime(row.last_login_at),
    },
    createActionColumn(190, (row) => <StaffActions staff={row} onOpen={onOpen} />),
  ];
}

export function StaffList() {
  const list = useUrlListState<ListStaffApiArg>({
    filterNames: ['roleId', 'assignedEstateId', 'isDisabled'],
  });
  const roles = convertRowsToOptions(useListAllRoleOptionsQuery({}).data);
  const estates = convertRowsToOptions(useAppSelector((state) => state.session.estateList));
  const [dialog, setDialog] = useState<OpenDialog>();
  const columns = useMemo(() => createColumns(setDialog), []);
  return (
    <>
      <ListPage
        title="员工"
        list={list}
        query={useListStaffQuery(list.args)}
        columns={columns}
        search={{ placeholder: '昵称、账号、手机号' }}
        filters={
          <>
            <SelectFilter list={list} name="roleId" label="角色" options={roles} />
            <SelectFilter
              list={list}
              name="assignedEstateId"
              label="小区"
              options={estates}
              width={140}
            />
            <SelectFilter list={list} name="isDisabled" label="状态" options={STATUS_OPTIONS} />
          </>
        }
        exportTarget={{ exportType: 'staff', permission: 'staff.export' }}
        actions={
          <DialogAction
            permission="staff.edit"
            variant="contained"
            icon={mdiPlus}
            renderDialog={(onClose) => <NewStaffDialog onClose={onClose} />}
          >
            新增员工
          </DialogAction>
        }
      />
      {dialog && <dialog.Dialog staff={dialog.staff} onClose={() => setDialog(undefined)} />}
    </>
  );
}

function StaffActions({
  staff,
  onOpen,
}: {
  staff: StaffRow;
  onOpen: (dialog: OpenDialog) => void;
}) {
  const isSelf = useAppSelector((state) => state.session.userInfo?.loginUserId === staff.id);
  if (!staff.is_manageable) {
    return (
      <Typography variant="body2" color="textSecondary" sx={{ px: 1 }}>
        有您没有的权限或小区
      </Typography>
    );
  }
  return (
    <>
      <InlineAction
        permission="staff.edit"
        onClick={() => onOpen({ Dialog: EditStaffDialog, staff })}
      >
        编辑
      </InlineAction>
      {!isSelf && (
        <>
          <InlineAction
            permission="staff.reset_password"
            onClick={() => onOpen({ Dialog: ResetPasswordDialog, staff })}
          >
            重置密码
          </InlineAction>
          <StatusAction staff={staff} />
        </>
      )}
    </>
  );
}

function StatusAction({ staff }: { staff: StaffRow }) {
  const [setStatus] = useSetStaffStatusMutation();
  const args = { userId: staff.id, staffStatusForm: { is_disabled: !staff.is_disabled } };
  const toggleStatus = () => setStatus(attachFlags(args, { msg: true }));
  return staff.is_disabled ? (
    <InlineAction permission="staff.disable" onClick={toggleStatus}>
      启用
    </InlineAction>
  ) : (
    <DeleteAction
      permission="staff.disable"
      label="停用"
      message={`停用后，${staff.nickname}（${staff.username}）会立即退出并且不能再登录，经手的记录仍会保留。确定停用吗？`}
      onDelete={toggleStatus}
    />
  );
}
