import { mdiPlus } from '@mdi/js';
import {
  type DiscountRuleRow,
  type ListDiscountRulesApiArg,
  useDeleteDiscountRuleMutation,
  useListDiscountRulesQuery,
} from '@/api/discounts';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { getCurrentDate } from '@/utilities/formatters';

function getStatus({ is_enabled, start_date, end_date }: DiscountRuleRow): StatusStyle {
  const today = getCurrentDate();
  if (!is_enabled) return { label: '已停用', tone: 'neutral' };
  if (end_date && end_date < today) return { label: '已结束', tone: 'neutral' };
  if (start_date && start_date > today) return { label: '未开始', tone: 'info' };
  return { label: '生效中', tone: 'success' };
}

function describeDates({ start_date, end_date }: DiscountRuleRow): string {
  return (
    [start_date && `${start_date} 起`, end_date && `至 ${end_date}`].join(' ').trim() || '长期'
  );
}

const COLUMNS: Column<DiscountRuleRow>[] = [
  { field: 'name', label: '规则名称', width: 140 },
  {
    field: 'description',
    label: '优惠内容',
    width: 300,
    render: (row) => row.description + (row.requires_no_arrears ? '（须无欠费）' : ''),
  },
  { field: 'item_names', label: '适用项目', render: (row) => row.item_names.join('、') },
  { field: 'start_date', label: '活动时间', width: 130, render: describeDates },
  {
    field: 'is_enabled',
    label: '状态',
    width: 80,
    render: (row) => <StatusChip {...getStatus(row)} />,
  },
  { field: 'receipt_count', label: '使用次数', width: 85, align: 'right' },
  createAmountColumn('discount_amount', '已优惠'),
  createActionColumn(110, (row) => <RuleActions rule={row} />),
];

function RuleActions({ rule }: { rule: DiscountRuleRow }) {
  const [deleteRule] = useDeleteDiscountRuleMutation();
  return (
    <>
      <InlineAction permission="discount_rule.edit" to={`/cost/preferential-rule?id=${rule.id}`}>
        编辑
      </InlineAction>
      <DeleteAction
        permission="discount_rule.edit"
        message={`确定删除优惠规则「${rule.name}」吗？用过的规则不能删除，可以停用。`}
        onDelete={() => deleteRule(attachFlags({ ruleId: rule.id }, { msg: true }))}
      />
    </>
  );
}

export function DiscountRuleList() {
  const list = useUrlListState<ListDiscountRulesApiArg>();
  return (
    <ListPage
      title="优惠规则"
      list={list}
      query={useListDiscountRulesQuery(list.args)}
      columns={COLUMNS}
      search={{ placeholder: '规则名称' }}
      emptyHint="例如「一次缴满 12 个月减 5%」。收银台会自动选用最划算的一条规则。"
      actions={
        <>
          <ActionButton
            permission="discount_rule.edit"
            variant="contained"
            icon={mdiPlus}
            to="/cost/preferential-rule"
          >
            新增规则
          </ActionButton>
        </>
      }
    />
  );
}
