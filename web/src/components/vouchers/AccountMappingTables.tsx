import { Alert, Stack } from '@mui/material';
import * as z from 'zod';
import {
  type AccountMappingRow,
  useListAccountMappingsQuery,
  useSaveAccountMappingMutation,
} from '@/api/vouchers';
import { DialogAction } from '@/components/dialog/DialogAction';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { SUBJECT_KIND_LABELS } from '@/components/publicIncome/labels';
import { type Column, createActionColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags } from '@/store/requestFlags';
import { createTextSchema, nameSchema, requireValue } from '@/utilities/fieldSchemas';

const KIND_LABELS = { account: '资金、往来与税', ...SUBJECT_KIND_LABELS };

const mappingSchema = z.object({
  account_code: requireValue(nameSchema, '请输入科目编码'),
  account_name: requireValue(createTextSchema(100), '请输入科目名称'),
});

const COLUMNS: Column<AccountMappingRow>[] = [
  { field: 'name', label: '业务', width: 280 },
  { field: 'account_code', label: '科目编码', width: 160 },
  { field: 'account_name', label: '科目名称' },
  {
    field: 'version',
    label: '来源',
    width: 100,
    render: (row) => (row.version ? '已设置' : '默认'),
  },
  createActionColumn(80, (row) => (
    <DialogAction
      isInline
      permission="account_mapping.edit"
      renderDialog={(onClose) => <MappingDialog row={row} onClose={onClose} />}
    >
      设置
    </DialogAction>
  )),
];

export function AccountMappingTables() {
  return (
    <QueryContent query={useListAccountMappingsQuery()}>
      {(rows) => (
        <Stack spacing={2} sx={{ pb: 2 }}>
          <Alert severity="info">
            请改成公司账套里的末级科目。修改之后，各月的凭证都显示新科目，金额不变。业主公共收益和代收代付的收支不记入各项目的科目，记入各自的往来科目。
          </Alert>
          {Object.entries(KIND_LABELS).map(([kind, label]) => (
            <SectionCard key={kind} title={label}>
              <SimpleTable
                label={`${label}的科目`}
                columns={COLUMNS}
                rows={rows.filter((row) => row.kind === kind)}
              />
            </SectionCard>
          ))}
        </Stack>
      )}
    </QueryContent>
  );
}

function MappingDialog({ row, onClose }: { row: AccountMappingRow; onClose: () => void }) {
  const [saveMapping] = useSaveAccountMappingMutation();
  return (
    <FormDialog
      title={`${row.name}的科目`}
      width={460}
      schema={mappingSchema}
      initialValues={{ account_code: row.account_code, account_name: row.account_name }}
      onSubmit={(values) => {
        const accountMappingForm = {
          ...values,
          mapping_key: row.mapping_key,
          version: row.version,
        };
        return saveMapping(attachFlags({ accountMappingForm }, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <Stack spacing={2}>
        <TextInput name="account_code" label="科目编码" required autoFocus />
        <TextInput name="account_name" label="科目名称" required />
      </Stack>
    </FormDialog>
  );
}
