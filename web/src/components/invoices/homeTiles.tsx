import { useListInvoicesQuery } from '@/api/invoices';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'invoice.issue', sortOrder: 46, Component: FlaggedInvoiceFigure },
];

function FlaggedInvoiceFigure() {
  const args = attachFlags({ isFlagged: true, pageSize: 1 }, SILENT_FLAGS);
  return (
    <QueryContent query={useListInvoicesQuery(args)}>
      {(page) => (
        <Figure
          label="需红冲的发票（张）"
          value={formatCount(page.total_count)}
          isAlarming={page.total_count > 0}
          caption={<PageLink to="/bill/invoice?isFlagged=true">发票</PageLink>}
        />
      )}
    </QueryContent>
  );
}
