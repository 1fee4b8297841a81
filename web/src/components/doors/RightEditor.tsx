import { Alert, Box } from '@mui/material';
import dayjs from 'dayjs';
import { useFormikContext } from 'formik';
import * as z from 'zod';
import {
  type DoorRightDetail,
  type DoorSettingsDetail,
  type PersonnelType,
  useCreateDoorRightMutation,
  useGetDoorRightQuery,
  useGetDoorSettingsQuery,
  useListDoorPersonOptionsQuery,
  useUpdateDoorRightMutation,
} from '@/api/doors';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { PERSONNEL_TYPE_LABELS, RIGHT_LIST_PATH, useDoorOptions } from '@/components/doors/labels';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { DateInput } from '@/components/form/DateInput';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { SearchPicker } from '@/components/form/SearchPicker';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import {
  createTextSchema,
  dateSchema,
  nameSchema,
  phoneSchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

function createRightSchema(isNew: boolean) {
  return z
    .object({
      personnel_type: z.custom<PersonnelType>(),
      person_id: z.string(),
      visitor_name: nameSchema,
      visitor_phone: phoneSchema,
      card_number: createTextSchema(30),
      has_entry_code: z.boolean(),
      should_replace_entry_code: z.boolean(),
      device_ids: z.array(z.string()).min(1, '请选择门禁'),
      start_date: requireValue(dateSchema, '请选择生效日期'),
      end_date: dateSchema,
      remark: remarkSchema,
    })
    .superRefine((values, context) => {
      const isVisitor = values.personnel_type === 'visitor';
      const problems = {
        person_id: isNew && !isVisitor && !values.person_id && '请选择人员',
        visitor_name: isVisitor && !values.visitor_name && '请填写访客姓名',
        end_date: isVisitor && !values.end_date && '访客授权必须有截止日期',
        card_number: !values.card_number && !values.has_entry_code && '请填写卡号，或生成开门密码',
      };
      for (const [name, message] of Object.entries(problems)) {
        if (message) context.addIssue({ code: 'custom', path: [name], message });
      }
    });
}

type RightValues = z.input<ReturnType<typeof createRightSchema>>;

function getDefaultEndDate(settings: DoorSettingsDetail, personnelType: PersonnelType): string {
  const dayCount = settings[`${personnelType}_days`];
  if (dayCount === null) return '';
  return dayjs(getCurrentDate())
    .add(dayCount - 1, 'day')
    .format('YYYY-MM-DD');
}

function convertToValues(settings: DoorSettingsDetail, right?: DoorRightDetail): RightValues {
  const personnelType = right?.personnel_type ?? 'resident';
  const keepsDates = right && !right.revoked_at;
  return {
    personnel_type: personnelType,
    person_id: '',
    visitor_name: personnelType === 'visitor' ? (right?.person_name ?? '') : '',
    visitor_phone: right?.visitor_phone ?? '',
    card_number: right?.card_number ?? '',
    has_entry_code: right?.has_entry_code ?? false,
    should_replace_entry_code: false,
    device_ids:
      right?.deliveries.filter((row) => row.is_selected).map((row) => row.device_id) ?? [],
    start_date: keepsDates ? right.start_date : getCurrentDate(),
    end_date: keepsDates ? (right.end_date ?? '') : getDefaultEndDate(settings, personnelType),
    remark: right?.remark ?? '',
  };
}

export function RightEditor() {
  const rightId = useRouteId();
  const query = useGetDoorRightQuery({ rightId }, { skip: !rightId });
  return (
    <QueryContent query={useGetDoorSettingsQuery()}>
      {(settings) => (
        <EditedRecord query={query}>
          {(right) => <RightForm {...{ settings, right }} />}
        </EditedRecord>
      )}
    </QueryContent>
  );
}

interface RightFormProps {
  settings: DoorSettingsDetail;
  right?: DoorRightDetail;
}

function RightForm({ settings, right }: RightFormProps) {
  const [createRight] = useCreateDoorRightMutation();
  const [updateRight] = useUpdateDoorRightMutation();
  const saveRight = async (values: RightValues) => {
    const { personnel_type, person_id, should_replace_entry_code, ...fields } = values;
    if (right) {
      const doorRightUpdateForm = { ...fields, should_replace_entry_code, version: right.version };
      const args = { rightId: right.id, doorRightUpdateForm };
      await updateRight(attachFlags(args, { msg: true })).unwrap();
      return `/equipment/access-info?id=${right.id}`;
    }
    const doorRightForm = { ...fields, personnel_type, person_id };
    const { id } = await createRight(attachFlags({ doorRightForm }, { msg: true })).unwrap();
    return `/equipment/access-info?id=${id}`;
  };
  return (
    <FormPage
      title={right ? `${right.revoked_at ? '重新' : '编辑'}授权` : '新增授权'}
      backPath={RIGHT_LIST_PATH}
      schema={createRightSchema(!right)}
      initialValues={convertToValues(settings, right)}
      onSubmit={saveRight}
    >
      {right?.revoked_at && (
        <Alert severity="info">保存后这条授权重新生效；开门密码会换成新的。</Alert>
      )}
      <PersonSection {...{ settings, right }} />
      <SectionCard title="卡和密码">
        <FieldGrid>
          <TextInput
            name="card_number"
            label="卡号"
            helperText="可以用 USB 读卡器直接刷入"
            // A card reader types the number and then Enter, which would submit the form.
            onKeyDown={(event) => event.key === 'Enter' && event.preventDefault()}
          />
          <CheckboxInput name="has_entry_code" label="生成 8 位开门密码" />
          {right?.entry_code && <CheckboxInput name="should_replace_entry_code" label="更换密码" />}
        </FieldGrid>
      </SectionCard>
      <DoorSection />
    </FormPage>
  );
}

function PersonSection({ settings, right }: RightFormProps) {
  const { values, setValues } = useFormikContext<RightValues>();
  const personnelType = values.personnel_type;
  const isVisitor = personnelType === 'visitor';
  const useOptions = (keyword: string) =>
    useListDoorPersonOptionsQuery(attachFlags({ personnelType, keyword }, SILENT_FLAGS));
  const changeType = (type: PersonnelType) =>
    setValues({
      ...values,
      personnel_type: type,
      person_id: '',
      has_entry_code: type === 'visitor',
      end_date: getDefaultEndDate(settings, type),
    });
  return (
    <SectionCard title="人员">
      <FieldGrid>
        {right ? (
          <Box sx={FULL_ROW}>
            <FieldList
              columnCount={3}
              fields={{
                人员类型: PERSONNEL_TYPE_LABELS[personnelType],
                ...(isVisitor ? { 被访人: right.party_name } : { 姓名: right.person_name }),
                房产或商户: right.property_name,
              }}
            />
          </Box>
        ) : (
          <>
            <SelectInput
              name="personnel_type"
              label="人员类型"
              options={convertLabelsToOptions(PERSONNEL_TYPE_LABELS)}
              onChange={(event) => changeType(event.target.value as PersonnelType)}
            />
            <Box sx={{ gridColumn: 'span 2' }}>
              <SearchPicker
                key={personnelType}
                name="person_id"
                label={isVisitor ? '被访人' : '姓名'}
                required={!isVisitor}
                placeholder={personnelType === 'staff' ? '姓名、账号' : '姓名、手机号、房号或商户'}
                useOptions={useOptions}
              />
            </Box>
          </>
        )}
        {isVisitor && <TextInput name="visitor_name" label="访客姓名" required />}
        {isVisitor && <TextInput name="visitor_phone" label="访客电话" />}
      </FieldGrid>
    </SectionCard>
  );
}

function DoorSection() {
  const { values, setFieldValue } = useFormikContext<RightValues>();
  const options = useDoorOptions();
  const isVisitor = values.personnel_type === 'visitor';
  const selectAll = () =>
    setFieldValue(
      'device_ids',
      options.map((option) => option.value),
    );
  return (
    <SectionCard
      title="门禁和有效期"
      actions={<InlineAction onClick={selectAll}>选择全部门禁</InlineAction>}
    >
      <FieldGrid>
        <Box sx={FULL_ROW}>
          <MultiSelectInput name="device_ids" label="可开的门" options={options} />
        </Box>
        <DateInput name="start_date" label="生效日期" required />
        <DateInput
          name="end_date"
          label="有效期至"
          required={isVisitor}
          helperText={isVisitor ? '当天 24 点失效' : '不填则到迁出或离职为止'}
        />
        <TextInput name="remark" label="备注" />
      </FieldGrid>
    </SectionCard>
  );
}
