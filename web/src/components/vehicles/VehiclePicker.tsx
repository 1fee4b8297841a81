import { useState } from 'react';
import { useSearchVehiclesQuery } from '@/api/vehicles';
import { SearchInput, type SearchInputProps } from '@/components/vehicles/SearchInput';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

export function VehiclePicker(props: SearchInputProps) {
  const [keyword, setKeyword] = useState('');
  return (
    <SearchInput
      {...props}
      placeholder="车牌、车主、手机号"
      search={useSearchVehiclesQuery(attachFlags({ keyword }, SILENT_FLAGS))}
      keyword={keyword}
      onKeywordChange={setKeyword}
    />
  );
}
