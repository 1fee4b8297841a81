import { type OwnershipDetail, useGetOwnershipQuery } from '@/api/ownership';
import type { PropertyType } from '@/api/parties';
import { DialogAction } from '@/components/dialog/DialogAction';
import { QueryContent } from '@/components/display/QueryContent';
import { RoomAccountAction } from '@/components/households/AccountDialog';
import { MoveInAction } from '@/components/households/MoveInDialog';
import { OCCUPANCY_COLUMNS } from '@/components/households/occupancyColumns';
import { OwnershipChangeList } from '@/components/households/OwnershipChangeList';
import { DeliveryDialog, TransferDialog } from '@/components/households/OwnershipDialogs';
import { RelatedOccupancyList } from '@/components/households/RelatedOccupancyList';
import { RESIDENCE_TYPE } from '@/components/properties/labels';

const MERCHANT_TYPE = 9;
const { party, role, relationship, phone, idNumber, startDate, endDate, remark } =
  OCCUPANCY_COLUMNS;
const COLUMNS = [party, role, relationship, phone, idNumber, startDate, endDate, remark];

interface OccupancyCardProps {
  property: { id: string; full_name: string; property_type: PropertyType };
}

/** A property's owners and residents, past and present, with delivery and transfer. */
export function OccupancyCard({ property }: OccupancyCardProps) {
  const query = useGetOwnershipQuery({ propertyId: property.id });
  if (property.property_type === MERCHANT_TYPE) return null;
  return (
    <QueryContent query={query}>
      {(ownership) => (
        <>
          <RelatedOccupancyList
            title="业主与住户"
            filter={{ propertyId: property.id }}
            columns={COLUMNS}
            emptyHint="还没有业主。交房时点击「办理交房」登记。"
            actions={<OccupancyActions property={property} ownership={ownership} />}
          />
          {ownership.changes.length > 0 && (
            <OwnershipChangeList propertyId={property.id} ownership={ownership} />
          )}
        </>
      )}
    </QueryContent>
  );
}

function OccupancyActions({
  property,
  ownership,
}: OccupancyCardProps & { ownership: OwnershipDetail }) {
  const hasOwner = ownership.latest_owner_name !== null;
  const isResidence = property.property_type === RESIDENCE_TYPE;
  const dialogProps = { property, ownership };
  return (
    <>
      <RoomAccountAction propertyId={property.id} />
      {!isResidence && (
        <MoveInAction
          label="商户入驻"
          subject={property.full_name}
          permission="company.edit"
          roles={['tenant']}
          propertyId={property.id}
          isForCompany
        />
      )}
      <MoveInAction
        label="办理入住"
        subject={property.full_name}
        permission="party.edit"
        roles={isResidence ? ['family', 'tenant', 'co_owner'] : ['tenant', 'family', 'co_owner']}
        propertyId={property.id}
      />
      {(!hasOwner || ownership.state === 'undelivered') && (
        <DialogAction
          isInline
          permission="ownership.change"
          renderDialog={(onClose) => <DeliveryDialog {...dialogProps} onClose={onClose} />}
        >
          办理交房
        </DialogAction>
      )}
      {hasOwner && (
        <DialogAction
          isInline
          permission="ownership.change"
          renderDialog={(onClose) => <TransferDialog {...dialogProps} onClose={onClose} />}
        >
          办理过户
        </DialogAction>
      )}
    </>
  );
}
