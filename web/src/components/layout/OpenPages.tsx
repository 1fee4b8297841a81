import { Box, LinearProgress } from '@mui/material';
import { Activity, memo, Suspense, useEffect } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { Route, Routes } from 'react-router';
import { ErrorState } from '@/components/display/ErrorState';
import { TabKeyContext } from '@/hooks/useTabs';
import { type PageRoute, selectPageRoutes } from '@/routes/menuRoutes';
import { useAppSelector } from '@/store/hooks';
import type { Tab } from '@/store/tabsSlice';

/**
 * Renders the page of every tab, and hides all but the active one. A hidden page keeps its state
 * and its own location, sends no requests, and refreshes its data when it is shown again.
 */
export function OpenPages({ activeTab }: { activeTab: Tab | undefined }) {
  const routes = useAppSelector(selectPageRoutes);
  const storedTabs = useAppSelector((state) => state.tabs.tabs);
  useUnloadWarning(useAppSelector((state) => state.tabs.unsavedKeys.length > 0));

  // The store learns of the active tab only after this render.
  const tabs = new Map(storedTabs.map((tab) => [tab.key, tab]));
  if (activeTab) tabs.set(activeTab.key, activeTab);

  return (
    <Box component="main" sx={{ flex: 1, minHeight: 0 }}>
      {[...tabs.values()].map(({ key, path, fullPath, query }) => {
        const route = routes.get(path);
        return (
          route && (
            <Activity
              key={`${key}#${query.id}`}
              mode={key === activeTab?.key ? 'visible' : 'hidden'}
            >
              <TabPage route={route} tabKey={key} fullPath={fullPath} />
            </Activity>
          )
        );
      })}
    </Box>
  );
}

interface TabPageProps {
  route: PageRoute;
  tabKey: string;
  fullPath: string;
}

const TabPage = memo(function TabPage({ route, tabKey, fullPath }: TabPageProps) {
  return (
    <Box sx={{ height: '100%', overflow: 'auto', p: 2 }}>
      <ErrorBoundary
        fallback={<ErrorState message="页面出问题了" onRetry={() => window.location.reload()} />}
      >
        <Suspense fallback={<LinearProgress aria-label="页面加载中" />}>
          <TabKeyContext value={tabKey}>
            <Routes location={fullPath}>
              <Route path="*" element={<route.Component />} />
            </Routes>
          </TabKeyContext>
        </Suspense>
      </ErrorBoundary>
    </Box>
  );
});

function useUnloadWarning(isEnabled: boolean): void {
  useEffect(() => {
    if (!isEnabled) return;
    const requestWarning = (event: BeforeUnloadEvent) => event.preventDefault();
    window.addEventListener('beforeunload', requestWarning);
    return () => window.removeEventListener('beforeunload', requestWarning);
  }, [isEnabled]);
}
