import { Box } from '@mui/material';
import { Activity, memo, type ReactNode, Suspense, use, useEffect } from 'react';
import { Route, Routes } from 'react-router';
import { PageScrollArea } from '@/components/layout/PageScrollArea';
import { CrashBoundary } from '@/components/logs/CrashBoundary';
import { TabKeyContext } from '@/hooks/useTabs';
import { type PageRoute, selectPageRoutes } from '@/routes/menuRoutes';
import { PageLoader } from '@/routes/navigationProgress';
import { useAppSelector } from '@/store/hooks';
import type { Tab } from '@/store/tabsSlice';

interface OpenPagesProps {
  activeTab: Tab | undefined;
  /** Shown while no tab is active. */
  children: ReactNode;
}

/**
 * Renders the page of every tab, and hides all but the active one. A hidden page keeps its state
 * and its own location, sends no requests, and refreshes its data when it is shown again.
 */
export function OpenPages({ activeTab, children }: OpenPagesProps) {
  const routes = useAppSelector(selectPageRoutes);
  const storedTabs = useAppSelector((state) => state.tabs.tabs);
  useUnloadWarning(useAppSelector((state) => state.tabs.unsavedKeys.length > 0));

  // The store learns of the active tab only after this render.
  const tabs = new Map(storedTabs.filter((tab) => tab.meta.keepAlive).map((tab) => [tab.key, tab]));
  if (activeTab) tabs.set(activeTab.key, activeTab);

  return (
    <Box component="main" sx={{ flex: 1, minHeight: 0 }}>
      {[...tabs.values()].map(({ key, path, fullPath, query }) => {
        const route = routes.get(path);
        const isActive = key === activeTab?.key;
        return (
          route && (
            <Activity key={`${key}#${query.id}`} mode={isActive ? 'visible' : 'hidden'}>
              <RenderGate isOpen={isActive}>
                <TabPage route={route} tabKey={key} fullPath={fullPath} />
              </RenderGate>
            </Activity>
          )
        );
      })}
      {!activeTab && children}
    </Box>
  );
}

const PENDING_PROMISE = new Promise<never>(() => undefined);

/** Suspends a hidden page, which each navigation would otherwise render again for its links. */
function RenderGate({ isOpen, children }: { isOpen: boolean; children: ReactNode }) {
  return isOpen ? children : use(PENDING_PROMISE);
}

interface TabPageProps {
  route: PageRoute;
  tabKey: string;
  fullPath: string;
}

const TabPage = memo(function TabPage({ route, tabKey, fullPath }: TabPageProps) {
  return (
    <PageScrollArea fullPath={fullPath}>
      <CrashBoundary resetKeys={[fullPath]}>
        <Suspense fallback={<PageLoader />}>
          <TabKeyContext value={tabKey}>
            <Routes location={fullPath}>
              <Route path="*" element={<route.Component />} />
            </Routes>
          </TabKeyContext>
        </Suspense>
      </CrashBoundary>
    </PageScrollArea>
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
