import { Button, Checkbox, FormHelperText, Stack } from '@mui/material';
import { xor } from 'lodash-es';
import { useFieldState } from '@/components/form/useFieldState';
import type { Column } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';

interface RowChoiceInputProps<Row> {
  /** A field that holds the ids of the chosen rows. */
  name: string;
  label: string;
  rows: Row[];
  columns: Column<Row>[];
  getRowLabel: (row: Row) => string;
}

/** A table with a checkbox on each row. */
export function RowChoiceInput<Row extends { id: string }>(props: RowChoiceInputProps<Row>) {
  const { name, label, rows, columns, getRowLabel } = props;
  const field = useFieldState<string[]>(name);
  const isEveryRowChosen = rows.every((row) => field.value.includes(row.id));
  const choiceColumn: Column<Row> = {
    field: 'id',
    label: '选择',
    width: 56,
    render: (row) => (
      <Checkbox
        size="small"
        checked={field.value.includes(row.id)}
        onChange={() => field.setValue(xor(field.value, [row.id]))}
        slotProps={{ input: { 'aria-label': getRowLabel(row) } }}
        sx={{ p: 0 }}
      />
    ),
  };
  return (
    <div>
      <Stack direction="row" sx={{ alignItems: 'center', justifyContent: 'space-between' }}>
        <FormHelperText error={field.errorText !== undefined} sx={{ fontSize: 14, m: 0 }}>
          {field.errorText ?? `${label}：已选 ${field.value.length} 张`}
        </FormHelperText>
        <Button
          size="small"
          onClick={() => field.setValue(isEveryRowChosen ? [] : rows.map((row) => row.id))}
        >
          {isEveryRowChosen ? '全不选' : '全选'}
        </Button>
      </Stack>
      <SimpleTable label={label} rows={rows} columns={[choiceColumn, ...columns]} />
    </div>
  );
}
