import { Stack, Typography } from '@mui/material';
import { useState } from 'react';
import * as z from 'zod';
import {
  type ImportBatchRow,
  type ImportStatus,
  type ListImportBatchesApiArg,
  useListImportBatchesQuery,
  useListImportTypesQuery,
  useReverseImportBatchMutation,
} from '@/api/spreadsheets';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { downloadUrl, getFileUrl } from '@/utilities/files';
import { formatAmount, formatCount, formatTime } from '@/utilities/formatters';

const STATUSES: Record<ImportStatus, StatusStyle> = {
  succeeded: { label: '成功', tone: 'success' },
  failed: { label: '失败', tone: 'error' },
  reversed: { label: '已撤销', tone: 'neutral' },
};
const STATUS_OPTIONS = Object.entries(STATUSES).map(([value, { label }]) => ({ value, label }));

const reversalSchema = z.object({ reason: requireValue(remarkSchema, '请输入撤销原因') });

function createCountColumn(
  field: 'created_count' | 'changed_count' | 'unchanged_count',
  label: string,
): Column<ImportBatchRow> {
  const render = (row: ImportBatchRow) =>
    row.status === 'failed' ? null : formatCount(row[field]);
  return { field, label, width: 70, align: 'right', render };
}

const COLUMNS: Column<ImportBatchRow>[] = [
  {
    field: 'created_at',
    label: '导入时间',
    width: 140,
    isSortable: true,
    render: (row) => formatTime(row.created_at),
  },
  { field: 'title', label: '导入类型', width: 96 },
  { field: 'file_name', label: '文件', width: 130 },
  {
    field: 'status',
    label: '结果',
    width: 80,
    render: (row) => <StatusChip {...STATUSES[row.status]} />,
  },
  createCountColumn('created_count', '新增'),
  createCountColumn('changed_count', '更新'),
  createCountColumn('unchanged_count', '无变化'),
  createAmountColumn('total_amount', '金额', { width: 110 }),
  { field: 'creator_name', label: '操作人', width: 90 },
  { field: 'reason', label: '失败或撤销原因', width: 150 },
];

export function ImportHistory() {
  const list = useUrlListState<ListImportBatchesApiArg>({ filterNames: ['importType', 'status'] });
  const { data: typeOptions = [] } = useListImportTypesQuery(
    attachFlags(undefined, { close: true }),
  );
  const [reversedBatch, setReversedBatch] = useState<ImportBatchRow>();
  const actionColumn = createActionColumn<ImportBatchRow>(112, (row) => {
    const errorFilePath = row.error_file_path;
    return (
      <>
        {errorFilePath && (
          <InlineAction onClick={() => downloadUrl(getFileUrl(errorFilePath))}>
            下载错误数据
          </InlineAction>
        )}
        {row.is_reversible && (
          <InlineAction color="error" onClick={() => setReversedBatch(row)}>
            撤销
          </InlineAction>
        )}
      </>
    );
  });
  return (
    <>
      <ListPage
        title="导入记录"
        list={list}
        query={useListImportBatchesQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        search={{ placeholder: '文件名' }}
        filters={
          <>
            <SelectFilter
              list={list}
              name="importType"
              label="导入类型"
              options={typeOptions}
              width={150}
            />
            <SelectFilter list={list} name="status" label="结果" options={STATUS_OPTIONS} />
          </>
        }
        exportTarget={{ exportType: 'import_batches', permission: 'import_batch.view' }}
        emptyHint="在住宅、住户等页面点击「导入」，结果会记录在这里。"
      />
      {reversedBatch && (
        <ReversalDialog batch={reversedBatch} onClose={() => setReversedBatch(undefined)} />
      )}
    </>
  );
}

function ReversalDialog({ batch, onClose }: { batch: ImportBatchRow; onClose: () => void }) {
  const [reverseBatch] = useReverseImportBatchMutation();
  return (
    <FormDialog
      title={`撤销导入${batch.title}`}
      submitLabel="确认撤销"
      schema={reversalSchema}
      initialValues={{ reason: '' }}
      onSubmit={(importReversalForm) =>
        reverseBatch(attachFlags({ batchId: batch.id, importReversalForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Stack spacing={2}>
        <FieldList
          fields={{
            文件: batch.file_name,
            导入时间: formatTime(batch.created_at),
            新增: `${formatCount(batch.created_count)} 条`,
            金额: batch.total_amount && `${formatAmount(batch.total_amount)} 元`,
          }}
        />
        <Typography color="textSecondary">这次导入的内容将整批撤销，之后可以重新导入。</Typography>
        <TextInput name="reason" label="撤销原因" required autoFocus />
      </Stack>
    </FormDialog>
  );
}
