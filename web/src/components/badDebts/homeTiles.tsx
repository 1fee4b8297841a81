import { useListLimitationAlertsQuery } from '@/api/badDebts';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'bad_debt.write_off', sortOrder: 44, Component: ExpiringDebtFigure },
];

function ExpiringDebtFigure() {
  const args = attachFlags({ limitationStatus: 'expiring' as const, pageSize: 1 }, SILENT_FLAGS);
  return (
    <QueryContent query={useListLimitationAlertsQuery(args)}>
      {(page) => (
        <Figure
          label="时效即将届满（户）"
          value={formatCount(page.total_count)}
          isAlarming={page.total_count > 0}
          caption={<PageLink to="/bill/bad-debt?limitationStatus=expiring">诉讼时效预警</PageLink>}
        />
      )}
    </QueryContent>
  );
}
