import { skipToken } from '@reduxjs/toolkit/query';
import dayjs from 'dayjs';
import { useSearchParams } from 'react-router';
import * as z from 'zod';
import {
  type LeaseDetail,
  type LeaseSettingsDetail,
  useCreateLeaseMutation,
  useGetLeaseQuery,
  useGetLeaseSettingsQuery,
  useRenewLeaseMutation,
  useUpdateLeaseMutation,
} from '@/api/leases';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { FileInput } from '@/components/files/FileInput';
import { createFileItems, filesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { TextInput } from '@/components/form/TextInput';
import { createOccupant, occupantSchema } from '@/components/households/OccupantFields';
import { getLeasePath, LEASE_LIST_PATH } from '@/components/leases/labels';
import {
  LeaseQuotePanel,
  PartiesSection,
  RenewedPartiesSection,
  TermsSections,
} from '@/components/leases/LeaseSections';
import { termsSchema } from '@/components/leases/leaseSchema';
import { convertRatioToPercent } from '@/components/penalties/ratios';
import { attachFlags } from '@/store/requestFlags';
import { amountSchema, createTextSchema, remarkSchema } from '@/utilities/fieldSchemas';

const leaseSchema = termsSchema.extend({
  tenant: occupantSchema,
  property_ids: z.array(z.string()).min(1, '请选择房产'),
  lease_number: createTextSchema(30),
  deposit_amount: amountSchema,
  remark: remarkSchema,
  attachments: filesSchema,
});
type LeaseValues = z.input<typeof leaseSchema>;

function convertToValues(settings: LeaseSettingsDetail, lease?: LeaseDetail): LeaseValues {
  return {
    tenant: createOccupant(lease?.party_id),
    property_ids: lease?.properties.map(({ id }) => id) ?? [],
    lease_number: lease?.lease_number ?? '',
    start_date: lease?.start_date ?? '',
    end_date: lease?.end_date ?? '',
    monthly_rent: lease?.monthly_rent ?? '',
    cycle_months: String(lease?.cycle_months ?? settings.default_cycle_months),
    escalation_months: String(lease?.escalation_months ?? ''),
    escalation_rate: convertRatioToPercent(lease?.escalation_rate),
    rent_free_periods: lease?.rent_free_periods ?? [],
    deposit_amount: lease?.deposit_amount ?? '',
    remark: lease?.remark ?? '',
    attachments: createFileItems(lease?.attachments),
  };
}

/** Proposes one more year on the terms with which `lease` ends. */
function proposeRenewal(lease: LeaseDetail): Partial<LeaseValues> {
  const startDate = dayjs(lease.end_date).add(1, 'day');
  return {
    lease_number: '',
    start_date: startDate.format('YYYY-MM-DD'),
    end_date: startDate.add(1, 'year').subtract(1, 'day').format('YYYY-MM-DD'),
    monthly_rent: lease.final_rent,
    cycle_months: String(lease.current_cycle_months),
    escalation_months: String(lease.current_escalation_months ?? ''),
    escalation_rate: convertRatioToPercent(lease.current_escalation_rate),
    rent_free_periods: [],
    remark: '',
    attachments: [],
  };
}

/** Adds a lease, corrects the one of `?id=`, or renews the one of `?renew=`. */
export function LeaseEditor() {
  const [searchParams] = useSearchParams();
  const renewedId = searchParams.get('renew');
  const leaseId = renewedId ?? searchParams.get('id');
  const leaseQuery = useGetLeaseQuery(leaseId ? { leaseId } : skipToken);
  return (
    <QueryContent query={useGetLeaseSettingsQuery()}>
      {(settings) => (
        <EditedRecord query={leaseQuery}>
          {(lease) => <LeaseForm settings={settings} lease={lease} isRenewal={!!renewedId} />}
        </EditedRecord>
      )}
    </QueryContent>
  );
}

interface LeaseFormProps {
  settings: LeaseSettingsDetail;
  lease?: LeaseDetail;
  isRenewal: boolean;
}

function LeaseForm({ settings, lease, isRenewal }: LeaseFormProps) {
  const saveLease = useSaveLease(lease, isRenewal);
  const renewedLease = isRenewal ? lease : undefined;
  const editTitle = isRenewal ? '续租' : '编辑合同';
  return (
    <FormPage
      title={lease ? `${editTitle} ${lease.lease_number}` : '新增合同'}
      backPath={lease ? getLeasePath(lease.id) : LEASE_LIST_PATH}
      schema={leaseSchema}
      initialValues={{
        ...convertToValues(settings, lease),
        ...(renewedLease && proposeRenewal(renewedLease)),
      }}
      onSubmit={saveLease}
      aside={<LeaseQuotePanel />}
    >
      {renewedLease ? (
        <RenewedPartiesSection lease={renewedLease} />
      ) : (
        <PartiesSection lease={lease} />
      )}
      <TermsSections />
      <SectionCard title="其他">
        <FieldGrid>
          <TextInput name="lease_number" label="合同编号" helperText="不填则自动编号" />
          <TextInput name="remark" label="备注" multiline sx={FULL_ROW} />
          <FileInput name="attachments" label="合同附件" />
        </FieldGrid>
      </SectionCard>
    </FormPage>
  );
}

function useSaveLease(lease: LeaseDetail | undefined, isRenewal: boolean) {
  const uploadFiles = useUploadFiles();
  const [createLease] = useCreateLeaseMutation();
  const [renewLease] = useRenewLeaseMutation();
  const [updateLease] = useUpdateLeaseMutation();
  const flags = { msg: true };
  return async ({ tenant, property_ids, ...values }: z.output<typeof leaseSchema>) => {
    const leaseRenewalForm = { ...values, attachments: await uploadFiles(values.attachments) };
    const leaseForm = { ...leaseRenewalForm, tenant, property_ids };
    if (!lease) {
      return getLeasePath((await createLease(attachFlags({ leaseForm }, flags)).unwrap()).id);
    }
    if (isRenewal) {
      const args = { leaseId: lease.id, leaseRenewalForm };
      return getLeasePath((await renewLease(attachFlags(args, flags)).unwrap()).id);
    }
    const leaseUpdateForm = { ...leaseForm, version: lease.version };
    await updateLease(attachFlags({ leaseId: lease.id, leaseUpdateForm }, flags)).unwrap();
    return getLeasePath(lease.id);
  };
}
