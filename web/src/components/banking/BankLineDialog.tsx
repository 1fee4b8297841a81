import { Alert, Button, Stack } from '@mui/material';
import { useState } from 'react';
import {
  type BankLineDetail,
  useConfirmBankMatchMutation,
  useGetBankLineQuery,
  useHoldBankLineMutation,
  useIgnoreBankLineMutation,
  useReopenBankLineMutation,
} from '@/api/banking';
import { ClaimDialog } from '@/components/banking/ClaimDialog';
import { BASIS_LABELS, MATCH_PERMISSION } from '@/components/banking/labels';
import { LineFields } from '@/components/banking/LineFields';
import { MatchDialog, MatchQuote } from '@/components/banking/MatchDialog';
import { ReturnDialog } from '@/components/banking/ReturnDialog';
import { useTenderColumns } from '@/components/banking/useTenderColumns';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { ActionButton } from '@/components/display/ActionButton';
import { QueryContent } from '@/components/display/QueryContent';
import { SimpleTable } from '@/components/table/SimpleTable';
import { usePermission } from '@/hooks/usePermission';
import { attachFlags } from '@/store/requestFlags';

type FormName = 'match' | 'claim' | 'return' | 'ignore';

const UNDO_LABELS: Partial<Record<BankLineDetail['status'], string>> = {
  matched: '撤销匹配',
  unidentified: '撤销待认领',
  returned: '撤销退回',
  ignored: '恢复核对',
};

export function BankLineDialog({ lineId, onClose }: { lineId: string; onClose: () => void }) {
  const query = useGetBankLineQuery({ lineId });
  const [ignoreLine] = useIgnoreBankLineMutation();
  const [formName, setFormName] = useState<FormName | null>(null);
  const line = query.data;
  const closeForm = () => setFormName(null);
  if (line && formName === 'match') return <MatchDialog line={line} onClose={closeForm} />;
  if (line && formName === 'claim') return <ClaimDialog line={line} onClose={closeForm} />;
  if (formName === 'return') return <ReturnDialog lineId={lineId} onClose={closeForm} />;
  if (formName === 'ignore') {
    return (
      <PromptDialog
        title="标为无需核对"
        label="原因"
        errorMessage="请输入原因"
        onSubmit={(reason) =>
          ignoreLine(attachFlags({ lineId, bankReasonForm: { reason } }, { msg: true })).unwrap()
        }
        onClose={closeForm}
      >
        用于现金存入、账户间划转等不对应收据的流水，不记账。
      </PromptDialog>
    );
  }
  return (
    <BaseDialog
      title="银行流水"
      width={920}
      onClose={onClose}
      actions={line && <LineActions line={line} onOpen={setFormName} onClose={onClose} />}
    >
      <QueryContent query={query}>{(detail) => <LineContent line={detail} />}</QueryContent>
    </BaseDialog>
  );
}

function LineContent({ line }: { line: BankLineDetail }) {
  const { columns, dialog } = useTenderColumns();
  const canMatch = usePermission(MATCH_PERMISSION);
  const suggestedIds = line.suggested_receipts.map(({ id }) => id);
  const basis = line.match_basis && BASIS_LABELS[line.match_basis];
  const receipts = [...line.receipts, ...line.suggested_receipts];
  return (
    <Stack spacing={2}>
      <LineFields line={line} />
      {line.is_broken && (
        <Alert severity="error">
          匹配之后，有收据或手续费支出被作废、红冲了。请撤销匹配，再改配正确的收据或转为待认领款。
        </Alert>
      )}
      {line.status === 'matched' && !line.is_broken && (
        <Alert severity="success">匹配依据：{basis}</Alert>
      )}
      {line.status === 'claimed' && (
        <Alert severity="success">已开收据。认领错了，请作废收据或申请调账。</Alert>
      )}
      {line.status === 'unmatched' && (
        <Alert severity="info">
          没有找到对应的收据。已开过收据的请手工匹配；还没开的转为待认领款，查明后认领。
        </Alert>
      )}
      {line.suggested_count > 0 && (
        <Alert severity={line.status === 'unidentified' ? 'warning' : 'info'}>
          {suggestedIds.length > 0
            ? `可能对应下面的收据（${basis}）。如果是同一笔钱，请确认匹配，不要另开收据。`
            : '先前找到的收据已失效或已另行匹配，请重新匹配。'}
        </Alert>
      )}
      {canMatch && suggestedIds.length > 0 && (
        <MatchQuote lineId={line.id} tenderIds={suggestedIds} />
      )}
      {receipts.length > 0 && <SimpleTable label="收据" rows={receipts} columns={columns} />}
      {dialog}
    </Stack>
  );
}

interface LineActionsProps {
  line: BankLineDetail;
  onOpen: (formName: FormName) => void;
  onClose: () => void;
}

function LineActions({ line, onOpen, onClose }: LineActionsProps) {
  const confirm = useConfirm();
  const [confirmMatch] = useConfirmBankMatchMutation();
  const [holdLine] = useHoldBankLineMutation();
  const [reopenLine] = useReopenBankLineMutation();
  const lineId = line.id;
  const isUnbooked = line.status === 'unmatched' || line.status === 'suggested';
  const isHeld = line.status === 'unidentified';
  const hasSuggestion = line.suggested_receipts.length > 0;
  const undoLabel = UNDO_LABELS[line.status];

  const acceptSuggestion = async () => {
    const bankMatchForm = { tender_ids: line.suggested_receipts.map(({ id }) => id) };
    const { error } = await confirmMatch(attachFlags({ lineId, bankMatchForm }, { msg: true }));
    if (!error) onClose();
  };
  const undoStep = async () => {
    const message = '这一步记的账会一并冲回，收据不受影响。已日结的手续费保留，再次匹配时沿用。';
    if (await confirm({ title: undoLabel, message })) {
      await reopenLine(attachFlags({ lineId }, { msg: true }));
    }
  };
  const renderButton = (label: string, onClick: () => unknown, permission = MATCH_PERMISSION) => (
    <ActionButton permission={permission} onClick={onClick}>
      {label}
    </ActionButton>
  );
  return (
    <>
      <Button onClick={onClose}>关闭</Button>
      {undoLabel && renderButton(undoLabel, undoStep)}
      {isUnbooked && renderButton('无需核对', () => onOpen('ignore'))}
      {isUnbooked &&
        renderButton('转为待认领款', () => holdLine(attachFlags({ lineId }, { msg: true })))}
      {isHeld && renderButton('退回付款人', () => onOpen('return'), 'bank_line.return')}
      {(isUnbooked || isHeld) && renderButton('手工匹配', () => onOpen('match'))}
      {isHeld && (
        <ActionButton
          permission="bank_line.claim"
          variant={hasSuggestion ? 'outlined' : 'contained'}
          onClick={() => onOpen('claim')}
        >
          认领
        </ActionButton>
      )}
      {hasSuggestion && (
        <ActionButton permission={MATCH_PERMISSION} variant="contained" onClick={acceptSuggestion}>
          确认匹配
        </ActionButton>
      )}
    </>
  );
}
