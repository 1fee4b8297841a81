import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import * as z from 'zod';
import {
  type LayoutRow,
  type ListLayoutsApiArg,
  useCreateLayoutMutation,
  useDeleteLayoutMutation,
  useListLayoutsQuery,
  useUpdateLayoutMutation,
} from '@/api/layouts';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { amountSchema, nameSchema, requireValue } from '@/utilities/fieldSchemas';
import { formatCount } from '@/utilities/formatters';
import { splitList } from '@/utilities/text';

const layoutSchema = z.object({
  name: requireValue(nameSchema, '请输入户型名称'),
  default_rent: amountSchema,
  facilities: z
    .string()
    .transform(splitList)
    .refine((names) => names.length <= 30, '最多30项')
    .refine((names) => names.every((name) => name.length <= 20), '每项不能超过20个字符'),
});

const COLUMNS: Column<LayoutRow>[] = [
  { field: 'name', label: '户型名称', width: 140 },
  createAmountColumn('default_rent', '默认月租金', { width: 140, isSortable: true }),
  {
    field: 'facilities',
    label: '配套设施',
    width: 360,
    render: (row) => row.facilities.join('、') || null,
  },
  {
    field: 'apartment_count',
    label: '公寓数',
    align: 'right',
    render: (row) => (
      <PageLink to={`/houses/apartment?layoutId=${row.id}`}>
        {formatCount(row.apartment_count)}
      </PageLink>
    ),
  },
];

export function LayoutList() {
  const list = useUrlListState<ListLayoutsApiArg>();
  const [editedLayout, setEditedLayout] = useState<LayoutRow>();
  const [deleteLayout] = useDeleteLayoutMutation();
  const actionColumn = createActionColumn<LayoutRow>(120, (row) => (
    <>
      <InlineAction onClick={() => setEditedLayout(row)}>编辑</InlineAction>
      <DeleteAction
        permission="apartment_layout.manage"
        message={`确定删除户型「${row.name}」吗？`}
        onDelete={() => deleteLayout(attachFlags({ layoutId: row.id }, { msg: true }))}
      />
    </>
  ));
  return (
    <>
      <ListPage
        title="公寓户型"
        list={list}
        query={useListLayoutsQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        search={{ placeholder: '户型名称' }}
        exportTarget={{ exportType: 'apartment_layouts', permission: 'apartment_layout.manage' }}
        emptyHint="公寓选择户型后，会沿用该户型的配套设施和默认月租金。"
        actions={
          <DialogAction
            variant="contained"
            icon={mdiPlus}
            renderDialog={(onClose) => <LayoutDialog onClose={onClose} />}
          >
            新增户型
          </DialogAction>
        }
      />
      {editedLayout && (
        <LayoutDialog layout={editedLayout} onClose={() => setEditedLayout(undefined)} />
      )}
    </>
  );
}

function LayoutDialog({ layout, onClose }: { layout?: LayoutRow; onClose: () => void }) {
  const [createLayout] = useCreateLayoutMutation();
  const [updateLayout] = useUpdateLayoutMutation();
  const saveLayout = (layoutForm: z.output<typeof layoutSchema>) => {
    if (!layout) return createLayout(attachFlags({ layoutForm }, { msg: true })).unwrap();
    const layoutUpdateForm = { ...layoutForm, version: layout.version };
    const args = { layoutId: layout.id, layoutUpdateForm };
    return updateLayout(attachFlags(args, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={layout ? '编辑户型' : '新增户型'}
      schema={layoutSchema}
      initialValues={{
        name: layout?.name ?? '',
        default_rent: layout?.default_rent ?? '',
        facilities: layout?.facilities.join('、') ?? '',
      }}
      onSubmit={saveLayout}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <TextInput name="name" label="户型名称" placeholder="一室一厅" required autoFocus />
        <TextInput
          name="default_rent"
          label="默认月租金"
          unit="元"
          helperText="用于没有单独填写月租金的公寓"
        />
        <TextInput
          name="facilities"
          label="配套设施"
          placeholder="空调、冰箱、洗衣机"
          helperText="用顿号、逗号或空格分隔"
          sx={FULL_ROW}
        />
      </FieldGrid>
    </FormDialog>
  );
}
