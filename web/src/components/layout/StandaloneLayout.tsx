import { Box, Stack } from '@mui/material';
import { type ReactNode, useEffect } from 'react';
import { Logo } from '@/components/layout/Logo';
import { UserControls } from '@/components/layout/UserControls';
import { usePageTitle } from '@/hooks/usePageTitle';

/** The frame of the pages that belong to no single estate. */
export function StandaloneLayout({ title, children }: { title: string; children: ReactNode }) {
  usePageTitle(title);
  useEffect(() => {
    document.documentElement.scrollTop = 0;
  }, []);
  return (
    <>
      <Stack
        component="header"
        direction="row"
        sx={{
          justifyContent: 'space-between',
          height: 52,
          px: 2,
          bgcolor: 'background.paper',
          borderBottom: 1,
          borderColor: 'divider',
        }}
      >
        <Logo />
        <UserControls />
      </Stack>
      <Box
        component="main"
        sx={{ maxWidth: 1040, mx: 'auto', p: { xs: 1, sm: 3 }, pb: { xs: 9, sm: 3 } }}
      >
        {children}
      </Box>
    </>
  );
}
