import { useState } from 'react';
import {
  type ListUnassignedPropertiesApiArg,
  type UnassignedRow,
  useListUnassignedPropertiesQuery,
} from '@/api/billing';
import { AssignDialog } from '@/components/billing/AssignDialog';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { getStateStyle, PROPERTY_TYPE_LABELS } from '@/components/properties/labels';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { useBuildingOptions } from '@/components/properties/useLocations';
import { type Column, createActionColumn, createQuantityColumn } from '@/components/table/columns';
import { RelatedList } from '@/components/table/RelatedList';
import { SearchBox } from '@/components/table/SearchBox';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useLocalListState } from '@/components/table/useListState';
import { convertLabelsToOptions } from '@/utilities/options';

const DATA_COLUMNS: Column<UnassignedRow>[] = [
  {
    field: 'property_name',
    label: '房产',
    render: (row) => <PropertyLink id={row.id} name={row.property_name} />,
  },
  {
    field: 'property_type',
    label: '类型',
    render: (row) => PROPERTY_TYPE_LABELS[row.property_type],
  },
  {
    field: 'state',
    label: '状态',
    render: (row) => <StatusChip {...getStateStyle(row.state, row.property_type)} />,
  },
  createQuantityColumn('building_area', '建筑面积（㎡）'),
];

export function UnassignedList({ itemId }: { itemId: string }) {
  const list = useLocalListState<ListUnassignedPropertiesApiArg>({
    filterNames: ['propertyType', 'buildingId'],
    fixedArgs: { itemId },
  });
  const [propertyId, setPropertyId] = useState<string | null>(null);
  const actionColumn = createActionColumn<UnassignedRow>(110, (row) => (
    <InlineAction permission="billing_item.edit" onClick={() => setPropertyId(row.id)}>
      选择标准
    </InlineAction>
  ));
  const typeOptions = convertLabelsToOptions(PROPERTY_TYPE_LABELS);
  return (
    <>
      <RelatedList
        title="未绑定的房产"
        list={list}
        query={useListUnassignedPropertiesQuery(list.args)}
        columns={[...DATA_COLUMNS, actionColumn]}
        actions={
          <>
            <SelectFilter list={list} name="propertyType" label="类型" options={typeOptions} />
            <SelectFilter
              list={list}
              name="buildingId"
              label="楼栋"
              options={useBuildingOptions()}
            />
            <SearchBox list={list} placeholder="房号" />
          </>
        }
        emptyHint="每处房产都已绑定本项目的标准。"
      />
      {propertyId && (
        <AssignDialog propertyId={propertyId} itemId={itemId} onClose={() => setPropertyId(null)} />
      )}
    </>
  );
}
