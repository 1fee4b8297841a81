import { mdiFileTreeOutline } from '@mdi/js';
import { Autocomplete, Box, TextField, Typography } from '@mui/material';
import { debounce, uniqBy } from 'lodash-es';
import { useMemo, useState } from 'react';
import {
  type PropertyOption,
  type PropertyType,
  useSearchPropertiesQuery,
  useSearchRoomsQuery,
} from '@/api/properties';
import { IconAction } from '@/components/display/IconAction';
import { useFieldState } from '@/components/form/useFieldState';
import { PROPERTY_TYPE_LABELS } from '@/components/properties/labels';
import { PropertyTreeDialog } from '@/components/properties/PropertyTreeDialog';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const SEARCH_DELAY_MS = 200;

type PickerOption = Pick<PropertyOption, 'id' | 'label'> & Partial<PropertyOption>;

interface PropertyPickerProps {
  /** The field holds an id or '', or a list of ids for a multiple choice. */
  name: string;
  label?: string;
  /** Limits the choice; `rooms` are residences, shops and apartments. */
  propertyType?: PropertyType | 'rooms';
  /** The names of the ids that the field starts with. */
  initialOptions?: PickerOption[];
  required?: boolean;
  disabled?: boolean;
  autoFocus?: boolean;
  helperText?: string;
  /** Called with the chosen property, or the last one of a multiple choice. */
  onSelect?: (option: PickerOption | null) => void;
}

/** A form field that searches the server by address, occupant's name or phone. */
export function PropertyPicker(props: PropertyPickerProps) {
  const { name, propertyType, initialOptions = [], disabled, onSelect, ...fieldProps } = props;
  const field = useFieldState<string | string[]>(name);
  const isMultiple = Array.isArray(field.value);
  const [chosenOptions, setChosenOptions] = useState(initialOptions);
  const [isOpen, setIsOpen] = useState(false);
  const [isTreeOpen, setIsTreeOpen] = useState(false);
  const [typedText, setTypedText] = useState('');
  const [keyword, setKeyword] = useState('');
  const setKeywordLater = useMemo(() => debounce(setKeyword, SEARCH_DELAY_MS), []);
  const search = usePropertySearch(keyword, propertyType, isOpen);
  // Options of an earlier keyword are withheld, so that Enter cannot choose one of them.
  const options = typedText === keyword ? search.currentData : undefined;
  const selection = useMemo(
    () => chosenOptions.filter((option) => [field.value].flat().includes(option.id)),
    [chosenOptions, field.value],
  );

  const selectOptions = (selected: PickerOption[]) => {
    const ids = selected.map((option) => option.id);
    setChosenOptions(uniqBy([...selected, ...initialOptions], 'id'));
    field.setValue(isMultiple ? ids : (ids[0] ?? ''));
    onSelect?.(selected.at(-1) ?? null);
  };
  const treeButton = (
    <IconAction
      label="按楼栋选择"
      icon={mdiFileTreeOutline}
      size="small"
      tabIndex={-1}
      disabled={disabled}
      onClick={() => setIsTreeOpen(true)}
      sx={{ p: 0.25 }}
    />
  );
  return (
    <>
      <Autocomplete<PickerOption, boolean>
        multiple={isMultiple}
        autoHighlight
        disabled={disabled}
        open={isOpen}
        onOpen={() => setIsOpen(true)}
        onClose={() => setIsOpen(false)}
        options={options ?? []}
        filterOptions={(serverOptions) => serverOptions}
        loading={options === undefined && !search.error}
        noOptionsText={search.error ? getErrorMessage(search.error) : '没有找到房产'}
        getOptionKey={(option) => option.id}
        isOptionEqualToValue={(option, selected) => option.id === selected.id}
        value={isMultiple ? selection : (selection[0] ?? null)}
        onChange={(_event, selected) => selectOptions([selected ?? []].flat())}
        onInputChange={(_event, text, reason) => {
          const newText = reason === 'input' ? text.trim() : '';
          setTypedText(newText);
          setKeywordLater(newText);
        }}
        onBlur={field.markTouched}
        renderOption={({ key, ...optionProps }, option) => (
          <Box component="li" key={key} {...optionProps} sx={{ gap: 1 }}>
            {option.label}
            <Typography variant="body2" color="textSecondary" noWrap sx={{ ml: 'auto' }}>
              {option.owner_name}{' '}
              {option.property_type && PROPERTY_TYPE_LABELS[option.property_type]}
            </Typography>
          </Box>
        )}
        renderInput={(inputProps) => (
          <TextField
            {...inputProps}
            label="房产"
            placeholder="房号、姓名、手机号"
            {...fieldProps}
            error={field.errorText !== undefined}
            helperText={field.errorText ?? fieldProps.helperText}
            slotProps={{
              ...inputProps.slotProps,
              input: {
                ...inputProps.slotProps.input,
                startAdornment: (
                  <>
                    {propertyType !== 'rooms' && treeButton}
                    {inputProps.slotProps.input.startAdornment}
                  </>
                ),
              },
            }}
          />
        )}
      />
      {isTreeOpen && propertyType !== 'rooms' && (
        <PropertyTreeDialog
          propertyType={propertyType}
          onSelect={(option) =>
            selectOptions(isMultiple ? uniqBy([...selection, option], 'id') : [option])
          }
          onClose={() => setIsTreeOpen(false)}
        />
      )}
    </>
  );
}

function usePropertySearch(
  keyword: string,
  propertyType: PropertyPickerProps['propertyType'],
  isEnabled: boolean,
) {
  const isForRooms = propertyType === 'rooms';
  const rooms = useSearchRoomsQuery(attachFlags({ keyword }, SILENT_FLAGS), {
    skip: !isEnabled || !isForRooms,
  });
  const incomeExpensesItem = isForRooms ? undefined : propertyType;
  const properties = useSearchPropertiesQuery(
    attachFlags({ keyword, incomeExpensesItem }, SILENT_FLAGS),
    { skip: !isEnabled || isForRooms },
  );
  return isForRooms ? rooms : properties;
}
