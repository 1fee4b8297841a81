import { Link } from '@mui/material';
import { useState } from 'react';
import { BillDialog } from '@/components/bills/BillDialog';
import { PageLink } from '@/components/display/PageLink';
import { useSessionDialog } from '@/components/parkingSessions/SessionDialog';
import { PartyLink } from '@/components/parties/PartyLink';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { useReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { usePermission } from '@/hooks/usePermission';

const PAGE_PATHS: Record<string, string> = {
  approval_request: '/cost/refund-info',
  meter: '/cost/instrument-info',
};
const DIALOG_PERMISSIONS = {
  bill: 'bill.view',
  payment: 'payment.view',
  parking_session: 'parking_session.view',
};

type DialogTable = keyof typeof DIALOG_PERMISSIONS;

interface RecordLinkProps {
  /** `<table>:<id>`. */
  link: string | undefined;
  text: string;
  onOpenDialog: (table: DialogTable, id: string) => void;
}

/** A link to the record that a cell names, or its text if there is none that the user may open. */
export function RecordLink({ link = '', text, onOpenDialog }: RecordLinkProps) {
  const [table = '', id = ''] = link.split(':');
  const canOpenDialog =
    usePermission(DIALOG_PERMISSIONS[table as DialogTable]) && table in DIALOG_PERMISSIONS;
  if (table === 'property') return <PropertyLink id={id} name={text} />;
  if (table === 'party') return <PartyLink id={id} name={text} />;
  if (table in PAGE_PATHS) return <PageLink to={`${PAGE_PATHS[table]}?id=${id}`}>{text}</PageLink>;
  if (!canOpenDialog) return text;
  return (
    <Link
      component="button"
      onClick={() => onOpenDialog(table as DialogTable, id)}
      sx={{ fontSize: 'inherit' }}
    >
      {text}
    </Link>
  );
}

/** Returns a function that opens a link's dialog, and the dialogs for the page to render. */
export function useRecordDialogs() {
  const [billId, openBill] = useState<string | null>(null);
  const { openReceipt, dialog: receiptDialog } = useReceiptDialog();
  const { openSession, dialog: sessionDialog } = useSessionDialog();
  const openers = { bill: openBill, payment: openReceipt, parking_session: openSession };
  return {
    openDialog: (table: DialogTable, id: string) => openers[table](id),
    dialogs: (
      <>
        {billId && <BillDialog billId={billId} onClose={() => openBill(null)} />}
        {receiptDialog}
        {sessionDialog}
      </>
    ),
  };
}
