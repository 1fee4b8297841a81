import { Alert, AlertTitle } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import {
  type IssuedBillSummary,
  type SummarizeIssuedBillsApiArg,
  useSummarizeIssuedBillsQuery,
} from '@/api/ownership';
import { ErrorState } from '@/components/display/ErrorState';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { dateSchema } from '@/utilities/fieldSchemas';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

/** Sums up the issued bills on either side of a change of payer on `startDate`. */
export function IssuedBillsNotice(args: SummarizeIssuedBillsApiArg) {
  const { startDate } = args;
  const isDateComplete =
    startDate == null || (startDate && dateSchema.safeParse(startDate).success);
  const query = useSummarizeIssuedBillsQuery(
    args.propertyId && isDateComplete ? attachFlags(args, SILENT_FLAGS) : skipToken,
  );
  if (query.error)
    return <ErrorState message={getErrorMessage(query.error)} onRetry={query.refetch} />;
  const summaries = query.currentData ?? [];
  if (summaries.length === 0) return null;
  const hasLaterBills = summaries.some((summary) => summary.later_bill_count > 0);
  return (
    <Alert severity={hasLaterBills ? 'warning' : 'info'}>
      <AlertTitle>已出的账单</AlertTitle>
      {summaries
        .flatMap((summary) => describeBills(summary, startDate))
        .map((line) => (
          <div key={line}>{line}</div>
        ))}
      {hasLaterBills &&
        '保存后，更换了缴费人的周期性费用按日期拆分：未缴的改由新缴费人缴纳，已缴的转给新缴费人。'}
    </Alert>
  );
}

function describeBills(summary: IssuedBillSummary, startDate?: string | null): string[] {
  const { payer_name: payerName, later_bill_count: billCount } = summary;
  const lines = [];
  if (!isZeroAmount(summary.earlier_outstanding_amount)) {
    lines.push(
      `${payerName}此前未缴的 ${formatAmount(summary.earlier_outstanding_amount)} 元仍由其承担。`,
    );
  }
  if (billCount > 0) {
    lines.push(
      `${payerName}名下有 ${billCount} 张账单${startDate ? `涉及 ${startDate} 及以后` : ''}` +
        `（已出至 ${summary.last_date}），共 ${formatAmount(summary.later_amount)} 元，` +
        `其中未缴 ${formatAmount(summary.later_outstanding_amount)} 元。`,
    );
  }
  return lines;
}
