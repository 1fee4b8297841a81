import { Alert } from '@mui/material';
import { useState } from 'react';
import * as z from 'zod';
import { useEditPropertiesMutation } from '@/api/properties';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { listStateOptions } from '@/components/properties/labels';
import { stateSchema } from '@/components/properties/propertySchema';
import { APARTMENTS, type PropertySection } from '@/components/properties/sections';
import { useLayoutOptions } from '@/components/properties/useLayouts';
import { convertArgsToFilters, type ListState } from '@/components/table/useListState';
import { TagInput } from '@/components/tags/TagInput';
import { attachFlags } from '@/store/requestFlags';
import { areaSchema, dateSchema } from '@/utilities/fieldSchemas';
import { formatCount } from '@/utilities/formatters';

const bulkEditSchema = z.object({
  state: stateSchema,
  layout_id: z.string(),
  building_area: areaSchema,
  usable_area: areaSchema,
  delivery_date: dateSchema,
  paid_through_date: dateSchema,
  added_tag_ids: z.array(z.string()),
  removed_tag_ids: z.array(z.string()),
});

const INITIAL_VALUES: z.input<typeof bulkEditSchema> = {
  state: '',
  layout_id: '',
  building_area: '',
  usable_area: '',
  delivery_date: '',
  paid_through_date: '',
  added_tag_ids: [],
  removed_tag_ids: [],
};
const UNCHANGED_OPTION = { value: '', label: '不修改' };

interface BulkEditDialogProps {
  section: PropertySection;
  list: ListState;
  rowCount: number;
  onClose: () => void;
}

export function BulkEditDialog({ section, list, rowCount, onClose }: BulkEditDialogProps) {
  const [editProperties] = useEditPropertiesMutation();
  const [expectedCount] = useState(rowCount);
  const layoutOptions = useLayoutOptions();
  const isApartment = section === APARTMENTS;
  const saveChanges = (values: z.output<typeof bulkEditSchema>) => {
    const filters = convertArgsToFilters(list.args);
    const propertyBulkForm = { ...values, filters, expected_count: expectedCount };
    return editProperties(attachFlags({ propertyBulkForm }, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={`批量修改${section.title}`}
      width={620}
      submitLabel={`修改 ${formatCount(expectedCount)} 条`}
      schema={bulkEditSchema}
      initialValues={INITIAL_VALUES}
      onSubmit={saveChanges}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <Alert severity={list.isFiltered ? 'info' : 'warning'} sx={FULL_ROW}>
          将修改{list.isFiltered ? '当前筛选出的' : '全部'} {formatCount(expectedCount)} 条
          {section.title}。留空的项目不修改，已生成的账单不变。
        </Alert>
        <SelectInput
          name="state"
          label="状态"
          options={[UNCHANGED_OPTION, ...listStateOptions(section.propertyTypes[0])]}
          sx={isApartment ? undefined : FULL_ROW}
        />
        {isApartment && (
          <SelectInput
            name="layout_id"
            label="户型"
            options={[UNCHANGED_OPTION, ...layoutOptions]}
          />
        )}
        <TextInput name="building_area" label="建筑面积" unit="㎡" />
        <TextInput name="usable_area" label="套内面积" unit="㎡" />
        <DateInput name="delivery_date" label="交房日期" />
        <DateInput name="paid_through_date" label="已缴至" />
        <TagInput category="property" name="added_tag_ids" label="添加标签" />
        <TagInput category="property" name="removed_tag_ids" label="移除标签" />
      </FieldGrid>
    </FormDialog>
  );
}
