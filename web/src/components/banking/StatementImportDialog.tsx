import { Alert, Box, Button, MenuItem, Stack, TextField } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import { useState } from 'react';
import {
  type BankStatementPreview,
  type ColumnMapping,
  type StatementLine,
  useImportBankStatementMutation,
  useListBankSourcesQuery,
  usePreviewBankStatementQuery,
} from '@/api/banking';
import { SourceDialog } from '@/components/banking/SourceDialog';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { createPendingItem } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { FileDropArea } from '@/components/form/FileDropArea';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatAmount } from '@/utilities/formatters';

const MAPPING_LABELS: Record<keyof ColumnMapping, string> = {
  date_column: '交易日期',
  time_column: '交易时间',
  credit_column: '到账金额（扣费后）',
  gross_column: '交易金额（扣费前）',
  fee_column: '手续费',
  debit_column: '支出金额',
  direction_column: '借贷标志',
  status_column: '交易状态',
  reference_column: '交易单号',
  payer_column: '付款人',
  summary_column: '摘要',
  balance_column: '余额',
};
const SELECT_SLOTS = { select: { displayEmpty: true }, inputLabel: { shrink: true } };
const COLUMNS: Column<StatementLine>[] = [
  { field: 'business_date', label: '交易日期' },
  { field: 'payer_name', label: '付款人' },
  { field: 'summary', label: '摘要' },
  { field: 'reference', label: '交易单号' },
  createAmountColumn('amount', '到账金额', { width: 140 }),
  createAmountColumn('stated_fee', '手续费'),
];

export function StatementImportDialog({ onClose }: { onClose: () => void }) {
  const { data: sources = [] } = useListBankSourcesQuery();
  const [chosenId, setChosenId] = useState('');
  const [isAddingSource, setIsAddingSource] = useState(false);
  const [file, setFile] = useState<{ name: string; path: string }>();
  const [mapping, setMapping] = useState<ColumnMapping>();
  const uploadFiles = useUploadFiles();
  const [importStatement, { isLoading }] = useImportBankStatementMutation();
  const source = sources.length === 1 ? sources[0] : sources.find(({ id }) => id === chosenId);
  const bankStatementForm = source &&
    file && { source_id: source.id, file_path: file.path, column_mapping: mapping };
  const query = usePreviewBankStatementQuery(
    bankStatementForm ? attachFlags({ bankStatementForm }, SILENT_FLAGS) : skipToken,
  );
  const preview = bankStatementForm && !query.error ? query.data : undefined;
  const isReady = preview && !query.isFetching && !preview.error_count && preview.line_count > 0;

  const selectFile = async ([selectedFile]: File[]) => {
    if (!selectedFile) return;
    // The upload shows its own failure.
    const [path] = await uploadFiles([createPendingItem(selectedFile)]).catch(() => []);
    setFile(path ? { name: selectedFile.name, path } : undefined);
    setMapping(undefined);
  };
  const submitStatement = async () => {
    if (!bankStatementForm) return;
    const { error } = await importStatement(attachFlags({ bankStatementForm }, { msg: true }));
    if (!error) onClose();
  };
  const actions = (
    <>
      <Button onClick={onClose}>取消</Button>
      <Button variant="contained" disabled={!isReady} loading={isLoading} onClick={submitStatement}>
        导入并匹配
      </Button>
    </>
  );
  return (
    <>
      <BaseDialog title="导入对账单" width={1040} onClose={onClose} actions={actions}>
        <Stack spacing={2}>
          <Box sx={{ display: 'grid', gridTemplateColumns: { sm: '1fr 2fr' }, gap: 2 }}>
            <Stack spacing={1} sx={{ alignItems: 'start', pt: 1 }}>
              <TextField
                select
                fullWidth
                required
                label="来源"
                value={source?.id ?? ''}
                helperText="每个银行账户或收款商户是一个来源"
                onChange={(event) => setChosenId(event.target.value)}
              >
                {sources.map(({ id, name }) => (
                  <MenuItem key={id} value={id}>
                    {name}
                  </MenuItem>
                ))}
              </TextField>
              <Button size="small" onClick={() => setIsAddingSource(true)}>
                新增来源
              </Button>
            </Stack>
            <FileDropArea
              accept=".xlsx,.xls,.csv,.txt"
              hint="直接用下载的 xlsx、xls、csv 文件。日期重叠也不会重复导入"
              fileName={file?.name}
              onSelect={selectFile}
            />
          </Box>
          {query.error && <Alert severity="error">{getErrorMessage(query.error)}</Alert>}
          {preview && (
            <>
              <MappingFields
                headers={preview.headers}
                mapping={mapping ?? preview.column_mapping}
                onChange={setMapping}
              />
              <PreviewResult preview={preview} />
            </>
          )}
        </Stack>
      </BaseDialog>
      {isAddingSource && (
        <SourceDialog onCreated={setChosenId} onClose={() => setIsAddingSource(false)} />
      )}
    </>
  );
}

interface MappingFieldsProps {
  headers: string[];
  mapping: ColumnMapping;
  onChange: (mapping: ColumnMapping) => void;
}

function MappingFields({ headers, mapping, onChange }: MappingFieldsProps) {
  const gridTemplateColumns = 'repeat(auto-fill, minmax(145px, 1fr))';
  return (
    <Box sx={{ display: 'grid', gridTemplateColumns, gap: 1.5 }}>
      {Object.entries(MAPPING_LABELS).map(([name, label]) => (
        <TextField
          key={name}
          select
          label={label}
          value={mapping[name as keyof ColumnMapping] ?? ''}
          slotProps={SELECT_SLOTS}
          onChange={(event) => onChange({ ...mapping, [name]: event.target.value })}
        >
          <MenuItem value="">
            <Box component="span" sx={{ color: 'text.secondary' }}>
              没有这一列
            </Box>
          </MenuItem>
          {headers.map((header) => (
            <MenuItem key={header} value={header}>
              {header}
            </MenuItem>
          ))}
        </TextField>
      ))}
    </Box>
  );
}

function PreviewResult({ preview }: { preview: BankStatementPreview }) {
  if (preview.error_count > 0) {
    return (
      <Alert severity="error">
        有 {preview.error_count} 处问题，改正后才能导入：
        {preview.errors.map((error) => (
          <div key={error}>{error}</div>
        ))}
      </Alert>
    );
  }
  return (
    <>
      <Alert severity={preview.line_count > 0 ? 'success' : 'info'}>
        将新增 {preview.line_count} 笔，到账 {formatAmount(preview.amount)} 元。跳过：已导入过的{' '}
        {preview.duplicate_count} 笔，支出、退款或未成功的 {preview.outgoing_count} 笔，合计与说明{' '}
        {preview.note_count} 行。
      </Alert>
      {preview.line_count > 0 && (
        <SimpleTable label="前几笔流水" rows={preview.lines} columns={COLUMNS} />
      )}
    </>
  );
}
