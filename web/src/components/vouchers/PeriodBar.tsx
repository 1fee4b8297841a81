import { Box, Paper, Stack } from '@mui/material';
import dayjs from 'dayjs';
import type { ReactNode } from 'react';
import { StatusChip } from '@/components/display/StatusChip';
import { DateFilter } from '@/components/table/DateFilter';
import { type ListState, useUrlListState } from '@/components/table/useListState';
import { getCurrentMonth } from '@/utilities/formatters';

/** The URL's filters, each of which has its default until the user picks a value. */
export function usePeriodFilters<Name extends string>(defaults: Record<Name, string>) {
  const filterNames = Object.keys(defaults) as Name[];
  const list = useUrlListState<Record<Name, string>>({ filterNames });
  const values = { ...defaults, ...list.values };
  return { list: { ...list, values }, values: values as Record<Name, string> };
}

export function useMonthFilter() {
  const month = dayjs(getCurrentMonth()).subtract(1, 'month').format('YYYY-MM');
  const { list, values } = usePeriodFilters({ month });
  return { list, month: values.month };
}

export function MonthFilter({ list }: { list: ListState }) {
  return <DateFilter list={list} name="month" label="月份" precision="month" />;
}

interface PeriodBarProps {
  filters: ReactNode;
  /** Undefined while the period loads. */
  isClosed: boolean | undefined;
  children: ReactNode;
}

export function PeriodBar({ filters, isClosed, children }: PeriodBarProps) {
  return (
    <Paper sx={{ px: 2, py: 1.5 }}>
      <Stack direction="row" sx={{ alignItems: 'center', flexWrap: 'wrap', gap: 1 }}>
        {filters}
        {isClosed !== undefined && (
          <StatusChip
            label={isClosed ? '已月结' : '未月结'}
            tone={isClosed ? 'success' : 'warning'}
          />
        )}
        <Box sx={{ flex: 1 }} />
        {children}
      </Stack>
    </Paper>
  );
}
