import type { PartyProfile } from '@/api/parties';
import { AssignmentList } from '@/components/billing/AssignmentList';
import { ChargeDialog } from '@/components/bills/ChargeDialog';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { MoveInAction } from '@/components/households/MoveInDialog';
import { OCCUPANCY_COLUMNS } from '@/components/households/occupancyColumns';
import { RelatedOccupancyList } from '@/components/households/RelatedOccupancyList';
import { ProfileCard } from '@/components/parties/ProfileCard';
import { Permitted } from '@/guards/Permitted';

const { property, party, role, relationship, phone, startDate, endDate, remark } =
  OCCUPANCY_COLUMNS;
const SHOP_COLUMNS = [property, role, startDate, endDate, remark];
const STAFF_COLUMNS = [
  party,
  role,
  { ...relationship, label: '职务' },
  phone,
  startDate,
  endDate,
  remark,
];

export function CompanySections({ company }: { company: PartyProfile }) {
  const merchantProperties = company.merchant_properties;
  const [merchantProperty] = merchantProperties;
  return (
    <>
      <ProfileCard
        party={company}
        fields={{
          联系人: company.contact_name,
          联系电话: company.phone,
          信用代码: company.credit_code,
          经营范围: company.business_scope,
        }}
        actions={
          <>
            {merchantProperty && (
              <DialogAction
                isInline
                permission="bill.create"
                renderDialog={(onClose) => (
                  <ChargeDialog propertyId={merchantProperty.id} onClose={onClose} />
                )}
              >
                手工开单
              </DialogAction>
            )}
            <InlineAction permission="company.edit" to={`/houses/company-edit?id=${company.id}`}>
              编辑
            </InlineAction>
          </>
        }
      />
      <RelatedOccupancyList
        title="商铺与房产"
        filter={{ partyId: company.id }}
        columns={SHOP_COLUMNS}
        emptyHint={
          company.is_developer ? '未交付的房产自动由开发商缴费，不必在这里关联。' : undefined
        }
        actions={
          <MoveInAction
            label="关联商铺"
            subject={company.name}
            permission="company.edit"
            roles={['tenant', 'owner', 'co_owner']}
            partyId={company.id}
          />
        }
      />
      {merchantProperty && <StaffList company={company} merchantPropertyId={merchantProperty.id} />}
      <Permitted permission="bill.view">
        {merchantProperties.map(({ id, label }) => (
          <AssignmentList
            key={id}
            title={`不属于商铺的收费${merchantProperties.length > 1 ? `（${label}）` : ''}`}
            filter={{ propertyId: id }}
          />
        ))}
      </Permitted>
    </>
  );
}

function StaffList({
  company,
  merchantPropertyId,
}: {
  company: PartyProfile;
  merchantPropertyId: string;
}) {
  return (
    <RelatedOccupancyList
      title="员工"
      filter={{ listing: 'staff', companyId: company.id }}
      columns={STAFF_COLUMNS}
      actions={
        <MoveInAction
          label="新增员工"
          subject={company.name}
          permission="company.edit"
          roles={['employee']}
          propertyId={merchantPropertyId}
        />
      }
    />
  );
}
