import { BankLineList } from '@/components/banking/BankLineList';
import { MATCH_PERMISSION } from '@/components/banking/labels';
import { SourceTable } from '@/components/banking/SourceTable';
import { StatementList } from '@/components/banking/StatementList';
import { UncoveredReceiptList } from '@/components/banking/UncoveredReceiptList';
import { ViewTabs } from '@/components/display/ViewTabs';
import { usePermission } from '@/hooks/usePermission';

const IMPORT_VIEWS = [
  { name: 'statements', label: '导入记录', content: <StatementList /> },
  { name: 'sources', label: '来源', content: <SourceTable /> },
];

export function BankStatementPage() {
  return (
    <ViewTabs
      label="银行流水"
      views={[
        { name: 'lines', label: '银行流水', content: <BankLineList /> },
        { name: 'uncovered', label: '未对上的收据', content: <UncoveredReceiptList /> },
        ...(usePermission(MATCH_PERMISSION) ? IMPORT_VIEWS : []),
      ]}
    />
  );
}
