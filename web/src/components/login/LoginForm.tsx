import { Button, ButtonBase, Stack } from '@mui/material';
import { Form, FormikProvider } from 'formik';
import * as z from 'zod';
import { useGetCaptchaQuery, useLogInMutation } from '@/api/auth';
import { TextInput } from '@/components/form/TextInput';
import { useValidatedForm } from '@/components/form/useValidatedForm';
import { useAppDispatch } from '@/store/hooks';
import { attachFlags } from '@/store/requestFlags';
import { sessionActions } from '@/store/sessionSlice';
import { createTextSchema, requireValue } from '@/utilities/fieldSchemas';

const loginSchema = z.object({
  username: requireValue(createTextSchema(32), '请输入账号'),
  password: z.string().min(1, '请输入密码').max(32, '密码不能超过32位'),
  captcha_code: requireValue(createTextSchema(4), '请输入验证码'),
});

export function LoginForm() {
  const dispatch = useAppDispatch();
  // Like every write, a login attempt refetches this query, which replaces the used captcha.
  const captcha = useGetCaptchaQuery(attachFlags(undefined, { close: true }), {
    refetchOnFocus: false,
  });
  const [logIn] = useLogInMutation();
  const form = useValidatedForm({
    initialValues: { username: '', password: '', captcha_code: '' },
    schema: loginSchema,
    onSubmit: async (values) => {
      const loginForm = { ...values, captcha_id: captcha.data?.captcha_id ?? '' };
      const { data } = await logIn({ loginForm });
      if (data) {
        dispatch(sessionActions.startSession(data.token));
      } else {
        form.resetForm({ values: { ...values, captcha_code: '' } });
      }
    },
  });

  return (
    <FormikProvider value={form}>
      <Stack component={Form} noValidate spacing={2.5}>
        <TextInput name="username" label="账号" size="medium" autoComplete="username" autoFocus />
        <TextInput
          name="password"
          label="密码"
          size="medium"
          type="password"
          autoComplete="current-password"
        />
        <Stack direction="row" spacing={1.5}>
          <TextInput name="captcha_code" label="验证码" size="medium" />
          <ButtonBase
            aria-label="换一张验证码"
            title="看不清？换一张"
            focusRipple
            onClick={() => captcha.refetch()}
            sx={{ width: 156, height: 52, flexShrink: 0, borderRadius: 1, overflow: 'hidden' }}
          >
            {captcha.data && <img src={captcha.data.image} alt="" width={156} height={52} />}
            {captcha.isError && !captcha.data && '加载失败'}
          </ButtonBase>
        </Stack>
        <Button type="submit" variant="contained" size="large" disabled={form.isSubmitting}>
          登录
        </Button>
      </Stack>
    </FormikProvider>
  );
}
