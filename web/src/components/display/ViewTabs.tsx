import { Box, Stack, Tab, Tabs } from '@mui/material';
import type { CSSProperties, ReactNode } from 'react';
import { useSearchParams } from 'react-router';

export interface View {
  /** The value of the URL's `view` parameter. */
  name: string;
  label: string;
  content: ReactNode;
}

interface ViewTabsProps {
  label: string;
  views: [View, ...View[]];
  /** The URL parameter that names the view. */
  parameterName?: string;
}

const VISUALLY_HIDDEN: CSSProperties = { position: 'absolute', margin: 0, clipPath: 'inset(50%)' };

/** Several lists on one page. The first is the default, and switching clears the filters. */
export function ViewTabs({ label, views, parameterName = 'view' }: ViewTabsProps) {
  const [searchParams, setSearchParams] = useSearchParams();
  const shownView = views.find((view) => view.name === searchParams.get(parameterName)) ?? views[0];
  return (
    <Stack
      useFlexGap
      spacing={1}
      sx={{ height: '100%', '&:has(> div h1) > h1': { display: 'none' } }}
    >
      {/* For screen readers, unless the view has a heading of its own. */}
      <h1 style={VISUALLY_HIDDEN}>{shownView.label}</h1>
      <Tabs
        value={shownView.name}
        aria-label={label}
        onChange={(_event, view: string) =>
          setSearchParams({ [parameterName]: view }, { replace: true })
        }
        sx={{ minHeight: 36, flexShrink: 0 }}
      >
        {views.map((view) => (
          <Tab key={view.name} value={view.name} label={view.label} sx={{ minHeight: 36, py: 0 }} />
        ))}
      </Tabs>
      <Box key={shownView.name} sx={{ flex: 1, minHeight: 0 }}>
        {shownView.content}
      </Box>
    </Stack>
  );
}
