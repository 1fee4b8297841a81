import { Stack, Typography } from '@mui/material';
import {
  type ListSmsOrdersApiArg,
  type PayStatus,
  type SmsOrderRow,
  useGetSmsCreditQuery,
  useListSmsOrdersQuery,
  useUpdateSmsOrderStatusMutation,
} from '@/api/sms';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { SmsOrderDialog, SmsPackageDialog, usePayStatusOptions } from '@/components/sms/smsDialogs';
import { ExportButton } from '@/components/spreadsheets/ExportButton';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListBody } from '@/components/table/ListBody';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useLocalListState } from '@/components/table/useListState';
import { formatAmount, formatCount, formatTime } from '@/utilities/formatters';

const PAY_STATUS_TONES: Record<PayStatus, StatusStyle['tone']> = {
  pending: 'warning',
  paid: 'success',
  failed: 'error',
};

export function SmsCreditCard() {
  const list = useLocalListState<ListSmsOrdersApiArg>({ filterNames: ['payStatus'] });
  const statusOptions = usePayStatusOptions();
  const [updateStatus] = useUpdateSmsOrderStatusMutation();
  const renderStatusAction = (row: SmsOrderRow, status: PayStatus, label: string) =>
    row.pay_status !== status && (
      <InlineAction
        onClick={() =>
          updateStatus({
            orderId: row.id,
            smsOrderStatusForm: { version: row.version, pay_status: status },
          })
        }
      >
        {label}
      </InlineAction>
    );
  const columns: Column<SmsOrderRow>[] = [
    {
      field: 'created_at',
      label: '登记时间',
      width: 145,
      render: (row) => formatTime(row.created_at),
    },
    {
      field: 'message_count',
      label: '条数',
      align: 'right',
      render: (row) => formatCount(row.message_count),
    },
    createAmountColumn('amount', '金额'),
    {
      field: 'payment_mode',
      label: '支付方式',
      render: (row) => PAYMENT_MODE_LABELS[row.payment_mode],
    },
    {
      field: 'pay_status',
      label: '支付状态',
      render: (row) => (
        <StatusChip
          label={statusOptions.find((option) => option.value === row.pay_status)?.label ?? ''}
          tone={PAY_STATUS_TONES[row.pay_status]}
        />
      ),
    },
    { field: 'reference', label: '交易单号', width: 140 },
    { field: 'created_by_name', label: '登记人' },
    createActionColumn(170, (row) => (
      <>
        {renderStatusAction(row, 'paid', '改为已支付')}
        {renderStatusAction(row, 'failed', '改为失败')}
      </>
    )),
  ];
  const actions = (
    <>
      <SelectFilter list={list} name="payStatus" label="支付状态" options={statusOptions} />
      <ExportButton
        exportType="sms_orders"
        permission="sms_credit.manage"
        listArgs={list.args}
        hiddenFields={[]}
      />
      <DialogAction renderDialog={(onClose) => <SmsPackageDialog onClose={onClose} />}>
        套餐
      </DialogAction>
      <DialogAction
        variant="contained"
        renderDialog={(onClose) => <SmsOrderDialog onClose={onClose} />}
      >
        登记充值
      </DialogAction>
    </>
  );
  return (
    <SectionCard title="短信充值" actions={actions}>
      <Stack spacing={1}>
        <QueryContent query={useGetSmsCreditQuery()}>
          {(credit) => (
            <Typography>
              累计充值 <b>{formatCount(credit.message_count)}</b> 条，{formatAmount(credit.amount)}{' '}
              元。
              <Typography component="span" color="textSecondary">
                这里只做登记：系统不连接短信或支付服务商，不会扣款，也不发送短信。
              </Typography>
            </Typography>
          )}
        </QueryContent>
        <ListBody
          title="短信充值记录"
          list={list}
          query={useListSmsOrdersQuery(list.args)}
          columns={columns}
          emptyHint="先在「套餐」里添加服务商的报价，再登记充值。"
        />
      </Stack>
    </SectionCard>
  );
}
