import { Checkbox, FormControlLabel } from '@mui/material';
import { useFieldState } from '@/components/form/useFieldState';

export function CheckboxInput({ name, label }: { name: string; label: string }) {
  const field = useFieldState<boolean>(name);
  return (
    <FormControlLabel
      label={label}
      control={
        <Checkbox checked={field.value} onChange={(_event, checked) => field.setValue(checked)} />
      }
    />
  );
}
