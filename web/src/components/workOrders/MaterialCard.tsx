import { Stack, Typography } from '@mui/material';
import { nanoid } from '@reduxjs/toolkit';
import { useState } from 'react';
import * as z from 'zod';
import type { AssetSummary } from '@/api/assets';
import {
  useIssueWorkOrderMaterialMutation,
  useReturnWorkOrderMaterialMutation,
  useSearchMaterialsQuery,
  type WorkOrderDetail,
  type WorkOrderMaterial,
} from '@/api/workOrders';
import { AssetPicker } from '@/components/assets/AssetPicker';
import { formatAssetName, getAssetPath } from '@/components/assets/labels';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { SectionCard } from '@/components/display/SectionCard';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import type { OrderDialogProps } from '@/components/workOrders/actionDialogs';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { quantitySchema, requireValue } from '@/utilities/fieldSchemas';
import { formatAmount } from '@/utilities/formatters';

const materialSchema = z.object({
  asset_id: requireValue(z.string(), '请选择材料'),
  quantity: requireValue(quantitySchema, '请输入数量'),
});

const COLUMNS: Column<WorkOrderMaterial>[] = [
  {
    field: 'name',
    label: '材料',
    render: (row) => <PageLink to={getAssetPath(row.asset_id)}>{formatAssetName(row)}</PageLink>,
  },
  {
    field: 'quantity',
    label: '数量',
    align: 'right',
    render: (row) => `${row.quantity} ${row.unit}`,
  },
  createAmountColumn('amount', '成本', { width: 96 }),
];

export function MaterialCard({ order }: { order: WorkOrderDetail }) {
  const [returnedMaterial, setReturnedMaterial] = useState<WorkOrderMaterial>();
  const canIssue = order.allowed_actions.includes('use_material');
  const actionColumn = createActionColumn<WorkOrderMaterial>(56, (row) => (
    <InlineAction onClick={() => setReturnedMaterial(row)}>退料</InlineAction>
  ));
  const canReturn = order.allowed_actions.includes('return_material');
  if (!canIssue && order.materials.length === 0) return null;
  const issueAction = canIssue && (
    <DialogAction
      isInline
      renderDialog={(onClose) => <MaterialDialog order={order} onClose={onClose} />}
    >
      领料
    </DialogAction>
  );
  return (
    <SectionCard title="用料" actions={issueAction}>
      {order.materials.length === 0 ? (
        <Typography color="textSecondary">还没有用料。领料会从耗材库存里扣除。</Typography>
      ) : (
        <>
          <SimpleTable
            label="用料"
            columns={canReturn ? [...COLUMNS, actionColumn] : COLUMNS}
            rows={order.materials}
          />
          <Typography align="right" sx={{ mt: 1, fontWeight: 700 }}>
            材料成本合计 {formatAmount(order.material_amount)} 元
          </Typography>
        </>
      )}
      {returnedMaterial && (
        <MaterialDialog
          order={order}
          returnedMaterial={returnedMaterial}
          onClose={() => setReturnedMaterial(undefined)}
        />
      )}
    </SectionCard>
  );
}

function useMaterialSearch(keyword: string) {
  return useSearchMaterialsQuery(attachFlags({ keyword }, SILENT_FLAGS));
}

/** Issues a material, or returns `returnedMaterial`. */
function MaterialDialog(props: OrderDialogProps & { returnedMaterial?: WorkOrderMaterial }) {
  const { order, returnedMaterial, onClose } = props;
  const [issueMaterial] = useIssueWorkOrderMaterialMutation();
  const [returnMaterial] = useReturnWorkOrderMaterialMutation();
  const [idempotencyKey] = useState(() => nanoid());
  const [asset, setAsset] = useState<AssetSummary | null>(null);
  return (
    <FormDialog
      title={returnedMaterial ? `退料：${returnedMaterial.name}` : '领料'}
      width={440}
      submitLabel="确定"
      schema={materialSchema}
      initialValues={{
        asset_id: returnedMaterial?.asset_id ?? '',
        quantity: returnedMaterial?.quantity ?? '1',
      }}
      onSubmit={(values) => {
        const workOrderMaterialForm = { ...values, idempotency_key: idempotencyKey };
        const args = attachFlags({ orderId: order.id, workOrderMaterialForm }, { msg: true });
        return (returnedMaterial ? returnMaterial(args) : issueMaterial(args)).unwrap();
      }}
      onClose={onClose}
    >
      <Stack spacing={2.5}>
        {!returnedMaterial && (
          <AssetPicker label="材料" useSearch={useMaterialSearch} onSelect={setAsset} />
        )}
        <TextInput
          name="quantity"
          label="数量"
          required
          unit={(returnedMaterial ?? asset)?.unit}
          helperText={asset && `在库 ${asset.stock_quantity} ${asset.unit}`}
          slotProps={{ htmlInput: { inputMode: 'decimal' } }}
        />
      </Stack>
    </FormDialog>
  );
}
