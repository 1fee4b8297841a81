import { Paper, Stack } from '@mui/material';
import { useNavigate } from 'react-router';
import {
  type DebtStatement,
  useGetDebtStatementQuery,
  useReinstateDebtsMutation,
  useRequestWriteOffMutation,
} from '@/api/badDebts';
import { DebtSelectionDialog } from '@/components/badDebts/DebtSelectionDialog';
import { DebtStatementSheet } from '@/components/badDebts/DebtStatementSheet';
import { DialogAction } from '@/components/dialog/DialogAction';
import { PageHeader } from '@/components/display/PageHeader';
import { PageLink } from '@/components/display/PageLink';
import { PrintButton } from '@/components/display/PrintButton';
import { QueryContent } from '@/components/display/QueryContent';
import { ContactDialog } from '@/components/dunning/ContactDialog';
import { PartyLink } from '@/components/parties/PartyLink';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import { isZeroAmount } from '@/utilities/formatters';

export function DebtStatementPage() {
  const partyId = useRouteId();
  return (
    <QueryContent query={useGetDebtStatementQuery({ partyId })}>
      {(statement) => (
        <Stack spacing={2}>
          <PageHeader
            title={`${statement.debtor.name}的欠费明细`}
            backPath="/bill/bad-debt"
            details={
              <>
                <PartyLink id={partyId} name="住户档案" />
                <PageLink to={`/cost/dunning?view=contacts&partyId=${partyId}`}>催缴凭证</PageLink>
              </>
            }
            actions={statement.bills.length > 0 && <StatementActions statement={statement} />}
          />
          <Paper sx={{ p: 3 }}>
            <DebtStatementSheet statement={statement} />
          </Paper>
        </Stack>
      )}
    </QueryContent>
  );
}

function StatementActions({ statement }: { statement: DebtStatement }) {
  const navigate = useNavigate();
  const [requestWriteOff] = useRequestWriteOffMutation();
  const [reinstateDebts] = useReinstateDebtsMutation();
  const { debtor, bills } = statement;
  const writtenOffBills = bills.filter((bill) => bill.is_written_off);
  const owedBills = bills.filter(
    (bill) => !bill.is_written_off && !isZeroAmount(bill.principal_amount),
  );
  return (
    <>
      <DialogAction
        permission="dunning.record"
        renderDialog={(onClose) => <ContactDialog party={debtor} onClose={onClose} />}
      >
        登记催缴
      </DialogAction>
      <DialogAction
        permission="bad_debt.write_off"
        disabled={owedBills.length === 0}
        renderDialog={(onClose) => (
          <DebtSelectionDialog
            title="申请核销坏账"
            submitLabel="提交申请"
            explanation="审批通过后不再计入欠费，违约金暂停显示。债务没有免除，以后仍可恢复并收款。"
            {...{ partyId: debtor.id, bills: owedBills, onClose }}
            onSubmit={async (debtSelectionForm) => {
              const args = attachFlags({ debtSelectionForm }, { msg: true });
              navigate(`/cost/refund-info?id=${(await requestWriteOff(args).unwrap()).id}`);
            }}
          />
        )}
      >
        申请核销
      </DialogAction>
      <DialogAction
        permission="bad_debt.reinstate"
        disabled={writtenOffBills.length === 0}
        renderDialog={(onClose) => (
          <DebtSelectionDialog
            title="收回坏账"
            submitLabel="恢复并去收款"
            explanation="所选账单恢复为欠费，违约金照常计算，然后在收银台收款。"
            initialReason="住户补缴"
            {...{ partyId: debtor.id, bills: writtenOffBills, onClose }}
            onSubmit={async (debtSelectionForm) => {
              await reinstateDebts(attachFlags({ debtSelectionForm }, { msg: true })).unwrap();
              navigate(`/cost/index-info?id=${debtor.id}`);
            }}
          />
        )}
      >
        收回坏账
      </DialogAction>
      <PrintButton
        variant="contained"
        sheet={<DebtStatementSheet statement={statement} isPrinted />}
      />
    </>
  );
}
