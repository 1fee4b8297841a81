import { mdiFileSearchOutline } from '@mdi/js';
import { useNavigate } from 'react-router';
import { PartyPromptDialog } from '@/components/dialog/PartyPromptDialog';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { PartyLink } from '@/components/parties/PartyLink';
import type { Column } from '@/components/table/columns';

interface DebtorSummary {
  id: string;
  name: string;
  phone: string | null;
}

const getStatementPath = (partyId: string) => `/bill/bad-debt-info?id=${partyId}`;

export function createDebtorColumns<Row extends DebtorSummary>(): Column<Row>[] {
  return [
    { field: 'name', label: '缴费人', render: (row) => <PartyLink id={row.id} name={row.name} /> },
    { field: 'phone', label: '电话', width: 115 },
  ];
}

export function StatementAction({ partyId }: { partyId: string }) {
  return <InlineAction to={getStatementPath(partyId)}>欠费明细</InlineAction>;
}

/** Opens the statement of any party, whether or not a list shows it. */
export function StatementSearchButton() {
  const navigate = useNavigate();
  return (
    <DialogAction
      variant="contained"
      icon={mdiFileSearchOutline}
      renderDialog={(onClose) => (
        <PartyPromptDialog
          title="查看欠费明细"
          helperText="在明细里打印给律师的材料，或者申请核销"
          onSelect={(partyId) => navigate(getStatementPath(partyId))}
          onClose={onClose}
        />
      )}
    >
      欠费明细与核销
    </DialogAction>
  );
}
