import { Alert, Stack } from '@mui/material';
import type { BillingKind } from '@/api/billing';
import type { BillRunPreview } from '@/api/bills';
import { FigureRow } from '@/components/billing/FigureRow';
import { isSingleCharge } from '@/components/billing/labels';
import { SKIP_COLUMNS } from '@/components/billing/skipColumns';
import { Figure } from '@/components/display/Figure';
import { SimpleTable } from '@/components/table/SimpleTable';
import { formatAmount, formatCount, formatPeriod, isZeroAmount } from '@/utilities/formatters';

export function BillRunPreviewPanel({
  preview,
  kind,
}: {
  preview: BillRunPreview;
  kind: BillingKind;
}) {
  if (preview.assigned_count === 0) {
    return (
      <Alert severity="warning">
        {isSingleCharge(kind)
          ? '所选范围内没有房产。'
          : '所选范围内没有房产在这些月份绑定了本项目。请先绑定房产，并核对开始计费日期。'}
      </Alert>
    );
  }
  const { start_date: startDate, end_date: endDate } = preview;
  const hasComparison =
    !isSingleCharge(kind) && preview.bill_count > 0 && !isZeroAmount(preview.previous_amount);
  const sign =
    preview.change_amount.startsWith('-') || isZeroAmount(preview.change_amount) ? '' : '+';
  return (
    <Stack spacing={2}>
      <FigureRow>
        <Figure
          label="将生成（张）"
          value={formatCount(preview.bill_count)}
          caption={
            startDate && endDate && formatPeriod({ start_date: startDate, end_date: endDate })
          }
        />
        <Figure
          label="合计（元）"
          value={formatAmount(preview.total_amount)}
          caption={hasComparison && `比上期 ${sign}${formatAmount(preview.change_amount)}`}
        />
        <Figure
          label="无需生成（户）"
          value={formatCount(preview.up_to_date_count)}
          caption="已出账或已缴过"
        />
        <Figure
          label="不能生成（户）"
          value={formatCount(preview.skipped_count)}
          isAlarming={preview.skipped_count > 0}
          caption={preview.skipped_count > 0 && '改正后可以补生成'}
        />
      </FigureRow>
      {preview.skipped_count > 0 && (
        <SimpleTable
          label="不能生成账单的房产"
          columns={SKIP_COLUMNS}
          rows={preview.skipped_rows}
        />
      )}
    </Stack>
  );
}
