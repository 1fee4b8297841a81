import { mdiArrowLeft } from '@mdi/js';
import { Box, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { IconAction } from '@/components/display/IconAction';
import { useIsPhone } from '@/hooks/useIsPhone';
import { useLeavePage } from '@/hooks/useTabs';

interface PageHeaderProps {
  title: string;
  /** The page that the back button returns to, closing this one. */
  backPath: string;
  /** Shown beside the title: a status, a phone number. */
  details?: ReactNode;
  actions?: ReactNode;
}

export function PageHeader({ title, backPath, details, actions }: PageHeaderProps) {
  const leavePage = useLeavePage();
  const isPhone = useIsPhone();
  return (
    <Stack direction="row" spacing={1.5} sx={{ alignItems: 'center' }}>
      <IconAction
        label="返回"
        icon={mdiArrowLeft}
        size="small"
        onClick={() => leavePage(backPath)}
        sx={{ border: 1, borderColor: 'divider', bgcolor: 'background.paper' }}
      />
      <Typography variant="h1" noWrap>
        {title}
      </Typography>
      {details}
      <Box sx={{ flex: 1 }} />
      {isPhone ? <PhoneActionBar>{actions}</PhoneActionBar> : actions}
    </Stack>
  );
}

/** Keeps a page's actions under the thumb. `PageScrollArea` leaves room for it. */
function PhoneActionBar({ children }: { children: ReactNode }) {
  return (
    <Box
      sx={{
        position: 'fixed',
        inset: 'auto 0 0',
        zIndex: 'appBar',
        display: 'flex',
        gap: 1,
        p: 1,
        overflowX: 'auto',
        bgcolor: 'background.paper',
        borderTop: 1,
        borderColor: 'divider',
        '&&&': { m: 0 },
        '&:empty': { display: 'none' },
        '& > .MuiButton-root': { flexGrow: 1 },
      }}
    >
      {children}
    </Box>
  );
}
