import type { PushHandlers } from '@/hooks/usePushSocket';
import { SUCCESS_RESULT } from '@/store/apiError';
import { downloadUrl, getFileUrl } from '@/utilities/files';
import { showNotification } from '@/utilities/notifications';

interface ExportResult {
  result: number;
  message: string;
  /** The stored file's path. */
  data: string | null;
}

function announceFeeComparison({ result, message, data }: ExportResult) {
  const isSuccessful = result === SUCCESS_RESULT;
  showNotification('房间费用对比导出', message, isSuccessful);
  if (isSuccessful && data) downloadUrl(getFileUrl(data));
}

export const pushHandlers: PushHandlers = { cost_years_export: announceFeeComparison };
