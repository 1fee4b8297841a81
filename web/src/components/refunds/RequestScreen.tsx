import { Stack, Typography } from '@mui/material';
import { pickBy } from 'lodash-es';
import * as z from 'zod';
import {
  type RequestDetail,
  type RequestLine,
  useApproveRequestMutation,
  useGetApprovalRequestQuery,
  useRejectRequestMutation,
  useWithdrawRequestMutation,
} from '@/api/approvals';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { PrintButton } from '@/components/display/PrintButton';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { PartyLink } from '@/components/parties/PartyLink';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { useReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { REQUEST_KIND_LABELS, REQUEST_STATUSES } from '@/components/refunds/labels';
import { BILL_COLUMNS } from '@/components/refunds/requestFields';
import { RequestSheet } from '@/components/refunds/RequestSheet';
import { StatementTable } from '@/components/refunds/StatementTable';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import { remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatAmount, formatTime } from '@/utilities/formatters';

const WAIVER_COLUMNS: Column<RequestLine>[] = [
  ...BILL_COLUMNS,
  createAmountColumn('principal_amount', '本金'),
  createAmountColumn('penalty_amount', '违约金'),
];
const REFUND_COLUMNS: Column<RequestLine>[] = [
  ...WAIVER_COLUMNS,
  createAmountColumn('discount_amount', '收回优惠', { width: 140 }),
  createAmountColumn('prepayment_amount', '其中退回预存款', { width: 180 }),
];

function listFields(request: RequestDetail) {
  const { payment_mode: mode, decided_at: decidedAt } = request;
  return pickBy({
    缴费人: <PartyLink id={request.party_id} name={request.party_name} />,
    内容: request.subject,
    申请金额: `${formatAmount(request.amount)} 元`,
    退给住户: mode && `${PAYMENT_MODE_LABELS[mode]} ${formatAmount(request.payout_amount)} 元`,
    账单处理:
      request.kind === 'payment_refund' &&
      (request.is_bill_reopened ? '恢复为未缴' : '冲减，不再收取'),
    原因: request.reason,
    申请人: `${request.created_by_name}（${formatTime(request.created_at)}）`,
    生效日期: request.business_date,
    处理人: decidedAt && `${request.decided_by_name}（${formatTime(decidedAt)}）`,
    处理意见: request.decision_note,
  });
}

export function RequestScreen() {
  const { openReceipt, dialog } = useReceiptDialog();
  return (
    <QueryContent query={useGetApprovalRequestQuery({ requestId: useRouteId() })}>
      {(request) => (
        <Stack spacing={2}>
          <PageHeader
            title={REQUEST_KIND_LABELS[request.kind]}
            backPath="/cost/refund"
            details={<StatusChip {...REQUEST_STATUSES[request.status]} />}
            actions={<RequestActions request={request} />}
          />
          <SectionCard
            title="申请"
            actions={
              request.payment_id && (
                <InlineAction
                  permission="payment.view"
                  onClick={() => openReceipt(request.payment_id)}
                >
                  查看收据
                </InlineAction>
              )
            }
          >
            <FieldList fields={listFields(request)} />
          </SectionCard>
          {request.lines.length > 0 && (
            <SectionCard title="涉及的账单">
              <SimpleTable
                label="涉及的账单"
                rows={request.lines}
                columns={request.payment_id ? REFUND_COLUMNS : WAIVER_COLUMNS}
              />
            </SectionCard>
          )}
          {request.statement && (
            <SectionCard
              title="明细"
              actions={
                <PrintButton
                  sheet={<RequestSheet request={request} statement={request.statement} />}
                />
              }
            >
              <StatementTable statement={request.statement} />
            </SectionCard>
          )}
          {dialog}
        </Stack>
      )}
    </QueryContent>
  );
}

function RequestActions({ request }: { request: RequestDetail }) {
  const [withdrawRequest] = useWithdrawRequestMutation();
  const isPending = request.status === 'pending';
  if (!isPending && request.status !== 'unreviewed') return null;
  if (request.is_own) {
    return (
      <>
        <Typography color="textSecondary">须由另一位同事{isPending ? '审批' : '复核'}</Typography>
        {isPending && (
          <DeleteAction
            permission="refund.request"
            label="撤回"
            message="确定撤回这项申请吗？"
            onDelete={() => withdrawRequest(attachFlags({ requestId: request.id }, { msg: true }))}
          />
        )}
      </>
    );
  }
  const renderDecision = (label: string, isApproval: boolean) => (
    <DialogAction
      permission="refund.approve"
      variant={isApproval ? 'contained' : 'outlined'}
      renderDialog={(onClose) => <DecisionDialog {...{ request, label, isApproval, onClose }} />}
    >
      {label}
    </DialogAction>
  );
  return (
    <>
      {isPending && renderDecision('驳回', false)}
      {renderDecision(isPending ? '同意' : '完成复核', true)}
    </>
  );
}

interface DecisionDialogProps {
  request: RequestDetail;
  label: string;
  isApproval: boolean;
  onClose: () => void;
}

function DecisionDialog({ request, label, isApproval, onClose }: DecisionDialogProps) {
  const [approveRequest] = useApproveRequestMutation();
  const [rejectRequest] = useRejectRequestMutation();
  const args = attachFlags({ requestId: request.id }, { msg: true });
  return (
    <FormDialog
      title={`${label}：${REQUEST_KIND_LABELS[request.kind]} ${formatAmount(request.amount)} 元`}
      submitLabel="确定"
      width={480}
      schema={z.object({
        note: isApproval ? remarkSchema : requireValue(remarkSchema, '请输入驳回原因'),
      })}
      initialValues={{ note: '' }}
      onSubmit={(form) =>
        isApproval
          ? approveRequest({ ...args, approvalForm: form }).unwrap()
          : rejectRequest({ ...args, rejectionForm: form }).unwrap()
      }
      onClose={onClose}
    >
      <TextInput
        name="note"
        label={isApproval ? '意见' : '驳回原因'}
        required={!isApproval}
        autoFocus
        helperText={isApproval && request.status === 'pending' && '同意后立即入账，不能撤销'}
      />
    </FormDialog>
  );
}
