import { Stack, Typography } from '@mui/material';
import { useEffect } from 'react';
import { type NoticeDetail, useGetNoticeQuery, useMarkNoticeReadMutation } from '@/api/notices';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { QueryContent } from '@/components/display/QueryContent';
import { AttachmentList } from '@/components/files/AttachmentList';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

/** Shows a notice, and records that the user has read it. */
export function NoticeDialog({ noticeId, onClose }: { noticeId: string; onClose: () => void }) {
  const query = useGetNoticeQuery(attachFlags({ noticeId }, SILENT_FLAGS));
  const [markRead] = useMarkNoticeReadMutation();
  const isUnread = query.data?.status === 'published' && !query.data.is_read;
  useEffect(() => {
    if (isUnread) markRead(attachFlags({ noticeId }, SILENT_FLAGS));
  }, [isUnread, markRead, noticeId]);

  return (
    <BaseDialog title={query.data?.title ?? '公告'} width={680} onClose={onClose}>
      <QueryContent query={query}>
        {(notice) => (
          <Stack spacing={2}>
            <Typography variant="body2" color="textSecondary">
              {describeOrigin(notice)}
            </Typography>
            <Typography sx={{ whiteSpace: 'pre-wrap', overflowWrap: 'anywhere', lineHeight: 1.8 }}>
              {notice.body}
            </Typography>
            {notice.attachments.length > 0 && (
              <AttachmentList files={notice.attachments} label="附件" />
            )}
          </Stack>
        )}
      </QueryContent>
    </BaseDialog>
  );
}

function describeOrigin({ author_name, published_at, expiry_date }: NoticeDetail): string {
  const publication = published_at ? `${formatTime(published_at)} 发布` : '草稿';
  return [author_name, publication, expiry_date && `有效期至 ${expiry_date}`]
    .filter(Boolean)
    .join(' · ');
}
