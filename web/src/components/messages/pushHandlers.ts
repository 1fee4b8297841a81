import type { PushHandlers } from '@/hooks/usePushSocket';
import { SUCCESS_RESULT } from '@/store/apiError';
import { refreshServerData } from '@/store/baseApi';
import { showNotification } from '@/utilities/notifications';

export const pushHandlers: PushHandlers = {
  latest_news: ({ title, result }: { title: string; result: number }, { dispatch }) => {
    showNotification('新消息', title, result === SUCCESS_RESULT);
    // Updates the unread count, and whichever list the message is about.
    dispatch(refreshServerData());
  },
};
