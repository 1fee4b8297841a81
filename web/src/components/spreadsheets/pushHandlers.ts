import { isDialogOpen } from '@/components/dialog/BaseDialog';
import type { PushContext, PushHandlers } from '@/hooks/usePushSocket';
import { SUCCESS_RESULT } from '@/store/apiError';
import { refreshServerData } from '@/store/baseApi';
import { type ImportResult, pushActions } from '@/store/pushSlice';
import { showNotification, showToast } from '@/utilities/notifications';

function announceImport(importResult: ImportResult, { dispatch }: PushContext) {
  const { result, message, title, data: errorFilePath } = importResult;
  const isSuccessful = result === SUCCESS_RESULT;
  if (isSuccessful) dispatch(refreshServerData());
  if (isDialogOpen()) {
    // Usually the import dialog, which shows the outcome itself.
    showNotification(`${title}${isSuccessful ? '导入成功' : '导入失败'}`, message, isSuccessful);
  } else if (isSuccessful || errorFilePath) {
    dispatch(pushActions.setImportResult(importResult));
  } else {
    showToast('error', `导入失败：${message}`);
  }
}

export const pushHandlers: PushHandlers = { data_import: announceImport };
