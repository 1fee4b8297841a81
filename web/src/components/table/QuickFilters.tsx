import { Chip, Stack } from '@mui/material';
import type { ListState, ListValues } from '@/components/table/useListState';

interface QuickFilter {
  label: string;
  values: ListValues;
  count?: number;
}

/** Sets of filter values, one tap each. Choosing one clears the values of the others. */
export function QuickFilters({ list, filters }: { list: ListState; filters: QuickFilter[] }) {
  const names = filters.flatMap(({ values }) => Object.keys(values));
  return (
    <Stack role="group" aria-label="快捷筛选" direction="row" sx={{ flexWrap: 'wrap', gap: 1 }}>
      {filters.map(({ label, values, count }) => {
        const isActive = names.every((name) => list.values[name] === values[name]);
        return (
          <Chip
            key={label}
            label={count === undefined ? label : `${label} ${count}`}
            aria-pressed={isActive}
            color={isActive ? 'primary' : 'default'}
            variant={isActive ? 'filled' : 'outlined'}
            onClick={() =>
              list.update(Object.fromEntries(names.map((name) => [name, values[name]])))
            }
            sx={{ height: { xs: 36, sm: 28 }, borderRadius: 5 }}
          />
        );
      })}
    </Stack>
  );
}
