import { Paper, Stack, Typography } from '@mui/material';
import {
  type ClosingDetail,
  useCancelDailyClosingMutation,
  useConfirmDailyClosingMutation,
  useGetDailyClosingQuery,
} from '@/api/closings';
import { ClosingSheet } from '@/components/closings/ClosingSheet';
import { CLOSING_STATUSES } from '@/components/closings/labels';
import { DialogAction } from '@/components/dialog/DialogAction';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { ActionButton } from '@/components/display/ActionButton';
import { PageHeader } from '@/components/display/PageHeader';
import { PrintButton } from '@/components/display/PrintButton';
import { QueryContent } from '@/components/display/QueryContent';
import { StatusChip } from '@/components/display/StatusChip';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount } from '@/utilities/formatters';

const ANY_TEXT = /^/;

export function ClosingScreen() {
  return (
    <QueryContent query={useGetDailyClosingQuery({ closingId: useRouteId() })}>
      {(closing) => (
        <Stack spacing={2}>
          <PageHeader
            title={`${closing.cashier_name}的日结单`}
            backPath="/bill/closing?view=closings"
            details={<StatusChip {...CLOSING_STATUSES[closing.status]} />}
            actions={
              <>
                <ActionButton permission="payment.view" to={`/bill/detail?closingId=${closing.id}`}>
                  逐笔查看
                </ActionButton>
                <PrintButton sheet={<ClosingSheet closing={closing} />} />
                {closing.status === 'pending' && <DecisionActions closing={closing} />}
              </>
            }
          />
          <Paper sx={{ p: 3, maxWidth: 900 }}>
            <ClosingSheet closing={closing} />
          </Paper>
        </Stack>
      )}
    </QueryContent>
  );
}

function DecisionActions({ closing }: { closing: ClosingDetail }) {
  const [confirmClosing] = useConfirmDailyClosingMutation();
  const [cancelClosing] = useCancelDailyClosingMutation();
  const args = attachFlags({ closingId: closing.id }, { msg: true });
  const cancelLabel = closing.is_own ? '撤回' : '退回';
  return (
    <>
      <DialogAction
        permission={closing.is_own ? undefined : 'shift.confirm'}
        renderDialog={(onClose) => (
          <PromptDialog
            title={`${cancelLabel}日结单`}
            label="原因"
            errorMessage="请输入原因"
            onSubmit={(reason) =>
              cancelClosing({ ...args, closingReasonForm: { reason } }).unwrap()
            }
            onClose={onClose}
          >
            <Typography>这些收支回到{closing.cashier_name}的本班，可以作废或重新清点。</Typography>
          </PromptDialog>
        )}
      >
        {cancelLabel}
      </DialogAction>
      {!closing.is_own && (
        <DialogAction
          permission="shift.confirm"
          variant="contained"
          renderDialog={(onClose) => (
            <PromptDialog
              title="确认日结"
              label="意见（可不填）"
              pattern={ANY_TEXT}
              onSubmit={(note) => confirmClosing({ ...args, approvalForm: { note } }).unwrap()}
              onClose={onClose}
            >
              <Typography>
                请核实上交的现金 {formatAmount(closing.handed_in_amount)} 元。确认后不能退回。
              </Typography>
            </PromptDialog>
          )}
        >
          确认日结
        </DialogAction>
      )}
    </>
  );
}
