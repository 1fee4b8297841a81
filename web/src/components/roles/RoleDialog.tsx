import { Stack, Typography } from '@mui/material';
import * as z from 'zod';
import { type RoleRow, useCreateRoleMutation, useUpdateRoleMutation } from '@/api/roles';
import { useListRoleMemberOptionsQuery } from '@/api/staff';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { FieldList } from '@/components/display/FieldList';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { PermissionTree, PermissionTreeInput } from '@/components/roles/PermissionTreeInput';
import { useAppDispatch } from '@/store/hooks';
import { attachFlags } from '@/store/requestFlags';
import { refreshSession } from '@/store/sessionThunks';
import { createTextSchema, nameSchema, requireValue } from '@/utilities/fieldSchemas';

const DIALOG_WIDTH = 960;

const roleSchema = z.object({
  name: requireValue(nameSchema, '请输入角色名称'),
  remark: createTextSchema(100),
  permission_keys: z.array(z.string()),
});

interface RoleDialogProps {
  role?: RoleRow;
  /** The permissions that a new role starts with. */
  copiedKeys?: string[];
  onClose: () => void;
}

export function RoleDialog({ role, copiedKeys = [], onClose }: RoleDialogProps) {
  const dispatch = useAppDispatch();
  const [createRole] = useCreateRoleMutation();
  const [updateRole] = useUpdateRoleMutation();

  const saveRole = async (values: z.output<typeof roleSchema>) => {
    if (!role) return createRole(attachFlags({ roleForm: values }, { msg: true })).unwrap();
    const args = { roleId: role.id, roleUpdateForm: { ...values, version: role.version } };
    await updateRole(attachFlags(args, { msg: true })).unwrap();
    // The user may hold this role.
    return dispatch(refreshSession());
  };
  return (
    <FormDialog
      title={role ? '编辑角色' : '新增角色'}
      width={DIALOG_WIDTH}
      schema={roleSchema}
      initialValues={{
        name: role?.name ?? '',
        remark: role?.remark ?? '',
        permission_keys: role?.permission_keys ?? copiedKeys,
      }}
      onSubmit={saveRole}
      onClose={onClose}
    >
      <Stack spacing={1.5}>
        <FieldGrid>
          <TextInput name="name" label="角色名称" required autoFocus />
          <TextInput name="remark" label="说明" sx={{ gridColumn: 'span 2' }} />
        </FieldGrid>
        <Typography variant="body2" color="textSecondary">
          左侧是可以打开的页面，右侧是页面中可以使用的按钮。共用一项权限的页面会一起勾选。角色对所有小区生效。
        </Typography>
        <PermissionTreeInput name="permission_keys" />
      </Stack>
    </FormDialog>
  );
}

export function RoleDetailDialog({ role, onClose }: { role: RoleRow; onClose: () => void }) {
  const { data: members } = useListRoleMemberOptionsQuery({ roleId: role.id });
  const memberNames = members && (members.map((member) => member.label).join('、') || '暂无');
  return (
    <BaseDialog title={role.name} width={DIALOG_WIDTH} onClose={onClose}>
      <Stack spacing={1.5}>
        <FieldList fields={{ 说明: role.remark, 本小区员工: memberNames }} columnCount={1} />
        <PermissionTree selectedKeys={role.permission_keys} />
      </Stack>
    </BaseDialog>
  );
}
