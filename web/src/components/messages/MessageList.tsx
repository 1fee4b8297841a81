import { mdiCheckAll } from '@mdi/js';
import { Button, Typography } from '@mui/material';
import { useCallback, useMemo, useState } from 'react';
import {
  type ListMessagesApiArg,
  type MessageRow,
  useListMessagesQuery,
  useMarkAllMessagesReadMutation,
  useMarkMessageReadMutation,
} from '@/api/messages';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { RowCard } from '@/components/table/RowCard';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { downloadUrl, getFileUrl } from '@/utilities/files';
import { formatTime } from '@/utilities/formatters';

const READ_OPTIONS = [
  { value: 'false', label: '未读' },
  { value: 'true', label: '已读' },
];

const DATA_COLUMNS: Column<MessageRow>[] = [
  {
    field: 'is_read',
    label: '状态',
    width: 70,
    render: (row) =>
      row.is_read ? (
        <StatusChip label="已读" tone="neutral" />
      ) : (
        <StatusChip label="未读" tone="warning" />
      ),
  },
  {
    field: 'title',
    label: '标题',
    width: 240,
    render: (row) => (
      <>
        {row.is_failure && <StatusChip label="失败" tone="error" />}{' '}
        {row.is_read ? row.title : <strong>{row.title}</strong>}
      </>
    ),
  },
  { field: 'body', label: '内容', width: 380 },
  { field: 'created_at', label: '时间', width: 145, render: (row) => formatTime(row.created_at) },
];

function createColumns(
  onRead: (message: MessageRow) => void,
  onOpen: (message: MessageRow) => void,
): Column<MessageRow>[] {
  const renderActions = (message: MessageRow) => {
    const { link, file_path: filePath } = message;
    const createHandler = (action?: () => void) => () => {
      onRead(message);
      action?.();
    };
    return (
      <>
        <InlineAction onClick={createHandler(() => onOpen(message))}>查看</InlineAction>
        {link && (
          <InlineAction to={link} onClick={createHandler()}>
            前往
          </InlineAction>
        )}
        {filePath && (
          <InlineAction onClick={createHandler(() => downloadUrl(getFileUrl(filePath)))}>
            下载文件
          </InlineAction>
        )}
      </>
    );
  };
  return [...DATA_COLUMNS, createActionColumn(170, renderActions)];
}

export function MessageList() {
  const list = useUrlListState<ListMessagesApiArg>({ filterNames: ['isRead'] });
  const [openMessage, setOpenMessage] = useState<MessageRow | null>(null);
  const [markRead] = useMarkMessageReadMutation();
  const [markAllRead] = useMarkAllMessagesReadMutation();
  const readMessage = useCallback(
    ({ id, is_read }: MessageRow) => {
      if (!is_read) markRead(attachFlags({ messageId: id }, { close: true }));
    },
    [markRead],
  );
  const columns = useMemo(() => createColumns(readMessage, setOpenMessage), [readMessage]);
  const renderMessageCard = (message: MessageRow) => (
    <RowCard
      title={message.title}
      chips={!message.is_read && <StatusChip label="未读" tone="warning" />}
      text={message.body}
      caption={formatTime(message.created_at)}
      onClick={() => {
        readMessage(message);
        setOpenMessage(message);
      }}
    />
  );
  return (
    <>
      <ListPage
        title="消息中心"
        list={list}
        query={useListMessagesQuery(list.args)}
        columns={columns}
        renderCard={renderMessageCard}
        search={{ placeholder: '标题、内容' }}
        filters={<SelectFilter list={list} name="isRead" label="状态" options={READ_OPTIONS} />}
        emptyHint="新公告、待办事项，以及导入、导出和出账的结果会列在这里。"
        actions={
          <ActionButton
            icon={mdiCheckAll}
            onClick={() => markAllRead(attachFlags(undefined, { msg: true }))}
          >
            全部标为已读
          </ActionButton>
        }
      />
      {openMessage && <MessageDialog message={openMessage} onClose={() => setOpenMessage(null)} />}
    </>
  );
}

function MessageDialog({ message, onClose }: { message: MessageRow; onClose: () => void }) {
  const actions = (
    <>
      <Button variant="outlined" onClick={onClose}>
        关闭
      </Button>
      {message.link && (
        <ActionButton variant="contained" to={message.link} onClick={onClose}>
          前往
        </ActionButton>
      )}
      {message.file_path && (
        <Button variant="contained" href={getFileUrl(message.file_path)} download>
          下载文件
        </Button>
      )}
    </>
  );
  return (
    <BaseDialog title={message.title} onClose={onClose} actions={actions}>
      <Typography variant="body2" color="textSecondary" gutterBottom>
        {formatTime(message.created_at)}
      </Typography>
      <Typography sx={{ whiteSpace: 'pre-wrap', overflowWrap: 'anywhere' }}>
        {message.body}
      </Typography>
    </BaseDialog>
  );
}
