import { mdiHistory, mdiPlus } from '@mdi/js';
import { useMemo, useState } from 'react';
import {
  type BillingItemRow,
  type ListBillingItemsApiArg,
  useListBillingItemsQuery,
} from '@/api/billing';
import { BillRunDialog } from '@/components/billing/BillRunDialog';
import { BILLING_KIND_LABELS, describeDueDate } from '@/components/billing/labels';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { formatCount } from '@/utilities/formatters';

function createColumns(onRun: (item: BillingItemRow) => void): Column<BillingItemRow>[] {
  return [
    {
      field: 'name',
      label: '项目名称',
      width: 140,
      render: (row) => <PageLink to={`/cost/project-info?id=${row.id}`}>{row.name}</PageLink>,
    },
    { field: 'kind', label: '类型', render: (row) => BILLING_KIND_LABELS[row.kind] },
    { field: 'due_days', label: '缴费期限', width: 180, render: describeDueDate },
    { field: 'standard_count', label: '标准数', width: 80, align: 'right' },
    {
      field: 'property_count',
      label: '已绑定（户）',
      align: 'right',
      render: (row) => formatCount(row.property_count),
    },
    { field: 'billed_through_date', label: '已出账至', width: 110 },
    { field: 'remark', label: '备注', width: 140 },
    createActionColumn(190, (row) => (
      <>
        <InlineAction to={`/cost/project-info?id=${row.id}`}>标准与绑定</InlineAction>
        <InlineAction permission="bill.run" onClick={() => onRun(row)}>
          生成账单
        </InlineAction>
      </>
    )),
  ];
}

export function BillingItemList() {
  const list = useUrlListState<ListBillingItemsApiArg>();
  const [runItem, setRunItem] = useState<BillingItemRow | null>(null);
  const columns = useMemo(() => createColumns(setRunItem), []);
  return (
    <>
      <ListPage
        title="收费项目"
        list={list}
        query={useListBillingItemsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '项目名称' }}
        emptyHint="先新增一个收费项目，例如物业费，再为它设置标准并绑定房产。"
        actions={
          <>
            <ActionButton icon={mdiHistory} to="/cost/project-record">
              生成记录
            </ActionButton>
            <ActionButton
              permission="billing_item.edit"
              variant="contained"
              icon={mdiPlus}
              to="/cost/project-edit"
            >
              新增收费项目
            </ActionButton>
          </>
        }
      />
      {runItem && <BillRunDialog item={runItem} onClose={() => setRunItem(null)} />}
    </>
  );
}
