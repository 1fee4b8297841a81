import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { useFlaggedReadings } from '@/components/meters/useFlaggedReadings';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'meter.review', sortOrder: 70, Component: FlaggedReadingFigure },
];

function FlaggedReadingFigure() {
  return (
    <QueryContent query={useFlaggedReadings()}>
      {({ total_count: count }) => (
        <Figure
          label="待复核读数"
          value={formatCount(count)}
          isAlarming={count > 0}
          caption={
            <PageLink to="/cost/instrument?navType=readings&reviewStatus=flagged">去复核</PageLink>
          }
        />
      )}
    </QueryContent>
  );
}
