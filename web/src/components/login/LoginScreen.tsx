import { Box, Stack, Typography } from '@mui/material';
import { Logo } from '@/components/layout/Logo';
import { LoginForm } from '@/components/login/LoginForm';
import { usePageTitle } from '@/hooks/usePageTitle';

export function LoginScreen() {
  usePageTitle('登录');
  return (
    <Box component="main" sx={{ display: 'flex', minHeight: '100vh', bgcolor: 'background.paper' }}>
      <Box
        sx={{
          display: { xs: 'none', md: 'block' },
          flex: 1,
          pt: '16vh',
          px: '7vw',
          color: 'primary.contrastText',
          bgcolor: 'primary.main',
          background: (theme) =>
            `${theme.palette.primary.main} url(/skyline.svg) center bottom / 100% no-repeat`,
        }}
      >
        <Typography sx={{ fontSize: 38, fontWeight: 800, letterSpacing: 2 }}>
          每一户，每一分，都清楚
        </Typography>
        <Box sx={{ width: 56, height: 5, my: 2.5, borderRadius: 3, bgcolor: 'secondary.main' }} />
        <Typography sx={{ fontSize: 18 }}>物业与停车管理后台</Typography>
      </Box>
      <Stack
        spacing={3}
        sx={{ width: { xs: '100%', md: 500 }, justifyContent: 'center', px: { xs: 3, md: 9 } }}
      >
        <Logo size={48} />
        <Typography variant="h1">员工登录</Typography>
        <LoginForm />
      </Stack>
    </Box>
  );
}
