import { Alert } from '@mui/material';
import {
  type PartyProfile,
  useCloseResidentAccountMutation,
  useListOccupancyRequestsQuery,
} from '@/api/parties';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { PersonDoorRights } from '@/components/doors/PersonDoorRights';
import { AccountDialog } from '@/components/households/AccountDialog';
import { MoveInAction } from '@/components/households/MoveInDialog';
import { OCCUPANCY_COLUMNS } from '@/components/households/occupancyColumns';
import { RelatedOccupancyList } from '@/components/households/RelatedOccupancyList';
import { ProfileCard } from '@/components/parties/ProfileCard';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const { property, role, relationship, dealMode, startDate, endDate, remark } = OCCUPANCY_COLUMNS;
const COLUMNS = [
  property,
  role,
  { ...relationship, label: '关系或职务' },
  dealMode,
  startDate,
  endDate,
  remark,
];

export function PersonSections({ person }: { person: PartyProfile }) {
  return (
    <>
      <PendingRequests partyId={person.id} />
      <ProfileCard
        party={person}
        fields={{
          手机号: person.phone,
          身份证号: person.id_number,
          住户账号: person.account_username ?? '未生成',
          紧急联系人: person.emergency_contact,
        }}
        actions={
          <>
            <AccountActions person={person} />
            <InlineAction permission="party.edit" to={`/houses/household-edit?id=${person.id}`}>
              编辑
            </InlineAction>
          </>
        }
      />
      <RelatedOccupancyList
        title="房产与入住历史"
        filter={{ partyId: person.id }}
        columns={COLUMNS}
        actions={
          <MoveInAction
            label="办理入住"
            subject={person.name}
            permission="party.edit"
            roles={['tenant', 'family', 'co_owner', 'owner']}
            partyId={person.id}
          />
        }
      />
      <PersonDoorRights partyId={person.id} />
    </>
  );
}

function PendingRequests({ partyId }: { partyId: string }) {
  const { data } = useListOccupancyRequestsQuery(attachFlags({ partyId }, SILENT_FLAGS));
  if (!data?.total_count) return null;
  return (
    <Alert severity="warning">
      入住{data.items.map((request) => request.property_name).join('、')}的申请正在
      <PageLink to="/houses/household-review">等待审核</PageLink>。
    </Alert>
  );
}

function AccountActions({ person }: { person: PartyProfile }) {
  const [closeAccount] = useCloseResidentAccountMutation();
  const hasAccount = person.account_username !== null;
  return (
    <>
      {hasAccount && (
        <DeleteAction
          permission="party.account"
          label="注销账号"
          message={`确定注销${person.name}的住户账号吗？`}
          onDelete={() => closeAccount(attachFlags({ partyId: person.id }, { msg: true }))}
        />
      )}
      <DialogAction
        isInline
        permission="party.account"
        renderDialog={(onClose) => (
          <AccountDialog form={{ party_id: person.id, should_reset: hasAccount }} onClose={onClose}>
            {hasAccount
              ? `将重置${person.name}的密码，原密码作废。`
              : `将为${person.name}生成账号。`}
          </AccountDialog>
        )}
      >
        {hasAccount ? '重置密码' : '生成账号'}
      </DialogAction>
    </>
  );
}
