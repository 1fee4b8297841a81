import { type ReactNode, useEffect } from 'react';
import { AlertDialog } from '@/components/dialog/AlertDialog';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { endSession, loadSession, refreshSession } from '@/store/sessionThunks';

/** Renders `children` once the user, the menu and the estates of the token are loaded. */
export function SessionGuard({ children }: { children: ReactNode }) {
  const dispatch = useAppDispatch();
  const isLoaded = useAppSelector((state) => state.session.menu !== null);
  const isExpired = useAppSelector((state) => state.session.isExpired);
  useEffect(() => {
    dispatch(loadSession());
    const refreshOnFocus = () => dispatch(refreshSession());
    window.addEventListener('focus', refreshOnFocus);
    return () => window.removeEventListener('focus', refreshOnFocus);
  }, [dispatch]);

  const returnToLogin = () => dispatch(endSession());
  return (
    <>
      {isLoaded && children}
      {isExpired && (
        <AlertDialog title="提示" message="登录超时，请重新登录" onClose={returnToLogin} />
      )}
    </>
  );
}
