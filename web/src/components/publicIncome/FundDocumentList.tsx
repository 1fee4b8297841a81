import { Stack, Typography } from '@mui/material';
import { useState } from 'react';
import * as z from 'zod';
import {
  type Beneficiary,
  type DocumentKind,
  type FundDocumentRow,
  type ListFundDocumentsApiArg,
  useAssignFundDocumentMutation,
  useListFundDocumentsQuery,
} from '@/api/disclosure';
import { InlineAction } from '@/components/display/ActionButton';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { BENEFICIARY_LABELS, BENEFICIARY_OPTIONS } from '@/components/publicIncome/labels';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount } from '@/utilities/formatters';

const assignmentSchema = z.object({ beneficiary: z.custom<Beneficiary | ''>() });

const COLUMNS: Column<FundDocumentRow>[] = [
  { field: 'posting_date', label: '日期', width: 110 },
  { field: 'document_number', label: '单号', width: 110 },
  { field: 'type_name', label: '类型', width: 110 },
  { field: 'counterparty_name', label: '对方', width: 130 },
  { field: 'subject', label: '摘要', width: 240 },
  createAmountColumn('amount', '金额'),
  {
    field: 'beneficiary',
    label: '归属',
    width: 190,
    render: (row) => BENEFICIARY_LABELS[row.beneficiary] + (row.is_assigned ? '（单独指定）' : ''),
  },
];

export function FundDocumentList() {
  const list = useUrlListState<ListFundDocumentsApiArg>({
    filterNames: ['documentKind', 'startDate', 'endDate'],
  });
  const [editedRow, setEditedRow] = useState<FundDocumentRow | null>(null);
  const actionColumn = createActionColumn<FundDocumentRow>(80, (row) =>
    row.is_closed ? (
      <Typography color="textSecondary" sx={{ ml: 1 }}>
        已月结
      </Typography>
    ) : (
      <InlineAction permission="fund_rule.edit" onClick={() => setEditedRow(row)}>
        调整
      </InlineAction>
    ),
  );
  return (
    <>
      <ListPage
        title="逐笔归属"
        list={list}
        query={useListFundDocumentsQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        search={{ placeholder: '单号、对方、摘要' }}
        filters={
          <>
            <SelectFilter
              list={list}
              name="documentKind"
              label="收支"
              defaultLabel="支出"
              options={[{ value: 'income', label: '其他收入' }]}
            />
            <DateFilter list={list} name="startDate" label="开始日期" />
            <DateFilter list={list} name="endDate" label="结束日期" />
          </>
        }
        exportTarget={{ exportType: 'fund_documents', permission: 'fund_document.export' }}
        emptyHint="在“收支明细”登记的支出和其他收入会列在这里。"
      />
      {editedRow && (
        <AssignmentDialog
          row={editedRow}
          documentKind={list.args.documentKind ?? 'expense'}
          onClose={() => setEditedRow(null)}
        />
      )}
    </>
  );
}

interface AssignmentDialogProps {
  row: FundDocumentRow;
  documentKind: DocumentKind;
  onClose: () => void;
}

function AssignmentDialog({ row, documentKind, onClose }: AssignmentDialogProps) {
  const [assignDocument] = useAssignFundDocumentMutation();
  return (
    <FormDialog
      title="调整这一笔的归属"
      width={460}
      schema={assignmentSchema}
      initialValues={{ beneficiary: row.is_assigned ? row.beneficiary : '' }}
      onSubmit={({ beneficiary }) => {
        const fundAssignmentForm = { beneficiary: beneficiary || null };
        const args = { documentKind, documentId: row.id, fundAssignmentForm };
        return assignDocument(attachFlags(args, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <Stack spacing={2}>
        <Typography>
          {row.posting_date} {row.subject}，{formatAmount(row.amount)} 元
        </Typography>
        <SelectInput
          name="beneficiary"
          label="归属"
          options={[{ value: '', label: `随“${row.type_name}”的设置` }, ...BENEFICIARY_OPTIONS]}
        />
      </Stack>
    </FormDialog>
  );
}
