import { mdiHistory, mdiPlus } from '@mdi/js';
import { useMemo, useState } from 'react';
import {
  type BillingItemRow,
  type ListBillingItemsApiArg,
  useListBillingItemsQuery,
} from '@/api/billing';
import { BillRunDialog } from '@/components/billing/BillRunDialog';
import { BILLING_KIND_LABELS, describeDueDate, isSingleCharge } from '@/components/billing/labels';
import { TemplateDialog } from '@/components/billing/TemplateDialog';
import { useBillingKindOptions } from '@/components/billing/useBillingItemOptions';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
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
      render: (row) => (isSingleCharge(row.kind) ? '无需绑定' : formatCount(row.property_count)),
    },
    { field: 'billed_through_date', label: '已出账至', width: 110 },
    {
      field: 'is_scheduled',
      label: '出账方式',
      width: 90,
      render: (row) => (row.is_scheduled ? '自动' : '手动'),
    },
    { field: 'remark', label: '备注', width: 140, isHiddenByDefault: true },
    createActionColumn(190, (row) => (
      <>
        <InlineAction to={`/cost/project-info?id=${row.id}`}>
          {isSingleCharge(row.kind) ? '收费标准' : '标准与绑定'}
        </InlineAction>
        <InlineAction permission="bill.run" onClick={() => onRun(row)}>
          生成账单
        </InlineAction>
      </>
    )),
  ];
}

export function BillingItemList() {
  const list = useUrlListState<ListBillingItemsApiArg>({ filterNames: ['kind'] });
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
        filters={
          <SelectFilter
            list={list}
            name="kind"
            label="类型"
            options={useBillingKindOptions()}
            width={130}
          />
        }
        emptyHint="点击「从模板新增」，几步建好物业费、水电费或装修押金。"
        actions={
          <>
            <ActionButton icon={mdiHistory} to="/cost/project-record">
              生成记录
            </ActionButton>
            <DialogAction
              permission="billing_item.edit"
              renderDialog={(onClose) => <TemplateDialog onClose={onClose} />}
            >
              从模板新增
            </DialogAction>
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
