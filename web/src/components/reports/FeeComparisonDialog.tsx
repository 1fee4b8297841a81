import { Typography } from '@mui/material';
import { range } from 'lodash-es';
import * as z from 'zod';
import { useStartFeeComparisonMutation } from '@/api/reports';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { useBuildingOptions } from '@/components/properties/useLocations';
import { attachFlags } from '@/store/requestFlags';
import { getCurrentDate } from '@/utilities/formatters';

const OFFERED_YEAR_COUNT = 10;
const ALL_OPTION = { value: '', label: '全部' };

const comparisonSchema = z
  .object({
    start_year: z.number(),
    end_year: z.number(),
    building_id: z.string(),
    billing_item_id: z.string(),
  })
  .refine((values) => values.end_year > values.start_year, {
    path: ['end_year'],
    message: '结束年份要晚于开始年份',
  });

/** Starts the export. The `cost_years_export` push then downloads it. */
export function FeeComparisonDialog({ onClose }: { onClose: () => void }) {
  const [startComparison] = useStartFeeComparisonMutation();
  const buildingOptions = useBuildingOptions();
  const itemOptions = useBillingItemOptions((kind) => kind !== 'deposit');
  const year = Number(getCurrentDate().slice(0, 4));
  const yearOptions = range(year + 1, year + 1 - OFFERED_YEAR_COUNT).map((value) => ({
    value,
    label: `${value} 年`,
  }));
  return (
    <FormDialog
      title="导出房间费用对比"
      submitLabel="导出"
      schema={comparisonSchema}
      initialValues={{ start_year: year - 1, end_year: year, building_id: '', billing_item_id: '' }}
      onSubmit={(feeComparisonForm) =>
        startComparison(attachFlags({ feeComparisonForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      <Typography color="textSecondary" sx={{ mb: 2.5 }}>
        每套房产一行，列出各年的应收、已缴、未缴和比上年的增减。完成后自动下载，也可以在消息中心下载。
      </Typography>
      <FieldGrid columnCount={2}>
        <SelectInput name="start_year" label="开始年份" options={yearOptions} />
        <SelectInput name="end_year" label="结束年份" options={yearOptions} />
        <SelectInput name="building_id" label="楼栋" options={[ALL_OPTION, ...buildingOptions]} />
        <SelectInput
          name="billing_item_id"
          label="收费项目"
          options={[ALL_OPTION, ...itemOptions]}
        />
      </FieldGrid>
    </FormDialog>
  );
}
