import { mdiPlus } from '@mdi/js';
import { Link } from '@mui/material';
import { useMemo, useState } from 'react';
import {
  type ListNoticesApiArg,
  type NoticeRow,
  type NoticeStatus,
  useDeleteNoticeMutation,
  useListNoticesQuery,
  useSetNoticePublicationMutation,
} from '@/api/notices';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { NoticeDialog } from '@/components/notices/NoticeDialog';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { EMPTY_TEXT, formatTime } from '@/utilities/formatters';

const STATUS_STYLES: Record<NoticeStatus, StatusStyle> = {
  draft: { label: '草稿', tone: 'warning' },
  published: { label: '已发布', tone: 'success' },
  expired: { label: '已过期', tone: 'neutral' },
};
const STATUS_OPTIONS = Object.entries(STATUS_STYLES).map(([value, { label }]) => ({
  value,
  label,
}));

function describeAudience({ role_ids, role_names, is_on_terminals }: NoticeRow): string {
  const staff = role_ids.length === 0 ? '全体员工' : role_names.join('、') || '已删除的角色';
  return is_on_terminals ? `${staff}、大厅终端` : staff;
}

function createColumns(onOpen: (noticeId: string) => void): Column<NoticeRow>[] {
  return [
    {
      field: 'title',
      label: '标题',
      width: 240,
      render: (row) => (
        <>
          {row.is_pinned && <StatusChip label="置顶" tone="info" />}{' '}
          <Link
            component="button"
            onClick={() => onOpen(row.id)}
            sx={{ verticalAlign: 'baseline' }}
          >
            {row.title}
          </Link>
        </>
      ),
    },
    {
      field: 'status',
      label: '状态',
      width: 84,
      render: (row) => <StatusChip {...STATUS_STYLES[row.status]} />,
    },
    { field: 'role_names', label: '接收人', width: 150, render: describeAudience },
    { field: 'reader_count', label: '已读（人）', width: 96, align: 'right' },
    { field: 'author_name', label: '起草人', width: 110 },
    {
      field: 'published_at',
      label: '发布时间',
      width: 145,
      isSortable: true,
      render: (row) => (row.published_at ? formatTime(row.published_at) : EMPTY_TEXT),
    },
    {
      field: 'expiry_date',
      label: '有效期至',
      width: 110,
      isSortable: true,
      render: (row) => row.expiry_date ?? '长期',
    },
    createActionColumn(150, (row) => <NoticeActions notice={row} />),
  ];
}

function NoticeActions({ notice }: { notice: NoticeRow }) {
  const confirm = useConfirm();
  const [setPublication] = useSetNoticePublicationMutation();
  const [deleteNotice] = useDeleteNoticeMutation();
  const { id: noticeId, title, version } = notice;
  const isDraft = notice.status === 'draft';
  const publicationLabel = isDraft ? '发布' : '撤回';

  const togglePublication = async () => {
    const message = isDraft
      ? `确定向${describeAudience(notice)}发布「${title}」吗？`
      : `确定撤回「${title}」吗？撤回后变为草稿，员工不再看到。`;
    if (!(await confirm({ title: '提示', message, confirmLabel: publicationLabel }))) return;
    const publicationForm = { version, is_published: isDraft };
    await setPublication(attachFlags({ noticeId, publicationForm }, { msg: true }));
  };
  return (
    <>
      <InlineAction permission="notice.edit" to={`/system/notice-edit?id=${noticeId}`}>
        编辑
      </InlineAction>
      <InlineAction permission="notice.edit" onClick={togglePublication}>
        {publicationLabel}
      </InlineAction>
      <DeleteAction
        permission="notice.delete"
        message={`确定删除公告「${title}」吗？`}
        onDelete={() => deleteNotice(attachFlags({ noticeId }, { msg: true }))}
      />
    </>
  );
}

export function NoticeList() {
  const list = useUrlListState<ListNoticesApiArg>({ filterNames: ['status'] });
  const [noticeId, setNoticeId] = useState<string | null>(null);
  const columns = useMemo(() => createColumns(setNoticeId), []);
  return (
    <>
      <ListPage
        title="公告"
        list={list}
        query={useListNoticesQuery(list.args)}
        columns={columns}
        search={{ placeholder: '标题、正文' }}
        filters={<SelectFilter list={list} name="status" label="状态" options={STATUS_OPTIONS} />}
        emptyHint="发布的公告会显示在员工的首页，并发到他们的消息中心。"
        actions={
          <ActionButton
            permission="notice.edit"
            variant="contained"
            icon={mdiPlus}
            to="/system/notice-edit"
          >
            新增公告
          </ActionButton>
        }
      />
      {noticeId && <NoticeDialog noticeId={noticeId} onClose={() => setNoticeId(null)} />}
    </>
  );
}
