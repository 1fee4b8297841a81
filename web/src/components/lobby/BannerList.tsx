import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import * as z from 'zod';
import {
  type BannerRow,
  type ListBannersApiArg,
  useCreateBannerMutation,
  useDeleteBannerMutation,
  useListBannersQuery,
  useUpdateBannerMutation,
} from '@/api/lobby';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { FileInput } from '@/components/files/FileInput';
import { createFileItems, requiredFilesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { BannerImage } from '@/components/lobby/BannerImage';
import { sortOrderSchema } from '@/components/lobby/fields';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { dateSchema, nameSchema, requireValue } from '@/utilities/fieldSchemas';

const bannerSchema = z.object({
  title: requireValue(nameSchema, '请输入标题'),
  sort_order: sortOrderSchema,
  start_date: dateSchema,
  end_date: dateSchema,
  image_path: requiredFilesSchema,
});

const COLUMNS: Column<BannerRow>[] = [
  {
    field: 'image_path',
    label: '图片',
    width: 80,
    render: (row) => <BannerImage banner={row} height={32} />,
  },
  { field: 'title', label: '标题', width: 240 },
  { field: 'start_date', label: '开始日期', render: (row) => row.start_date ?? '不限' },
  { field: 'end_date', label: '结束日期', render: (row) => row.end_date ?? '不限' },
  {
    field: 'is_shown',
    label: '状态',
    render: (row) =>
      row.is_shown ? (
        <StatusChip label="显示中" tone="success" />
      ) : (
        <StatusChip label="不在日期内" tone="neutral" />
      ),
  },
  { field: 'sort_order', label: '排序', width: 70, align: 'right' },
];

export function BannerList() {
  const list = useUrlListState<ListBannersApiArg>();
  const [editedBanner, setEditedBanner] = useState<BannerRow>();
  const [deleteBanner] = useDeleteBannerMutation();
  const actionColumn = createActionColumn<BannerRow>(120, (row) => (
    <>
      <InlineAction onClick={() => setEditedBanner(row)}>编辑</InlineAction>
      <DeleteAction
        permission="lobby.edit_content"
        message={`确定删除轮播图「${row.title}」吗？`}
        onDelete={() => deleteBanner(attachFlags({ bannerId: row.id }, { msg: true }))}
      />
    </>
  ));
  return (
    <>
      <ListPage
        title="轮播图"
        list={list}
        query={useListBannersQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        search={{ placeholder: '标题' }}
        emptyHint="新增的图片会在大厅终端上轮流显示。"
        actions={
          <DialogAction
            variant="contained"
            icon={mdiPlus}
            renderDialog={(onClose) => <BannerDialog onClose={onClose} />}
          >
            新增轮播图
          </DialogAction>
        }
      />
      {editedBanner && (
        <BannerDialog banner={editedBanner} onClose={() => setEditedBanner(undefined)} />
      )}
    </>
  );
}

function BannerDialog({ banner, onClose }: { banner?: BannerRow; onClose: () => void }) {
  const uploadFiles = useUploadFiles();
  const [createBanner] = useCreateBannerMutation();
  const [updateBanner] = useUpdateBannerMutation();
  const saveBanner = async (values: z.output<typeof bannerSchema>) => {
    const [imagePath = ''] = await uploadFiles(values.image_path);
    const bannerForm = { ...values, image_path: imagePath };
    if (!banner) return createBanner(attachFlags({ bannerForm }, { msg: true })).unwrap();
    const bannerUpdateForm = { ...bannerForm, version: banner.version };
    const args = { bannerId: banner.id, bannerUpdateForm };
    return updateBanner(attachFlags(args, { msg: true })).unwrap();
  };
  const image = banner && {
    path: banner.image_path,
    name: `${banner.title}.${banner.image_path.split('.').at(-1)}`,
  };
  return (
    <FormDialog
      title={banner ? '编辑轮播图' : '新增轮播图'}
      schema={bannerSchema}
      initialValues={{
        title: banner?.title ?? '',
        sort_order: String(banner?.sort_order ?? 100),
        start_date: banner?.start_date ?? '',
        end_date: banner?.end_date ?? '',
        image_path: createFileItems(image && [image]),
      }}
      onSubmit={saveBanner}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <TextInput name="title" label="标题" required autoFocus />
        <TextInput name="sort_order" label="排序" helperText="数字小的在前" />
        <DateInput name="start_date" label="开始日期" helperText="不填则立即显示" />
        <DateInput name="end_date" label="结束日期" helperText="不填则一直显示" />
        <FileInput name="image_path" label="图片" isImageOnly maxCount={1} required />
      </FieldGrid>
    </FormDialog>
  );
}
