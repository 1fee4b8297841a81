import { mdiPlus } from '@mdi/js';
import {
  type ListPenaltyRulesApiArg,
  type PenaltyRuleRow,
  useDeletePenaltyRuleMutation,
  useListPenaltyRulesQuery,
} from '@/api/penalties';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { convertRatioToPercent } from '@/components/penalties/ratios';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';

const COLUMNS: Column<PenaltyRuleRow>[] = [
  { field: 'name', label: '规则名称', width: 150 },
  {
    field: 'item_names',
    label: '适用项目',
    width: 180,
    render: (row) => row.item_names.join('、') || '未使用',
  },
  {
    field: 'daily_rate',
    label: '每日比例',
    align: 'right',
    render: (row) => `${convertRatioToPercent(row.daily_rate)}%`,
  },
  { field: 'grace_days', label: '宽限（天）', align: 'right' },
  {
    field: 'cap_ratio',
    label: '封顶',
    width: 150,
    render: (row) =>
      row.cap_ratio ? `账单金额的 ${convertRatioToPercent(row.cap_ratio)}%` : '不封顶',
  },
  { field: 'start_date', label: '最早起算日期', width: 120 },
  { field: 'remark', label: '备注', width: 150 },
  createActionColumn(110, (row) => <RuleActions rule={row} />),
];

function RuleActions({ rule }: { rule: PenaltyRuleRow }) {
  const [deleteRule] = useDeletePenaltyRuleMutation();
  return (
    <>
      <InlineAction permission="penalty_rule.edit" to={`/cost/penalty-edit?id=${rule.id}`}>
        编辑
      </InlineAction>
      <DeleteAction
        permission="penalty_rule.edit"
        message={`确定删除违约金规则「${rule.name}」吗？`}
        onDelete={() => deleteRule(attachFlags({ ruleId: rule.id }, { msg: true }))}
      />
    </>
  );
}

export function PenaltyRuleList() {
  const list = useUrlListState<ListPenaltyRulesApiArg>();
  return (
    <ListPage
      title="违约金规则"
      list={list}
      query={useListPenaltyRulesQuery(list.args)}
      columns={COLUMNS}
      search={{ placeholder: '规则名称' }}
      emptyHint="没有规则时不收违约金。新增规则并选择收费项目后，收银台会自动计算。"
      actions={
        <ActionButton
          permission="penalty_rule.edit"
          variant="contained"
          icon={mdiPlus}
          to="/cost/penalty-edit"
        >
          新增规则
        </ActionButton>
      }
    />
  );
}
