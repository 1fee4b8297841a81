import * as z from 'zod';
import type { PlateColor } from '@/api/vehicles';
import { SelectInput } from '@/components/form/SelectInput';
import { usePlateColors } from '@/components/vehicles/usePlateColors';
import { plateSchema, requireValue } from '@/utilities/fieldSchemas';

export const plateShape = {
  plate: requireValue(plateSchema, '请输入车牌号'),
  plate_color: z.string().transform((color) => (color ? (Number(color) as PlateColor) : null)),
};

export function PlateColorInput({ isInferable }: { isInferable: boolean }) {
  const { options } = usePlateColors();
  return (
    <SelectInput
      name="plate_color"
      label="车牌颜色"
      options={isInferable ? [{ value: '', label: '按车牌判断' }, ...options] : options}
    />
  );
}
