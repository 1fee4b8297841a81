import { useListAssetsQuery } from '@/api/assets';
import { MOVE_PERMISSION } from '@/components/assets/labels';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: MOVE_PERMISSION, sortOrder: 80, Component: LowStockFigure },
];

function LowStockFigure() {
  const query = useListAssetsQuery(attachFlags({ stockState: 'low', pageSize: 1 }, SILENT_FLAGS));
  return (
    <QueryContent query={query}>
      {(page) => (
        <Figure
          label="库存不足"
          value={formatCount(page.total_count)}
          isAlarming={page.total_count > 0}
          caption={<PageLink to="/asset/index?stockState=low">查看资产</PageLink>}
        />
      )}
    </QueryContent>
  );
}
