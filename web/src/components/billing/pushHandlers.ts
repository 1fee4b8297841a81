import type { PushContext, PushHandlers } from '@/hooks/usePushSocket';
import { SUCCESS_RESULT } from '@/store/apiError';
import { refreshServerData } from '@/store/baseApi';
import { type GenerationErrorRow, pushActions } from '@/store/pushSlice';
import { showNotification } from '@/utilities/notifications';

interface GenerationResult {
  result: number;
  message: string;
  data: GenerationErrorRow[];
}

function announceGeneration(
  { result, message, data }: GenerationResult,
  { dispatch }: PushContext,
) {
  dispatch(pushActions.setGenerationErrors(data));
  dispatch(refreshServerData());
  showNotification('生成费用结果', message, result === SUCCESS_RESULT);
}

export const pushHandlers: PushHandlers = {
  billing_item_gen_cycle: announceGeneration,
  billing_item_gen_singlebilling: announceGeneration,
  billing_item_gen_meter: announceGeneration,
  billing_item_gen_share: announceGeneration,
  billing_item_gen_margin: announceGeneration,
};
