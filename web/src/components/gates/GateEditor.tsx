import * as z from 'zod';
import {
  type GateRow,
  useCreateGateMutation,
  useGetGateQuery,
  useUpdateGateMutation,
} from '@/api/gates';
import { SectionCard } from '@/components/display/SectionCard';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { DIRECTION_LABELS } from '@/components/gates/labels';
import { ParkingLotSelect } from '@/components/parkingLots/ParkingLotSelect';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import { nameSchema, remarkSchema, requireValue } from '@/utilities/fieldSchemas';
import { convertLabelsToOptions } from '@/utilities/options';

const LIST_PATH = '/equipment/gate';

const gateSchema = z.object({
  name: requireValue(nameSchema, '请输入道闸名称'),
  parking_lot_id: requireValue(z.string(), '请选择车场'),
  direction: z.enum(['entry', 'exit']),
  remark: remarkSchema,
});

export function GateEditor() {
  const gateId = useRouteId();
  const query = useGetGateQuery({ gateId }, { skip: !gateId });
  return <EditedRecord query={query}>{(gate) => <GateForm gate={gate} />}</EditedRecord>;
}

function GateForm({ gate }: { gate?: GateRow }) {
  const [createGate] = useCreateGateMutation();
  const [updateGate] = useUpdateGateMutation();
  const saveGate = async (values: z.output<typeof gateSchema>) => {
    if (gate) {
      const gateUpdateForm = { ...values, version: gate.version };
      await updateGate(attachFlags({ gateId: gate.id, gateUpdateForm }, { msg: true })).unwrap();
    } else {
      await createGate(attachFlags({ gateForm: values }, { msg: true })).unwrap();
    }
    return LIST_PATH;
  };
  return (
    <FormPage
      title={gate ? `编辑${gate.name}` : '新增道闸'}
      backPath={LIST_PATH}
      schema={gateSchema}
      initialValues={{
        name: gate?.name ?? '',
        parking_lot_id: gate?.parking_lot_id ?? '',
        direction: gate?.direction ?? 'entry',
        remark: gate?.remark ?? '',
      }}
      onSubmit={saveGate}
    >
      <SectionCard title="道闸">
        <FieldGrid>
          <TextInput name="name" label="道闸名称" placeholder="东门入口" required autoFocus />
          <ParkingLotSelect name="parking_lot_id" required />
          <SelectInput
            name="direction"
            label="方向"
            options={convertLabelsToOptions(DIRECTION_LABELS)}
            helperText="有通行记录后，车场和方向不能再改"
          />
          <TextInput name="remark" label="备注" sx={FULL_ROW} />
        </FieldGrid>
      </SectionCard>
    </FormPage>
  );
}
