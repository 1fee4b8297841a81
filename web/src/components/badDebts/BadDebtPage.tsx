import { BadDebtList } from '@/components/badDebts/BadDebtList';
import { LimitationList } from '@/components/badDebts/LimitationList';
import { ViewTabs } from '@/components/display/ViewTabs';

export function BadDebtPage() {
  return (
    <ViewTabs
      label="坏账"
      views={[
        { name: 'limitation', label: '诉讼时效预警', content: <LimitationList /> },
        { name: 'written-off', label: '已核销坏账', content: <BadDebtList /> },
      ]}
    />
  );
}
