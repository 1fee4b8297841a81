import { Paper } from '@mui/material';
import { SimpleTreeView } from '@mui/x-tree-view/SimpleTreeView';
import { TreeItem } from '@mui/x-tree-view/TreeItem';
import type { LocationNode } from '@/api/properties';
import { useLocationTree } from '@/components/properties/useLocations';
import type { ListState } from '@/components/table/useListState';

export const LOCATION_FILTER_NAMES = ['regionId', 'buildingId', 'unitId'] as const;

const ROOT_ITEM_ID = 'all';

/** Filters `list` by region, building or unit. An item's id is `<filter name>:<row id>`. */
export function LocationTree({ list }: { list: ListState }) {
  const nodes = useLocationTree();
  const activeName = LOCATION_FILTER_NAMES.find((name) => list.values[name]);
  const selectLocation = (itemId: string | null) => {
    const [selectedName, id] = (itemId ?? ROOT_ITEM_ID).split(':');
    const filters = LOCATION_FILTER_NAMES.map((name) => [name, name === selectedName ? id : '']);
    list.update(Object.fromEntries(filters));
  };
  if (nodes.length === 0) return null;
  return (
    <Paper sx={{ width: 148, flexShrink: 0, p: 1, overflow: 'auto' }}>
      <SimpleTreeView
        aria-label="楼栋"
        selectedItems={activeName ? `${activeName}:${list.values[activeName]}` : ROOT_ITEM_ID}
        onSelectedItemsChange={(_event, itemId) => selectLocation(itemId)}
      >
        <TreeItem itemId={ROOT_ITEM_ID} label="全部" />
        {nodes.map(renderNode)}
      </SimpleTreeView>
    </Paper>
  );
}

export function getItemId(node: { level: string; id: string }): string {
  return `${node.level}Id:${node.id}`;
}

export function renderNode(node: LocationNode) {
  const itemId = getItemId(node);
  return (
    <TreeItem key={itemId} itemId={itemId} label={node.label}>
      {node.children.map(renderNode)}
    </TreeItem>
  );
}
