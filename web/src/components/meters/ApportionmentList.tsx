import { useState } from 'react';
import {
  type ApportionmentRow,
  type ListApportionmentsApiArg,
  useListApportionmentsQuery,
} from '@/api/meters';
import { SHARE_BASIS_LABELS } from '@/components/billing/standardLabels';
import { InlineAction } from '@/components/display/ActionButton';
import { EXPORT_PERMISSION, MeterLink, UsageText } from '@/components/meters/meterColumns';
import { PublicationDialog } from '@/components/meters/PublicationDialog';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { formatPeriod } from '@/utilities/formatters';

const COLUMNS: Column<ApportionmentRow>[] = [
  {
    field: 'meter_label',
    label: '公摊表',
    width: 220,
    render: (row) => <MeterLink id={row.meter_id} label={row.meter_label} />,
  },
  { field: 'item_name', label: '收费项目' },
  { field: 'start_date', label: '期间', width: 200, render: formatPeriod },
  {
    field: 'usage',
    label: '公摊用量',
    align: 'right',
    render: (row) => <UsageText usage={row.usage} meterType={row.meter_type} />,
  },
  createAmountColumn('amount', '公摊费用', { isSortable: true, width: 140 }),
  { field: 'share_basis', label: '分摊方式', render: (row) => SHARE_BASIS_LABELS[row.share_basis] },
  { field: 'share_count', label: '户数', width: 70, align: 'right' },
];

export function ApportionmentList() {
  const list = useUrlListState<ListApportionmentsApiArg>({ filterNames: ['month'] });
  const [publishedId, setPublishedId] = useState<string | null>(null);
  const actionColumn = createActionColumn<ApportionmentRow>(80, (row) => (
    <InlineAction onClick={() => setPublishedId(row.id)}>公示单</InlineAction>
  ));
  return (
    <>
      <ListPage
        title="公摊公示"
        list={list}
        query={useListApportionmentsQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        search={{ placeholder: '公摊表名称、表号' }}
        filters={<DateFilter list={list} name="month" label="抄表月份" precision="month" />}
        exportTarget={{ exportType: 'apportionments', permission: EXPORT_PERMISSION }}
        emptyHint="抄完公摊表，到「收费项目」生成公摊费用的账单，每期的公示单就会出现在这里。"
      />
      {publishedId && (
        <PublicationDialog apportionmentId={publishedId} onClose={() => setPublishedId(null)} />
      )}
    </>
  );
}
