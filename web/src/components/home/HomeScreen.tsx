import { Box, Paper, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { useListArrearsQuery, useListPaymentsQuery } from '@/api/payments';
import { useListPropertiesQuery } from '@/api/properties';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import { Permitted } from '@/guards/Permitted';
import { useAppSelector } from '@/store/hooks';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { selectCurrentEstate } from '@/store/sessionSlice';
import { formatAmount, formatCount, getCurrentDate, getCurrentMonth } from '@/utilities/formatters';

/** Each figure is the total of the list that it links to. */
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
      <Box sx={{ display: 'grid', gridTemplateColumns: 'repeat(4, 1fr)', gap: 2 }}>
        <Tile permission="payment.view">
          <ReceiptFigure label="今日收款（元）" startDate={getCurrentDate()} />
        </Tile>
        <Tile permission="payment.view">
          <ReceiptFigure label="本月收款（元）" startDate={`${getCurrentMonth()}-01`} />
        </Tile>
        <Tile permission="arrears.view">
          <ArrearsFigure />
        </Tile>
        <Tile permission="property.view">
          <ResidenceFigure />
        </Tile>
      </Box>
    </Stack>
  );
}

function Tile({ permission, children }: { permission: string; children: ReactNode }) {
  return (
    <Permitted permission={permission}>
      <Paper sx={{ p: 2 }}>{children}</Paper>
    </Permitted>
  );
}

function ReceiptFigure({ label, startDate }: { label: string; startDate: string }) {
  const query = useListPaymentsQuery(attachFlags({ startDate, pageSize: 1 }, SILENT_FLAGS));
  return (
    <QueryContent query={query}>
      {(page) => (
        <Figure
          label={label}
          value={formatAmount(page.amount_totals.amount)}
          caption={
            <PageLink to={`/bill/detail?startDate=${startDate}`}>
              {formatCount(page.total_count)} 张收据
            </PageLink>
          }
        />
      )}
    </QueryContent>
  );
}

function ArrearsFigure() {
  const query = useListArrearsQuery(attachFlags({ status: 'overdue', pageSize: 1 }, SILENT_FLAGS));
  return (
    <QueryContent query={query}>
      {(page) => (
        <Figure
          label="欠费（元）"
          value={formatAmount(page.amount_totals.overdue_amount)}
          isAlarming={page.total_count > 0}
          caption={
            <PageLink to="/cost/index?status=overdue">
              {formatCount(page.total_count)} 户欠费
            </PageLink>
          }
        />
      )}
    </QueryContent>
  );
}

function ResidenceFigure() {
  const query = useListPropertiesQuery(attachFlags({ propertyType: 1, pageSize: 1 }, SILENT_FLAGS));
  return (
    <QueryContent query={query}>
      {(page) => (
        <Figure
          label="住宅（套）"
          value={formatCount(page.total_count)}
          caption={
            <PageLink to="/houses/index">{page.total_count ? '查看住宅' : '先导入住宅'}</PageLink>
          }
        />
      )}
    </QueryContent>
  );
}
