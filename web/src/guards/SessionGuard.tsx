import { Button } from '@mui/material';
import { type ReactNode, useEffect } from 'react';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { endSession, loadSession } from '@/store/sessionThunks';

/** Renders `children` once the user, the menu and the estates of the token are loaded. */
export function SessionGuard({ children }: { children: ReactNode }) {
  const dispatch = useAppDispatch();
  const isLoaded = useAppSelector((state) => state.session.menu !== null);
  const isExpired = useAppSelector((state) => state.session.isExpired);
  useEffect(() => {
    dispatch(loadSession());
  }, [dispatch]);

  const returnToLogin = () => dispatch(endSession());
  return (
    <>
      {isLoaded && children}
      {isExpired && (
        <BaseDialog
          title="提示"
          width={400}
          onClose={returnToLogin}
          actions={
            <Button variant="contained" onClick={returnToLogin}>
              确定
            </Button>
          }
        >
          登录超时，请重新登录
        </BaseDialog>
      )}
    </>
  );
}
