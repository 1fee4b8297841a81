import type { PushContext, PushHandlers } from '@/hooks/usePushSocket';
import { SUCCESS_RESULT } from '@/store/apiError';
import { refreshServerData } from '@/store/baseApi';
import { showNotification } from '@/utilities/notifications';

function announceSync(outcome: { result: number; message: string }, { dispatch }: PushContext) {
  dispatch(refreshServerData());
  showNotification('同步本地车场结果', outcome.message, outcome.result === SUCCESS_RESULT);
}

export const pushHandlers: PushHandlers = { push_sync_result: announceSync };
