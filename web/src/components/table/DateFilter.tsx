import { Box } from '@mui/material';
import { DateControl, type DateControlProps } from '@/components/form/DateControl';
import { useDraftValue } from '@/components/table/useDraftValue';
import type { ListState } from '@/components/table/useListState';
import { dateSchema, monthSchema } from '@/utilities/fieldSchemas';

type DateFilterProps = { list: ListState; name: string } & Pick<
  DateControlProps,
  'label' | 'precision'
>;

export function DateFilter({ list, name, label, precision }: DateFilterProps) {
  const [draft, setDraft] = useDraftValue(list.values[name] ?? '');
  const schema = precision === 'month' ? monthSchema : dateSchema;
  const applyIfComplete = (value: string) => {
    setDraft(value);
    if (schema.safeParse(value).success) list.update({ [name]: value });
  };
  return (
    <Box sx={{ width: precision === 'month' ? 128 : 150 }}>
      <DateControl label={label} precision={precision} value={draft} onChange={applyIfComplete} />
    </Box>
  );
}
