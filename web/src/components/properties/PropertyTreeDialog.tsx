import { RichTreeView } from '@mui/x-tree-view/RichTreeView';
import {
  propertiesApi,
  type PropertyOption,
  type PropertyType,
  useGetPropertyTreeQuery,
} from '@/api/properties';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { EmptyState } from '@/components/display/EmptyState';
import { QueryContent } from '@/components/display/QueryContent';
import { getItemId } from '@/components/properties/LocationTree';
import { flattenLocations } from '@/components/properties/useLocations';
import { useAppDispatch } from '@/store/hooks';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

interface PropertyTreeDialogProps {
  propertyType?: PropertyType;
  onSelect: (option: PropertyOption) => void;
  onClose: () => void;
}

/** Lets the user choose a property by building and unit, without knowing its number. */
export function PropertyTreeDialog({ propertyType, onSelect, onClose }: PropertyTreeDialogProps) {
  const query = useGetPropertyTreeQuery(
    attachFlags({ incomeExpensesItem: propertyType }, SILENT_FLAGS),
  );
  const dispatch = useAppDispatch();
  const selectItem = async (itemId: string | null) => {
    const node = flattenLocations(query.data ?? []).find((item) => getItemId(item) === itemId);
    if (node?.level !== 'property') return;
    const { data } = await dispatch(
      propertiesApi.endpoints.getProperty.initiate({ propertyId: node.id }, { subscribe: false }),
    );
    if (!data) return;
    const { id, full_name: label, property_type, owner } = data;
    onSelect({
      id,
      label,
      property_type,
      owner_id: owner?.id ?? null,
      owner_name: owner?.name ?? null,
    });
    onClose();
  };
  return (
    <BaseDialog title="按楼栋选择" width={400} onClose={onClose}>
      <QueryContent query={query}>
        {(nodes) =>
          nodes.length === 0 ? (
            <EmptyState>请先登记房产。</EmptyState>
          ) : (
            <RichTreeView
              aria-label="房产"
              items={nodes}
              getItemId={getItemId}
              onSelectedItemsChange={(_event, itemId) => selectItem(itemId)}
              sx={{ minHeight: 300 }}
            />
          )
        }
      </QueryContent>
    </BaseDialog>
  );
}
