import { styled } from 'styled-components';
import type { DunningNotice, NoticeBatch } from '@/api/dunning';
import { RuledSheet } from '@/components/display/RuledSheet';
import { formatAmount, formatPeriod, isZeroAmount } from '@/utilities/formatters';

const NoticePage = styled(RuledSheet)`
  padding: 0 1px;
  font-size: 14px;

  & + & {
    break-before: page;
  }
  h3 {
    margin: 8px 0 20px;
  }
  p {
    margin: 10px 0;
    overflow-wrap: anywhere;
  }
  .signature {
    margin: 2px 0;
    justify-content: end;
  }
  footer {
    margin-top: 24px;
    padding-top: 8px;
    border-top: 1px dashed #000;
  }
`;

export function NoticeSheets({ batch }: { batch: NoticeBatch }) {
  return batch.notices.map((notice) => (
    <NoticePage key={notice.party_id}>
      <h3>{batch.title}</h3>
      <p>
        <b>
          尊敬的{notice.party_name}（{notice.property_names}）：
        </b>
      </p>
      <p>{batch.introduction}</p>
      <DebtTable notice={notice} />
      {!isZeroAmount(notice.penalty_amount) && <p>违约金以缴费当天计算的为准。</p>}
      {batch.closing_paragraphs.map((text, index) => (
        <p key={index}>{text}</p>
      ))}
      <p className="signature">{batch.signature}</p>
      <p className="signature">{batch.issue_date}</p>
      <footer>
        <p>
          回执：已收到{batch.issue_date}发给{notice.party_name}（{notice.property_names}
          ）的催缴通知单，金额 {formatAmount(notice.total_amount)} 元。
        </p>
        <p style={{ marginTop: 24 }}>
          <span>签收人：____________</span>
          <span>签收日期：____________</span>
          <span>送达人：____________</span>
        </p>
      </footer>
    </NoticePage>
  ));
}

function DebtTable({ notice }: { notice: DunningNotice }) {
  const renderAmounts = (row: Pick<DunningNotice, 'principal_amount' | 'penalty_amount'>) => (
    <>
      <td className="amount">{formatAmount(row.principal_amount)}</td>
      <td className="amount">{formatAmount(row.penalty_amount)}</td>
    </>
  );
  return (
    <table>
      <thead>
        <tr>
          <th>房产</th>
          <th>收费项目</th>
          <th>计费期间</th>
          <th className="amount">欠费（元）</th>
          <th className="amount">违约金（元）</th>
        </tr>
      </thead>
      <tbody>
        {notice.lines.map((line, index) => (
          <tr key={index}>
            <td>{line.property_name}</td>
            <td>{line.item_name}</td>
            <td style={{ whiteSpace: 'nowrap' }}>{formatPeriod(line)}</td>
            {renderAmounts(line)}
          </tr>
        ))}
        <tr>
          <th colSpan={3}>小计</th>
          {renderAmounts(notice)}
        </tr>
        <tr>
          <th colSpan={3}>应缴合计（大写）：{notice.total_in_capitals}</th>
          <th colSpan={2} className="amount">
            {formatAmount(notice.total_amount)}
          </th>
        </tr>
      </tbody>
    </table>
  );
}
