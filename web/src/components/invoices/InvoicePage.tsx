import { ViewTabs } from '@/components/display/ViewTabs';
import { BuyerList } from '@/components/invoices/BuyerList';
import { InvoiceList } from '@/components/invoices/InvoiceList';
import { TaxRateTables } from '@/components/invoices/TaxRateTables';

export function InvoicePage() {
  return (
    <ViewTabs
      label="发票"
      views={[
        { name: 'invoices', label: '发票台账', content: <InvoiceList /> },
        { name: 'buyers', label: '开票资料', content: <BuyerList /> },
        { name: 'rates', label: '税率', content: <TaxRateTables /> },
      ]}
    />
  );
}
