import { InputAdornment, TextField, type TextFieldProps } from '@mui/material';
import { useFieldState } from '@/components/form/useFieldState';

export type TextInputProps = TextFieldProps & {
  name: string;
  /** Shown at the end of the field: 元, ㎡. */
  unit?: string;
};

export function TextInput({ name, unit, helperText, slotProps, ...fieldProps }: TextInputProps) {
  const field = useFieldState<string>(name);
  const endAdornment = unit && <InputAdornment position="end">{unit}</InputAdornment>;
  return (
    <TextField
      name={name}
      value={field.value}
      onChange={(event) => field.setValue(event.target.value)}
      onBlur={field.markTouched}
      error={field.errorText !== undefined}
      helperText={field.errorText ?? helperText}
      slotProps={{ input: { endAdornment }, ...slotProps }}
      {...fieldProps}
    />
  );
}
