import { Autocomplete, TextField } from '@mui/material';
import { useFieldState } from '@/components/form/useFieldState';

interface SuggestInputProps {
  name: string;
  label: string;
  suggestions: string[];
  required?: boolean;
  helperText?: string;
}

/** Free text, with suggestions. */
export function SuggestInput({ name, suggestions, helperText, ...fieldProps }: SuggestInputProps) {
  const field = useFieldState<string>(name);
  return (
    <Autocomplete
      freeSolo
      options={suggestions}
      inputValue={field.value}
      value={field.value}
      onInputChange={(_event, text) => field.setValue(text)}
      onBlur={field.markTouched}
      renderInput={(inputProps) => (
        <TextField
          {...inputProps}
          {...fieldProps}
          error={field.errorText !== undefined}
          helperText={field.errorText ?? helperText}
        />
      )}
    />
  );
}
