import { Button, Stack, Typography } from '@mui/material';
import { lazy, Suspense } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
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
    <ErrorBoundary FallbackComponent={LoadFailure}>
      <Suspense fallback={<PageLoader />}>
        {isLoggedIn ? <ConsoleRoutes /> : <LoginPage />}
      </Suspense>
    </ErrorBoundary>
  );
}

/** For a view that fails to download. The console has a fuller error page of its own. */
function LoadFailure() {
  return (
    <Stack role="alert" spacing={2} sx={{ alignItems: 'center', py: 12 }}>
      <Typography variant="h1">页面加载失败</Typography>
      <Button variant="contained" onClick={() => window.location.reload()}>
        刷新页面
      </Button>
    </Stack>
  );
}

/** Returns the `redirect` query parameter if it is a path of this app, and the root otherwise. */
export function readRedirectPath(search: string): string {
  const path = new URLSearchParams(search).get('redirect') ?? '/';
  return /^\/(?![/\\])/.test(path) ? path : '/';
}
