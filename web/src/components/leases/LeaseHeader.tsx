import { mdiCashRegister } from '@mdi/js';
import { Typography } from '@mui/material';
import { type LeaseDetail, useCancelLeaseMutation, useDeleteLeaseMutation } from '@/api/leases';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { ActionButton } from '@/components/display/ActionButton';
import { PageHeader } from '@/components/display/PageHeader';
import { StatusChip } from '@/components/display/StatusChip';
import { AmendmentDialog } from '@/components/leases/AmendmentDialog';
import { LEASE_LIST_PATH, LEASE_STATUSES } from '@/components/leases/labels';
import { MoveOutDialog } from '@/components/moveOuts/MoveOutDialog';
import { useLeavePage } from '@/hooks/useTabs';
import { attachFlags } from '@/store/requestFlags';

export function LeaseHeader({ lease }: { lease: LeaseDetail }) {
  const isOpen = lease.status !== 'terminated';
  return (
    <PageHeader
      title={`合同 ${lease.lease_number}`}
      backPath={LEASE_LIST_PATH}
      details={<StatusChip {...LEASE_STATUSES[lease.status]} />}
      actions={
        <>
          {isOpen && !lease.next_lease_id && <SuccessionActions lease={lease} />}
          {isOpen && (
            <DialogAction
              permission="lease.amend"
              renderDialog={(onClose) => <AmendmentDialog lease={lease} onClose={onClose} />}
            >
              变更
            </DialogAction>
          )}
          <ActionButton
            permission="payment.collect"
            variant="contained"
            icon={mdiCashRegister}
            to={`/cost/index-info?id=${lease.party_id}`}
          >
            去收款
          </ActionButton>
        </>
      }
    />
  );
}

/** What can follow a lease that is neither renewed nor ended. */
function SuccessionActions({ lease }: { lease: LeaseDetail }) {
  const [deleteLease] = useDeleteLeaseMutation();
  const leavePage = useLeavePage();
  return (
    <>
      <DeleteAction
        permission="lease.amend"
        message={`确定删除合同 ${lease.lease_number} 吗？它的账单会作废，入住记录会撤销。收过款的合同不能删除。`}
        onDelete={() => deleteLease(attachFlags({ leaseId: lease.id }, { msg: true }))}
        onDeleted={() => leavePage(LEASE_LIST_PATH)}
      />
      {lease.status === 'pending' ? (
        <DialogAction
          permission="lease.amend"
          renderDialog={(onClose) => <CancellationDialog lease={lease} onClose={onClose} />}
        >
          取消合同
        </DialogAction>
      ) : (
        <DialogAction
          permission="refund.request"
          renderDialog={(onClose) => (
            <MoveOutDialog
              partyId={lease.party_id}
              propertyIds={lease.properties.map(({ id }) => id)}
              onClose={onClose}
            />
          )}
        >
          退租
        </DialogAction>
      )}
      <ActionButton permission="lease.edit" to={`/lease/index-edit?renew=${lease.id}`}>
        续租
      </ActionButton>
    </>
  );
}

function CancellationDialog({ lease, onClose }: { lease: LeaseDetail; onClose: () => void }) {
  const [cancelLease] = useCancelLeaseMutation();
  const submitReason = (reason: string) => {
    const leaseCancellationForm = { reason, version: lease.version };
    const args = { leaseId: lease.id, leaseCancellationForm };
    return cancelLease(attachFlags(args, { msg: true })).unwrap();
  };
  return (
    <PromptDialog
      title="取消合同"
      label="原因"
      errorMessage="请填写原因"
      onSubmit={submitReason}
      onClose={onClose}
    >
      <Typography>
        未缴的账单将作废。已缴的租金转入承租方的预存款，已缴的押金仍在「押金」中，都可再申请退还。
      </Typography>
    </PromptDialog>
  );
}
