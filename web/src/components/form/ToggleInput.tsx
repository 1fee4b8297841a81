import { FormControl, FormHelperText, ToggleButton, ToggleButtonGroup } from '@mui/material';
import { useFieldState } from '@/components/form/useFieldState';
import type { Option } from '@/utilities/options';

interface ToggleInputProps {
  name: string;
  /** Read by screen readers; the options speak for themselves. */
  label: string;
  options: (Option & { color?: 'success' | 'error' })[];
  helperText?: string;
}

/** One of a few options, each a single tap away. */
export function ToggleInput({ name, label, options, helperText }: ToggleInputProps) {
  const field = useFieldState<string>(name);
  const note = field.errorText ?? helperText;
  return (
    <FormControl fullWidth error={field.errorText !== undefined}>
      <ToggleButtonGroup
        exclusive
        fullWidth
        size="small"
        aria-label={label}
        value={field.value}
        onChange={(_event, value: string | null) => value !== null && field.setValue(value)}
      >
        {options.map(({ value, label: optionLabel, color = 'primary' }) => (
          <ToggleButton
            key={value}
            value={value}
            sx={{
              color: 'text.secondary',
              '&.Mui-selected, &.Mui-selected:hover': {
                color: 'common.white',
                bgcolor: `${color}.main`,
              },
            }}
          >
            {optionLabel}
          </ToggleButton>
        ))}
      </ToggleButtonGroup>
      {note && <FormHelperText>{note}</FormHelperText>}
    </FormControl>
  );
}
