import * as z from 'zod';
import { useListGrantableRoleOptionsQuery } from '@/api/roles';
import { type StaffRow, useCreateStaffMutation, useUpdateStaffMutation } from '@/api/staff';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { TextInput } from '@/components/form/TextInput';
import { FieldList } from '@/components/display/FieldList';
import { newPasswordSchema, PasswordInput } from '@/components/staff/PasswordInput';
import { Stack } from '@mui/material';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { attachFlags } from '@/store/requestFlags';
import { refreshSession } from '@/store/sessionThunks';
import { createTextSchema, phoneSchema, requireValue } from '@/utilities/fieldSchemas';
import { convertRowsToOptions } from '@/utilities/options';

const staffSchema = z.object({
  nickname: requireValue(createTextSchema(16), '请输入昵称'),
  phone: phoneSchema,
  role_ids: z.array(z.string()).min(1, '请选择角色'),
  estate_ids: z.array(z.string()).min(1, '请选择小区'),
});

const newStaffSchema = staffSchema.extend({
  username: requireValue(createTextSchema(32), '请输入账号').regex(
    /^[\w.@-]*$/,
    '只能包含字母、数字和 . _ @ -',
  ),
  password: newPasswordSchema,
});

export function NewStaffDialog({ onClose }: { onClose: () => void }) {
  const estateId = useAppSelector((state) => state.session.estateId);
  const [createStaff] = useCreateStaffMutation();
  return (
    <FormDialog
      title="新增员工"
      schema={newStaffSchema}
      initialValues={{
        username: '',
        password: '',
        nickname: '',
        phone: '',
        role_ids: [],
        estate_ids: estateId ? [estateId] : [],
      }}
      onSubmit={(staffForm) => createStaff(attachFlags({ staffForm }, { msg: true })).unwrap()}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <TextInput
          name="username"
          label="账号"
          required
          autoFocus
          autoComplete="off"
          helperText="用于登录，保存后不能修改"
        />
        <PasswordInput label="初始密码" />
        <ProfileFields />
        <GrantFields />
      </FieldGrid>
    </FormDialog>
  );
}

export function EditStaffDialog({ staff, onClose }: { staff: StaffRow; onClose: () => void }) {
  const dispatch = useAppDispatch();
  const isSelf = useAppSelector((state) => state.session.userInfo?.loginUserId === staff.id);
  const [updateStaff] = useUpdateStaffMutation();
  const saveStaff = async (values: z.output<typeof staffSchema>) => {
    const args = { userId: staff.id, staffUpdateForm: { ...values, version: staff.version } };
    await updateStaff(attachFlags(args, { msg: true })).unwrap();
    if (isSelf) await dispatch(refreshSession());
  };
  return (
    <FormDialog
      title={`编辑员工 ${staff.username}`}
      schema={staffSchema}
      initialValues={{
        nickname: staff.nickname,
        phone: staff.phone ?? '',
        role_ids: staff.role_ids,
        estate_ids: staff.estate_ids,
      }}
      onSubmit={saveStaff}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <ProfileFields />
        {isSelf ? <OwnGrants staff={staff} /> : <GrantFields />}
      </FieldGrid>
    </FormDialog>
  );
}

function ProfileFields() {
  return (
    <>
      <TextInput name="nickname" label="昵称" required helperText="显示在收据和日志中" />
      <TextInput name="phone" label="手机号" />
    </>
  );
}

function GrantFields() {
  const estates = useAppSelector((state) => state.session.estateList);
  const { data: roles } = useListGrantableRoleOptionsQuery();
  return (
    <Stack spacing={2} sx={FULL_ROW}>
      <MultiSelectInput
        name="role_ids"
        label="角色"
        options={convertRowsToOptions(roles)}
        placeholder="可多选；只列出权限不超过您的角色"
      />
      <MultiSelectInput
        name="estate_ids"
        label="小区"
        options={convertRowsToOptions(estates)}
        placeholder="可多选"
      />
    </Stack>
  );
}

function OwnGrants({ staff }: { staff: StaffRow }) {
  const fields = {
    角色: staff.role_names.join('、'),
    小区: staff.estate_names.join('、'),
    说明: '自己的角色和小区只能由其他管理员修改。',
  };
  return (
    <Stack sx={FULL_ROW}>
      <FieldList fields={fields} columnCount={1} />
    </Stack>
  );
}
