import { MenuItem } from '@mui/material';
import { TextInput, type TextInputProps } from '@/components/form/TextInput';
import type { Option } from '@/utilities/options';

type SelectInputProps = TextInputProps & { options: Option<string | number>[] };

/** An option whose value is '' stands for no choice. */
export function SelectInput({ options, ...inputProps }: SelectInputProps) {
  return (
    <TextInput
      select
      slotProps={{ select: { displayEmpty: true }, inputLabel: { shrink: true } }}
      {...inputProps}
    >
      {options.map(({ value, label }) => (
        <MenuItem key={value} value={value}>
          {label}
        </MenuItem>
      ))}
    </TextInput>
  );
}
