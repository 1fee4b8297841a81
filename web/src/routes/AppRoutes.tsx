import { lazy, Suspense } from 'react';
import { Navigate, useLocation } from 'react-router';
import { PageLoader, useNavigationProgress } from '@/routes/navigationProgress';
import { useAppSelector } from '@/store/hooks';

const LOGIN_PATH = '/login';

const LoginPage = lazy(() => import('@/pages/login'));
const ConsoleRoutes = lazy(() => import('@/routes/ConsoleRoutes'));

export function AppRoutes() {
  const isLoggedIn = useAppSelector((state) => state.session.token !== null);
  const hasLoggedOut = useAppSelector((state) => state.session.hasLoggedOut);
  const { pathname, search } = useLocation();
  useNavigationProgress(pathname);

  if (isLoggedIn && pathname === LOGIN_PATH) {
    return <Navigate replace to={readRedirectPath(search)} />;
  }
  if (!isLoggedIn && pathname !== LOGIN_PATH) {
    const query =
      pathname === '/' || hasLoggedOut
        ? ''
        : `?${new URLSearchParams({ redirect: pathname + search })}`;
    return <Navigate replace to={LOGIN_PATH + query} />;
  }
  return (
    <Suspense fallback={<PageLoader />}>{isLoggedIn ? <ConsoleRoutes /> : <LoginPage />}</Suspense>
  );
}

/** Returns the `redirect` query parameter if it is a path of this app, and the root otherwise. */
export function readRedirectPath(search: string): string {
  const path = new URLSearchParams(search).get('redirect') ?? '/';
  return /^\/(?![/\\])/.test(path) ? path : '/';
}
