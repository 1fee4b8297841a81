import type { RequestDetail, Statement } from '@/api/approvals';
import { RuledSheet } from '@/components/display/RuledSheet';
import { REQUEST_KIND_LABELS, REQUEST_STATUSES } from '@/components/refunds/labels';
import { formatAmount, formatTime } from '@/utilities/formatters';

/** A request's statement, for the resident to sign. */
export function RequestSheet({
  request,
  statement,
}: {
  request: RequestDetail;
  statement: Statement;
}) {
  return (
    <RuledSheet aria-label="结算单">
      <h3>
        {REQUEST_KIND_LABELS[request.kind]}单（{REQUEST_STATUSES[request.status].label}）
      </h3>
      <p>
        <span>
          {request.party_name}：{request.subject}
        </span>
        <span>申请时间：{formatTime(request.created_at)}</span>
      </p>
      <table>
        <thead>
          <tr>
            <th>项目</th>
            <th>内容</th>
            <th className="amount">金额（元）</th>
          </tr>
        </thead>
        <tbody>
          {statement.lines.map((line, index) => (
            <tr key={index}>
              <td>{line.label}</td>
              <td>{line.description}</td>
              <td className="amount">{formatAmount(line.amount)}</td>
            </tr>
          ))}
          <tr>
            <th colSpan={2}>{statement.total_label}</th>
            <th className="amount">{formatAmount(statement.total_amount)}</th>
          </tr>
        </tbody>
      </table>
      {[`原因：${request.reason}`, ...statement.notes].map((note) => (
        <p key={note}>{note}</p>
      ))}
      <p>
        <span>经办人：{request.created_by_name}</span>
        <span>审批人：{request.status === 'approved' && request.decided_by_name}</span>
        <span>住户签字：</span>
        <span />
      </p>
    </RuledSheet>
  );
}
