import { useListDeviceOptionsQuery } from '@/api/devices';
import { SearchPicker, type SearchPickerProps } from '@/components/form/SearchPicker';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

export function DevicePicker({ kind, ...pickerProps }: SearchPickerProps & { kind?: string }) {
  const useOptions = (keyword: string) =>
    useListDeviceOptionsQuery(attachFlags({ kind, keyword }, SILENT_FLAGS));
  return <SearchPicker placeholder="名称、序列号、位置" useOptions={useOptions} {...pickerProps} />;
}
