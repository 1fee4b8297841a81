import { useGetReportQuery } from '@/api/reports';
import { formatValue } from '@/components/charts/chartStyle';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { getReportPath } from '@/components/reports/reportLinks';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

export const homeTiles: HomeTile[] = [
  { permission: 'report.view', sortOrder: 25, isHeadline: true, Component: CollectionFigure },
];

function CollectionFigure() {
  const query = useGetReportQuery(attachFlags({ name: 'collection' }, SILENT_FLAGS));
  return (
    <QueryContent query={query}>
      {({ totals }) => (
        <Figure
          label="近 12 个月收缴率"
          value={formatValue(totals.collection_rate, 'percent')}
          caption={<PageLink to={getReportPath({ name: 'collection' })}>查看各楼栋</PageLink>}
        />
      )}
    </QueryContent>
  );
}
