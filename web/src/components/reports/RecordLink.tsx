import { Link } from '@mui/material';
import { BillDialog } from '@/components/bills/BillDialog';
import { PageLink } from '@/components/display/PageLink';
import { PartyLink } from '@/components/parties/PartyLink';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { ReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { usePermission } from '@/hooks/usePermission';

const PAGE_PATHS: Record<string, string> = {
  approval_request: '/cost/refund-info',
  meter: '/cost/instrument-info',
};
const DIALOG_PERMISSIONS: Record<string, string> = { bill: 'bill.view', payment: 'payment.view' };

interface RecordLinkProps {
  /** `<table>:<id>`. */
  link: string | undefined;
  text: string;
  onOpenDialog: (link: string) => void;
}

/** A link to the record that a cell names, or its text if there is none that the user may open. */
export function RecordLink({ link = '', text, onOpenDialog }: RecordLinkProps) {
  const [table = '', id = ''] = link.split(':');
  const canOpenDialog = usePermission(DIALOG_PERMISSIONS[table]) && table in DIALOG_PERMISSIONS;
  if (table === 'property') return <PropertyLink id={id} name={text} />;
  if (table === 'party') return <PartyLink id={id} name={text} />;
  if (table in PAGE_PATHS) return <PageLink to={`${PAGE_PATHS[table]}?id=${id}`}>{text}</PageLink>;
  if (!canOpenDialog) return text;
  return (
    <Link component="button" onClick={() => onOpenDialog(link)} sx={{ fontSize: 'inherit' }}>
      {text}
    </Link>
  );
}

export function RecordDialog({ link, onClose }: { link: string; onClose: () => void }) {
  const [table, id = ''] = link.split(':');
  return table === 'bill' ? (
    <BillDialog billId={id} onClose={onClose} />
  ) : (
    <ReceiptDialog paymentId={id} onClose={onClose} />
  );
}
