import {
  FormControl,
  FormHelperText,
  InputLabel,
  OutlinedInput,
  type OutlinedInputProps,
} from '@mui/material';
import { useField } from 'formik';
import { useId } from 'react';

type LoginFieldProps = OutlinedInputProps & { name: string; label: string };

/** A required text field. */
export function LoginField({ name, label, ...inputProps }: LoginFieldProps) {
  const id = useId();
  const [field, { error, touched }] = useField<string>({
    name,
    validate: (value: string) => (value.trim() ? undefined : `请输入${label}`),
  });
  const errorText = touched ? error : undefined;
  return (
    <FormControl fullWidth error={errorText !== undefined}>
      <InputLabel htmlFor={id}>{label}</InputLabel>
      <OutlinedInput
        id={id}
        label={label}
        autoComplete="off"
        aria-describedby={errorText && `${id}-error`}
        {...field}
        {...inputProps}
      />
      {errorText && <FormHelperText id={`${id}-error`}>{errorText}</FormHelperText>}
    </FormControl>
  );
}
