import { filesApi } from '@/api/files';
import { type FileItem, isStoredItem, NO_FILE_MESSAGE } from '@/components/files/fileItems';
import type { ApiError } from '@/store/apiError';
import type { AppThunk } from '@/store/createAppStore';
import { useAppDispatch } from '@/store/hooks';
import { attachFlags } from '@/store/requestFlags';
import { showToast } from '@/utilities/notifications';

const DEFAULT_SOURCE_ID = 10000003;
const FAILURE_RESULT = 500;

/**
 * Returns a function that uploads the pending items of a `FileInput` and resolves to the stored
 * path of every item, in order. If one fails it rejects, which leaves the calling form unsent.
 */
export function useUploadFiles() {
  const dispatch = useAppDispatch();
  return async (items: FileItem[], { isRequired = false } = {}): Promise<string[]> => {
    if (isRequired && items.length === 0) return rejectUpload(NO_FILE_MESSAGE, NO_FILE_MESSAGE);
    const paths = await Promise.all(items.map((item) => dispatch(storeItem(item))));
    return paths.every((path) => path !== undefined)
      ? paths
      : rejectUpload('上传文件失败', '上传失败');
  };
}

/** Resolves to the item's stored path, or to undefined if its upload fails. */
function storeItem(item: FileItem): AppThunk<Promise<string | undefined>> {
  return async (dispatch, getState) => {
    if (isStoredItem(item) || !item.raw) return item.file_path;
    const { uploadFile } = filesApi.endpoints;
    // An earlier submit may have stored this file before another file or the form was refused.
    const earlierUpload = uploadFile.select(item.key)(getState());
    if (earlierUpload.data) return earlierUpload.data;
    const args = attachFlags(
      { sourceId: DEFAULT_SOURCE_ID, uploadForm: { file: item.raw } },
      { customMsg: true, loadTxt: '上传中' },
    );
    return (await dispatch(uploadFile.initiate(args, { fixedCacheKey: item.key }))).data;
  };
}

function rejectUpload(toastMessage: string, message: string): Promise<never> {
  showToast('error', toastMessage);
  const error: ApiError = { result: FAILURE_RESULT, message, fieldErrors: {} };
  return Promise.reject(error);
}
