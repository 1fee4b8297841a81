import type { ContactRow } from '@/api/dunning';
import { StatusChip } from '@/components/display/StatusChip';
import { CONTACT_METHOD_LABELS, CONTACT_RESULTS, MAIL_STATUSES } from '@/components/dunning/labels';
import type { Column } from '@/components/table/columns';

function renderNote(row: ContactRow) {
  const text = row.mail_failure_reason ?? row.mail_recipient ?? row.note;
  return text && <span title={text}>{text}</span>;
}

export const CONTACT_COLUMNS: Column<ContactRow>[] = [
  { field: 'contact_date', label: '催缴日期', width: 110, isSortable: true },
  {
    field: 'contact_method',
    label: '方式',
    width: 95,
    render: (row) => CONTACT_METHOD_LABELS[row.contact_method],
  },
  {
    field: 'contact_result',
    label: '结果',
    width: 115,
    render: (row) => (
      <StatusChip
        {...(row.mail_status
          ? MAIL_STATUSES[row.mail_status]
          : CONTACT_RESULTS[row.contact_result])}
      />
    ),
  },
  { field: 'promised_date', label: '承诺日期', width: 105 },
  { field: 'note', label: '情况说明', width: 170, render: renderNote },
  { field: 'created_by_name', label: '催缴人', width: 80 },
];
