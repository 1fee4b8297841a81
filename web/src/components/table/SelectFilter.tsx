import { MenuItem, TextField } from '@mui/material';
import type { ListState } from '@/components/table/useListState';
import type { Option } from '@/utilities/options';

interface SelectFilterProps {
  list: ListState;
  name: string;
  label: string;
  options: Option[];
  /** What the list shows without this filter. */
  defaultLabel?: string;
  width?: number;
}

export function SelectFilter(props: SelectFilterProps) {
  const { list, name, label, options, defaultLabel = '全部', width = 112 } = props;
  return (
    <TextField
      select
      label={label}
      value={options.find((option) => option.value === list.values[name])?.value ?? ''}
      onChange={(event) => list.update({ [name]: event.target.value })}
      slotProps={{ select: { displayEmpty: true }, inputLabel: { shrink: true } }}
      sx={{ width }}
    >
      <MenuItem value="">{defaultLabel}</MenuItem>
      {options.map((option) => (
        <MenuItem key={option.value} value={option.value}>
          {option.label}
        </MenuItem>
      ))}
    </TextField>
  );
}
