import { Box, Paper, Stack } from '@mui/material';
import { memo, type ReactNode } from 'react';
import { useGetWallDisplayQuery, type WallDisplay } from '@/api/dataScreens';
import { DoorPanel, WateringPanel, WeatherPanel } from '@/components/dataScreens/devicePanels';
import { formatPercent, PanelNote } from '@/components/dataScreens/panels';
import { ScreenFrame } from '@/components/dataScreens/ScreenFrame';
import { POLL_INTERVAL_MS, UpdateStatus } from '@/components/dataScreens/UpdateStatus';
import {
  MapPanel,
  ParkingPanel,
  ReceiptPanel,
  ServicePanel,
} from '@/components/dataScreens/wallPanels';
import { Figure } from '@/components/display/Figure';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatAmount } from '@/utilities/formatters';

export function WallScreen() {
  const { data, error, fulfilledTimeStamp } = useGetWallDisplayQuery(
    attachFlags(undefined, SILENT_FLAGS),
    { pollingInterval: POLL_INTERVAL_MS },
  );
  const status = <UpdateStatus updateTime={fulfilledTimeStamp} hasFailed={error !== undefined} />;
  return (
    <ScreenFrame title="数据大屏" controls={status}>
      {data ? (
        <WallGrid display={data} />
      ) : (
        <Stack sx={{ height: '100%' }}>
          <PanelNote>{error ? `${getErrorMessage(error)}，稍后自动重试` : '加载中…'}</PanelNote>
        </Stack>
      )}
    </ScreenFrame>
  );
}

const WallGrid = memo(function WallGrid({ display }: { display: WallDisplay }) {
  const headlines = {
    '今日实收（元）': formatAmount(display.received_today),
    '本月实收（元）': formatAmount(display.received_this_month),
    '近 12 个月收缴率': formatPercent(display.collection_rate),
    '欠费（元）': formatAmount(display.overdue),
  };
  return (
    <Box
      sx={{
        display: 'grid',
        height: '100%',
        gridTemplate: '100% / 320px minmax(0, 1fr) 320px',
        gap: 1.5,
      }}
    >
      <Column rows="250px minmax(0, 1fr)">
        <ReceiptPanel {...display} />
        <DoorPanel {...display} />
      </Column>
      <Column rows="auto minmax(0, 1fr) auto">
        <Paper sx={{ display: 'flex', justifyContent: 'space-between', px: 2.5, py: 1.5 }}>
          {Object.entries(headlines).map(([label, value]) => (
            <Figure key={label} label={label} value={value} />
          ))}
        </Paper>
        <MapPanel {...display} />
        <ServicePanel {...display} />
      </Column>
      <Column rows="190px 210px minmax(0, 1fr)">
        <WeatherPanel {...display} />
        <ParkingPanel {...display} />
        <WateringPanel {...display} />
      </Column>
    </Box>
  );
});

function Column({ rows, children }: { rows: string; children: ReactNode }) {
  return <Box sx={{ display: 'grid', gridTemplate: `${rows} / 100%`, gap: 1.5 }}>{children}</Box>;
}
