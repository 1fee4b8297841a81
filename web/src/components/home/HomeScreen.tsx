import { Box, Stack, Typography } from '@mui/material';
import { QuickEntries } from '@/components/home/QuickEntries';
import { SetupChecklist } from '@/components/home/SetupChecklist';
import { TileGrid } from '@/components/home/TileGrid';
import { NoticeBoard } from '@/components/notices/NoticeBoard';
import { useAppSelector } from '@/store/hooks';
import { selectCurrentEstate } from '@/store/sessionSlice';
import { getCurrentDate } from '@/utilities/formatters';

export function HomeScreen() {
  const estateName = useAppSelector(selectCurrentEstate)?.label;
  const nickname = useAppSelector((state) => state.session.userInfo?.loginUserNickname);
  return (
    <Stack spacing={2}>
      <Box>
        <Typography variant="h1">{nickname}，您好</Typography>
        <Typography color="textSecondary">
          {estateName} · {getCurrentDate()}
        </Typography>
      </Box>
      <SetupChecklist />
      <TileGrid />
      <Box sx={{ display: 'grid', gridTemplateColumns: '1fr 1fr', gap: 2 }}>
        <QuickEntries />
        <NoticeBoard />
      </Box>
    </Stack>
  );
}
