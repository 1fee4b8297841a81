import { mdiClose, mdiPlus } from '@mdi/js';
import { FormHelperText, Stack } from '@mui/material';
import type { ReactNode } from 'react';
import { ActionButton } from '@/components/display/ActionButton';
import { IconAction } from '@/components/display/IconAction';
import { useFieldState } from '@/components/form/useFieldState';

interface RepeatedFieldsProps<Item> {
  name: string;
  addLabel: string;
  createItem: (items: Item[]) => Item;
  minimumCount?: number;
  maximumCount?: number;
  /** Renders the fields of one item, whose names start with `prefix`. */
  children: (prefix: string, index: number) => ReactNode;
}

/** A list of field rows that the user can add to and remove from. */
export function RepeatedFields<Item>(props: RepeatedFieldsProps<Item>) {
  const { name, addLabel, createItem, minimumCount = 0, maximumCount = 100, children } = props;
  const { value: items, setValue, errorText } = useFieldState<Item[]>(name);
  return (
    <Stack spacing={1.5} sx={{ alignItems: 'flex-start' }}>
      {items.map((_item, index) => (
        <Stack
          key={index}
          direction="row"
          spacing={1.5}
          sx={{ width: '100%', alignItems: 'start' }}
        >
          {children(`${name}.${index}`, index)}
          {items.length > minimumCount && (
            <IconAction
              label={`删除第${index + 1}行`}
              icon={mdiClose}
              onClick={() => setValue(items.toSpliced(index, 1))}
            />
          )}
        </Stack>
      ))}
      {errorText && <FormHelperText error>{errorText}</FormHelperText>}
      {items.length < maximumCount && (
        <ActionButton
          variant="text"
          size="small"
          icon={mdiPlus}
          onClick={() => setValue([...items, createItem(items)])}
        >
          {addLabel}
        </ActionButton>
      )}
    </Stack>
  );
}
