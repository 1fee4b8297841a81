import { useListInspectionTasksQuery } from '@/api/inspections';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'inspection.perform', sortOrder: 61, Component: OpenTaskFigure },
];

function OpenTaskFigure() {
  const args = attachFlags({ taskState: 'pending', pageSize: 1 } as const, SILENT_FLAGS);
  const caption = <PageLink to="/work/inspection?taskState=pending">去巡检</PageLink>;
  return (
    <QueryContent query={useListInspectionTasksQuery(args)}>
      {(page) => <Figure label="待巡检" value={formatCount(page.total_count)} caption={caption} />}
    </QueryContent>
  );
}
