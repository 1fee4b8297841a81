import { Box } from '@mui/material';
import { useNavigate } from 'react-router';
import {
  type ArrearsRow,
  type ListArrearsApiArg,
  paymentsApi,
  useListArrearsQuery,
} from '@/api/payments';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { PaymentImportButton } from '@/components/moneyImports/importButtons';
import { useBuildingOptions } from '@/components/properties/useLocations';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { formatAmount, isZeroAmount } from '@/utilities/formatters';

const STATUS_OPTIONS = [
  { value: 'unpaid', label: '未缴清' },
  { value: 'overdue', label: '欠费' },
];

const getCheckoutPath = (row: ArrearsRow) => `/cost/index-info?id=${row.id}`;

const COLUMNS: Column<ArrearsRow>[] = [
  {
    field: 'name',
    label: '缴费人',
    render: (row) => <PageLink to={getCheckoutPath(row)}>{row.name}</PageLink>,
  },
  { field: 'phone', label: '手机号', width: 120 },
  {
    field: 'property_names',
    label: '房产',
    width: 220,
    render: (row) => row.property_names.join('、') || null,
  },
  { field: 'bill_count', label: '未缴账单（张）', width: 125, align: 'right' },
  { field: 'earliest_due_date', label: '最早缴费期限', width: 130, isSortable: true },
  createAmountColumn('overdue_amount', '欠费', {
    isSortable: true,
    render: (row) => (
      <Box
        component="span"
        sx={{ color: isZeroAmount(row.overdue_amount) ? undefined : 'error.main' }}
      >
        {formatAmount(row.overdue_amount)}
      </Box>
    ),
  }),
  createAmountColumn('outstanding_amount', '未缴合计', { width: 140, isSortable: true }),
  createActionColumn(72, (row) => (
    <InlineAction permission="payment.collect" to={getCheckoutPath(row)}>
      收款
    </InlineAction>
  )),
];

export function ArrearsList() {
  const navigate = useNavigate();
  const list = useUrlListState<ListArrearsApiArg>({ filterNames: ['status', 'buildingId'] });
  const buildingOptions = useBuildingOptions();
  const [findHouseholds] = paymentsApi.useLazyListArrearsQuery();

  const openSingleMatch = async (keyword: string) => {
    const { data } = await findHouseholds({ ...list.args, keyword, page: 1 });
    if (data?.total_count === 1 && data.items[0]) navigate(getCheckoutPath(data.items[0]));
  };
  return (
    <ListPage
      title="收银台"
      list={list}
      query={useListArrearsQuery(list.args)}
      columns={COLUMNS}
      search={{
        placeholder: '房号（1-2-301）、姓名或手机尾号，回车收款',
        width: 380,
        shouldFocus: true,
        onEnter: openSingleMatch,
      }}
      filters={
        <>
          <SelectFilter list={list} name="status" label="状态" options={STATUS_OPTIONS} />
          <SelectFilter list={list} name="buildingId" label="楼栋" options={buildingOptions} />
        </>
      }
      exportTarget={{ exportType: 'arrears', permission: 'arrears.export' }}
      actions={<PaymentImportButton />}
      emptyHint="没有未缴的账单。要预缴或充值，请在上方搜索住户。"
    />
  );
}
