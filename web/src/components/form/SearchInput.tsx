import { Autocomplete, TextField } from '@mui/material';
import { debounce } from 'lodash-es';
import { type ReactNode, useMemo, useState } from 'react';
import { useFieldState } from '@/components/form/useFieldState';
import { getErrorMessage } from '@/store/apiError';

const DEBOUNCE_DELAY_MS = 200;

interface SearchInputProps<Option> {
  /** A field that holds an option's id, or ''. */
  name: string;
  label: string;
  placeholder: string;
  required?: boolean;
  autoFocus?: boolean;
  helperText?: string;
  /** The option that the field holds at first. */
  initialOption?: Option;
  /** The query hook that searches the server. */
  useSearch: (keyword: string) => { currentData?: Option[]; error?: unknown };
  formatOption: (option: Option) => string;
  renderDetails?: (option: Option) => ReactNode;
  onSelect?: (option: Option | null) => void;
}

/** Chooses one record, searching on the server. */
export function SearchInput<Option extends { id: string }>(props: SearchInputProps<Option>) {
  const { name, initialOption, useSearch, formatOption, renderDetails, onSelect, ...fieldProps } =
    props;
  const field = useFieldState<string>(name);
  const [selection, setSelection] = useState(initialOption ?? null);
  const [keywords, setKeywords] = useState({ typed: '', searched: '' });
  const searchAfterPause = useMemo(
    () => debounce((text) => setKeywords({ typed: text, searched: text }), DEBOUNCE_DELAY_MS),
    [],
  );
  const { currentData, error } = useSearch(keywords.searched);
  // Options of an earlier keyword are withheld, so that Enter cannot choose one of them.
  const options = keywords.typed === keywords.searched ? currentData : undefined;
  return (
    <Autocomplete
      fullWidth
      autoHighlight
      options={options ?? []}
      filterOptions={(serverOptions) => serverOptions}
      loading={!options && !error}
      noOptionsText={error ? getErrorMessage(error) : '没有找到'}
      getOptionKey={(option) => option.id}
      getOptionLabel={formatOption}
      isOptionEqualToValue={(option, selected) => option.id === selected.id}
      value={selection?.id === field.value ? selection : null}
      onChange={(_event, option) => {
        setSelection(option);
        field.setValue(option?.id ?? '');
        onSelect?.(option);
      }}
      onInputChange={(_event, text, reason) => {
        const typed = reason === 'input' ? text.trim().slice(0, 100) : '';
        setKeywords((current) => ({ ...current, typed }));
        searchAfterPause(typed);
      }}
      onBlur={field.markTouched}
      renderOption={({ key, ...optionProps }, option) => (
        <li key={key} {...optionProps}>
          <span>
            {formatOption(option)}
            {renderDetails?.(option)}
          </span>
        </li>
      )}
      renderInput={(inputProps) => (
        <TextField
          {...inputProps}
          {...fieldProps}
          error={field.errorText !== undefined}
          helperText={field.errorText ?? fieldProps.helperText}
        />
      )}
    />
  );
}
