import { useMemo, useState } from 'react';
import {
  type ListOccupancyRequestsApiArg,
  type OccupancyRequestRow,
  useApproveOccupancyRequestMutation,
  useListOccupancyRequestsQuery,
  useRejectOccupancyRequestMutation,
} from '@/api/parties';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { OCCUPANCY_ROLES, REVIEW_STATUSES } from '@/components/households/labels';
import { HouseholdTabs } from '@/components/households/RegisterTabs';
import { PartyLink } from '@/components/parties/PartyLink';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

const STATUS_OPTIONS = (['approved', 'rejected'] as const).map((value) => ({
  value,
  label: REVIEW_STATUSES[value].label,
}));
const COLUMNS: Column<OccupancyRequestRow>[] = [
  {
    field: 'property_name',
    label: '房产',
    width: 130,
    render: (row) => <PropertyLink id={row.property_id} name={row.property_name} />,
  },
  {
    field: 'party_name',
    label: '姓名',
    width: 80,
    render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
  },
  { field: 'role', label: '身份', width: 70, render: (row) => OCCUPANCY_ROLES[row.role].label },
  { field: 'relationship', label: '与业主关系', width: 100 },
  { field: 'phone', label: '手机号', width: 120 },
  { field: 'start_date', label: '入住日期', width: 105 },
  { field: 'end_date', label: '迁出日期', width: 105, isHiddenByDefault: true },
  { field: 'requester_name', label: '登记人', width: 90 },
  {
    field: 'created_at',
    label: '登记时间',
    width: 145,
    isHiddenByDefault: true,
    render: (row) => formatTime(row.created_at),
  },
  {
    field: 'status',
    label: '状态',
    width: 84,
    render: (row) => <StatusChip {...REVIEW_STATUSES[row.status]} />,
  },
  { field: 'reviewer_name', label: '审核人', width: 90 },
  { field: 'rejection_reason', label: '驳回原因', width: 110 },
  { field: 'remark', label: '备注', width: 120, isHiddenByDefault: true },
];

export function RequestList() {
  const list = useUrlListState<ListOccupancyRequestsApiArg>({ filterNames: ['status'] });
  const [approveRequest] = useApproveOccupancyRequestMutation();
  const [rejectRequest] = useRejectOccupancyRequestMutation();
  const [rejectedRow, setRejectedRow] = useState<OccupancyRequestRow | null>(null);
  const columns = useMemo(
    () => [
      ...COLUMNS,
      createActionColumn<OccupancyRequestRow>(
        110,
        (row) =>
          row.status === 'pending' && (
            <>
              <InlineAction
                permission="party.review"
                onClick={() => approveRequest(attachFlags({ requestId: row.id }, { msg: true }))}
              >
                通过
              </InlineAction>
              <InlineAction
                permission="party.review"
                color="error"
                onClick={() => setRejectedRow(row)}
              >
                驳回
              </InlineAction>
            </>
          ),
      ),
    ],
    [approveRequest],
  );
  return (
    <HouseholdTabs path="/houses/household-review">
      <ListPage
        title="入住审核"
        list={list}
        query={useListOccupancyRequestsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '姓名、手机号、房号' }}
        filters={
          <SelectFilter
            list={list}
            name="status"
            label="状态"
            defaultLabel="待审核"
            options={STATUS_OPTIONS}
          />
        }
        exportTarget={{ exportType: 'occupancy_requests', permission: 'party.export' }}
        emptyHint="在「设置 - 住户」开启审核后，新登记的住户会在这里等待审核。"
      />
      {rejectedRow && (
        <PromptDialog
          title={`驳回${rejectedRow.party_name}的入住申请`}
          label="驳回原因"
          errorMessage="请输入原因"
          onSubmit={(reason) =>
            rejectRequest(
              attachFlags({ requestId: rejectedRow.id, reasonForm: { reason } }, { msg: true }),
            ).unwrap()
          }
          onClose={() => setRejectedRow(null)}
        />
      )}
    </HouseholdTabs>
  );
}
