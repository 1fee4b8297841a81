import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { RepeatedFields } from '@/components/form/RepeatedFields';
import { TextInput } from '@/components/form/TextInput';

export function EscalationFields({ helperText }: { helperText: string }) {
  return (
    <>
      <TextInput name="escalation_months" label="递增周期" unit="个月" helperText={helperText} />
      <TextInput name="escalation_rate" label="递增比例" unit="%" />
    </>
  );
}

export function RentFreeFields() {
  return (
    <RepeatedFields
      name="rent_free_periods"
      addLabel="添加免租期"
      maximumCount={40}
      createItem={() => ({ start_date: '', end_date: '' })}
    >
      {(prefix) => (
        <FieldGrid columnCount={2}>
          <DateInput name={`${prefix}.start_date`} label="免租开始" required />
          <DateInput name={`${prefix}.end_date`} label="免租结束" required />
        </FieldGrid>
      )}
    </RepeatedFields>
  );
}
