import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import * as z from 'zod';
import {
  type ListTagsApiArg,
  type TagCategory,
  type TagColor,
  type TagRow,
  useCreateTagMutation,
  useDeleteTagMutation,
  useListTagsQuery,
  useUpdateTagMutation,
} from '@/api/tags';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { TAG_COLORS, TagChips } from '@/components/tags/TagChips';
import { attachFlags } from '@/store/requestFlags';
import { createTextSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatCount } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const CATEGORY_LABELS: Record<TagCategory, string> = {
  property: '房产',
  household: '住户',
  company: '商户',
  parking_space: '车位',
  vehicle: '车辆',
};
const CATEGORY_OPTIONS = convertLabelsToOptions(CATEGORY_LABELS);
const COLOR_OPTIONS = Object.entries(TAG_COLORS).map(([value, { label }]) => ({ value, label }));

const tagSchema = z.object({
  name: requireValue(createTextSchema(12), '请输入名称'),
  category: z.custom<TagCategory>(),
  color: z.custom<TagColor>(),
});

export function TagList() {
  const list = useUrlListState<ListTagsApiArg>({ filterNames: ['category'] });
  const [editedTag, setEditedTag] = useState<TagRow>();
  const [deleteTag] = useDeleteTagMutation();
  const columns: Column<TagRow>[] = [
    {
      field: 'name',
      label: '名称',
      render: (row) => <TagChips tags={[{ ...row, label: row.name }]} />,
    },
    { field: 'category', label: '用于', render: (row) => CATEGORY_LABELS[row.category] },
    {
      field: 'subject_count',
      label: '使用数量',
      align: 'right',
      render: (row) => formatCount(row.subject_count),
    },
    createActionColumn(120, (row) => (
      <>
        <InlineAction onClick={() => setEditedTag(row)}>编辑</InlineAction>
        <DeleteAction
          permission="tag.manage"
          message={`确定删除标签「${row.name}」吗？它将从 ${row.subject_count} 条${CATEGORY_LABELS[row.category]}记录上移除。`}
          onDelete={() => deleteTag(attachFlags({ tagId: row.id }, { msg: true }))}
        />
      </>
    )),
  ];
  return (
    <>
      <ListPage
        title="标签"
        list={list}
        query={useListTagsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '名称' }}
        filters={
          <SelectFilter list={list} name="category" label="用于" options={CATEGORY_OPTIONS} />
        }
        exportTarget={{ exportType: 'tags', permission: 'tag.manage' }}
        emptyHint="新增标签后，就可以给房产、住户、商户、车位和车辆加标签，并按标签筛选。"
        actions={
          <DialogAction
            variant="contained"
            icon={mdiPlus}
            renderDialog={(onClose) => <TagDialog onClose={onClose} />}
          >
            新增标签
          </DialogAction>
        }
      />
      {editedTag && <TagDialog tag={editedTag} onClose={() => setEditedTag(undefined)} />}
    </>
  );
}

function TagDialog({ tag, onClose }: { tag?: TagRow; onClose: () => void }) {
  const [createTag] = useCreateTagMutation();
  const [updateTag] = useUpdateTagMutation();
  const saveTag = ({ category, ...fields }: z.output<typeof tagSchema>) => {
    if (!tag) {
      return createTag(attachFlags({ tagForm: { ...fields, category } }, { msg: true })).unwrap();
    }
    const args = { tagId: tag.id, tagUpdateForm: { ...fields, version: tag.version } };
    return updateTag(attachFlags(args, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={tag ? '编辑标签' : '新增标签'}
      width={440}
      schema={tagSchema}
      initialValues={{
        name: tag?.name ?? '',
        category: tag?.category ?? 'property',
        color: tag?.color ?? 'blue',
      }}
      onSubmit={saveTag}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <TextInput name="name" label="名称" required autoFocus sx={FULL_ROW} />
        <SelectInput name="category" label="用于" options={CATEGORY_OPTIONS} disabled={!!tag} />
        <SelectInput name="color" label="颜色" options={COLOR_OPTIONS} />
      </FieldGrid>
    </FormDialog>
  );
}
