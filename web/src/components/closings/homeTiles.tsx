import { useListDailyClosingsQuery } from '@/api/closings';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'shift.confirm', sortOrder: 45, Component: PendingClosingFigure },
];

function PendingClosingFigure() {
  const args = attachFlags({ status: 'pending' as const, pageSize: 1 }, SILENT_FLAGS);
  return (
    <QueryContent query={useListDailyClosingsQuery(args)}>
      {(page) => (
        <Figure
          label="待确认日结（张）"
          value={formatCount(page.total_count)}
          caption={<PageLink to="/bill/closing?view=closings&status=pending">日结单</PageLink>}
        />
      )}
    </QueryContent>
  );
}
