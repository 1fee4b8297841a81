import { useListPermitsQuery } from '@/api/parkingPermits';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'parking_permit.edit', sortOrder: 60, Component: ExpiringPermitFigure },
];

function ExpiringPermitFigure() {
  const args = { permitStatus: 'expiring', pageSize: 1 } as const;
  return (
    <QueryContent query={useListPermitsQuery(attachFlags(args, SILENT_FLAGS))}>
      {(page) => (
        <Figure
          label="即将到期的月卡（张）"
          value={formatCount(page.total_count)}
          isAlarming={page.total_count > 0}
          caption={
            <PageLink to="/vehicle/permit?permitStatus=expiring&sort=end_date">查看月卡</PageLink>
          }
        />
      )}
    </QueryContent>
  );
}
