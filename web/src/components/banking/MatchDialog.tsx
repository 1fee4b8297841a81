import { Alert, Stack, Typography } from '@mui/material';
import { unionBy } from 'lodash-es';
import { useState } from 'react';
import * as z from 'zod';
import {
  type BankLineDetail,
  type TenderRow,
  useConfirmBankMatchMutation,
  useListBankLineCandidatesQuery,
  useQuoteBankMatchQuery,
} from '@/api/banking';
import { LineFields } from '@/components/banking/LineFields';
import { useTenderColumns } from '@/components/banking/useTenderColumns';
import { QueryContent } from '@/components/display/QueryContent';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { RowChoiceInput } from '@/components/form/RowChoiceInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { usePreviewInput } from '@/hooks/usePreviewInput';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { createTextSchema, dateSchema } from '@/utilities/fieldSchemas';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

const filterSchema = z.object({
  keyword: createTextSchema(100),
  startDate: dateSchema,
  endDate: dateSchema,
});
const matchSchema = filterSchema.extend({
  tender_ids: z.array(z.string()).min(1, '请至少选择一张收据'),
});

export function MatchDialog({ line, onClose }: { line: BankLineDetail; onClose: () => void }) {
  const [confirmMatch] = useConfirmBankMatchMutation();
  return (
    <FormDialog
      title="手工匹配"
      submitLabel="确认匹配"
      width={920}
      schema={matchSchema}
      initialValues={{
        keyword: '',
        startDate: '',
        endDate: '',
        tender_ids: line.suggested_receipts.map(({ id }) => id),
      }}
      onSubmit={({ tender_ids }) =>
        confirmMatch(
          attachFlags({ lineId: line.id, bankMatchForm: { tender_ids } }, { msg: true }),
        ).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <LineFields line={line} />
        <FieldGrid columnCount={3}>
          <TextInput name="keyword" label="缴费人、收据号或交易单号" />
          <DateInput name="startDate" label="收款自" />
          <DateInput name="endDate" label="收款至" />
        </FieldGrid>
        <CandidateChoice line={line} />
      </Stack>
    </FormDialog>
  );
}

function CandidateChoice({ line }: { line: BankLineDetail }) {
  const { columns, dialog } = useTenderColumns();
  const tenderIds = useFieldState<string[]>('tender_ids').value;
  const query = useListBankLineCandidatesQuery(
    attachFlags({ lineId: line.id, ...usePreviewInput(filterSchema) }, SILENT_FLAGS),
  );
  // A chosen receipt stays listed when the filters change.
  const [seenRows, setSeenRows] = useState<TenderRow[]>(line.suggested_receipts);
  const allRows = unionBy(seenRows, query.data, 'id');
  if (allRows.length > seenRows.length) setSeenRows(allRows);
  const chosenRows = allRows.filter(({ id }) => tenderIds.includes(id));
  return (
    <>
      {tenderIds.length > 0 ? (
        <MatchQuote lineId={line.id} tenderIds={tenderIds} />
      ) : (
        <Alert severity="info">请勾选收据。不填条件时，列出到账前后几天还没有匹配的收据。</Alert>
      )}
      <QueryContent query={query}>
        {(candidates) => (
          <RowChoiceInput
            name="tender_ids"
            label="收据"
            rows={unionBy(line.suggested_receipts, candidates, chosenRows, 'id')}
            columns={columns}
            getRowLabel={(row) => `收据 ${row.receipt_number}`}
          />
        )}
      </QueryContent>
      {query.data?.length === 0 && (
        <Typography color="textSecondary">没有符合条件的收据。</Typography>
      )}
      {dialog}
    </>
  );
}

export function MatchQuote({ lineId, tenderIds }: { lineId: string; tenderIds: string[] }) {
  const { data: quote, error } = useQuoteBankMatchQuery(
    attachFlags({ lineId, bankMatchForm: { tender_ids: tenderIds } }, SILENT_FLAGS),
  );
  if (error) return <Alert severity="warning">{getErrorMessage(error)}</Alert>;
  if (!quote) return <Alert severity="info">正在合计</Alert>;
  return (
    <Alert severity="success">
      收据合计 {formatAmount(quote.receipt_amount)} 元，
      {isZeroAmount(quote.fee_amount)
        ? '与到账金额相等。'
        : `比到账金额多的 ${formatAmount(quote.fee_amount)} 元将记为手续费支出。`}
    </Alert>
  );
}
