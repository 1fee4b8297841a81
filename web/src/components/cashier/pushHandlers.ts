import type { PushContext, PushHandlers } from '@/hooks/usePushSocket';
import { SUCCESS_RESULT } from '@/store/apiError';
import { refreshServerData } from '@/store/baseApi';
import { showToast } from '@/utilities/notifications';

function announcePayment(result: number, { dispatch }: PushContext) {
  dispatch(refreshServerData());
  if (result === SUCCESS_RESULT) showToast('success', '支付成功');
  else showToast('error', '支付失败');
}

export const pushHandlers: PushHandlers = { push_room_parking_space_bill: announcePayment };
