import { Autocomplete, TextField } from '@mui/material';
import { debounce } from 'lodash-es';
import { useMemo, useState } from 'react';
import type { SelectOption } from '@/api/devices';
import { useFieldState } from '@/components/form/useFieldState';
import { getErrorMessage } from '@/store/apiError';

const DEBOUNCE_DELAY_MS = 200;

export interface SearchPickerProps {
  /** A field that holds an option's id, or ''. */
  name: string;
  label: string;
  required?: boolean;
  helperText?: string;
  /** The option that the field holds at first. */
  initialOption?: SelectOption;
}

interface OptionSource {
  placeholder: string;
  useOptions: (keyword: string) => {
    currentData?: SelectOption[];
    error?: unknown;
    isFetching: boolean;
  };
}

/** Chooses one option, searching on the server. */
export function SearchPicker(props: SearchPickerProps & OptionSource) {
  const { name, initialOption, useOptions, helperText, ...fieldProps } = props;
  const field = useFieldState<string>(name);
  const [keyword, setKeyword] = useState('');
  const setKeywordAfterPause = useMemo(() => debounce(setKeyword, DEBOUNCE_DELAY_MS), []);
  const [chosenOption, setChosenOption] = useState(initialOption ?? null);
  const search = useOptions(keyword);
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
          error={field.errorText !== undefined}
          helperText={field.errorText ?? helperText}
        />
      )}
    />
  );
}
