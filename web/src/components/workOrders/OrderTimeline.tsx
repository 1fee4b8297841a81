import { Box, Stack, Typography } from '@mui/material';
import type { WorkOrderDetail, WorkOrderEventRow } from '@/api/workOrders';
import { DialogAction } from '@/components/dialog/DialogAction';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { AttachmentList } from '@/components/files/AttachmentList';
import { NoteDialog } from '@/components/workOrders/actionDialogs';
import { ACTION_LABELS, STATUS_STYLES } from '@/components/workOrders/labels';
import { formatTime } from '@/utilities/formatters';

/** The order's history, newest first. An entry that changed the status shows the new one. */
export function OrderTimeline({ order }: { order: WorkOrderDetail }) {
  const noteAction = order.allowed_actions.includes('note') && (
    <DialogAction
      isInline
      renderDialog={(onClose) => <NoteDialog action="note" order={order} onClose={onClose} />}
    >
      {ACTION_LABELS.note}
    </DialogAction>
  );
  const entries = order.events.map((event, index) => (
    <TimelineEntry
      key={event.id}
      event={event}
      hasNewStatus={event.status !== order.events[index - 1]?.status}
    />
  ));
  return (
    <SectionCard title="处理记录" actions={noteAction}>
      <Box component="ol" sx={{ m: 0, p: 0, pl: 0.5, listStyle: 'none' }}>
        {entries.toReversed()}
      </Box>
    </SectionCard>
  );
}

function TimelineEntry(props: { event: WorkOrderEventRow; hasNewStatus: boolean }) {
  const { event, hasNewStatus } = props;
  const normalColor = hasNewStatus ? 'primary.main' : 'grey.400';
  return (
    <Box
      component="li"
      sx={{
        position: 'relative',
        pl: 2.5,
        pb: 2,
        '&:last-child': { pb: 0 },
        '&::before, &:not(:last-child)::after': { content: '""', position: 'absolute' },
        '&::before': {
          inset: '6px auto auto 0',
          width: 10,
          height: 10,
          borderRadius: '50%',
          bgcolor: event.action === 'miss_deadline' ? 'error.main' : normalColor,
        },
        '&::after': { inset: '20px auto -2px 4px', width: 2, bgcolor: 'divider' },
      }}
    >
      <Stack direction="row" spacing={1} sx={{ alignItems: 'center' }}>
        <Typography variant="h3">{ACTION_LABELS[event.action]}</Typography>
        {hasNewStatus && <StatusChip {...STATUS_STYLES[event.status]} />}
      </Stack>
      <Typography variant="body2" color="textSecondary">
        {formatTime(event.created_at)} · {event.actor_name}
      </Typography>
      <Typography sx={{ whiteSpace: 'pre-wrap', overflowWrap: 'anywhere' }}>
        {event.text}
      </Typography>
      {event.photos.length > 0 && <AttachmentList files={event.photos} label="照片" />}
    </Box>
  );
}
