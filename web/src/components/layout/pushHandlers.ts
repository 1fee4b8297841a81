import type { PushHandlers } from '@/hooks/usePushSocket';
import { refreshSession } from '@/store/sessionThunks';

export const pushHandlers: PushHandlers = {
  access_change: (_payload, { dispatch }) => dispatch(refreshSession()),
};
