import { Stack, Typography } from '@mui/material';
import * as z from 'zod';
import { type StaffRow, useResetStaffPasswordMutation } from '@/api/staff';
import { FormDialog } from '@/components/form/FormDialog';
import { newPasswordSchema, PasswordInput } from '@/components/staff/PasswordInput';
import { attachFlags } from '@/store/requestFlags';

const resetSchema = z.object({ password: newPasswordSchema });

export function ResetPasswordDialog({ staff, onClose }: { staff: StaffRow; onClose: () => void }) {
  const [resetPassword] = useResetStaffPasswordMutation();
  return (
    <FormDialog
      title="重置密码"
      width={440}
      submitLabel="重置"
      schema={resetSchema}
      initialValues={{ password: '' }}
      onSubmit={(passwordResetForm) =>
        resetPassword(attachFlags({ userId: staff.id, passwordResetForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <Typography>
          重置后，{staff.nickname}（{staff.username}）会立即退出登录。请把新密码告知本人。
        </Typography>
        <PasswordInput label="新密码" autoFocus />
      </Stack>
    </FormDialog>
  );
}
