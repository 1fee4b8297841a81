import { ViewTabs } from '@/components/display/ViewTabs';
import { DisclosureView } from '@/components/publicIncome/DisclosureView';
import { FundDocumentList } from '@/components/publicIncome/FundDocumentList';
import { FundRuleTables } from '@/components/publicIncome/FundRuleTables';

export function PublicIncomePage() {
  return (
    <ViewTabs
      label="公共收益"
      views={[
        { name: 'disclosure', label: '收支公示', content: <DisclosureView /> },
        { name: 'rules', label: '资金归属', content: <FundRuleTables /> },
        { name: 'documents', label: '逐笔归属', content: <FundDocumentList /> },
      ]}
    />
  );
}
