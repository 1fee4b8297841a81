import { useListApprovalRequestsQuery } from '@/api/approvals';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'refund.approve', sortOrder: 40, Component: OpenRequestFigure },
];

function OpenRequestFigure() {
  const args = attachFlags({ status: 'open' as const, pageSize: 1 }, SILENT_FLAGS);
  return (
    <QueryContent query={useListApprovalRequestsQuery(args)}>
      {(page) => (
        <Figure
          label="待审批（项）"
          value={formatCount(page.total_count)}
          caption={<PageLink to="/cost/refund?status=open">退款与减免</PageLink>}
        />
      )}
    </QueryContent>
  );
}
