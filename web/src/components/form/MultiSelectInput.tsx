import { Autocomplete, TextField } from '@mui/material';
import { useFieldState } from '@/components/form/useFieldState';
import type { Option } from '@/utilities/options';

interface MultiSelectInputProps {
  name: string;
  label: string;
  options: Option[];
  /** What an empty selection means. */
  placeholder?: string;
}

export function MultiSelectInput({ name, label, options, placeholder }: MultiSelectInputProps) {
  const field = useFieldState<string[]>(name);
  return (
    <Autocomplete
      multiple
      disableCloseOnSelect
      limitTags={3}
      options={options}
      getOptionKey={(option) => option.value}
      isOptionEqualToValue={(option, selected) => option.value === selected.value}
      value={options.filter((option) => field.value.includes(option.value))}
      onChange={(_event, selected) => field.setValue(selected.map((option) => option.value))}
      onBlur={field.markTouched}
      renderInput={(inputProps) => (
        <TextField
          {...inputProps}
          label={label}
          placeholder={field.value.length === 0 ? placeholder : undefined}
          error={field.errorText !== undefined}
          helperText={field.errorText}
          slotProps={{
            ...inputProps.slotProps,
            inputLabel: { ...inputProps.slotProps.inputLabel, shrink: true },
          }}
        />
      )}
    />
  );
}
