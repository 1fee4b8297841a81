import { Stack, Typography } from '@mui/material';
import { partition, union } from 'lodash-es';
import * as z from 'zod';
import {
  type TaxRateRow,
  useListTaxRatesQuery,
  useSaveIncomeTaxRateMutation,
  useSaveItemTaxRateMutation,
} from '@/api/invoices';
import { DialogAction } from '@/components/dialog/DialogAction';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { formatTaxRate } from '@/components/invoices/labels';
import { type Column, createActionColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags } from '@/store/requestFlags';
import { createTextSchema, nameSchema, requireValue } from '@/utilities/fieldSchemas';

const USUAL_RATES = ['0.00', '0.01', '0.015', '0.03', '0.05', '0.06', '0.09', '0.13'];

const rateSchema = z.object({
  tax_rate: requireValue(z.string(), '请选择税率'),
  goods_name: requireValue(nameSchema, '请输入发票上的名称'),
  tax_category_code: createTextSchema(30),
  is_invoiced: z.boolean(),
  version: z.number(),
});

const COLUMNS: Column<TaxRateRow>[] = [
  { field: 'name', label: '名称', width: 220 },
  {
    field: 'tax_rate',
    label: '税率',
    width: 120,
    render: (row) =>
      row.tax_rate === null ? (
        <StatusChip label="未设置" tone="warning" />
      ) : (
        formatTaxRate(row.tax_rate)
      ),
  },
  {
    field: 'goods_name',
    label: '发票上的名称',
    render: (row) => (row.is_invoiced ? row.goods_name : '不开票'),
  },
  { field: 'tax_category_code', label: '税收分类编码', width: 240 },
  createActionColumn(80, (row) => (
    <DialogAction
      isInline
      permission="tax_rate.edit"
      renderDialog={(onClose) => <TaxRateDialog row={row} onClose={onClose} />}
    >
      设置
    </DialogAction>
  )),
];

export function TaxRateTables() {
  return (
    <QueryContent query={useListTaxRatesQuery()}>
      {(rows) => {
        const [itemRows, incomeRows] = partition(rows, (row) => row.billing_item_id !== null);
        return (
          <Stack spacing={2} sx={{ pb: 2 }}>
            <SectionCard
              title="收费项目的税率"
              actions={
                <Typography color="textSecondary">
                  收费都是含税价。违约金随所属项目计税。修改不影响已申请的发票。
                </Typography>
              }
            >
              <SimpleTable label="收费项目的税率" columns={COLUMNS} rows={itemRows} />
            </SectionCard>
            <SectionCard title="没有账单的收入（临时停车等）的税率">
              <SimpleTable label="没有账单的收入的税率" columns={COLUMNS} rows={incomeRows} />
            </SectionCard>
          </Stack>
        );
      }}
    </QueryContent>
  );
}

function TaxRateDialog({ row, onClose }: { row: TaxRateRow; onClose: () => void }) {
  const [saveItemRate] = useSaveItemTaxRateMutation();
  const [saveIncomeRate] = useSaveIncomeTaxRateMutation();
  const rates = union(USUAL_RATES, row.tax_rate ? [row.tax_rate] : []);
  const saveRate = (taxRateForm: z.output<typeof rateSchema>) => {
    const args = attachFlags({ taxRateForm }, { msg: true });
    return row.income_type
      ? saveIncomeRate({ ...args, incomeType: row.income_type }).unwrap()
      : saveItemRate({ ...args, billingItemId: row.billing_item_id ?? '' }).unwrap();
  };
  return (
    <FormDialog
      title={`${row.name}的税率`}
      width={460}
      schema={rateSchema}
      initialValues={{
        tax_rate: row.tax_rate ?? '',
        goods_name: row.goods_name ?? row.name,
        tax_category_code: row.tax_category_code ?? '',
        is_invoiced: row.is_invoiced,
        version: row.version,
      }}
      onSubmit={saveRate}
      onClose={onClose}
    >
      <Stack spacing={2}>
        <SelectInput
          name="tax_rate"
          label="税率或征收率"
          required
          options={rates.map((value) => ({ value, label: formatTaxRate(value) }))}
        />
        <TextInput name="goods_name" label="发票上的名称" required />
        <TextInput
          name="tax_category_code"
          label="税收分类编码"
          helperText="19 位，在税务系统的商品编码里查询"
        />
        <CheckboxInput name="is_invoiced" label="由本公司开票（代收代付的不勾选）" />
      </Stack>
    </FormDialog>
  );
}
