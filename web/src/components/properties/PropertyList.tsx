import { mdiPlus } from '@mdi/js';
import { useMemo } from 'react';
import { type ListPropertiesApiArg, useListPropertiesQuery } from '@/api/properties';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton } from '@/components/display/ActionButton';
import { BulkEditDialog } from '@/components/properties/BulkEditDialog';
import { listStateOptions, PROPERTY_TYPE_LABELS } from '@/components/properties/labels';
import { LOCATION_FILTER_NAMES, LocationTree } from '@/components/properties/LocationTree';
import { createPropertyColumns } from '@/components/properties/propertyColumns';
import { APARTMENTS, type PropertySection, SITES } from '@/components/properties/sections';
import { useLayoutOptions } from '@/components/properties/useLayouts';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { type ListState, useUrlListState } from '@/components/table/useListState';
import { TagFilter } from '@/components/tags/TagFilter';

const SITE_TYPE_OPTIONS = SITES.propertyTypes.map((propertyType) => ({
  value: String(propertyType),
  label: PROPERTY_TYPE_LABELS[propertyType],
}));

export function PropertyList({ section }: { section: PropertySection }) {
  const list = useUrlListState<ListPropertiesApiArg>({
    filterNames: [...LOCATION_FILTER_NAMES, 'state', 'tagId', 'layoutId', 'propertyType'],
    fixedArgs: section.listArgs,
  });
  const query = useListPropertiesQuery(list.args);
  const columns = useMemo(() => createPropertyColumns(section), [section]);
  const rowCount = query.currentData?.total_count ?? 0;
  const isSite = section === SITES;
  return (
    <ListPage
      title={section.title}
      list={list}
      query={query}
      columns={columns}
      aside={!isSite && <LocationTree list={list} />}
      search={{ placeholder: `${section.numberLabel}、姓名、手机号` }}
      filters={<PropertyFilters section={section} list={list} />}
      exportTarget={{ exportType: section.fileType, permission: 'property.export' }}
      emptyHint={section.emptyHint}
      actions={
        <>
          {section.isImportable && (
            <ImportButton
              permission="property.import"
              importType={section.fileType}
              subject={section.title}
              instructions={`表格需要有楼栋、${section.numberLabel}、建筑面积三列，业主等其他列可选。`}
            />
          )}
          <DialogAction
            permission="property.edit"
            disabled={rowCount === 0}
            renderDialog={(onClose) => (
              <BulkEditDialog section={section} list={list} rowCount={rowCount} onClose={onClose} />
            )}
          >
            批量修改
          </DialogAction>
          <ActionButton
            permission="property.edit"
            variant="contained"
            icon={mdiPlus}
            to={`${section.path}-edit`}
          >
            新增{!isSite && section.title}
          </ActionButton>
        </>
      }
    />
  );
}

function PropertyFilters({ section, list }: { section: PropertySection; list: ListState }) {
  const stateOptions = listStateOptions(section.propertyTypes[0]);
  return (
    <>
      {section === SITES && (
        <SelectFilter list={list} name="propertyType" label="类型" options={SITE_TYPE_OPTIONS} />
      )}
      {section === APARTMENTS && <LayoutFilter list={list} />}
      <SelectFilter list={list} name="state" label="状态" options={stateOptions} width={90} />
      <TagFilter list={list} category="property" />
    </>
  );
}

function LayoutFilter({ list }: { list: ListState }) {
  const options = useLayoutOptions();
  return <SelectFilter list={list} name="layoutId" label="户型" options={options} width={96} />;
}
