import type { PushHandlers } from '@/hooks/usePushSocket';
import { SUCCESS_RESULT } from '@/store/apiError';
import { refreshServerData } from '@/store/baseApi';
import { showNotification } from '@/utilities/notifications';

interface ImportResult {
  result: number;
  message: string;
  title: string;
}

export const pushHandlers: PushHandlers = {
  data_import: ({ result, message, title }: ImportResult, { dispatch }) => {
    const isSuccessful = result === SUCCESS_RESULT;
    showNotification(`${title}${isSuccessful ? '导入成功' : '导入失败'}`, message, isSuccessful);
    if (isSuccessful) dispatch(refreshServerData());
  },
};
