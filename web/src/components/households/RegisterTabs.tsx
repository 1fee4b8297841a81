import { Box, Stack, Tab, Tabs } from '@mui/material';
import type { ReactNode } from 'react';
import { Link } from 'react-router';
import { useListOccupancyRequestsQuery } from '@/api/parties';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

interface RegisterTabsProps {
  /** The path of the page that is shown. */
  path: string;
  /** Shown at the end of the tab row. */
  actions?: ReactNode;
  children: ReactNode;
}

export function HouseholdTabs(props: RegisterTabsProps) {
  const { data } = useListOccupancyRequestsQuery(attachFlags({ pageSize: 1 }, SILENT_FLAGS));
  const labels = {
    '/houses/household': '住户名册',
    '/houses/household-rights': '产权登记',
    '/houses/household-review': data?.total_count ? `入住审核（${data.total_count}）` : '入住审核',
    '/houses/household-cleanup': '档案清理',
  };
  return <RegisterTabs labels={labels} {...props} />;
}

export function CompanyTabs(props: RegisterTabsProps) {
  const labels = { '/houses/company': '商户名册', '/houses/company-shops': '商铺关联' };
  return <RegisterTabs labels={labels} {...props} />;
}

/** Links to sibling lists, above the one that fills the rest of the page. */
function RegisterTabs(props: RegisterTabsProps & { labels: Record<string, string> }) {
  const { labels, path, actions, children } = props;
  return (
    <Stack spacing={1} sx={{ height: '100%' }}>
      <Stack direction="row" spacing={1} sx={{ alignItems: 'center' }}>
        <Tabs value={path} aria-label="名册" sx={{ flex: 1, minHeight: 36 }}>
          {Object.entries(labels).map(([to, label]) => (
            <Tab
              key={to}
              component={Link}
              to={to}
              value={to}
              label={label}
              sx={{ minHeight: 36, py: 0 }}
            />
          ))}
        </Tabs>
        {actions}
      </Stack>
      <Box sx={{ flex: 1, minHeight: 0 }}>{children}</Box>
    </Stack>
  );
}
