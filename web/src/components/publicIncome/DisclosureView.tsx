import { Box, Button, Paper, Stack, Typography } from '@mui/material';
import dayjs from 'dayjs';
import { type Disclosure, useGetDisclosureQuery } from '@/api/disclosure';
import { Figure } from '@/components/display/Figure';
import { PrintButton } from '@/components/display/PrintButton';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { DisclosureSheet } from '@/components/publicIncome/DisclosureSheet';
import { DateFilter } from '@/components/table/DateFilter';
import { MissingRateAlert } from '@/components/vouchers/MissingRateAlert';
import { PeriodBar, usePeriodFilters } from '@/components/vouchers/PeriodBar';
import { SHEET_PAPER_STYLE } from '@/components/vouchers/sheetParts';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { DATE_FORMAT } from '@/utilities/dates';
import { formatAmount, getCurrentMonth } from '@/utilities/formatters';

/** Returns the latest whole period of `monthCount` months, which must divide 12. */
function getLastPeriod(monthCount: number) {
  const month = dayjs(getCurrentMonth());
  const nextStart = month.subtract(month.month() % monthCount, 'month');
  return {
    startDate: nextStart.subtract(monthCount, 'month').format(DATE_FORMAT),
    endDate: nextStart.subtract(1, 'day').format(DATE_FORMAT),
  };
}

const PRESET_MONTH_COUNTS = { 上月: 1, 上季度: 3, 去年: 12 };

export function DisclosureView() {
  const { list, values } = usePeriodFilters(getLastPeriod(PRESET_MONTH_COUNTS.上季度));
  const { startDate, endDate } = values;
  const query = useGetDisclosureQuery(attachFlags({ startDate, endDate }, SILENT_FLAGS));
  const disclosure = query.currentData;
  const sheet = disclosure && <DisclosureSheet disclosure={disclosure} />;
  const filters = (
    <>
      <DateFilter list={list} name="startDate" label="开始日期" />
      <DateFilter list={list} name="endDate" label="结束日期" />
      {Object.entries(PRESET_MONTH_COUNTS).map(([label, monthCount]) => (
        <Button key={label} onClick={() => list.update(getLastPeriod(monthCount))}>
          {label}
        </Button>
      ))}
    </>
  );
  return (
    <Stack spacing={2} sx={{ pb: 2 }}>
      <PeriodBar filters={filters} isClosed={disclosure?.is_closed}>
        <PrintButton sheet={sheet} disabled={!sheet} variant="contained" />
      </PeriodBar>
      {disclosure && <MissingRateAlert names={disclosure.unrated_subject_names} />}
      <QueryContent query={{ ...query, data: disclosure }}>
        {(data) => (
          <Box
            sx={{
              display: 'grid',
              gridTemplateColumns: { md: 'minmax(0, 1fr) 260px' },
              alignItems: 'start',
              gap: 2,
            }}
          >
            <Paper sx={SHEET_PAPER_STYLE}>{sheet}</Paper>
            <ThirdPartyCard disclosure={data} />
          </Box>
        )}
      </QueryContent>
    </Stack>
  );
}

function ThirdPartyCard({ disclosure }: { disclosure: Disclosure }) {
  return (
    <SectionCard title="代收代付">
      <Stack spacing={1.5}>
        <Figure label="本期代收（元）" value={formatAmount(disclosure.third_party_income)} />
        <Figure label="本期代付（元）" value={formatAmount(disclosure.third_party_cost)} />
        <Figure label="期末应付（元）" value={formatAmount(disclosure.third_party_balance)} />
        <Typography color="textSecondary">代收按出账计，不印在公示上。</Typography>
      </Stack>
    </SectionCard>
  );
}
