import '@bprogress/core/css';
import { BProgress } from '@bprogress/core';
import { useEffect } from 'react';

BProgress.configure({ showSpinner: true, speed: 100 });

let pendingCount = 0;

/** Shows the progress bar, and returns the function that releases it. */
function startProgress(): () => void {
  if (pendingCount++ === 0) BProgress.start();
  return () => {
    if (--pendingCount === 0) BProgress.done();
  };
}

/** Runs the progress bar on each navigation. A `PageLoader` extends it. */
export function useNavigationProgress(pathname: string): void {
  useEffect(() => {
    const finishProgress = startProgress();
    finishProgress();
  }, [pathname]);
}

/** The `Suspense` fallback of a lazy view. It keeps the progress bar running. */
export function PageLoader() {
  useEffect(() => startProgress(), []);
  return <div role="status" aria-busy aria-label="页面加载中" style={{ height: 1 }} />;
}
