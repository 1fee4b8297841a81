import { mdiCheckboxBlankOutline, mdiCheckboxMarked, mdiViewColumnOutline } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Menu, MenuItem } from '@mui/material';
import { xor } from 'lodash-es';
import { useState } from 'react';
import { useLocation } from 'react-router';
import { IconAction } from '@/components/display/IconAction';
import { ACTION_FIELD, type Column } from '@/components/table/columns';
import { colors } from '@/themes/theme';
import { readStoredValue, writeStoredValue } from '@/utilities/storage';

/** The fields of the hidden columns, saved in the browser under the page's path. */
export function useHiddenColumns<Row>(columns: Column<Row>[]) {
  const { pathname, search } = useLocation();
  // Each view of a page is a list of its own.
  const storageKey = pathname + (new URLSearchParams(search).get('view') ?? '');
  const [hiddenFields, setHiddenFields] = useState<string[]>(
    () =>
      readStoredValue(storageKey) ??
      columns.filter((column) => column.isHiddenByDefault).map((column) => column.field),
  );
  const saveHiddenFields = (fields: string[]) => {
    setHiddenFields(fields);
    writeStoredValue(storageKey, fields);
  };
  return [hiddenFields, saveHiddenFields] as const;
}

interface ColumnChooserProps<Row> {
  columns: Column<Row>[];
  hiddenFields: string[];
  onChange: (hiddenFields: string[]) => void;
}

export function ColumnChooser<Row>({ columns, hiddenFields, onChange }: ColumnChooserProps<Row>) {
  const [anchor, setAnchor] = useState<HTMLElement | null>(null);
  return (
    <>
      <IconAction
        label="选择列"
        icon={mdiViewColumnOutline}
        onClick={(event) => setAnchor(event.currentTarget)}
      />
      <Menu open={anchor !== null} anchorEl={anchor} onClose={() => setAnchor(null)}>
        {columns
          .filter((column) => column.field !== ACTION_FIELD)
          .map(({ field, label }) => {
            const isVisible = !hiddenFields.includes(field);
            return (
              <MenuItem
                key={field}
                role="menuitemcheckbox"
                aria-checked={isVisible}
                onClick={() => onChange(xor(hiddenFields, [field]))}
                sx={{ gap: 1 }}
              >
                <Icon
                  path={isVisible ? mdiCheckboxMarked : mdiCheckboxBlankOutline}
                  size="18px"
                  color={colors.navy}
                />
                {label}
              </MenuItem>
            );
          })}
      </Menu>
    </>
  );
}
