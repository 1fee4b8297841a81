import { mdiInboxOutline } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { colors } from '@/themes/theme';

/** `children` tells the user the next step. */
export function EmptyState({ children }: { children?: ReactNode }) {
  return (
    <Stack spacing={0.5} sx={{ flex: 1, alignItems: 'center', justifyContent: 'center', py: 2 }}>
      <Icon path={mdiInboxOutline} size="100px" color={colors.border} />
      <Typography variant="h3" component="p">
        暂无数据
      </Typography>
      <Typography component="div" color="textSecondary">
        {children}
      </Typography>
    </Stack>
  );
}
