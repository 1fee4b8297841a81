import { Button, Typography } from '@mui/material';
import { Link, useLocation } from 'react-router';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { selectPageRoutes } from '@/routes/menuRoutes';
import { SUCCESS_RESULT } from '@/store/apiError';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { pushActions } from '@/store/pushSlice';
import { getFileUrl } from '@/utilities/files';

/** The pushed outcome of an import whose own dialog was closed before it finished. */
export function ImportResultDialog() {
  const dispatch = useAppDispatch();
  const { pathname, search } = useLocation();
  const routes = useAppSelector(selectPageRoutes);
  const importResult = useAppSelector((state) => state.push.importResult);
  if (!importResult) return null;

  const { result, message, data: errorFilePath, name, title, query } = importResult;
  const isSuccessful = result === SUCCESS_RESULT;
  const target = [...routes.values()].find((route) => route.name === name);
  const isOnTarget =
    target?.path === pathname &&
    Object.entries(query).every(([key, value]) => new URLSearchParams(search).get(key) === value);
  const closeDialog = () => dispatch(pushActions.setImportResult(null));
  const actions = (
    <>
      <Button variant="outlined" onClick={closeDialog}>
        关闭
      </Button>
      {isSuccessful && target && !isOnTarget && (
        <Button
          variant="contained"
          component={Link}
          to={{ pathname: target.path, search: `${new URLSearchParams(query)}` }}
          onClick={closeDialog}
        >
          前往{target.title}
        </Button>
      )}
      {!isSuccessful && errorFilePath && (
        <Button variant="contained" href={getFileUrl(errorFilePath)} download>
          下载错误数据
        </Button>
      )}
    </>
  );
  return (
    <BaseDialog
      title={isSuccessful ? '导入成功' : '导入失败'}
      width={460}
      onClose={closeDialog}
      actions={actions}
    >
      <Typography>
        {title}：{message}
      </Typography>
      {isSuccessful && isOnTarget && <Typography color="textSecondary">列表已刷新</Typography>}
    </BaseDialog>
  );
}
