import { mdiChevronLeft, mdiChevronRight } from '@mdi/js';
import { Alert, Box, ButtonBase, Paper, Stack, Typography } from '@mui/material';
import dayjs from 'dayjs';
import { useState } from 'react';
import {
  type CalendarDay,
  useGetWorkdayCalendarQuery,
  useSetWorkdayMutation,
} from '@/api/parkingTariffs';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { IconAction } from '@/components/display/IconAction';
import { QueryContent } from '@/components/display/QueryContent';
import { StatusChip } from '@/components/display/StatusChip';
import { usePermission } from '@/hooks/usePermission';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { getCurrentMonth } from '@/utilities/formatters';

const WEEKDAY_NAMES = [...'一二三四五六日'];

const describeDay = (isWorkday: boolean) => (isWorkday ? '工作日' : '非工作日');

export function WorkdayCalendar() {
  const [month, setMonth] = useState(() => dayjs(getCurrentMonth()));
  const query = useGetWorkdayCalendarQuery(
    attachFlags({ month: month.format('YYYY-MM') }, SILENT_FLAGS),
  );
  const moveMonth = (count: number) => setMonth(month.add(count, 'month'));
  return (
    <Paper sx={{ p: 2 }}>
      <Stack direction="row" spacing={1} sx={{ alignItems: 'center', mb: 1 }}>
        <Typography variant="h1" sx={{ pr: 1 }}>
          工作日历
        </Typography>
        <IconAction label="上个月" icon={mdiChevronLeft} onClick={() => moveMonth(-1)} />
        <Typography variant="h2" aria-live="polite" sx={{ width: 104, textAlign: 'center' }}>
          {month.format('YYYY年M月')}
        </Typography>
        <IconAction label="下个月" icon={mdiChevronRight} onClick={() => moveMonth(1)} />
        <Typography color="textSecondary">
          临停规则按这份日历区分工作日。点击一天，可以改为工作日或非工作日。
        </Typography>
      </Stack>
      <QueryContent query={query}>
        {(calendar) => (
          <>
            {!calendar.has_official_arrangement && (
              <Alert severity="warning" sx={{ mb: 1 }}>
                系统没有收录这一年的调休安排，请对照国务院的放假通知核对节假日前后的日期。
              </Alert>
            )}
            <Box sx={{ display: 'grid', gridTemplateColumns: 'repeat(7, 1fr)', gap: 0.75 }}>
              {WEEKDAY_NAMES.map((name) => (
                <Typography key={name} color="textSecondary" align="center">
                  周{name}
                </Typography>
              ))}
              {calendar.days.map((item) => (
                <DayCell key={item.day} item={item} />
              ))}
            </Box>
          </>
        )}
      </QueryContent>
    </Paper>
  );
}

function DayCell({ item }: { item: CalendarDay }) {
  const confirm = useConfirm();
  const [setWorkday] = useSetWorkdayMutation();
  const day = dayjs(item.day);
  const toggleDay = async () => {
    const message = `把 ${item.day} 改为${describeDay(!item.is_workday)}吗？`;
    if (!(await confirm({ title: '调整工作日', message }))) return;
    const workdayForm = { day: item.day, is_workday: !item.is_workday };
    setWorkday(attachFlags({ workdayForm }, { msg: true }));
  };
  return (
    <ButtonBase
      focusRipple
      disabled={!usePermission('parking_tariff.edit')}
      onClick={toggleDay}
      sx={{
        gridColumn: day.day() || 7,
        display: 'block',
        height: 64,
        px: 1.25,
        font: 'inherit',
        textAlign: 'left',
        border: 1,
        borderColor: 'divider',
        borderRadius: 1,
        bgcolor: item.is_workday ? undefined : 'secondary.light',
        '&:hover': { borderColor: 'primary.main' },
      }}
    >
      <Box component="span" sx={{ display: 'flex', justifyContent: 'space-between' }}>
        <b>{day.date()}</b>
        {item.is_overridden && <StatusChip label="已调整" tone="info" />}
      </Box>
      <Typography component="span" variant="body2" color="textSecondary">
        {item.is_workday ? '工作日' : (item.holiday_name ?? '非工作日')}
      </Typography>
    </ButtonBase>
  );
}
