import { Stack } from '@mui/material';
import * as z from 'zod';
import {
  type PartyProfile,
  useCreateHouseholdMutation,
  useGetPartyQuery,
  useUpdatePersonMutation,
} from '@/api/parties';
import { SectionCard } from '@/components/display/SectionCard';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { TextInput } from '@/components/form/TextInput';
import { HOUSEHOLD_ROLES } from '@/components/households/labels';
import { MoveInNotice } from '@/components/households/MoveInDialog';
import {
  createMoveInValues,
  MoveInFields,
  moveInShape,
} from '@/components/households/OccupancyFields';
import { PersonFields, personShape } from '@/components/households/OccupantFields';
import {
  createProfileValues,
  detailTextSchema,
  ProfileFields,
  profileShape,
} from '@/components/parties/ProfileFields';
import { PropertyPicker } from '@/components/properties/PropertyPicker';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';

const personSchema = z.object({
  ...personShape,
  ...profileShape,
  emergency_contact: detailTextSchema,
});
const householdSchema = personSchema.extend(moveInShape);

export function HouseholdEditor() {
  const partyId = useRouteId();
  return (
    <EditedRecord query={useGetPartyQuery({ partyId }, { skip: !partyId })}>
      {(person) => (person ? <PersonForm person={person} /> : <NewHouseholdForm />)}
    </EditedRecord>
  );
}

function createPersonValues(person?: PartyProfile) {
  return {
    ...createProfileValues(person),
    id_number: person?.id_number ?? '',
    emergency_contact: person?.emergency_contact ?? '',
  };
}

function NewHouseholdForm() {
  const [createHousehold] = useCreateHouseholdMutation();
  const uploadFiles = useUploadFiles();
  const saveHousehold = async (values: z.output<typeof householdSchema>) => {
    const householdForm = { ...values, attachments: await uploadFiles(values.attachments) };
    const { id } = await createHousehold(attachFlags({ householdForm }, { msg: true })).unwrap();
    return `/houses/household-info?id=${id}`;
  };
  return (
    <FormPage
      title="新增住户"
      backPath="/houses/household"
      schema={householdSchema}
      initialValues={{ ...createPersonValues(), ...createMoveInValues('family') }}
      onSubmit={saveHousehold}
    >
      <PersonCard />
      <SectionCard title="入住">
        <Stack spacing={2}>
          <FieldGrid>
            <PropertyPicker name="property_id" propertyType="rooms" required />
            <MoveInFields roles={HOUSEHOLD_ROLES} />
          </FieldGrid>
          <MoveInNotice />
        </Stack>
      </SectionCard>
      <DetailCard />
    </FormPage>
  );
}

function PersonForm({ person }: { person: PartyProfile }) {
  const [updatePerson] = useUpdatePersonMutation();
  const uploadFiles = useUploadFiles();
  const detailPath = `/houses/household-info?id=${person.id}`;
  const savePerson = async (values: z.output<typeof personSchema>) => {
    const attachments = await uploadFiles(values.attachments);
    const personUpdateForm = { ...values, attachments, version: person.version };
    await updatePerson(
      attachFlags({ partyId: person.id, personUpdateForm }, { msg: true }),
    ).unwrap();
    return detailPath;
  };
  return (
    <FormPage
      title="编辑住户"
      backPath={detailPath}
      schema={personSchema}
      initialValues={createPersonValues(person)}
      onSubmit={savePerson}
    >
      <PersonCard />
      <DetailCard />
    </FormPage>
  );
}

function PersonCard() {
  return (
    <SectionCard title="基本资料">
      <FieldGrid>
        <PersonFields />
      </FieldGrid>
    </SectionCard>
  );
}

function DetailCard() {
  return (
    <SectionCard title="其他资料">
      <FieldGrid>
        <TextInput name="emergency_contact" label="紧急联系人" placeholder="姓名和电话" />
        <ProfileFields category="household" />
      </FieldGrid>
    </SectionCard>
  );
}
