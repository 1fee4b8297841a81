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

/** Tells which bills a change of payer on `startDate` leaves with their present payers. */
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
      <AlertTitle>已出的账单不会随之改变</AlertTitle>
      {summaries
        .flatMap((summary) => describeBills(summary, startDate))
        .map((line) => (
          <div key={line}>{line}</div>
        ))}
      {hasLaterBills && '未缴的账单如需改由他人缴纳，请保存后在账单详情中作废重开。'}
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
