import { mdiPlus } from '@mdi/js';
import { type ReactNode, useMemo, useState } from 'react';
import {
  type ListRolesApiArg,
  type RoleRow,
  useDeleteRoleMutation,
  useListRolesQuery,
} from '@/api/roles';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import { RoleDetailDialog, RoleDialog } from '@/components/roles/RoleDialog';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';

type ShowDialog = (dialog: ReactNode) => void;

function createColumns(showDialog: ShowDialog): Column<RoleRow>[] {
  return [
    { field: 'name', label: '角色名称', width: 120 },
    {
      field: 'is_shipped',
      label: '类型',
      width: 80,
      render: (row) =>
        row.is_shipped ? (
          <StatusChip label="内置" tone="info" />
        ) : (
          <StatusChip label="自定义" tone="neutral" />
        ),
    },
    { field: 'remark', label: '说明', width: 320 },
    {
      field: 'permission_keys',
      label: '权限（项）',
      align: 'right',
      render: (row) => row.permission_keys.length,
    },
    {
      field: 'member_count',
      label: '员工（人）',
      align: 'right',
      render: (row) => (
        <PageLink to={`/system/staff?roleId=${row.id}`}>{row.member_count}</PageLink>
      ),
    },
    createActionColumn(200, (row) => <RoleActions role={row} showDialog={showDialog} />),
  ];
}

export function RoleList() {
  const list = useUrlListState<ListRolesApiArg>();
  const [dialog, setDialog] = useState<ReactNode>();
  const columns = useMemo(() => createColumns(setDialog), []);
  return (
    <>
      <ListPage
        title="角色"
        list={list}
        query={useListRolesQuery(list.args)}
        columns={columns}
        search={{ placeholder: '角色名称' }}
        actions={
          <DialogAction
            permission="role.edit"
            variant="contained"
            icon={mdiPlus}
            renderDialog={(onClose) => <RoleDialog onClose={onClose} />}
          >
            新增角色
          </DialogAction>
        }
      />
      {dialog}
    </>
  );
}

function RoleActions({ role, showDialog }: { role: RoleRow; showDialog: ShowDialog }) {
  const [deleteRole] = useDeleteRoleMutation();
  const onClose = () => showDialog(null);
  return (
    <>
      <InlineAction onClick={() => showDialog(<RoleDetailDialog role={role} onClose={onClose} />)}>
        查看
      </InlineAction>
      {role.is_editable && (
        <>
          <InlineAction
            permission="role.edit"
            onClick={() => showDialog(<RoleDialog role={role} onClose={onClose} />)}
          >
            编辑
          </InlineAction>
          <InlineAction
            permission="role.edit"
            onClick={() =>
              showDialog(<RoleDialog copiedKeys={role.permission_keys} onClose={onClose} />)
            }
          >
            复制
          </InlineAction>
        </>
      )}
      {role.is_editable && !role.is_shipped && (
        <DeleteAction
          permission="role.delete"
          message={`确定删除角色「${role.name}」吗？`}
          onDelete={() => deleteRole(attachFlags({ roleId: role.id }, { msg: true }))}
        />
      )}
    </>
  );
}
