import { Autocomplete, TextField } from '@mui/material';
import { debounce } from 'lodash-es';
import { useMemo, useState } from 'react';
import { type SelectOption, useListDeviceOptionsQuery } from '@/api/devices';
import { useFieldState } from '@/components/form/useFieldState';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const DEBOUNCE_DELAY_MS = 200;

interface DevicePickerProps {
  /** A field that holds a device's id, or ''. */
  name: string;
  label: string;
  required?: boolean;
  kind?: string;
  /** The device that the field holds at first. */
  initialOption?: SelectOption;
}

/** Chooses a device, searching on the server by name, serial number or location. */
export function DevicePicker({ name, kind, initialOption, ...fieldProps }: DevicePickerProps) {
  const field = useFieldState<string>(name);
  const [keyword, setKeyword] = useState('');
  const setKeywordAfterPause = useMemo(() => debounce(setKeyword, DEBOUNCE_DELAY_MS), []);
  const [chosenOption, setChosenOption] = useState(initialOption ?? null);
  const search = useListDeviceOptionsQuery(attachFlags({ kind, keyword }, SILENT_FLAGS));
  return (
    <Autocomplete
      fullWidth
      options={search.currentData ?? []}
      filterOptions={(serverOptions) => serverOptions}
      loading={search.isFetching}
      noOptionsText={search.error ? getErrorMessage(search.error) : '没有找到'}
      getOptionKey={(option) => option.id}
      isOptionEqualToValue={(option, selected) => option.id === selected.id}
      value={chosenOption?.id === field.value ? chosenOption : null}
      onChange={(_event, option) => {
        setChosenOption(option);
        field.setValue(option?.id ?? '');
      }}
      onInputChange={(_event, text, reason) =>
        setKeywordAfterPause(reason === 'input' ? text.trim().slice(0, 100) : '')
      }
      onBlur={field.markTouched}
      renderInput={(inputProps) => (
        <TextField
          {...inputProps}
          {...fieldProps}
          placeholder="名称、序列号、位置"
          error={field.errorText !== undefined}
          helperText={field.errorText}
        />
      )}
    />
  );
}
