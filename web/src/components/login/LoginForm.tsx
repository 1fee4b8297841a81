// This form uses neither Zod nor TextField, which would add about 40 kB to the page's download.
import { Button, ButtonBase, Stack } from '@mui/material';
import { Form, FormikProvider, useFormik } from 'formik';
import { useGetCaptchaQuery, useLogInMutation } from '@/api/auth';
import { LoginField } from '@/components/login/LoginField';
import { useAppDispatch } from '@/store/hooks';
import { attachFlags } from '@/store/requestFlags';
import { sessionActions } from '@/store/sessionSlice';

export function LoginForm() {
  const dispatch = useAppDispatch();
  // Like every write, a login attempt refetches this query, which replaces the used captcha.
  const captcha = useGetCaptchaQuery(attachFlags(undefined, { close: true }), {
    refetchOnFocus: false,
  });
  const [logIn] = useLogInMutation();
  const form = useFormik({
    initialValues: { username: '', password: '', captcha_code: '' },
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
        <LoginField name="username" label="账号" autoComplete="username" autoFocus />
        <LoginField name="password" label="密码" type="password" autoComplete="current-password" />
        <Stack direction="row" spacing={1.5}>
          <LoginField name="captcha_code" label="验证码" />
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
