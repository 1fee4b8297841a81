import { Box, Checkbox, FormControlLabel, FormHelperText, Paper, Stack } from '@mui/material';
import { difference, intersection } from 'lodash-es';
import { useListPermissionEntriesQuery } from '@/api/roles';
import { QueryContent } from '@/components/display/QueryContent';
import { useFieldState } from '@/components/form/useFieldState';
import {
  buildPermissionTree,
  clearNode,
  listKeys,
  type PermissionNode,
  selectNode,
} from '@/components/roles/permissionTree';
import { useAppSelector } from '@/store/hooks';

export function PermissionTreeInput({ name }: { name: string }) {
  const field = useFieldState<string[]>(name);
  const menu = useAppSelector((state) => state.session.menu);
  const heldKeys = (menu ?? []).flatMap((entry) => entry.permission_key ?? []);
  return (
    <div>
      <PermissionTree
        selectedKeys={field.value}
        editableKeys={heldKeys}
        onChange={(keys) => field.setValue(intersection(keys, heldKeys))}
      />
      {field.errorText && <FormHelperText error>{field.errorText}</FormHelperText>}
    </div>
  );
}

interface PermissionTreeProps {
  selectedKeys: string[];
  editableKeys?: string[];
  /** Without it the tree is read-only. */
  onChange?: (keys: string[]) => void;
}

export function PermissionTree({ selectedKeys, editableKeys = [], onChange }: PermissionTreeProps) {
  const query = useListPermissionEntriesQuery({});
  const sections = buildPermissionTree(query.data ?? []);

  const renderCheckbox = (node: PermissionNode, page?: PermissionNode) => {
    const keys = node.key ? [node.key] : listKeys(node);
    const missingCount = difference(keys, selectedKeys).length;
    const isEditable = intersection(keys, editableKeys).length > 0;
    return (
      <FormControlLabel
        key={node.id}
        label={node.label}
        disabled={!isEditable}
        // A granted permission stays legible in a read-only tree.
        sx={{
          '&& .Mui-disabled': { color: missingCount < keys.length ? 'text.primary' : undefined },
        }}
        control={
          <Checkbox
            size="small"
            checked={missingCount === 0}
            indeterminate={missingCount > 0 && missingCount < keys.length}
            onChange={() => {
              const canAdd = intersection(difference(keys, selectedKeys), editableKeys).length > 0;
              onChange?.(
                canAdd
                  ? selectNode(selectedKeys, node, page)
                  : clearNode(selectedKeys, node, sections),
              );
            }}
            sx={{ p: 0.5, ml: 1 }}
          />
        }
      />
    );
  };
  const renderSection = (section: PermissionNode) => (
    <Box key={section.id} role="group" aria-label={section.label}>
      <Box sx={{ px: 1.5, bgcolor: 'background.default', '& span': { fontWeight: 700 } }}>
        {renderCheckbox(section)}
      </Box>
      {section.children.map((page) => (
        <Stack
          key={page.id}
          direction="row"
          sx={{ pl: 4.5, py: 0.25, borderTop: 1, borderColor: 'divider' }}
        >
          <Box sx={{ width: 150, flexShrink: 0 }}>{renderCheckbox(page)}</Box>
          <div>{page.children.map((button) => renderCheckbox(button, page))}</div>
        </Stack>
      ))}
    </Box>
  );
  return (
    <QueryContent query={query}>
      {() => (
        <Paper role="group" aria-label="权限" sx={{ overflow: 'hidden' }}>
          {sections.map(renderSection)}
        </Paper>
      )}
    </QueryContent>
  );
}
