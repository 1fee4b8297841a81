import { mdiPlus } from '@mdi/js';
import { mapValues } from 'lodash-es';
import { useMemo, useState } from 'react';
import {
  type ListVacancyReliefsApiArg,
  type ReliefRow,
  useListVacancyReliefsQuery,
} from '@/api/approvals';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ReliefDialog, ReliefEndDialog } from '@/components/discounts/ReliefDialogs';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { PartyLink } from '@/components/parties/PartyLink';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { type Column, createActionColumn, createQuantityColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { convertLabelsToOptions } from '@/utilities/options';

const STATUSES: Record<ReliefRow['status'], StatusStyle> = {
  upcoming: { label: '未开始', tone: 'info' },
  active: { label: '减免中', tone: 'success' },
  ended: { label: '已结束', tone: 'neutral' },
};
const STATUS_OPTIONS = convertLabelsToOptions(mapValues(STATUSES, 'label'));

function createColumns(onEnd: (row: ReliefRow) => void): Column<ReliefRow>[] {
  return [
    {
      field: 'property_name',
      label: '房产',
      width: 150,
      render: (row) => <PropertyLink id={row.property_id} name={row.property_name} />,
    },
    {
      field: 'party_name',
      label: '业主',
      render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
    },
    { field: 'item_name', label: '收费项目' },
    { field: 'start_date', label: '开始日期', width: 110 },
    {
      field: 'end_date',
      label: '结束日期',
      width: 110,
      isSortable: true,
      render: (row) => (row.end_date < row.start_date ? '已全部撤销' : row.end_date),
    },
    createQuantityColumn('percentage', '减免比例（%）'),
    { field: 'status', label: '状态', render: (row) => <StatusChip {...STATUSES[row.status]} /> },
    { field: 'end_reason', label: '终止原因' },
    createActionColumn(110, (row) => (
      <>
        <InlineAction permission="refund.view" to={`/cost/refund-info?id=${row.request_id}`}>
          详情
        </InlineAction>
        {row.start_date <= row.end_date && (
          <InlineAction permission="refund.approve" color="error" onClick={() => onEnd(row)}>
            终止
          </InlineAction>
        )}
      </>
    )),
  ];
}

export function ReliefList() {
  const list = useUrlListState<ListVacancyReliefsApiArg>({ filterNames: ['status'] });
  const [endedRelief, setEndedRelief] = useState<ReliefRow | null>(null);
  const columns = useMemo(() => createColumns(setEndedRelief), []);
  return (
    <>
      <ListPage
        title="空置减免"
        list={list}
        query={useListVacancyReliefsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '房号、姓名、手机号' }}
        filters={<SelectFilter list={list} name="status" label="状态" options={STATUS_OPTIONS} />}
        exportTarget={{ exportType: 'vacancy_reliefs', permission: 'refund.export' }}
        actions={
          <DialogAction
            permission="refund.request"
            variant="contained"
            icon={mdiPlus}
            renderDialog={(onClose) => <ReliefDialog onClose={onClose} />}
          >
            申请空置减免
          </DialogAction>
        }
        emptyHint="申请在「退款与减免」审批通过后，会列在这里。"
      />
      {endedRelief && <ReliefEndDialog relief={endedRelief} onClose={() => setEndedRelief(null)} />}
    </>
  );
}
