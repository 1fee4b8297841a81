import { mdiPlus } from '@mdi/js';
import { Typography } from '@mui/material';
import { useState } from 'react';
import * as z from 'zod';
import {
  type ListPermitPlansApiArg,
  type PermitPlanRow,
  useCreatePermitPlanMutation,
  useDeletePermitPlanMutation,
  useListPermitPlansQuery,
  useUpdatePermitPlanMutation,
} from '@/api/parkingPermits';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { ParkingLotSelect } from '@/components/parkingLots/ParkingLotSelect';
import { formatWindow } from '@/components/permits/labels';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { optionalClockTimeSchema } from '@/components/tariffs/tariffSchema';
import { attachFlags } from '@/store/requestFlags';
import { amountSchema, nameSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';

const PERMISSION = 'permit_plan.edit';
const planSchema = z.object({
  name: requireValue(nameSchema, '请输入套餐名称'),
  parking_lot_id: requireValue(z.string(), '请选择车场'),
  monthly_price: requireValue(amountSchema, '请输入月租'),
  billing_item_id: z.string(),
  window_start_time: optionalClockTimeSchema,
  window_end_time: optionalClockTimeSchema,
  remark: remarkSchema,
});

export function PlanList() {
  const list = useUrlListState<ListPermitPlansApiArg>();
  const [editedPlan, setEditedPlan] = useState<PermitPlanRow>();
  const [deletePlan] = useDeletePermitPlanMutation();
  const columns: Column<PermitPlanRow>[] = [
    { field: 'name', label: '套餐名称', width: 140 },
    { field: 'parking_lot_name', label: '车场' },
    createAmountColumn('monthly_price', '月租'),
    { field: 'window_start_time', label: '时段', width: 150, render: formatWindow },
    { field: 'item_name', label: '收费项目' },
    { field: 'valid_count', label: '未到期月卡', align: 'right' },
    { field: 'remark', label: '备注', width: 160 },
    createActionColumn(120, (row) => (
      <>
        <InlineAction permission={PERMISSION} onClick={() => setEditedPlan(row)}>
          编辑
        </InlineAction>
        <DeleteAction
          permission={PERMISSION}
          message={`确定删除套餐「${row.name}」吗？`}
          onDelete={() => deletePlan(attachFlags({ planId: row.id }, { msg: true }))}
        />
      </>
    )),
  ];
  return (
    <>
      <ListPage
        title="月卡套餐"
        list={list}
        query={useListPermitPlansQuery(list.args)}
        columns={columns}
        search={{ placeholder: '套餐名称' }}
        exportTarget={{ exportType: 'permit_plans', permission: 'parking_permit.export' }}
        emptyHint="套餐规定月卡的车场、时段和月租，如「地库全天」「地面夜间」。"
        actions={
          <DialogAction
            variant="contained"
            icon={mdiPlus}
            permission={PERMISSION}
            renderDialog={(onClose) => <PlanDialog onClose={onClose} />}
          >
            新增套餐
          </DialogAction>
        }
      />
      {editedPlan && <PlanDialog plan={editedPlan} onClose={() => setEditedPlan(undefined)} />}
    </>
  );
}

function PlanDialog({ plan, onClose }: { plan?: PermitPlanRow; onClose: () => void }) {
  const [createPlan] = useCreatePermitPlanMutation();
  const [updatePlan] = useUpdatePermitPlanMutation();
  const itemOptions = useBillingItemOptions((kind) => kind === 'one_time');
  const savePlan = (permitPlanForm: z.output<typeof planSchema>) => {
    if (!plan) return createPlan(attachFlags({ permitPlanForm }, { msg: true })).unwrap();
    const permitPlanUpdateForm = { ...permitPlanForm, version: plan.version };
    return updatePlan(
      attachFlags({ planId: plan.id, permitPlanUpdateForm }, { msg: true }),
    ).unwrap();
  };
  return (
    <FormDialog
      title={plan ? '编辑月卡套餐' : '新增月卡套餐'}
      schema={planSchema}
      initialValues={{
        name: plan?.name ?? '',
        parking_lot_id: plan?.parking_lot_id ?? '',
        monthly_price: plan?.monthly_price ?? '',
        billing_item_id: plan?.billing_item_id ?? '',
        window_start_time: plan?.window_start_time ?? '',
        window_end_time: plan?.window_end_time ?? '',
        remark: plan?.remark ?? '',
      }}
      onSubmit={savePlan}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <TextInput name="name" label="套餐名称" required autoFocus />
        <ParkingLotSelect name="parking_lot_id" required />
        <TextInput name="monthly_price" label="每个车位的月租" unit="元" required />
        <SelectInput
          name="billing_item_id"
          label="收费项目"
          options={
            plan ? itemOptions : [{ value: '', label: '默认（月卡停车费）' }, ...itemOptions]
          }
        />
        <TextInput name="window_start_time" label="每天开始时间" placeholder="如 18:00" />
        <TextInput name="window_end_time" label="每天结束时间" placeholder="如 08:00" />
        <TextInput name="remark" label="备注" sx={FULL_ROW} />
        <Typography color="textSecondary" sx={FULL_ROW}>
          不填时间为全天有效，时段之外按临停收费。
          {plan && '改月租从下次续费起执行；改时段对现有的月卡立即生效。'}
        </Typography>
      </FieldGrid>
    </FormDialog>
  );
}
