import {
  type TagCategory,
  useListCompanyTagOptionsQuery,
  useListHouseholdTagOptionsQuery,
  useListPropertyTagOptionsQuery,
  useListSpaceTagOptionsQuery,
  useListVehicleTagOptionsQuery,
} from '@/api/tags';
import { attachFlags } from '@/store/requestFlags';
import { convertRowsToOptions, type Option } from '@/utilities/options';

export function useTagOptions(category: TagCategory): Option[] {
  const args = attachFlags(undefined, { close: true });
  const queries = {
    property: useListPropertyTagOptionsQuery(args, { skip: category !== 'property' }),
    household: useListHouseholdTagOptionsQuery(args, { skip: category !== 'household' }),
    company: useListCompanyTagOptionsQuery(args, { skip: category !== 'company' }),
    parking_space: useListSpaceTagOptionsQuery(args, { skip: category !== 'parking_space' }),
    vehicle: useListVehicleTagOptionsQuery(args, { skip: category !== 'vehicle' }),
  };
  return convertRowsToOptions(queries[category].data);
}
