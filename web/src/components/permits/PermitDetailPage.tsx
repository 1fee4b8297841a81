import { Stack } from '@mui/material';
import { useState } from 'react';
import {
  type PermitBillRow,
  type PermitDetail,
  type SuspensionRow,
  useGetPermitQuery,
  useReopenPermitMutation,
  useResumePermitMutation,
  useVoidUnpaidPermitBillsMutation,
} from '@/api/parkingPermits';
import { BillDialog } from '@/components/bills/BillDialog';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { PartyLink } from '@/components/parties/PartyLink';
import { EDIT_PERMISSION, formatWindow, PERMIT_STATUSES } from '@/components/permits/labels';
import { PermitEditDialog, RenewalDialog } from '@/components/permits/PermitDialogs';
import { ClosingDialog, SuspensionDialog } from '@/components/permits/PermitEndDialogs';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { VehicleLinks } from '@/components/vehicles/VehicleLink';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount, formatPeriod, getCurrentDate, isZeroAmount } from '@/utilities/formatters';

interface PermitProps {
  permit: PermitDetail;
}

export function PermitDetailPage() {
  return (
    <QueryContent query={useGetPermitQuery({ permitId: useRouteId() })}>
      {(permit) => (
        <Stack spacing={2}>
          <PageHeader
            title={`${permit.party_name}的月卡`}
            backPath="/vehicle/permit"
            details={<StatusChip {...PERMIT_STATUSES[permit.permit_status]} />}
            actions={
              permit.closing_date ? (
                <ReopenAction permit={permit} />
              ) : (
                <OpenActions permit={permit} />
              )
            }
          />
          <PermitCard permit={permit} />
          {permit.suspensions.length > 0 && <SuspensionCard permit={permit} />}
          {permit.bills.length > 0 && <BillCard permit={permit} />}
        </Stack>
      )}
    </QueryContent>
  );
}

function OpenActions({ permit }: PermitProps) {
  const hasDaysLeft = permit.end_date !== null && permit.end_date >= getCurrentDate();
  return (
    <>
      <DialogAction
        isInline
        color="error"
        permission={EDIT_PERMISSION}
        renderDialog={(onClose) => <ClosingDialog permit={permit} onClose={onClose} />}
      >
        退卡
      </DialogAction>
      {hasDaysLeft && (
        <DialogAction
          permission={EDIT_PERMISSION}
          renderDialog={(onClose) => <SuspensionDialog permit={permit} onClose={onClose} />}
        >
          报停
        </DialogAction>
      )}
      {isZeroAmount(permit.outstanding_amount) ? (
        <DialogAction
          variant="contained"
          permission={EDIT_PERMISSION}
          renderDialog={(onClose) => <RenewalDialog permit={permit} onClose={onClose} />}
        >
          续费
        </DialogAction>
      ) : (
        <ActionButton
          variant="contained"
          permission="payment.collect"
          to={`/cost/index-info?id=${permit.party_id}`}
        >
          去收款
        </ActionButton>
      )}
    </>
  );
}

function ReopenAction({ permit }: PermitProps) {
  const confirm = useConfirm();
  const [reopenPermit] = useReopenPermitMutation();
  const confirmReopening = async () => {
    const message = '撤销后，没有退款的天数恢复有效。还在审批中的退款申请请另行撤回。';
    if (await confirm({ title: '撤销退卡', message })) {
      reopenPermit(attachFlags({ permitId: permit.id }, { msg: true }));
    }
  };
  return (
    <ActionButton permission={EDIT_PERMISSION} onClick={confirmReopening}>
      撤销退卡
    </ActionButton>
  );
}

function PermitCard({ permit }: PermitProps) {
  const editAction = !permit.closing_date && (
    <DialogAction
      isInline
      permission={EDIT_PERMISSION}
      renderDialog={(onClose) => <PermitEditDialog permit={permit} onClose={onClose} />}
    >
      编辑
    </DialogAction>
  );
  return (
    <SectionCard title="基本信息" actions={editAction}>
      <FieldList
        columnCount={3}
        fields={{
          车辆: <VehicleLinks vehicles={permit.vehicles} />,
          缴费人: <PartyLink id={permit.party_id} name={permit.party_name} />,
          手机号: permit.party_phone,
          有效期: permit.end_date ? `${permit.start_date} 至 ${permit.end_date}` : null,
          套餐: permit.permit_plan_name,
          车场: permit.parking_lot_name,
          时段: formatWindow(permit),
          月租: `${formatAmount(permit.monthly_price)} 元/车位`,
          车位数: permit.space_count,
          ...(permit.opening_end_date && { 导入时已缴至: permit.opening_end_date }),
          ...(permit.closing_date && { 退卡原因: permit.closing_reason }),
          备注: permit.remark,
        }}
      />
    </SectionCard>
  );
}

function SuspensionCard({ permit }: PermitProps) {
  const [resumePermit] = useResumePermitMutation();
  const today = getCurrentDate();
  const columns: Column<SuspensionRow>[] = [
    { field: 'start_date', label: '报停期间', render: formatPeriod },
    { field: 'reason', label: '原因' },
    createActionColumn(
      120,
      (row) =>
        row.end_date >= today &&
        !permit.closing_date && (
          <DeleteAction
            permission={EDIT_PERMISSION}
            label={row.start_date > today ? '取消报停' : '恢复使用'}
            message="月卡从今天起照常使用，有效期只顺延已经停用的天数。"
            onDelete={() => resumePermit(attachFlags({ suspensionId: row.id }, { msg: true }))}
          />
        ),
    ),
  ];
  return (
    <SectionCard title="报停记录">
      <SimpleTable label="报停记录" columns={columns} rows={permit.suspensions} />
    </SectionCard>
  );
}

function getBillStatus(bill: PermitBillRow): StatusStyle {
  if (bill.is_counted) return { label: '已计入', tone: 'success' };
  if (!isZeroAmount(bill.outstanding_amount)) return { label: '待缴', tone: 'warning' };
  if (bill.is_void) return { label: '已作废', tone: 'neutral' };
  return { label: bill.credited_amount === bill.amount ? '已退款' : '已核销', tone: 'neutral' };
}

function BillCard({ permit }: PermitProps) {
  const [billId, setBillId] = useState<string>();
  const [voidBills] = useVoidUnpaidPermitBillsMutation();
  const columns: Column<PermitBillRow>[] = [
    { field: 'start_date', label: '计费期间', width: 240, render: formatPeriod },
    createAmountColumn('amount', '账单金额'),
    createAmountColumn('paid_amount', '已缴'),
    createAmountColumn('credited_amount', '退减'),
    createAmountColumn('outstanding_amount', '未缴'),
    {
      field: 'is_counted',
      label: '有效期',
      width: 100,
      render: (row) => <StatusChip {...getBillStatus(row)} />,
    },
    createActionColumn(80, (row) => (
      <InlineAction permission="bill.view" onClick={() => setBillId(row.id)}>
        详情
      </InlineAction>
    )),
  ];
  const voidAction = !isZeroAmount(permit.outstanding_amount) && (
    <DeleteAction
      permission={EDIT_PERMISSION}
      label="作废未缴账单"
      message={`确定作废未缴的 ${formatAmount(permit.outstanding_amount)} 元账单吗？已缴的月份不受影响。`}
      onDelete={() => voidBills(attachFlags({ permitId: permit.id }, { msg: true }))}
    />
  );
  return (
    <SectionCard title="账单" actions={voidAction}>
      <SimpleTable label="月卡账单" columns={columns} rows={permit.bills} />
      {billId && <BillDialog billId={billId} onClose={() => setBillId(undefined)} />}
    </SectionCard>
  );
}
