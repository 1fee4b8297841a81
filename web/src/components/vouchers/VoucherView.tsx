import { Alert, Paper, Stack, Typography } from '@mui/material';
import {
  type MonthVouchers,
  useExportVouchersMutation,
  useGetVouchersQuery,
  type Voucher,
  type VoucherLine,
} from '@/api/vouchers';
import { EmptyState } from '@/components/display/EmptyState';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { JobDownloadButton } from '@/components/spreadsheets/ExportButton';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { MissingRateAlert } from '@/components/vouchers/MissingRateAlert';
import { MonthFilter, PeriodBar, useMonthFilter } from '@/components/vouchers/PeriodBar';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatAmount } from '@/utilities/formatters';

function createSideColumn(field: 'debit_amount' | 'credit_amount', label: string) {
  const render = (line: VoucherLine) => (line[field] ? formatAmount(line[field]) : '');
  return createAmountColumn<VoucherLine>(field, label, { width: 160, render });
}

const COLUMNS: Column<VoucherLine>[] = [
  { field: 'account_code', label: '科目编码', width: 140 },
  { field: 'account_name', label: '科目名称' },
  { field: 'subject_name', label: '项目', width: 240 },
  createSideColumn('debit_amount', '借方'),
  createSideColumn('credit_amount', '贷方'),
];

function describeSides(sides: Voucher | MonthVouchers): string {
  return `借方 ${formatAmount(sides.debit_amount)} 元，贷方 ${formatAmount(sides.credit_amount)} 元`;
}

export function VoucherView() {
  const { list, month } = useMonthFilter();
  const query = useGetVouchersQuery(attachFlags({ month }, SILENT_FLAGS));
  const [exportVouchers] = useExportVouchersMutation();
  const result = query.currentData;
  return (
    <Stack spacing={2} sx={{ pb: 2 }}>
      <PeriodBar filters={<MonthFilter list={list} />} isClosed={result?.is_closed}>
        {result && (
          <Typography>
            共 {result.vouchers.length} 张，{describeSides(result)}
          </Typography>
        )}
        <JobDownloadButton
          permission="voucher.export"
          disabled={!result?.is_closed || result.vouchers.length === 0}
          startJob={() => exportVouchers({ monthParameters: { month } })}
        />
      </PeriodBar>
      <QueryContent query={{ ...query, data: result }}>
        {(data) => <VoucherCards result={data} />}
      </QueryContent>
    </Stack>
  );
}

function VoucherCards({ result }: { result: MonthVouchers }) {
  if (result.vouchers.length === 0) {
    return (
      <Paper>
        <EmptyState>这个月没有出账，也没有收支。</EmptyState>
      </Paper>
    );
  }
  return (
    <>
      {!result.is_closed && (
        <Alert severity="info">
          这个月还没有月结，金额可能变化。在“日结与月结”办理月结之后才能导出。
        </Alert>
      )}
      <MissingRateAlert names={result.unrated_subject_names} />
      {result.vouchers.map((voucher) => (
        <SectionCard
          key={voucher.number}
          title={`记-${voucher.number} ${voucher.summary}`}
          actions={
            <Typography color="textSecondary">
              {result.voucher_date}，{describeSides(voucher)}
            </Typography>
          }
        >
          <SimpleTable label={`${voucher.summary}的分录`} columns={COLUMNS} rows={voucher.lines} />
        </SectionCard>
      ))}
    </>
  );
}
