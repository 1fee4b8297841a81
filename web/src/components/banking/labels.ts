import type { BankLineRow, BankLineStatus, MatchBasis } from '@/api/banking';
import type { StatusStyle } from '@/components/display/StatusChip';

export const MATCH_PERMISSION = 'bank_line.match';

export const LINE_STATUSES: Record<BankLineStatus | 'broken', StatusStyle> = {
  unmatched: { label: '未匹配', tone: 'warning' },
  suggested: { label: '待确认', tone: 'info' },
  unidentified: { label: '待认领', tone: 'warning' },
  broken: { label: '需重新核对', tone: 'error' },
  matched: { label: '已匹配', tone: 'success' },
  claimed: { label: '已认领', tone: 'success' },
  returned: { label: '已退回', tone: 'neutral' },
  ignored: { label: '无需核对', tone: 'neutral' },
};

export const BASIS_LABELS: Record<MatchBasis, string> = {
  reference: '交易单号相同',
  payer: '付款人相同',
  settlement: '按日汇总结算',
  amount: '仅金额相同',
  manual: '手工匹配',
};

export function getLineStatus(line: BankLineRow): StatusStyle {
  return LINE_STATUSES[line.is_broken ? 'broken' : line.status];
}

export function describeOutcome(line: BankLineRow): string | null {
  if (line.suggested_count > 0 && line.match_basis) {
    return `${line.suggested_count} 张：${BASIS_LABELS[line.match_basis]}`;
  }
  return line.receipt_count > 0 ? `${line.receipt_count} 张收据` : line.remark;
}
