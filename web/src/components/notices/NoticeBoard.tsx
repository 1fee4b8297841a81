import { mdiChevronLeft, mdiChevronRight } from '@mdi/js';
import { ButtonBase, Typography } from '@mui/material';
import { useState } from 'react';
import { useSearchParams } from 'react-router';
import { type NoticeRow, useListReceivedNoticesQuery } from '@/api/notices';
import { EmptyState } from '@/components/display/EmptyState';
import { IconAction } from '@/components/display/IconAction';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { NoticeDialog } from '@/components/notices/NoticeDialog';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const PAGE_SIZE = 6;

/** The notices addressed to the user. The `noticeId` query parameter opens one. */
export function NoticeBoard() {
  const [searchParams, setSearchParams] = useSearchParams();
  const noticeId = searchParams.get('noticeId');
  const [page, setPage] = useState(1);
  const query = useListReceivedNoticesQuery(
    attachFlags({ page, pageSize: PAGE_SIZE }, SILENT_FLAGS),
  );
  const hasNextPage = page * PAGE_SIZE < (query.data?.total_count ?? 0);
  const pagingButtons = (page > 1 || hasNextPage) && (
    <>
      <IconAction
        label="上一页"
        icon={mdiChevronLeft}
        size="small"
        disabled={page === 1}
        onClick={() => setPage(page - 1)}
      />
      <IconAction
        label="下一页"
        icon={mdiChevronRight}
        size="small"
        disabled={!hasNextPage}
        onClick={() => setPage(page + 1)}
      />
    </>
  );
  return (
    <SectionCard title="公告" actions={pagingButtons}>
      <QueryContent query={query}>
        {({ items }) =>
          items.length === 0 ? (
            <EmptyState>发给您的公告会显示在这里。</EmptyState>
          ) : (
            items.map((notice) => (
              <NoticeEntry
                key={notice.id}
                notice={notice}
                onOpen={() => setSearchParams({ noticeId: notice.id }, { replace: true })}
              />
            ))
          )
        }
      </QueryContent>
      {noticeId && (
        <NoticeDialog
          key={noticeId}
          noticeId={noticeId}
          onClose={() => setSearchParams({}, { replace: true })}
        />
      )}
    </SectionCard>
  );
}

function NoticeEntry({ notice, onOpen }: { notice: NoticeRow; onOpen: () => void }) {
  return (
    <ButtonBase
      focusRipple
      onClick={onOpen}
      sx={{
        width: '100%',
        height: 42,
        gap: 1,
        px: 0.5,
        borderTop: 1,
        borderColor: 'divider',
        '&:hover': { bgcolor: 'background.default' },
      }}
    >
      {notice.is_pinned && <StatusChip label="置顶" tone="info" />}
      <Typography component="span" noWrap sx={{ fontWeight: notice.is_read ? 400 : 700 }}>
        {notice.title}
      </Typography>
      {!notice.is_read && <StatusChip label="未读" tone="warning" />}
      <Typography component="span" color="textSecondary" sx={{ ml: 'auto', flexShrink: 0 }}>
        {notice.published_at?.slice(0, 10)}
      </Typography>
    </ButtonBase>
  );
}
