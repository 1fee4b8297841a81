import { useListPlateColorOptionsQuery } from '@/api/carTypes';
import { attachFlags } from '@/store/requestFlags';
import { convertRowsToOptions } from '@/utilities/options';

export function usePlateColors() {
  const query = useListPlateColorOptionsQuery(attachFlags(undefined, { close: true }));
  const options = convertRowsToOptions(query.data);
  const getLabel = (color: number) => options.find(({ value }) => value === String(color))?.label;
  return { options, getLabel };
}
