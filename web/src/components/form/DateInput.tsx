import { DateControl, type DateControlProps } from '@/components/form/DateControl';
import { useFieldState } from '@/components/form/useFieldState';

type DateInputProps = { name: string } & Pick<
  DateControlProps,
  'label' | 'precision' | 'required' | 'helperText'
>;

export function DateInput({ name, ...controlProps }: DateInputProps) {
  const field = useFieldState<string>(name);
  return (
    <DateControl
      value={field.value}
      onChange={field.setValue}
      onBlur={field.markTouched}
      errorText={field.errorText}
      {...controlProps}
    />
  );
}
