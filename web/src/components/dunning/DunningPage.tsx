import { ViewTabs } from '@/components/display/ViewTabs';
import { ContactList } from '@/components/dunning/ContactList';
import { DebtorList } from '@/components/dunning/DebtorList';

export function DunningPage() {
  return (
    <ViewTabs
      label="催缴"
      views={[
        { name: 'debtors', label: '催缴名单', content: <DebtorList /> },
        { name: 'contacts', label: '催缴记录', content: <ContactList /> },
      ]}
    />
  );
}
