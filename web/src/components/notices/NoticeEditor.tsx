import { Box } from '@mui/material';
import { unionBy } from 'lodash-es';
import * as z from 'zod';
import {
  type NoticeDetail,
  useCreateNoticeMutation,
  useGetNoticeQuery,
  useUpdateNoticeMutation,
} from '@/api/notices';
import { useListAllRoleOptionsQuery } from '@/api/roles';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { FileInput } from '@/components/files/FileInput';
import { createFileItems, filesSchema } from '@/components/files/fileItems';
import { useUploadFiles } from '@/components/files/useUploadFiles';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { DateInput } from '@/components/form/DateInput';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import { createTextSchema, dateSchema, requireValue } from '@/utilities/fieldSchemas';
import { convertRowsToOptions } from '@/utilities/options';

const LIST_PATH = '/system/notice';
const STATUS_OPTIONS = [
  { value: 'draft', label: '草稿，暂不发布' },
  { value: 'published', label: '发布' },
];

const noticeSchema = z.object({
  title: requireValue(createTextSchema(100), '请输入标题'),
  // Not trimmed: a Chinese paragraph starts with an indent.
  body: z.string().regex(/\S/, '请输入正文').max(10_000, '不能超过10000个字符'),
  attachments: filesSchema,
  status: z.string(),
  role_ids: z.array(z.string()),
  expiry_date: dateSchema,
  is_pinned: z.boolean(),
  is_on_terminals: z.boolean(),
});

function convertToValues(notice?: NoticeDetail): z.input<typeof noticeSchema> {
  return {
    title: notice?.title ?? '',
    body: notice?.body ?? '',
    attachments: createFileItems(notice?.attachments),
    status: notice?.published_at ? 'published' : 'draft',
    role_ids: notice?.role_ids ?? [],
    expiry_date: notice?.expiry_date ?? '',
    is_pinned: notice?.is_pinned ?? false,
    is_on_terminals: notice?.is_on_terminals ?? false,
  };
}

export function NoticeEditor() {
  const noticeId = useRouteId();
  const query = useGetNoticeQuery({ noticeId }, { skip: !noticeId });
  return <EditedRecord query={query}>{(notice) => <NoticeForm notice={notice} />}</EditedRecord>;
}

function NoticeForm({ notice }: { notice?: NoticeDetail }) {
  const uploadFiles = useUploadFiles();
  const [createNotice] = useCreateNoticeMutation();
  const [updateNotice] = useUpdateNoticeMutation();

  const saveNotice = async ({ status, ...values }: z.output<typeof noticeSchema>) => {
    const attachments = await uploadFiles(values.attachments);
    const noticeForm = { ...values, attachments, is_published: status === 'published' };
    if (notice) {
      const noticeUpdateForm = { ...noticeForm, version: notice.version };
      const args = { noticeId: notice.id, noticeUpdateForm };
      await updateNotice(attachFlags(args, { msg: true })).unwrap();
    } else {
      await createNotice(attachFlags({ noticeForm }, { msg: true })).unwrap();
    }
    return LIST_PATH;
  };
  return (
    <FormPage
      title={notice ? '编辑公告' : '新增公告'}
      backPath={LIST_PATH}
      schema={noticeSchema}
      initialValues={convertToValues(notice)}
      onSubmit={saveNotice}
    >
      <SectionCard title="发布设置">
        <FieldGrid columnCount={4}>
          <SelectInput name="status" label="状态" options={STATUS_OPTIONS} />
          <AudienceInput savedRoleIds={notice?.role_ids ?? []} />
          <DateInput name="expiry_date" label="有效期至" helperText="不填则长期有效" />
          <CheckboxInput name="is_pinned" label="在首页置顶" />
          <Box sx={{ ...FULL_ROW, mt: -2 }}>
            <CheckboxInput
              name="is_on_terminals"
              label="同时在大厅终端显示标题和正文（住户和访客都能看到）"
            />
          </Box>
        </FieldGrid>
      </SectionCard>
      <SectionCard title="内容">
        <FieldGrid>
          <TextInput name="title" label="标题" required autoFocus sx={FULL_ROW} />
          <TextInput name="body" label="正文" required multiline minRows={6} sx={FULL_ROW} />
          <FileInput name="attachments" label="附件" />
        </FieldGrid>
      </SectionCard>
    </FormPage>
  );
}

function AudienceInput({ savedRoleIds }: { savedRoleIds: string[] }) {
  const deletedRoles = savedRoleIds.map((id) => ({ id, label: '已删除的角色' }));
  return (
    <Box sx={{ '& .MuiSkeleton-root': { maxHeight: 40 } }}>
      <QueryContent query={useListAllRoleOptionsQuery({})}>
        {(roles) => (
          <MultiSelectInput
            name="role_ids"
            label="接收人"
            placeholder="全体员工"
            options={convertRowsToOptions(unionBy(roles, deletedRoles, 'id'))}
          />
        )}
      </QueryContent>
    </Box>
  );
}
