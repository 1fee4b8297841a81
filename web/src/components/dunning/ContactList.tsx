import { mapValues, omit } from 'lodash-es';
import { useState } from 'react';
import {
  type ContactRow,
  type ListDunningContactsApiArg,
  useDeleteDunningContactMutation,
  useGetDunningContactTotalsQuery,
  useListDunningContactsQuery,
} from '@/api/dunning';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { InlineAction } from '@/components/display/ActionButton';
import { CONTACT_COLUMNS } from '@/components/dunning/contactColumns';
import { DunningNoticeDialog } from '@/components/dunning/DunningNoticeDialog';
import { CONTACT_METHOD_LABELS, MAIL_STATUSES } from '@/components/dunning/labels';
import { AttachmentList } from '@/components/files/AttachmentList';
import { PartyLink } from '@/components/parties/PartyLink';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { convertLabelsToOptions } from '@/utilities/options';

const METHOD_OPTIONS = convertLabelsToOptions(CONTACT_METHOD_LABELS);
const MAIL_OPTIONS = convertLabelsToOptions(mapValues(MAIL_STATUSES, 'label'));

const COLUMNS: Column<ContactRow>[] = [
  {
    field: 'party_name',
    label: '缴费人',
    width: 90,
    render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
  },
  ...CONTACT_COLUMNS,
  createAmountColumn('demanded_amount', '当时欠费', { width: 140, isSortable: true }),
  createAmountColumn('recovered_amount', '催后收回', { width: 130 }),
];

export function ContactList() {
  const list = useUrlListState<ListDunningContactsApiArg>({
    filterNames: ['partyId', 'contactMethod', 'mailStatus', 'startDate', 'endDate'],
  });
  const query = useListDunningContactsQuery(list.args);
  const { currentData: totals } = useGetDunningContactTotalsQuery(
    attachFlags(omit(list.args, 'page', 'pageSize', 'sort'), { close: true }),
  );
  const [deleteContact] = useDeleteDunningContactMutation();
  const [viewedContact, setViewedContact] = useState<ContactRow | null>(null);
  const [failedContact, setFailedContact] = useState<ContactRow | null>(null);
  const actionColumn = createActionColumn<ContactRow>(104, (row) => (
    <>
      {row.attachments.length > 0 && (
        <InlineAction onClick={() => setViewedContact(row)}>凭证</InlineAction>
      )}
      {row.mail_status === 'failed' && (
        <InlineAction permission="dunning.record" onClick={() => setFailedContact(row)}>
          重发
        </InlineAction>
      )}
      {row.mail_status === null && (
        <DeleteAction
          permission="dunning.delete"
          message={`确定删除 ${row.contact_date} 对${row.party_name}的催缴记录吗？诉讼时效会随之重新计算。`}
          onDelete={() => deleteContact(attachFlags({ contactId: row.id }, { msg: true }))}
        />
      )}
    </>
  ));
  return (
    <>
      <ListPage
        title="催缴记录"
        list={list}
        query={{ ...query, data: query.data && { ...query.data, amount_totals: totals ?? {} } }}
        columns={[...COLUMNS, actionColumn]}
        search={{ placeholder: '姓名、催缴人、说明', width: 205 }}
        filters={
          <>
            <SelectFilter
              list={list}
              name="contactMethod"
              label="方式"
              options={METHOD_OPTIONS}
              width={124}
            />
            <SelectFilter list={list} name="mailStatus" label="邮件状态" options={MAIL_OPTIONS} />
            <DateFilter list={list} name="startDate" label="催缴自" />
            <DateFilter list={list} name="endDate" label="催缴至" />
          </>
        }
        exportTarget={{ exportType: 'dunning_contacts', permission: 'dunning.export' }}
        emptyHint="在「催缴名单」里登记电话、上门，或者发出催缴通知。"
      />
      {viewedContact && (
        <BaseDialog title="催缴凭证" onClose={() => setViewedContact(null)}>
          <AttachmentList files={viewedContact.attachments} label="凭证" />
        </BaseDialog>
      )}
      {failedContact && (
        <DunningNoticeDialog
          title={`给${failedContact.party_name}的催缴通知`}
          filters={{ party_id: failedContact.party_id }}
          onClose={() => setFailedContact(null)}
        />
      )}
    </>
  );
}
