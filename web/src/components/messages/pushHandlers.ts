import type { PushHandlers } from '@/hooks/usePushSocket';
import { refreshServerData } from '@/store/baseApi';
import { showNotification } from '@/utilities/notifications';

export const pushHandlers: PushHandlers = {
  latest_news: ({ title }: { title: string }, { dispatch }) => {
    showNotification('新消息', title, true);
    // Updates the unread count, and whichever list the message is about.
    dispatch(refreshServerData());
  },
};
