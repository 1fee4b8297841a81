import { Stack, Typography } from '@mui/material';

export function Logo({ size = 32 }: { size?: number }) {
  return (
    <Stack direction="row" spacing={1.25} sx={{ alignItems: 'center' }}>
      <img src="/logo.svg" alt="" width={size} height={size} />
      <Typography color="primary" sx={{ fontSize: size * 0.62, fontWeight: 800, letterSpacing: 2 }}>
        居泊
      </Typography>
    </Stack>
  );
}
