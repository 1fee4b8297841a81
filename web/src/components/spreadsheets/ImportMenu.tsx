import { mdiTrayArrowUp } from '@mdi/js';
import { Menu, MenuItem } from '@mui/material';
import { useState } from 'react';
import { ActionButton } from '@/components/display/ActionButton';
import { ImportDialog, type ImportTarget } from '@/components/spreadsheets/ImportDialog';

interface ImportMenuProps {
  permission: string;
  targets: ImportTarget[];
}

/** The import button of a list that has several import types. */
export function ImportMenu({ permission, targets }: ImportMenuProps) {
  const [anchor, setAnchor] = useState<HTMLElement | null>(null);
  const [target, setTarget] = useState<ImportTarget | null>(null);
  const chooseTarget = (chosen: ImportTarget) => {
    setAnchor(null);
    setTarget(chosen);
  };
  return (
    <>
      <ActionButton
        permission={permission}
        icon={mdiTrayArrowUp}
        aria-haspopup="menu"
        onClick={(event) => setAnchor(event.currentTarget)}
      >
        导入
      </ActionButton>
      <Menu open={anchor !== null} anchorEl={anchor} onClose={() => setAnchor(null)}>
        {targets.map((entry) => (
          <MenuItem key={entry.importType} onClick={() => chooseTarget(entry)}>
            {entry.subject}
          </MenuItem>
        ))}
      </Menu>
      {target && <ImportDialog {...target} onClose={() => setTarget(null)} />}
    </>
  );
}
