import { ViewTabs } from '@/components/display/ViewTabs';
import { AccountMappingTables } from '@/components/vouchers/AccountMappingTables';
import { StatementView } from '@/components/vouchers/StatementView';
import { VoucherView } from '@/components/vouchers/VoucherView';

export function VoucherPage() {
  return (
    <ViewTabs
      label="凭证"
      views={[
        { name: 'vouchers', label: '记账凭证', content: <VoucherView /> },
        { name: 'statement', label: '月末余额表', content: <StatementView /> },
        { name: 'accounts', label: '会计科目', content: <AccountMappingTables /> },
      ]}
    />
  );
}
