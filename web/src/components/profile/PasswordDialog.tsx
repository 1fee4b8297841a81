import { Stack, Typography } from '@mui/material';
import * as z from 'zod';
import { useChangePasswordMutation } from '@/api/profile';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { newPasswordSchema } from '@/components/staff/PasswordInput';
import { useAppDispatch } from '@/store/hooks';
import { attachFlags } from '@/store/requestFlags';
import { endSession } from '@/store/sessionThunks';

const passwordSchema = z.string().max(32, '不能超过32个字符');
const passwordChangeSchema = z
  .object({
    oldPwd: passwordSchema.min(1, '请输入原密码'),
    password: newPasswordSchema,
    newPwd: passwordSchema,
  })
  .refine(({ password, newPwd }) => password === newPwd, {
    path: ['newPwd'],
    message: '两次密码不一致',
  });

const NEW_PASSWORD_PROPS = { type: 'password', autoComplete: 'new-password', required: true };

export default function PasswordDialog({ onClose }: { onClose: () => void }) {
  const dispatch = useAppDispatch();
  const [changePassword] = useChangePasswordMutation();
  const savePassword = async (passwordChangeForm: z.output<typeof passwordChangeSchema>) => {
    await changePassword(attachFlags({ passwordChangeForm }, { msg: true })).unwrap();
    dispatch(endSession());
  };
  return (
    <FormDialog
      title="修改密码"
      width={440}
      schema={passwordChangeSchema}
      initialValues={{ oldPwd: '', password: '', newPwd: '' }}
      onSubmit={savePassword}
      onClose={onClose}
    >
      <Stack spacing={2}>
        <TextInput
          name="oldPwd"
          label="原密码"
          type="password"
          autoComplete="current-password"
          required
          autoFocus
        />
        <TextInput name="password" label="新密码" helperText="6 到 32 位" {...NEW_PASSWORD_PROPS} />
        <TextInput name="newPwd" label="确认密码" {...NEW_PASSWORD_PROPS} />
        <Typography variant="body2" color="textSecondary">
          修改后，所有已登录的电脑都需要重新登录。
        </Typography>
      </Stack>
    </FormDialog>
  );
}
