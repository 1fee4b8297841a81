import { sumBy } from 'lodash-es';
import { useListParkingOccupancyQuery } from '@/api/parkingSessions';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'parking_session.view', sortOrder: 75, Component: PresentCarFigure },
];

function PresentCarFigure() {
  const query = useListParkingOccupancyQuery(attachFlags(undefined, SILENT_FLAGS));
  return (
    <QueryContent query={query}>
      {(lots) => {
        const fullLot = lots.find((lot) => lot.inside_count >= lot.capacity);
        return (
          <Figure
            label="在场车辆（辆）"
            value={formatCount(sumBy(lots, 'inside_count'))}
            isAlarming={fullLot !== undefined}
            caption={
              <PageLink to="/vehicle/parked-vehicles">
                {fullLot
                  ? `${fullLot.name}已满`
                  : `共 ${formatCount(sumBy(lots, 'capacity'))} 个车位`}
              </PageLink>
            }
          />
        );
      }}
    </QueryContent>
  );
}
