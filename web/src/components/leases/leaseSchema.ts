import * as z from 'zod';
import { convertPercentToRatio } from '@/components/penalties/ratios';
import {
  amountSchema,
  createFloatSchema,
  createIntegerSchema,
  dateSchema,
  parseOptionalInteger,
  requireValue,
} from '@/utilities/fieldSchemas';

export const requiredDateSchema = requireValue(dateSchema, '请选择日期');
export const rentSchema = amountSchema.refine((text) => !/^[0.]+$/.test(text), '必须大于0');

/** `escalation_rate` holds a percentage in the form, and a ratio after parsing. */
export const adjustmentShape = {
  escalation_months: createIntegerSchema(1, 120).transform(parseOptionalInteger),
  escalation_rate: createFloatSchema({ min: 0, max: 100, decimalPlaces: 4 }).transform(
    convertPercentToRatio,
  ),
  rent_free_periods: z.array(
    z.object({ start_date: requiredDateSchema, end_date: requiredDateSchema }),
  ),
};

export const termsSchema = z.object({
  start_date: requiredDateSchema,
  end_date: requiredDateSchema,
  monthly_rent: requireValue(rentSchema, '请输入月租金'),
  cycle_months: z.string().transform(Number),
  ...adjustmentShape,
});
