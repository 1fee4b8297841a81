import { Stack } from '@mui/material';
import { Navigate } from 'react-router';
import {
  type PropertyDetail,
  useDeletePropertyMutation,
  useGetPropertyQuery,
} from '@/api/properties';
import { AssignmentList } from '@/components/billing/AssignmentList';
import { PropertyBillList } from '@/components/bills/PropertyBillList';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { AttachmentList } from '@/components/files/AttachmentList';
import { OccupancyCard } from '@/components/households/OccupancyCard';
import { RelatedLeaseList } from '@/components/leases/RelatedLeaseList';
import { PropertyMeterList } from '@/components/meters/PropertyMeterList';
import { PartyLink } from '@/components/parties/PartyLink';
import { CollectButton } from '@/components/properties/CollectButton';
import { getStateStyle, MERCHANT_TYPE, PROPERTY_TYPE_LABELS } from '@/components/properties/labels';
import {
  APARTMENTS,
  getDetailPath,
  getSection,
  SPACE_TYPE,
  SITES,
} from '@/components/properties/sections';
import { TagChips } from '@/components/tags/TagChips';
import { RelatedOrderList } from '@/components/workOrders/RelatedOrderList';
import { Permitted } from '@/guards/Permitted';
import { useRouteId } from '@/hooks/useRouteId';
import { useLeavePage } from '@/hooks/useTabs';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount, formatQuantity } from '@/utilities/formatters';

export function PropertyDetailPage() {
  const propertyId = useRouteId();
  return (
    <QueryContent query={useGetPropertyQuery({ propertyId })}>
      {(property) =>
        property.property_type === SPACE_TYPE ? (
          <Navigate replace to={getDetailPath(property)} />
        ) : (
          <Stack spacing={2}>
            <PropertyHeader property={property} />
            <PropertyCard property={property} />
            <OccupancyCard property={property} />
            <Permitted permission="lease.view">
              <RelatedLeaseList filter={{ propertyId }} />
            </Permitted>

            <Permitted permission="bill.view">
              <PropertyBillList propertyId={propertyId} />
              <AssignmentList title="收费标准" filter={{ propertyId }} />
            </Permitted>
            <Permitted permission="meter.view">
              <PropertyMeterList propertyId={propertyId} />
            </Permitted>
            <RelatedOrderList propertyId={propertyId} />
          </Stack>
        )
      }
    </QueryContent>
  );
}

function PropertyHeader({ property }: { property: PropertyDetail }) {
  const [deleteProperty] = useDeletePropertyMutation();
  const leavePage = useLeavePage();
  const listPath = getSection(property.property_type).path;
  return (
    <PageHeader
      title={property.full_name}
      backPath={listPath}
      details={<StatusChip {...getStateStyle(property.state, property.property_type)} />}
      actions={
        <>
          <DeleteAction
            permission="property.delete"
            message={`确定删除${property.full_name}吗？它的产权和入住记录将一并删除。`}
            onDelete={() => deleteProperty(attachFlags({ propertyId: property.id }, { msg: true }))}
            onDeleted={() => leavePage(listPath)}
          />
          <ActionButton permission="bill.view" to={`/houses/bill-info?id=${property.id}`}>
            账单与收款
          </ActionButton>
          <CollectButton property={property} />
        </>
      }
    />
  );
}

function PropertyCard({ property }: { property: PropertyDetail }) {
  const section = getSection(property.property_type);
  const { owner } = property;
  return (
    <SectionCard
      title="基本信息"
      actions={
        <InlineAction permission="property.edit" to={`${section.path}-edit?id=${property.id}`}>
          编辑
        </InlineAction>
      }
    >
      <Stack spacing={1.5}>
        <FieldList
          columnCount={4}
          fields={{
            类型: PROPERTY_TYPE_LABELS[property.property_type],
            ...(property.property_type === MERCHANT_TYPE &&
              owner && {
                商户: <PartyLink id={owner.id} name={owner.name} />,
              }),
            区域: property.region_name,
            楼栋: property.building_name,
            单元: property.unit_name,
            楼层: property.floor,
            建筑面积: formatArea(property.building_area),
            ...(section !== SITES && {
              套内面积: formatArea(property.usable_area),
              交房日期: property.delivery_date,
            }),
            ...(section === APARTMENTS && {
              户型: property.layout_name,
              月租金: property.listed_rent && `${formatAmount(property.listed_rent)} 元`,
              配套设施: property.facilities.join('、') || null,
            }),
            期初已缴至: property.paid_through_date,
            标签: <TagChips tags={property.tags} />,
            备注: property.remark,
          }}
        />
        {property.attachments.length > 0 && <AttachmentList files={property.attachments} />}
      </Stack>
    </SectionCard>
  );
}

function formatArea(area: string | null): string | null {
  return area && `${formatQuantity(area)} ㎡`;
}
