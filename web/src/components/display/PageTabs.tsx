import { Box, Stack, Tab, Tabs } from '@mui/material';
import type { ReactNode } from 'react';
import { Link } from 'react-router';

export interface PageTabsProps {
  /** The path of the page that is shown. */
  path: string;
  /** Shown at the end of the tab row. */
  actions?: ReactNode;
  children: ReactNode;
}

interface TabDefinitions {
  label: string;
  /** By path. */
  labels: Record<string, string>;
}

/** Links to sibling pages, above the one that fills the rest of the area. */
export function PageTabs({
  label,
  labels,
  path,
  actions,
  children,
}: PageTabsProps & TabDefinitions) {
  return (
    <Stack spacing={1} sx={{ height: '100%' }}>
      <Stack direction="row" spacing={1} sx={{ alignItems: 'center' }}>
        <Tabs value={path} aria-label={label} sx={{ flex: 1, minHeight: 36 }}>
          {Object.entries(labels).map(([to, text]) => (
            <Tab
              key={to}
              component={Link}
              to={to}
              value={to}
              label={text}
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
