import { mdiPlus } from '@mdi/js';
import { Box, Paper, Stack, Typography } from '@mui/material';
import { SimpleTreeView } from '@mui/x-tree-view/SimpleTreeView';
import { useSearchParams } from 'react-router';
import { useGetBuildingViewQuery } from '@/api/buildingView';
import { type LocationNode, useGetLocationTreeQuery } from '@/api/properties';
import {
  useDeleteBuildingMutation,
  useDeleteRegionMutation,
  useDeleteUnitMutation,
} from '@/api/structure';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton } from '@/components/display/ActionButton';
import { EmptyState } from '@/components/display/EmptyState';
import { QueryContent } from '@/components/display/QueryContent';
import { BuildingGrid } from '@/components/properties/BuildingGrid';
import { GenerateHomesDialog } from '@/components/properties/GenerateHomesDialog';
import { LEVEL_LABELS, LocationDialog } from '@/components/properties/LocationDialog';
import { getItemId, renderNode } from '@/components/properties/LocationTree';
import { flattenLocations } from '@/components/properties/useLocations';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatAmount } from '@/utilities/formatters';

const EDIT_PERMISSION = 'building.edit';

/** The tree of regions, buildings and units, beside the floors of the selected building. */
export function BuildingScreen() {
  const query = useGetLocationTreeQuery(attachFlags(undefined, { close: true }));
  return <QueryContent query={query}>{(nodes) => <BuildingPanels nodes={nodes} />}</QueryContent>;
}

function BuildingPanels({ nodes }: { nodes: LocationNode[] }) {
  const [searchParams, setSearchParams] = useSearchParams();
  const selectItem = (location: string) => setSearchParams({ location }, { replace: true });
  const allNodes = flattenLocations(nodes);
  const node =
    allNodes.find((item) => getItemId(item) === searchParams.get('location')) ??
    allNodes.find((item) => item.level === 'building') ??
    nodes[0];
  const parent = node && allNodes.find((item) => item.children.includes(node));
  const region = [node, parent].find((item) => item?.level === 'region');
  return (
    <Stack direction="row" spacing={1.5} sx={{ height: '100%', minHeight: 420 }}>
      <Paper sx={{ display: 'flex', flexDirection: 'column', width: 180, flexShrink: 0, p: 1 }}>
        <Stack direction="row" sx={{ justifyContent: 'center', mb: 0.5 }}>
          {(['region', 'building'] as const).map((level) => (
            <DialogAction
              key={level}
              isInline
              permission={EDIT_PERMISSION}
              renderDialog={(onClose) => (
                <LocationDialog
                  level={level}
                  parentId={region?.id}
                  onCreated={(id) => selectItem(getItemId({ level, id }))}
                  onClose={onClose}
                />
              )}
            >
              新增{LEVEL_LABELS[level]}
            </DialogAction>
          ))}
        </Stack>
        <SimpleTreeView
          aria-label="楼栋"
          selectedItems={node ? getItemId(node) : null}
          defaultExpandedItems={nodes.filter((item) => item.level === 'region').map(getItemId)}
          onSelectedItemsChange={(_event, itemId) => itemId && selectItem(itemId)}
          sx={{ overflow: 'auto' }}
        >
          {nodes.map(renderNode)}
        </SimpleTreeView>
      </Paper>
      <Paper sx={{ display: 'flex', flexDirection: 'column', flex: 1, minWidth: 0, p: 2 }}>
        {!node && (
          <EmptyState>先新增楼栋，再按楼层生成房屋；导入住宅时也会自动建立楼栋。</EmptyState>
        )}
        {node?.level === 'region' && <RegionPanel region={node} />}
        {node && node.level !== 'region' && <BuildingPanel node={node} parent={parent} />}
      </Paper>
    </Stack>
  );
}

function RegionPanel({ region }: { region: LocationNode }) {
  return (
    <>
      <Stack direction="row" spacing={1} sx={{ alignItems: 'center', mb: 1.5 }}>
        <Typography variant="h1" sx={{ flex: 1 }}>
          {region.label}
        </Typography>
        <LocationActions node={region} />
      </Stack>
      {region.children.length === 0 && <EmptyState>点击左侧的「新增楼栋」。</EmptyState>}
      <Box sx={{ display: 'flex', flexWrap: 'wrap', gap: 1 }}>
        {region.children.map((building) => (
          <ActionButton key={building.id} to={`/houses/building?location=${getItemId(building)}`}>
            {building.label}
          </ActionButton>
        ))}
      </Box>
    </>
  );
}

interface LocationProps {
  node: LocationNode;
  parent?: LocationNode;
}

/** `node` is a building, or a unit of the building `parent`. */
function BuildingPanel({ node, parent }: LocationProps) {
  const unitId = node.level === 'unit' ? node.id : undefined;
  const building = unitId && parent ? parent : node;
  const query = useGetBuildingViewQuery(attachFlags({ buildingId: building.id }, SILENT_FLAGS));
  const overdueTotal = query.currentData?.overdue_total;
  return (
    <>
      <Stack direction="row" spacing={1} sx={{ alignItems: 'center', mb: 1.5 }}>
        <Typography variant="h1">
          {parent?.label}
          {node.label}
        </Typography>
        <Typography color="textSecondary" sx={{ flex: 1 }}>
          {overdueTotal && `全楼欠费 ${formatAmount(overdueTotal)} 元`}
        </Typography>
        <LocationActions node={node} parent={parent} />
        <DialogAction
          permission={EDIT_PERMISSION}
          renderDialog={(onClose) => (
            <LocationDialog level="unit" parentId={building.id} onClose={onClose} />
          )}
        >
          新增单元
        </DialogAction>
        <DialogAction
          permission={EDIT_PERMISSION}
          variant="contained"
          icon={mdiPlus}
          renderDialog={(onClose) => (
            <GenerateHomesDialog building={building} unitId={unitId} onClose={onClose} />
          )}
        >
          生成房屋
        </DialogAction>
      </Stack>
      <QueryContent query={{ ...query, data: query.currentData }}>
        {(view) => <BuildingGrid view={view} units={building.children} unitId={unitId} />}
      </QueryContent>
    </>
  );
}

function LocationActions({ node, parent }: LocationProps) {
  const [deleteRegion] = useDeleteRegionMutation();
  const [deleteBuilding] = useDeleteBuildingMutation();
  const [deleteUnit] = useDeleteUnitMutation();
  const deleteLocation = {
    region: () => deleteRegion(attachFlags({ regionId: node.id }, { msg: true })),
    building: () => deleteBuilding(attachFlags({ buildingId: node.id }, { msg: true })),
    unit: () => deleteUnit(attachFlags({ unitId: node.id }, { msg: true })),
  };
  return (
    <>
      <DeleteAction
        permission={EDIT_PERMISSION}
        message={`确定删除${parent?.label ?? ''}${node.label}吗？`}
        onDelete={deleteLocation[node.level]}
      />
      <DialogAction
        permission={EDIT_PERMISSION}
        renderDialog={(onClose) => (
          <LocationDialog level={node.level} node={node} parentId={parent?.id} onClose={onClose} />
        )}
      >
        编辑{LEVEL_LABELS[node.level]}
      </DialogAction>
    </>
  );
}
