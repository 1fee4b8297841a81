import type { SelectOption } from '@/api/devices';
import { SearchInput } from '@/components/form/SearchInput';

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
  };
}

/** A `SearchInput` for options that are only an id and a label. */
export function SearchPicker({ useOptions, ...inputProps }: SearchPickerProps & OptionSource) {
  return <SearchInput useSearch={useOptions} formatOption={({ label }) => label} {...inputProps} />;
}
