import { Autocomplete, Box, TextField, Typography } from '@mui/material';
import { debounce } from 'lodash-es';
import { useMemo, useState } from 'react';
import { useFieldState } from '@/components/form/useFieldState';
import { getErrorMessage } from '@/store/apiError';

const DEBOUNCE_DELAY_MS = 200;

export interface SearchOption {
  id: string;
  label: string;
  party_name?: string;
}

export interface SearchInputProps {
  /** The field holds an id or '', or a list of ids for a multiple choice. */
  name: string;
  label: string;
  required?: boolean;
  helperText?: string;
  /** The options of the ids that the field starts with. */
  initialOptions?: SearchOption[];
}

interface SourceProps {
  placeholder: string;
  search: { currentData?: SearchOption[]; error?: unknown };
  keyword: string;
  onKeywordChange: (keyword: string) => void;
}

/** Chooses among the options that the server finds for `keyword`. */
export function SearchInput(props: SearchInputProps & SourceProps) {
  const { name, initialOptions = [], search, keyword, onKeywordChange, ...fieldProps } = props;
  const field = useFieldState<string | string[]>(name);
  const isMultiple = Array.isArray(field.value);
  const [selection, setSelection] = useState(initialOptions);
  const [typedText, setTypedText] = useState('');
  const changeKeywordLater = useMemo(
    () => debounce(onKeywordChange, DEBOUNCE_DELAY_MS),
    [onKeywordChange],
  );
  // Options of an earlier keyword are withheld, so that Enter cannot choose one of them.
  const options = typedText === keyword ? search.currentData : undefined;
  return (
    <Autocomplete<SearchOption, boolean>
      fullWidth
      autoHighlight
      multiple={isMultiple}
      options={options ?? []}
      filterOptions={(serverOptions) => serverOptions}
      loading={options === undefined && !search.error}
      noOptionsText={search.error ? getErrorMessage(search.error) : '没有找到'}
      getOptionKey={(option) => option.id}
      isOptionEqualToValue={(option, selected) => option.id === selected.id}
      value={isMultiple ? selection : (selection[0] ?? null)}
      onChange={(_event, value) => {
        const selected = [value ?? []].flat();
        setSelection(selected);
        field.setValue(isMultiple ? selected.map(({ id }) => id) : (selected[0]?.id ?? ''));
      }}
      onInputChange={(_event, text, reason) => {
        const newText = reason === 'input' ? text.trim().slice(0, 100) : '';
        setTypedText(newText);
        changeKeywordLater(newText);
      }}
      onBlur={field.markTouched}
      renderOption={({ key, ...optionProps }, option) => (
        <Box component="li" key={key} {...optionProps}>
          {option.label}
          <Typography variant="body2" color="textSecondary" sx={{ ml: 'auto' }}>
            {option.party_name}
          </Typography>
        </Box>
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
