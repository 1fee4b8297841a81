import { Box, Paper, Stack } from '@mui/material';
import {
  type ListRentRollApiArg,
  type RentRollRow,
  type RentRollSummary,
  useGetRentRollSummaryQuery,
  useListRentRollQuery,
} from '@/api/leases';
import { Figure } from '@/components/display/Figure';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import { StatusChip } from '@/components/display/StatusChip';
import { getLeasePath, LETTABLE_TYPE_OPTIONS } from '@/components/leases/labels';
import { PartyLink } from '@/components/parties/PartyLink';
import { PROPERTY_TYPE_LABELS } from '@/components/properties/labels';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { type Column, createAmountColumn, createQuantityColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { EMPTY_TEXT, formatAmount, formatCount, formatQuantity } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const LET_OPTIONS = convertLabelsToOptions({ true: '已租', false: '空置' });
const COLUMNS: Column<RentRollRow>[] = [
  {
    field: 'property_name',
    label: '房产',
    width: 130,
    render: (row) => <PropertyLink id={row.id} name={row.property_name} />,
  },
  {
    field: 'property_type',
    label: '类型',
    width: 70,
    render: (row) => PROPERTY_TYPE_LABELS[row.property_type],
  },
  createQuantityColumn('building_area', '建筑面积（㎡）', { isSortable: true }),
  {
    field: 'is_let',
    label: '状态',
    width: 70,
    render: (row) =>
      row.is_let ? (
        <StatusChip label="已租" tone="success" />
      ) : (
        <StatusChip label="空置" tone="warning" />
      ),
  },
  {
    field: 'tenant_name',
    label: '承租方',
    width: 120,
    render: (row) => row.party_id && <PartyLink id={row.party_id} name={row.tenant_name ?? ''} />,
  },
  {
    field: 'lease_number',
    label: '合同编号',
    width: 120,
    render: (row) =>
      row.lease_id && <PageLink to={getLeasePath(row.lease_id)}>{row.lease_number}</PageLink>,
  },
  { field: 'start_date', label: '起租日期', width: 105 },
  { field: 'end_date', label: '结束日期', width: 105 },
  createAmountColumn('monthly_rent', '月租金'),
  { field: 'vacant_day_count', label: '空置天数', width: 84, align: 'right' },
];

export function RentRoll() {
  const list = useUrlListState<ListRentRollApiArg>({
    filterNames: ['asOfDate', 'propertyType', 'isLet'],
  });
  const { asOfDate, propertyType } = list.args;
  const summaryQuery = useGetRentRollSummaryQuery(
    attachFlags({ asOfDate, propertyType }, SILENT_FLAGS),
  );
  return (
    <Stack spacing={1} sx={{ height: '100%' }}>
      <QueryContent query={summaryQuery}>
        {(summary) => <RentRollFigures summary={summary} />}
      </QueryContent>
      <Box sx={{ flex: 1, minHeight: 0 }}>
        <ListPage
          title="租控表"
          list={list}
          query={useListRentRollQuery(list.args)}
          columns={COLUMNS}
          search={{ placeholder: '房号、承租方' }}
          filters={
            <>
              <DateFilter list={list} name="asOfDate" label="统计日期" />
              <SelectFilter
                list={list}
                name="propertyType"
                label="房产类型"
                options={LETTABLE_TYPE_OPTIONS}
              />
              <SelectFilter list={list} name="isLet" label="状态" options={LET_OPTIONS} />
            </>
          }
          exportTarget={{ exportType: 'rent_roll', permission: 'lease.export' }}
          emptyHint="这里列出签过合同的房产，以及还空着的商铺、公寓、场地和广告位。"
        />
      </Box>
    </Stack>
  );
}

function formatPercent(percent: string | null): string {
  return percent === null ? EMPTY_TEXT : `${percent}%`;
}

function RentRollFigures({ summary }: { summary: RentRollSummary }) {
  const counts = `${formatCount(summary.let_count)} / ${formatCount(summary.property_count)}`;
  const areas = `${formatQuantity(summary.let_area)} / ${formatQuantity(summary.building_area)}`;
  return (
    <Paper sx={{ display: 'grid', gridTemplateColumns: 'repeat(3, 1fr)', px: 2, py: 1 }}>
      <Figure label={`出租率（${counts} 处）`} value={formatPercent(summary.occupancy_percent)} />
      <Figure
        label={`面积出租率（${areas} ㎡）`}
        value={formatPercent(summary.area_occupancy_percent)}
      />
      <Figure label="在租月租金（元）" value={formatAmount(summary.monthly_rent)} />
    </Paper>
  );
}
