import { mdiChevronDown } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Button, Menu, MenuItem } from '@mui/material';
import { useState } from 'react';
import type { AssetRecordKind, AssetSummary } from '@/api/assets';
import { AssetRecordDialog } from '@/components/assets/AssetRecordDialog';
import {
  ADJUST_PERMISSION,
  getRecordPermission,
  MOVE_PERMISSION,
  RECORD_KIND_STYLES,
} from '@/components/assets/labels';
import { usePermission } from '@/hooks/usePermission';

const RECORD_KINDS = Object.keys(RECORD_KIND_STYLES) as AssetRecordKind[];

/** Offers each kind of record that the user may enter. */
export function RecordMenu({ asset }: { asset?: AssetSummary }) {
  const [anchor, setAnchor] = useState<HTMLElement | null>(null);
  const [openKind, setOpenKind] = useState<AssetRecordKind | null>(null);
  const grants: Record<string, boolean> = {
    [MOVE_PERMISSION]: usePermission(MOVE_PERMISSION),
    [ADJUST_PERMISSION]: usePermission(ADJUST_PERMISSION),
  };
  const kinds = RECORD_KINDS.filter((kind) => grants[getRecordPermission(kind)]);
  if (kinds.length === 0) return null;
  return (
    <>
      <Button
        variant="contained"
        aria-haspopup="menu"
        endIcon={<Icon path={mdiChevronDown} size="18px" />}
        onClick={(event) => setAnchor(event.currentTarget)}
      >
        登记出入库
      </Button>
      <Menu
        open={!!anchor}
        anchorEl={anchor}
        transitionDuration={0}
        onClose={() => setAnchor(null)}
      >
        {kinds.map((kind) => (
          <MenuItem
            key={kind}
            sx={{ minWidth: 128 }}
            onClick={() => {
              setAnchor(null);
              setOpenKind(kind);
            }}
          >
            {RECORD_KIND_STYLES[kind].label}
          </MenuItem>
        ))}
      </Menu>
      {openKind && (
        <AssetRecordDialog kind={openKind} asset={asset} onClose={() => setOpenKind(null)} />
      )}
    </>
  );
}
