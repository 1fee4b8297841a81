import { Fragment } from 'react';
import type { LeaseRow } from '@/api/leases';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import { CYCLE_LABELS, getLeasePath, LEASE_STATUSES } from '@/components/leases/labels';
import { PartyLink } from '@/components/parties/PartyLink';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { type Column, createAmountColumn } from '@/components/table/columns';

export function LeasedProperties({ lease }: { lease: LeaseRow }) {
  return lease.properties.map(({ id, label }, index) => (
    <Fragment key={id}>
      {index > 0 && '、'}
      <PropertyLink id={id} name={label} />
    </Fragment>
  ));
}

export const LEASE_COLUMNS: Column<LeaseRow>[] = [
  {
    field: 'lease_number',
    label: '合同编号',
    width: 120,
    isSortable: true,
    render: (row) => <PageLink to={getLeasePath(row.id)}>{row.lease_number}</PageLink>,
  },
  {
    field: 'properties',
    label: '房产',
    width: 130,
    render: (row) => <LeasedProperties lease={row} />,
  },
  {
    field: 'tenant_name',
    label: '承租方',
    width: 115,
    render: (row) => <PartyLink id={row.party_id} name={row.tenant_name} />,
  },
  { field: 'tenant_phone', label: '手机号', width: 120, isHiddenByDefault: true },
  {
    field: 'status',
    label: '状态',
    width: 92,
    render: (row) => <StatusChip {...LEASE_STATUSES[row.status]} />,
  },
  { field: 'start_date', label: '起租日期', width: 105, isSortable: true },
  { field: 'end_date', label: '到期日期', width: 105, isSortable: true },
  { field: 'termination_date', label: '退租日期', width: 105, isHiddenByDefault: true },
  createAmountColumn('current_rent', '月租金', { width: 110 }),
  {
    field: 'cycle_months',
    label: '付款周期',
    width: 84,
    isHiddenByDefault: true,
    render: (row) => CYCLE_LABELS[row.cycle_months],
  },
  createAmountColumn('deposit_amount', '押金', { width: 110 }),
  createAmountColumn('outstanding_amount', '未缴', { width: 110 }),
  { field: 'remark', label: '备注', width: 140, isHiddenByDefault: true },
];
