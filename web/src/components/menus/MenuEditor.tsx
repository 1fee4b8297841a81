import { mdiArrowDown, mdiArrowUp } from '@mdi/js';
import { Box, Paper, Stack, Typography } from '@mui/material';
import { type ReactNode, useState } from 'react';
import {
  type MenuEntryRow,
  useListMenuEntriesQuery,
  useReorderMenuEntriesMutation,
} from '@/api/menus';
import { InlineAction } from '@/components/display/ActionButton';
import { IconAction } from '@/components/display/IconAction';
import { QueryContent } from '@/components/display/QueryContent';
import { StatusChip } from '@/components/display/StatusChip';
import { MenuEntryDialog } from '@/components/menus/MenuEntryDialog';
import { MenuIcon } from '@/components/menus/MenuIcon';
import { useAppDispatch } from '@/store/hooks';
import { refreshSession } from '@/store/sessionThunks';

export function MenuEditor() {
  const query = useListMenuEntriesQuery();
  const [editedEntry, setEditedEntry] = useState<MenuEntryRow>();
  return (
    <Paper sx={{ p: 2, minHeight: '100%' }}>
      <Stack direction="row" spacing={2} sx={{ alignItems: 'baseline', mb: 1.5 }}>
        <Typography variant="h1">菜单</Typography>
        <Typography color="textSecondary">
          名称、图标和顺序对所有小区和员工生效，升级后仍会保留。
        </Typography>
      </Stack>
      <Box sx={{ maxWidth: 760 }}>
        <QueryContent query={query}>
          {(entries) => (
            <EntryList entries={entries} parentId={null} onEdit={setEditedEntry} label="一级菜单" />
          )}
        </QueryContent>
      </Box>
      {editedEntry && (
        <MenuEntryDialog entry={editedEntry} onClose={() => setEditedEntry(undefined)} />
      )}
    </Paper>
  );
}

interface EntryListProps {
  label: string;
  entries: MenuEntryRow[];
  parentId: string | null;
  onEdit: (entry: MenuEntryRow) => void;
}

function EntryList({ label, entries, parentId, onEdit }: EntryListProps) {
  const dispatch = useAppDispatch();
  const [reorderEntries] = useReorderMenuEntriesMutation();
  const siblings = entries.filter((entry) => entry.parent_id === parentId);

  const moveEntry = async (index: number, offset: number) => {
    const entryIds = siblings.map((entry) => entry.id);
    entryIds.splice(index + offset, 0, ...entryIds.splice(index, 1));
    const { error } = await reorderEntries({ menuOrderForm: { entry_ids: entryIds } });
    if (!error) await dispatch(refreshSession());
  };
  return (
    <Box component="ul" aria-label={label} sx={{ m: 0, p: 0, listStyle: 'none' }}>
      {siblings.map((entry, index) => (
        <li key={entry.id}>
          <EntryRow entry={entry}>
            <IconAction
              label={`上移${entry.label}`}
              icon={mdiArrowUp}
              size="small"
              disabled={index === 0}
              onClick={() => moveEntry(index, -1)}
            />
            <IconAction
              label={`下移${entry.label}`}
              icon={mdiArrowDown}
              size="small"
              disabled={index === siblings.length - 1}
              onClick={() => moveEntry(index, 1)}
            />
            <InlineAction aria-label={`编辑${entry.label}`} onClick={() => onEdit(entry)}>
              编辑
            </InlineAction>
          </EntryRow>
          {parentId === null && (
            <EntryList label={entry.label} entries={entries} parentId={entry.id} onEdit={onEdit} />
          )}
        </li>
      ))}
    </Box>
  );
}

function EntryRow({ entry, children }: { entry: MenuEntryRow; children: ReactNode }) {
  const isSection = entry.parent_id === null;
  return (
    <Stack
      direction="row"
      spacing={1}
      sx={{
        alignItems: 'center',
        height: 38,
        pl: isSection ? 1.5 : 5.25,
        pr: 1,
        borderBottom: 1,
        borderColor: 'divider',
        bgcolor: isSection ? 'background.default' : undefined,
        '&:hover': { bgcolor: 'primary.light' },
      }}
    >
      {isSection && <MenuIcon icon={entry.icon} />}
      <Typography sx={{ fontWeight: isSection ? 700 : undefined }}>{entry.label}</Typography>
      {entry.label !== entry.default_label && (
        <Typography variant="body2" color="textSecondary">
          默认名称：{entry.default_label}
        </Typography>
      )}
      {entry.is_hidden && <StatusChip label="已隐藏" tone="neutral" />}
      <Box sx={{ flex: 1 }} />
      {children}
    </Stack>
  );
}
