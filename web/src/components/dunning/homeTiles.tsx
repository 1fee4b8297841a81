import { useListDebtorsQuery } from '@/api/dunning';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'dunning.view', sortOrder: 42, Component: BrokenPromiseFigure },
];

function BrokenPromiseFigure() {
  const args = attachFlags({ followUp: 'promise_broken' as const, pageSize: 1 }, SILENT_FLAGS);
  return (
    <QueryContent query={useListDebtorsQuery(args)}>
      {(page) => (
        <Figure
          label="承诺过期未缴（户）"
          value={formatCount(page.total_count)}
          caption={<PageLink to="/cost/dunning?followUp=promise_broken">催缴</PageLink>}
        />
      )}
    </QueryContent>
  );
}
