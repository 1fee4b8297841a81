import { mdiLockOutline } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Stack, Typography } from '@mui/material';
import { ActionButton } from '@/components/display/ActionButton';
import { HOME_PATH } from '@/store/tabsSlice';
import { colors } from '@/themes/theme';

export const FORBIDDEN_TITLE = '没有权限打开这个页面';

export function ForbiddenPage() {
  return (
    <Stack spacing={1.5} sx={{ height: '80%', alignItems: 'center', justifyContent: 'center' }}>
      <Icon path={mdiLockOutline} size="100px" color={colors.border} />
      <Typography variant="h1">{FORBIDDEN_TITLE}</Typography>
      <Typography color="textSecondary">如果工作需要，请联系管理员为您的角色开通。</Typography>
      <ActionButton variant="contained" to={HOME_PATH}>
        返回首页
      </ActionButton>
    </Stack>
  );
}
