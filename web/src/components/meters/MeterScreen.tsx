import { Badge, Box, Stack, Tab, Tabs } from '@mui/material';
import { useSearchParams } from 'react-router';
import { ApportionmentList } from '@/components/meters/ApportionmentList';
import { MeterList } from '@/components/meters/MeterList';
import { ReadingEntry } from '@/components/meters/ReadingEntry';
import { ReadingList } from '@/components/meters/ReadingList';
import { useFlaggedReadings } from '@/components/meters/useFlaggedReadings';

const VIEWS = [
  { navType: '', label: '户表', element: <MeterList key="household" isPublic={false} /> },
  { navType: 'ggyb', label: '公摊表', element: <MeterList key="public" isPublic /> },
  { navType: 'entry', label: '抄表录入', element: <ReadingEntry /> },
  { navType: 'readings', label: '读数记录', element: <ReadingList /> },
  { navType: 'shares', label: '公摊公示', element: <ApportionmentList /> },
] as const;

export function MeterScreen() {
  const [searchParams, setSearchParams] = useSearchParams();
  const view = VIEWS.find(({ navType }) => navType === searchParams.get('navType')) ?? VIEWS[0];
  const flaggedCount = useFlaggedReadings().data?.total_count;
  return (
    <Stack spacing={1} sx={{ height: '100%' }}>
      <Tabs
        aria-label="抄表"
        value={view.navType}
        onChange={(_event, navType: string) => setSearchParams(navType ? { navType } : {})}
        sx={{ flexShrink: 0 }}
      >
        {VIEWS.map(({ navType, label }) => (
          <Tab
            key={navType}
            value={navType}
            label={
              <Badge
                color="error"
                badgeContent={navType === 'readings' ? flaggedCount : 0}
                slotProps={{ badge: { title: '待复核的读数' } }}
                sx={{ px: 1 }}
              >
                {label}
              </Badge>
            }
          />
        ))}
      </Tabs>
      <Box sx={{ flex: 1, minHeight: 0 }}>{view.element}</Box>
    </Stack>
  );
}
