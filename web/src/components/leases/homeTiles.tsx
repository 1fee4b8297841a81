import { useListLeasesQuery } from '@/api/leases';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'lease.view', sortOrder: 60, Component: ExpiringLeaseFigure },
];

function ExpiringLeaseFigure() {
  const args = attachFlags({ leaseStatus: 'expiring' as const, pageSize: 1 }, SILENT_FLAGS);
  return (
    <QueryContent query={useListLeasesQuery(args)}>
      {({ total_count: count }) => (
        <Figure
          label="即将到期的合同"
          value={formatCount(count)}
          isAlarming={count > 0}
          caption={<PageLink to="/lease/index?leaseStatus=expiring&sort=end_date">去续租</PageLink>}
        />
      )}
    </QueryContent>
  );
}
