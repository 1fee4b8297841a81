import { Alert, Box, Stack } from '@mui/material';
import type { BillRunPreview } from '@/api/bills';
import { SKIP_COLUMNS } from '@/components/billing/skipColumns';
import { Figure } from '@/components/display/Figure';
import { SimpleTable } from '@/components/table/SimpleTable';
import { formatAmount, formatCount, isZeroAmount } from '@/utilities/formatters';

export function BillRunPreviewPanel({ preview }: { preview: BillRunPreview }) {
  if (preview.assigned_count === 0) {
    return (
      <Alert severity="warning">
        所选范围内没有房产在这些月份绑定了本项目。请先绑定房产，并核对开始计费日期。
      </Alert>
    );
  }
  const hasComparison = preview.bill_count > 0 && !isZeroAmount(preview.previous_amount);
  const sign =
    preview.change_amount.startsWith('-') || isZeroAmount(preview.change_amount) ? '' : '+';
  return (
    <Stack spacing={2}>
      <Box
        sx={{
          display: 'grid',
          gridTemplateColumns: '1.3fr 1.2fr 1fr 1fr',
          p: 2,
          borderRadius: 1,
          bgcolor: 'background.default',
        }}
      >
        <Figure
          label="将生成（张）"
          value={formatCount(preview.bill_count)}
          caption={preview.start_date && `${preview.start_date} 至 ${preview.end_date}`}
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
      </Box>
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
