import { skipToken } from '@reduxjs/toolkit/query';
import { uniq } from 'lodash-es';
import { useSearchParams } from 'react-router';
import * as z from 'zod';
import {
  useCreateCompanyMutation,
  useListCompanyStaffOptionsQuery,
  useUpdateCompanyMutation,
} from '@/api/companies';
import { type PartyProfile, useGetPartyQuery } from '@/api/parties';
import { SectionCard } from '@/components/display/SectionCard';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { IdentifierInput } from '@/components/form/IdentifierInput';
import { SuggestInput } from '@/components/form/SuggestInput';
import { TextInput } from '@/components/form/TextInput';
import {
  createProfileValues,
  detailTextSchema,
  ProfileFields,
  profileShape,
} from '@/components/parties/ProfileFields';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { creditCodeSchema, nameSchema, phoneSchema, requireValue } from '@/utilities/fieldSchemas';

const companySchema = z.object({
  ...profileShape,
  name: requireValue(nameSchema, '请输入名称'),
  credit_code: creditCodeSchema,
  contact_name: nameSchema,
  phone: phoneSchema,
  business_scope: detailTextSchema,
  is_developer: z.boolean(),
});

export function CompanyEditor() {
  const partyId = useRouteId();
  const isDeveloper = useSearchParams()[0].has('developer');
  return (
    <EditedRecord query={useGetPartyQuery({ partyId }, { skip: !partyId })}>
      {(company) => (
        <CompanyForm
          key={String(isDeveloper)}
          company={company}
          isDeveloper={company?.is_developer ?? isDeveloper}
        />
      )}
    </EditedRecord>
  );
}

function CompanyForm({ company, isDeveloper }: { company?: PartyProfile; isDeveloper: boolean }) {
  const [createCompany] = useCreateCompanyMutation();
  const [updateCompany] = useUpdateCompanyMutation();
  const uploadFiles = useUploadFiles();
  const { data: staff = [] } = useListCompanyStaffOptionsQuery(
    company ? attachFlags({ companyId: company.id }, SILENT_FLAGS) : skipToken,
  );
  const saveCompany = async (values: z.output<typeof companySchema>) => {
    const companyForm = { ...values, attachments: await uploadFiles(values.attachments) };
    if (!company) {
      const { id } = await createCompany(attachFlags({ companyForm }, { msg: true })).unwrap();
      return `/houses/company-info?id=${id}`;
    }
    const companyUpdateForm = { ...companyForm, version: company.version };
    await updateCompany(
      attachFlags({ companyId: company.id, companyUpdateForm }, { msg: true }),
    ).unwrap();
    return `/houses/company-info?id=${company.id}`;
  };
  return (
    <FormPage
      title={`${company ? '编辑' : '新增'}${isDeveloper ? '开发商' : '商户'}`}
      backPath={company ? `/houses/company-info?id=${company.id}` : '/houses/company'}
      schema={companySchema}
      initialValues={{
        ...createProfileValues(company),
        credit_code: company?.credit_code ?? '',
        contact_name: company?.contact_name ?? '',
        business_scope: company?.business_scope ?? '',
        is_developer: isDeveloper,
      }}
      onSubmit={saveCompany}
    >
      <SectionCard title="基本资料">
        <FieldGrid>
          <TextInput name="name" label="名称" required autoFocus />
          <IdentifierInput kind="creditCode" name="credit_code" label="统一社会信用代码" />
          <TextInput name="business_scope" label="经营范围" />
          <SuggestInput
            name="contact_name"
            label="联系人"
            suggestions={uniq(staff.map((employee) => employee.label))}
          />
          <TextInput name="phone" label="联系电话" />
          <CheckboxInput name="is_developer" label="是开发商（缴纳交房之前的费用）" />
          <ProfileFields category="company" />
        </FieldGrid>
      </SectionCard>
    </FormPage>
  );
}
