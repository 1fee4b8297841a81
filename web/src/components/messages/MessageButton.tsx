import { mdiBellOutline } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Badge, IconButton } from '@mui/material';
import { Link } from 'react-router';
import { useCountUnreadMessagesQuery } from '@/api/messages';
import { useAppSelector } from '@/store/hooks';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const OFFLINE_POLL_INTERVAL_MS = 30_000;

/** The link to the message centre. Its unread count is polled while the push socket is down. */
export function MessageButton() {
  const isConnected = useAppSelector((state) => state.push.websocketId !== null);
  const { data: unreadCount = 0 } = useCountUnreadMessagesQuery(
    attachFlags(undefined, SILENT_FLAGS),
    { pollingInterval: isConnected ? 0 : OFFLINE_POLL_INTERVAL_MS },
  );
  const label = unreadCount > 0 ? `消息中心，${unreadCount} 条未读` : '消息中心';
  return (
    <IconButton component={Link} to="/home/msg" aria-label={label} title={label}>
      <Badge color="error" badgeContent={unreadCount}>
        <Icon path={mdiBellOutline} size="20px" />
      </Badge>
    </IconButton>
  );
}
