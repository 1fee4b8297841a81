import type { PushHandlers } from '@/hooks/usePushSocket';
import { pushActions } from '@/store/pushSlice';

export const pushHandlers: PushHandlers = {
  household_add_user: ({ message }: { message: string }, { dispatch }) => {
    dispatch(pushActions.setAlert({ title: '一键生成账号', message }));
  },
};
