import * as z from 'zod';
import { convertPercentToRatio } from '@/components/penalties/ratios';
import {
  amountSchema,
  createIntegerSchema,
  dateSchema,
  nameSchema,
  quantitySchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';

export const termsSchema = z.object({
  daily_rate: requireValue(quantitySchema, '请输入每日比例')
    .refine((text) => Number(text) <= 100, '不能超过 100%')
    .transform(convertPercentToRatio),
  grace_days: requireValue(createIntegerSchema(0, 3650), '请输入天数').transform(Number),
  cap_ratio: amountSchema.transform(convertPercentToRatio),
  start_date: dateSchema,
});

export const penaltyRuleSchema = z.object({
  name: requireValue(nameSchema, '请输入规则名称'),
  rule: termsSchema,
  billing_item_ids: z.array(z.string()),
  remark: remarkSchema,
  is_retroactive: z.boolean(),
});

export type PenaltyRuleValues = z.input<typeof penaltyRuleSchema>;
