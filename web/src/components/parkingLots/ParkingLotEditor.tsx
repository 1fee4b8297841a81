import * as z from 'zod';
import {
  type ParkingLotDetail,
  type PromptTemplate,
  type Situation,
  useCreateParkingLotMutation,
  useGetParkingLotQuery,
  useListDefaultPromptsQuery,
  useUpdateParkingLotMutation,
} from '@/api/parkingLots';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { FULL_LOT_POLICY_LABELS, NO_PLATE_POLICY_LABELS } from '@/components/parkingLots/labels';
import { PromptFields } from '@/components/parkingLots/PromptFields';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import {
  createIntegerSchema,
  createTextSchema,
  nameSchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { convertLabelsToOptions } from '@/utilities/options';

const LIST_PATH = '/allset/gate';

function createCountSchema(maximum: number, message: string) {
  return requireValue(createIntegerSchema(1, maximum), message).transform(Number);
}

const lotSchema = z.object({
  name: requireValue(nameSchema, '请输入车场名称'),
  capacity: createCountSchema(100_000, '请输入车位总数'),
  exit_grace_minutes: createCountSchema(240, '请输入分钟数'),
  full_lot_policy: z.enum(['refuse_temporary', 'refuse_all', 'admit']),
  no_plate_policy: z.enum(['hold', 'admit']),
  picture_retention_days: createCountSchema(3650, '请输入天数'),
  voice_volume: createCountSchema(100, '请输入音量'),
  is_male_voice: z.boolean(),
  prompts: z.array(
    z.object({
      situation: z.custom<Situation>(),
      voice_text: createTextSchema(100),
      display_text: createTextSchema(100),
    }),
  ),
  remark: remarkSchema,
});

export function ParkingLotEditor() {
  const parkingLotId = useRouteId();
  const query = useGetParkingLotQuery({ parkingLotId }, { skip: !parkingLotId });
  return (
    <QueryContent query={useListDefaultPromptsQuery()}>
      {(defaultPrompts) => (
        <EditedRecord query={query}>
          {(lot) => <ParkingLotForm lot={lot} prompts={lot?.prompts ?? defaultPrompts} />}
        </EditedRecord>
      )}
    </QueryContent>
  );
}

function ParkingLotForm({ lot, prompts }: { lot?: ParkingLotDetail; prompts: PromptTemplate[] }) {
  const [createLot] = useCreateParkingLotMutation();
  const [updateLot] = useUpdateParkingLotMutation();
  const saveLot = async (values: z.output<typeof lotSchema>) => {
    if (lot) {
      const parkingLotUpdateForm = { ...values, version: lot.version };
      const args = { parkingLotId: lot.id, parkingLotUpdateForm };
      await updateLot(attachFlags(args, { msg: true })).unwrap();
    } else {
      await createLot(attachFlags({ parkingLotForm: values }, { msg: true })).unwrap();
    }
    return LIST_PATH;
  };
  return (
    <FormPage
      title={lot ? `编辑${lot.name}` : '新增车场'}
      backPath={LIST_PATH}
      schema={lotSchema}
      initialValues={{
        name: lot?.name ?? '',
        capacity: String(lot?.capacity ?? ''),
        exit_grace_minutes: String(lot?.exit_grace_minutes ?? 15),
        full_lot_policy: lot?.full_lot_policy ?? 'refuse_temporary',
        no_plate_policy: lot?.no_plate_policy ?? 'hold',
        picture_retention_days: String(lot?.picture_retention_days ?? 90),
        voice_volume: String(lot?.voice_volume ?? 80),
        is_male_voice: lot?.is_male_voice ?? false,
        prompts: prompts.map(({ situation, voice_text, display_text }) => ({
          situation,
          voice_text: voice_text ?? '',
          display_text,
        })),
        remark: lot?.remark ?? '',
      }}
      onSubmit={saveLot}
    >
      <SectionCard title="车场和放行规则">
        <FieldGrid>
          <TextInput name="name" label="车场名称" required autoFocus />
          <TextInput name="capacity" label="车位总数" unit="个" required />
          <TextInput name="picture_retention_days" label="照片保留" unit="天" required />
          <TextInput
            name="exit_grace_minutes"
            label="缴费后离场时间"
            unit="分钟"
            required
            helperText="超时按全程重新计费，扣除已缴金额"
          />
          <SelectInput
            name="full_lot_policy"
            label="满位时"
            options={convertLabelsToOptions(FULL_LOT_POLICY_LABELS)}
            helperText="警车和应急车辆始终放行"
          />
          <SelectInput
            name="no_plate_policy"
            label="无牌车"
            options={convertLabelsToOptions(NO_PLATE_POLICY_LABELS)}
            helperText="出场时都由岗亭核对照片后放行"
          />
          <TextInput name="remark" label="备注" sx={FULL_ROW} />
        </FieldGrid>
      </SectionCard>
      <PromptFields prompts={prompts} />
    </FormPage>
  );
}
