import { mdiCashRegister } from '@mdi/js';
import { Stack } from '@mui/material';
import { useDeleteCompanyMutation } from '@/api/companies';
import { type PartyProfile, useDeletePersonMutation, useGetPartyQuery } from '@/api/parties';
import { CompanySections } from '@/components/companies/CompanySections';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton } from '@/components/display/ActionButton';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { StatusChip } from '@/components/display/StatusChip';
import { PersonSections } from '@/components/households/PersonSections';
import { RelatedLeaseList } from '@/components/leases/RelatedLeaseList';
import { MergeDialog } from '@/components/parties/MergeDialog';
import { OutstandingChip, PartyFinances } from '@/components/parties/PartyFinances';
import { PartyVehicles } from '@/components/vehicles/PartyVehicles';
import { Permitted } from '@/guards/Permitted';
import { useRouteId } from '@/hooks/useRouteId';
import { useLeavePage } from '@/hooks/useTabs';
import { attachFlags } from '@/store/requestFlags';

/** Everything about one person or company. */
export function PartyDetailPage() {
  return (
    <QueryContent query={useGetPartyQuery({ partyId: useRouteId() })}>
      {(party) => (
        <Stack spacing={2}>
          <PartyHeader party={party} />
          {party.kind === 'company' ? (
            <CompanySections company={party} />
          ) : (
            <PersonSections person={party} />
          )}
          <Permitted permission="lease.view">
            <RelatedLeaseList filter={{ partyId: party.id }} />
          </Permitted>
          <PartyVehicles partyId={party.id} />
          <PartyFinances partyId={party.id} />
        </Stack>
      )}
    </QueryContent>
  );
}

function PartyHeader({ party }: { party: PartyProfile }) {
  const [deletePerson] = useDeletePersonMutation();
  const [deleteCompany] = useDeleteCompanyMutation();
  const leavePage = useLeavePage();
  const isCompany = party.kind === 'company';
  const listPath = isCompany ? '/houses/company' : '/houses/household';
  const deleteParty = () =>
    isCompany
      ? deleteCompany(attachFlags({ companyId: party.id }, { msg: true }))
      : deletePerson(attachFlags({ partyId: party.id }, { msg: true }));
  return (
    <PageHeader
      title={party.name}
      backPath={listPath}
      details={
        <>
          {party.is_developer && <StatusChip label="开发商" tone="info" />}
          <Permitted permission="bill.view">
            <OutstandingChip partyId={party.id} />
          </Permitted>
        </>
      }
      actions={
        <>
          <DeleteAction
            permission={isCompany ? 'company.edit' : 'party.edit'}
            message={`确定删除${party.name}的档案吗？`}
            onDelete={deleteParty}
            onDeleted={() => leavePage(listPath)}
          />
          <DialogAction
            permission="party.merge"
            renderDialog={(onClose) => <MergeDialog survivor={party} onClose={onClose} />}
          >
            合并重复档案
          </DialogAction>
          <ActionButton
            permission="payment.collect"
            variant="contained"
            icon={mdiCashRegister}
            to={`/cost/index-info?id=${party.id}`}
          >
            去收款
          </ActionButton>
        </>
      }
    />
  );
}
