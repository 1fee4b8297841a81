import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { useOrderCounts, useUserId } from '@/components/workOrders/hooks';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'work_order.view', sortOrder: 60, Component: OpenOrderFigure },
];

function OpenOrderFigure() {
  const ownPath = `/work/index?orderStatus=in_progress&assigneeId=${useUserId()}`;
  return (
    <QueryContent query={useOrderCounts()}>
      {(counts) => (
        <Figure
          label="未完工工单"
          value={formatCount(counts.pending_count + counts.in_progress_count)}
          isAlarming={counts.overdue_count > 0}
          caption={
            <>
              {counts.own_count > 0 ? (
                <PageLink to={ownPath}>我的 {counts.own_count}</PageLink>
              ) : (
                <PageLink to="/work/index?orderStatus=pending">
                  待派单 {counts.pending_count}
                </PageLink>
              )}
              {' · '}
              <PageLink to="/work/index?isOverdue=true">超时 {counts.overdue_count}</PageLink>
            </>
          }
        />
      )}
    </QueryContent>
  );
}
