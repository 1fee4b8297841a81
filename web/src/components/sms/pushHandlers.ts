import type { PushContext, PushHandlers } from '@/hooks/usePushSocket';
import { SUCCESS_RESULT } from '@/store/apiError';
import { refreshServerData } from '@/store/baseApi';
import { showToast } from '@/utilities/notifications';

function announceTopUp(result: number, { dispatch }: PushContext) {
  dispatch(refreshServerData());
  if (result === SUCCESS_RESULT) showToast('success', '充值成功');
  else showToast('error', '充值失败');
}

export const pushHandlers: PushHandlers = { push_buy_sms: announceTopUp };
