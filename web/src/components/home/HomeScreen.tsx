import { Box, Stack, Typography } from '@mui/material';
import { lazy, Suspense } from 'react';
import { QuickEntries } from '@/components/home/QuickEntries';
import { SetupChecklist } from '@/components/home/SetupChecklist';
import { FigureGrid, TaskGrid } from '@/components/home/TileGrid';
import { ConvenientPhoneCard } from '@/components/lobby/ConvenientPhoneCard';
import { NoticeBoard } from '@/components/notices/NoticeBoard';
import { Permitted } from '@/guards/Permitted';
import { useAppSelector } from '@/store/hooks';
import { selectCurrentEstate } from '@/store/sessionSlice';
import { getCurrentDate } from '@/utilities/formatters';

// Only those who may see reports download the chart library.
const ReportChartCard = lazy(() => import('@/components/reports/ReportChartCard'));

const CARD_ROW_STYLE = {
  display: 'grid',
  gridAutoFlow: { md: 'column' },
  gridAutoColumns: 'minmax(0, 1fr)',
  gap: 2,
  '&:empty': { display: 'none' },
};

/** Each role sees the figures, tasks and entries of the pages that it may open. */
export function HomeScreen() {
  const estateName = useAppSelector(selectCurrentEstate)?.label;
  const nickname = useAppSelector((state) => state.session.userInfo?.loginUserNickname);
  return (
    <Stack spacing={2} useFlexGap>
      <Box sx={{ display: 'flex', flexWrap: 'wrap', alignItems: 'baseline', columnGap: 2 }}>
        <Typography variant="h1">{nickname}，您好</Typography>
        <Typography color="textSecondary">
          {estateName} · {getCurrentDate()}
        </Typography>
      </Box>
      <SetupChecklist />
      <FigureGrid />
      <TaskGrid />
      <Box sx={CARD_ROW_STYLE}>
        <QuickEntries />
        <NoticeBoard />
      </Box>
      <Permitted permission="report.view">
        <Box sx={CARD_ROW_STYLE}>
          <Suspense>
            <ReportChartCard name="monthly-receipts" title="近 12 个月实收（元）" />
            <ReportChartCard name="arrears" title="各楼栋欠费（元）" />
          </Suspense>
        </Box>
      </Permitted>
      <ConvenientPhoneCard />
    </Stack>
  );
}
