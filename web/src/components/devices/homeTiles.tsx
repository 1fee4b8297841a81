import { useListDeviceAlarmsQuery } from '@/api/devices';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'device.view', sortOrder: 80, Component: AlarmFigure },
];

function AlarmFigure() {
  const args = attachFlags({ alarmStatus: 'open' as const, pageSize: 1 }, SILENT_FLAGS);
  return (
    <QueryContent query={useListDeviceAlarmsQuery(args)}>
      {(page) => (
        <Figure
          label="设备告警（条）"
          value={formatCount(page.total_count)}
          isAlarming={page.total_count > 0}
          caption={<PageLink to="/equipment/index?alarmStatus=open">查看告警</PageLink>}
        />
      )}
    </QueryContent>
  );
}
