import { mdiCashRegister } from '@mdi/js';
import { Box, Stack, Typography } from '@mui/material';
import {
  type PropertyDetail,
  useDeletePropertyMutation,
  useGetPropertyQuery,
} from '@/api/properties';
import { AssignmentList } from '@/components/billing/AssignmentList';
import { PropertyBillList } from '@/components/bills/PropertyBillList';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { PartyDialog } from '@/components/parties/PartyDialog';
import { PROPERTY_STATES } from '@/components/properties/labels';
import { RelatedPaymentList } from '@/components/receipts/RelatedPaymentList';
import { Permitted } from '@/guards/Permitted';
import { useRouteId } from '@/hooks/useRouteId';
import { useLeavePage } from '@/hooks/useTabs';
import { attachFlags } from '@/store/requestFlags';
import { formatQuantity } from '@/utilities/formatters';

export function ResidenceDetail() {
  const propertyId = useRouteId();
  return (
    <QueryContent query={useGetPropertyQuery({ propertyId })}>
      {(home) => (
        <Stack spacing={2}>
          <ResidenceHeader home={home} />
          <Box sx={{ display: 'grid', gridTemplateColumns: '2fr 1fr', gap: 2 }}>
            <ResidenceCard home={home} />
            <OwnerCard owner={home.owner} />
          </Box>
          <Permitted permission="bill.view">
            <PropertyBillList propertyId={propertyId} />
            <AssignmentList title="收费标准" filter={{ propertyId }} />
          </Permitted>
          <Permitted permission="payment.view">
            <RelatedPaymentList filter={{ propertyId }} />
          </Permitted>
        </Stack>
      )}
    </QueryContent>
  );
}

function ResidenceHeader({ home }: { home: PropertyDetail }) {
  const [deleteProperty] = useDeletePropertyMutation();
  const leavePage = useLeavePage();
  return (
    <PageHeader
      title={home.full_name}
      backPath="/houses/index"
      details={<StatusChip {...PROPERTY_STATES[home.state]} />}
      actions={
        <>
          <DeleteAction
            permission="property.delete"
            message={`确定删除${home.full_name}吗？`}
            onDelete={() => deleteProperty(attachFlags({ propertyId: home.id }, { msg: true }))}
            onDeleted={() => leavePage('/houses/index')}
          />
          {home.owner && (
            <ActionButton
              permission="payment.collect"
              variant="contained"
              icon={mdiCashRegister}
              to={`/cost/index-info?id=${home.owner.id}`}
            >
              去收款
            </ActionButton>
          )}
        </>
      }
    />
  );
}

function ResidenceCard({ home }: { home: PropertyDetail }) {
  return (
    <SectionCard
      title="房屋信息"
      actions={
        <InlineAction permission="property.edit" to={`/houses/index-edit?id=${home.id}`}>
          编辑
        </InlineAction>
      }
    >
      <FieldList
        columnCount={3}
        fields={{
          区域: home.region_name,
          楼栋: home.building_name,
          单元: home.unit_name,
          楼层: home.floor,
          建筑面积: home.building_area && `${formatQuantity(home.building_area)} ㎡`,
          套内面积: home.usable_area && `${formatQuantity(home.usable_area)} ㎡`,
          交房日期: home.delivery_date,
          已缴至: home.paid_through_date,
          备注: home.remark,
        }}
      />
    </SectionCard>
  );
}

function OwnerCard({ owner }: { owner: PropertyDetail['owner'] }) {
  if (!owner) {
    return (
      <SectionCard title="业主">
        <Typography color="textSecondary">尚未登记业主。编辑房屋信息时可以登记。</Typography>
      </SectionCard>
    );
  }
  return (
    <SectionCard
      title="业主"
      actions={
        <DialogAction
          isInline
          permission="party.edit"
          renderDialog={(onClose) => <PartyDialog party={owner} onClose={onClose} />}
        >
          编辑
        </DialogAction>
      }
    >
      <FieldList
        columnCount={1}
        fields={{
          姓名: owner.name,
          手机号: owner.phone,
          身份证号: owner.id_number,
          ...(owner.remark && { 备注: owner.remark }),
        }}
      />
    </SectionCard>
  );
}
