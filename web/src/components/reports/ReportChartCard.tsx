import { type ReportName, useGetReportQuery } from '@/api/reports';
import { CategoryChart } from '@/components/charts/CategoryChart';
import { InlineAction } from '@/components/display/ActionButton';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { getReportPath } from '@/components/reports/reportLinks';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

/** A report's chart for its default filters. Nothing is shown for a report that has none. */
export default function ReportChartCard({ name, title }: { name: ReportName; title: string }) {
  const query = useGetReportQuery(attachFlags({ name }, SILENT_FLAGS));
  if (query.data?.chart === null && !query.error) return null;
  const action = <InlineAction to={getReportPath({ name })}>查看报表</InlineAction>;
  return (
    <SectionCard title={title} actions={action}>
      <QueryContent query={query}>
        {({ chart }) => chart && <CategoryChart {...chart} label={title} height={170} />}
      </QueryContent>
    </SectionCard>
  );
}
