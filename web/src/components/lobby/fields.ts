import { createIntegerSchema, createTextSchema } from '@/utilities/fieldSchemas';

export const LOBBY_KIND = 'lobby_terminal';

export const sortOrderSchema = createIntegerSchema(0, 9999).transform(Number);

/** Also accepts short numbers such as 119 and 95598. */
export const dialableNumberSchema = createTextSchema(20).refine(
  (text) => /^(\d[\d -]+\d)?$/.test(text.normalize('NFKC')),
  '应为3到20位数字，可以带连字符',
);
