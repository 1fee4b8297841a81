import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import {
  type ListingKind,
  type ListingStatus,
  type ListPlateListingsApiArg,
  type PlateListingRow,
  useEndPlateListingMutation,
  useListPlateListingsQuery,
} from '@/api/plateListings';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { ViewTabs } from '@/components/display/ViewTabs';
import { LISTING_KINDS, ListingDialog } from '@/components/permits/ListingDialog';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { VehicleLink } from '@/components/vehicles/VehicleLink';
import { attachFlags } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

const STATUSES: Record<ListingStatus, StatusStyle> = {
  active: { label: '生效中', tone: 'success' },
  pending: { label: '未开始', tone: 'info' },
  ended: { label: '已结束', tone: 'neutral' },
};
const STATUS_OPTIONS = Object.entries(STATUSES).map(([value, { label }]) => ({ value, label }));
const DATA_COLUMNS: Column<PlateListingRow>[] = [
  {
    field: 'plate',
    label: '车牌号',
    width: 120,
    render: (row) => <VehicleLink id={row.vehicle_id} plate={row.plate} />,
  },
  {
    field: 'listing_status',
    label: '状态',
    width: 84,
    render: (row) => <StatusChip {...STATUSES[row.listing_status]} />,
  },
  { field: 'parking_lot_name', label: '车场', render: (row) => row.parking_lot_name ?? '全部车场' },
  {
    field: 'start_time',
    label: '开始时间',
    width: 145,
    render: (row) => formatTime(row.start_time),
  },
  {
    field: 'end_time',
    label: '结束时间',
    width: 145,
    render: (row) => (row.end_time ? formatTime(row.end_time) : '长期'),
  },
  {
    field: 'property_name',
    label: '到访房屋',
    width: 120,
    render: (row) =>
      row.property_id && <PropertyLink id={row.property_id} name={row.property_name ?? ''} />,
  },
  { field: 'driver_name', label: '车主姓名', width: 84 },
  { field: 'phone', label: '联系电话', width: 120, isHiddenByDefault: true },
  { field: 'reason', label: '事由', width: 140 },
  { field: 'created_by_name', label: '登记人' },
];

export function ListingScreen() {
  const createView = (kind: ListingKind) => ({
    name: kind,
    label: LISTING_KINDS[kind].label,
    content: <ListingList kind={kind} />,
  });
  return (
    <ViewTabs
      label="名单"
      views={[createView('visitor'), createView('free'), createView('blocked')]}
    />
  );
}

function ListingList({ kind }: { kind: ListingKind }) {
  const list = useUrlListState<ListPlateListingsApiArg>({
    filterNames: ['listingStatus'],
    fixedArgs: { kind },
  });
  const [editedListing, setEditedListing] = useState<PlateListingRow>();
  const [endListing] = useEndPlateListingMutation();
  const { label, effect } = LISTING_KINDS[kind];
  const permission = `plate_listing.${kind}`;
  const columns = [
    ...DATA_COLUMNS.filter((column) => kind === 'visitor' || column.field !== 'property_name'),
    createActionColumn<PlateListingRow>(
      110,
      (row) =>
        row.listing_status !== 'ended' && (
          <>
            <InlineAction permission={permission} onClick={() => setEditedListing(row)}>
              编辑
            </InlineAction>
            <DeleteAction
              permission={permission}
              label="移出"
              message={`确定从现在起把${row.plate}移出${label}吗？`}
              onDelete={() => endListing(attachFlags({ listingId: row.id }, { msg: true }))}
            />
          </>
        ),
    ),
  ];
  return (
    <>
      <ListPage
        title={label}
        list={list}
        query={useListPlateListingsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '车牌、姓名、事由' }}
        filters={
          <SelectFilter list={list} name="listingStatus" label="状态" options={STATUS_OPTIONS} />
        }
        exportTarget={{ exportType: 'plate_listings', permission: 'plate_listing.export' }}
        emptyHint={effect}
        actions={
          <DialogAction
            variant="contained"
            icon={mdiPlus}
            permission={permission}
            renderDialog={(onClose) => <ListingDialog kind={kind} onClose={onClose} />}
          >
            登记{label}
          </DialogAction>
        }
      />
      {editedListing && (
        <ListingDialog
          kind={kind}
          listing={editedListing}
          onClose={() => setEditedListing(undefined)}
        />
      )}
    </>
  );
}
