import { useState } from 'react';
import { useClaimWorkOrderMutation, type WorkOrderDetail } from '@/api/workOrders';
import { ActionButton } from '@/components/display/ActionButton';
import { AssignmentDialog, NoteDialog, ReviewDialog } from '@/components/workOrders/actionDialogs';
import { ACTION_LABELS } from '@/components/workOrders/labels';
import { attachFlags } from '@/store/requestFlags';

// The last one that the server allows is the main action.
const HEADER_ACTIONS = [
  'cancel',
  'reassign',
  'rework',
  'claim',
  'assign',
  'finish',
  'review',
] as const;

type DialogActionName = Exclude<(typeof HEADER_ACTIONS)[number], 'claim'>;

/** The changes of status that the user can make now. */
export function OrderActions({ order }: { order: WorkOrderDetail }) {
  const [claimOrder, claim] = useClaimWorkOrderMutation();
  const [openAction, setOpenAction] = useState<DialogActionName | null>(null);
  const actions = HEADER_ACTIONS.filter((action) => order.allowed_actions.includes(action));
  const dialogProps = { order, onClose: () => setOpenAction(null) };
  const renderDialog = (action: DialogActionName) => {
    if (action === 'review') return <ReviewDialog {...dialogProps} />;
    if (action === 'assign' || action === 'reassign') {
      return <AssignmentDialog action={action} {...dialogProps} />;
    }
    return <NoteDialog action={action} {...dialogProps} />;
  };
  return (
    <>
      {actions.map((action) => (
        <ActionButton
          key={action}
          variant={action === actions.at(-1) ? 'contained' : 'outlined'}
          color={action === 'cancel' ? 'error' : 'primary'}
          disabled={claim.isLoading}
          onClick={() =>
            action === 'claim'
              ? claimOrder(attachFlags({ orderId: order.id }, { msg: true }))
              : setOpenAction(action)
          }
        >
          {ACTION_LABELS[action]}
        </ActionButton>
      ))}
      {openAction && renderDialog(openAction)}
    </>
  );
}
