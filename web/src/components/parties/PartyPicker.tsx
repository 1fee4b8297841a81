import { Autocomplete, Box, TextField, Typography } from '@mui/material';
import { skipToken } from '@reduxjs/toolkit/query';
import { debounce } from 'lodash-es';
import { useMemo, useState } from 'react';
import { type PartyKind, type PartyOption, useSearchPartiesQuery } from '@/api/parties';
import { useFieldState } from '@/components/form/useFieldState';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const DEBOUNCE_DELAY_MS = 200;

interface PartyPickerProps {
  /** A field that holds a party's id, or ''. */
  name: string;
  label: string;
  required?: boolean;
  helperText?: string;
  kind?: PartyKind;
  /** A party that is not offered. */
  excludedId?: string;
}

/** Chooses a person or a company, searching on the server by name, phone or address. */
export function PartyPicker(props: PartyPickerProps) {
  const { name, kind, excludedId, helperText, ...fieldProps } = props;
  const field = useFieldState<string>(name);
  const [isOpen, setIsOpen] = useState(false);
  const [typedText, setTypedText] = useState('');
  const [keyword, setKeyword] = useState('');
  const setKeywordAfterPause = useMemo(() => debounce(setKeyword, DEBOUNCE_DELAY_MS), []);
  const search = useSearchPartiesQuery(
    isOpen ? attachFlags({ keyword, kind }, SILENT_FLAGS) : skipToken,
  );
  // Options of an earlier keyword are withheld, so that Enter cannot choose one of them.
  const options = typedText === keyword ? search.currentData : undefined;
  const [selectedOption, setChosenOption] = useSelectedOption(field.value);

  return (
    <Autocomplete
      fullWidth
      autoHighlight
      open={isOpen}
      onOpen={() => setIsOpen(true)}
      onClose={() => setIsOpen(false)}
      options={options?.filter((option) => option.id !== excludedId) ?? []}
      filterOptions={(serverOptions) => serverOptions}
      loading={options === undefined && !search.error}
      noOptionsText={search.error ? getErrorMessage(search.error) : '没有找到'}
      getOptionKey={(option) => option.id}
      getOptionLabel={formatPartyOption}
      isOptionEqualToValue={(option, selected) => option.id === selected.id}
      value={selectedOption}
      onChange={(_event, option) => {
        setChosenOption(option);
        field.setValue(option?.id ?? '');
      }}
      onInputChange={(_event, text, reason) => {
        const newText = reason === 'input' ? text.trim().slice(0, 100) : '';
        setTypedText(newText);
        setKeywordAfterPause(newText);
      }}
      onBlur={field.markTouched}
      renderOption={({ key, ...optionProps }, option) => (
        <li key={key} {...optionProps}>
          <Box sx={{ minWidth: 0 }}>
            {formatPartyOption(option)}
            <Typography variant="body2" color="textSecondary" noWrap>
              {option.property_names}
            </Typography>
          </Box>
        </li>
      )}
      renderInput={(inputProps) => (
        <TextField
          {...inputProps}
          {...fieldProps}
          placeholder="姓名、手机号、房号"
          error={field.errorText !== undefined}
          helperText={field.errorText ?? helperText}
        />
      )}
    />
  );
}

/** Returns the option of `partyId`, loading it if the user did not choose it here. */
function useSelectedOption(partyId: string) {
  const [chosenOption, setChosenOption] = useState<PartyOption | null>(null);
  const isChosen = chosenOption?.id === partyId;
  const { currentData: loadedOptions } = useSearchPartiesQuery(
    partyId && !isChosen ? attachFlags({ partyId }, SILENT_FLAGS) : skipToken,
  );
  return [isChosen ? chosenOption : (loadedOptions?.[0] ?? null), setChosenOption] as const;
}

function formatPartyOption({ label, phone_suffix: phoneSuffix }: PartyOption): string {
  return phoneSuffix ? `${label}（尾号 ${phoneSuffix}）` : label;
}
