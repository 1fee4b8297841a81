// Each figure is the total of the list that it links to.
import { useListArrearsQuery, useListPaymentsQuery } from '@/api/payments';
import { useListPropertiesQuery } from '@/api/properties';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import type { HomeTile } from '@/components/home/TileGrid';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatAmount, formatCount, getCurrentDate, getCurrentMonth } from '@/utilities/formatters';

export const homeTiles: HomeTile[] = [
  { permission: 'payment.view', sortOrder: 10, isHeadline: true, Component: DayReceiptFigure },
  { permission: 'payment.view', sortOrder: 20, isHeadline: true, Component: MonthReceiptFigure },
  { permission: 'arrears.view', sortOrder: 30, isHeadline: true, Component: ArrearsFigure },
  { permission: 'property.view', sortOrder: 90, isHeadline: true, Component: ResidenceFigure },
];

function DayReceiptFigure() {
  return <ReceiptFigure label="今日收款（元）" startDate={getCurrentDate()} />;
}

function MonthReceiptFigure() {
  return <ReceiptFigure label="本月收款（元）" startDate={`${getCurrentMonth()}-01`} />;
}

function ReceiptFigure({ label, startDate }: { label: string; startDate: string }) {
  const query = useListPaymentsQuery(attachFlags({ startDate, pageSize: 1 }, SILENT_FLAGS));
  return (
    <QueryContent query={query}>
      {(page) => (
        <Figure
          label={label}
          value={formatAmount(page.amount_totals.amount)}
          caption={
            <PageLink to={`/bill/detail?startDate=${startDate}`}>
              {formatCount(page.total_count)} 张收据，含押金
            </PageLink>
          }
        />
      )}
    </QueryContent>
  );
}

function ArrearsFigure() {
  const query = useListArrearsQuery(attachFlags({ status: 'overdue', pageSize: 1 }, SILENT_FLAGS));
  return (
    <QueryContent query={query}>
      {(page) => (
        <Figure
          label="欠费（元）"
          value={formatAmount(page.amount_totals.overdue_amount)}
          isAlarming={page.total_count > 0}
          caption={
            <PageLink to="/cost/index?status=overdue">
              {formatCount(page.total_count)} 户欠费
            </PageLink>
          }
        />
      )}
    </QueryContent>
  );
}

function ResidenceFigure() {
  const query = useListPropertiesQuery(attachFlags({ propertyType: 1, pageSize: 1 }, SILENT_FLAGS));
  return (
    <QueryContent query={query}>
      {(page) => (
        <Figure
          label="住宅（套）"
          value={formatCount(page.total_count)}
          caption={
            <PageLink to="/houses/index">{page.total_count ? '查看住宅' : '先导入住宅'}</PageLink>
          }
        />
      )}
    </QueryContent>
  );
}
