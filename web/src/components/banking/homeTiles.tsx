import { useListBankLinesQuery } from '@/api/banking';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  {
    permission: 'bank_line.claim',
    sortOrder: 44,
    Component: () => <LineCountFigure lineStatus="unidentified" label="待认领款（笔）" />,
  },
  {
    permission: 'bank_line.match',
    sortOrder: 45,
    Component: () => <LineCountFigure lineStatus="broken" label="需重新核对的流水（笔）" />,
  },
];

function LineCountFigure(props: { lineStatus: 'unidentified' | 'broken'; label: string }) {
  const { lineStatus, label } = props;
  const args = attachFlags({ lineStatus, pageSize: 1 }, SILENT_FLAGS);
  return (
    <QueryContent query={useListBankLinesQuery(args)}>
      {(page) => (
        <Figure
          label={label}
          value={formatCount(page.total_count)}
          isAlarming={page.total_count > 0}
          caption={
            <PageLink to={`/bill/bank-statement?lineStatus=${lineStatus}`}>银行流水</PageLink>
          }
        />
      )}
    </QueryContent>
  );
}
