import { Box } from '@mui/material';
import { useEffect, useMemo } from 'react';
import { Navigate, useLocation } from 'react-router';
import { GenerationErrorDialog } from '@/components/billing/GenerationErrorDialog';
import { AlertDialog } from '@/components/dialog/AlertDialog';
import { FORBIDDEN_TITLE, ForbiddenPage } from '@/components/layout/ForbiddenPage';
import { ImportResultDialog } from '@/components/layout/ImportResultDialog';
import { OpenPages } from '@/components/layout/OpenPages';
import { PhoneTopBar } from '@/components/layout/PhoneTopBar';
import { SideMenu } from '@/components/layout/SideMenu';
import { TagBar } from '@/components/layout/TagBar';
import { TopBar } from '@/components/layout/TopBar';
import { useIsPhone } from '@/hooks/useIsPhone';
import { usePageTitle } from '@/hooks/usePageTitle';
import { usePushSocket } from '@/hooks/usePushSocket';
import { createTab, isKnownPage, selectMenuSections, selectPageRoutes } from '@/routes/menuRoutes';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { pushActions } from '@/store/pushSlice';
import { HOME_PATH, tabsActions } from '@/store/tabsSlice';

export function Shell() {
  const dispatch = useAppDispatch();
  const { pathname, search } = useLocation();
  const route = useAppSelector(selectPageRoutes).get(pathname);
  const isForbidden = !route && isKnownPage(pathname);
  const section = useAppSelector(selectMenuSections).find(({ path }) =>
    `${route?.activePath ?? pathname}/`.startsWith(`${path}/`),
  );
  const isPhone = useIsPhone();
  const alert = useAppSelector((state) => state.push.alert);
  const activeTab = useMemo(() => route && createTab(route, search), [route, search]);

  usePushSocket();
  useForbiddenTabRemoval();
  usePageTitle(isForbidden ? FORBIDDEN_TITLE : activeTab?.meta.title);
  useEffect(() => {
    if (activeTab) dispatch(tabsActions.openTab(activeTab));
  }, [dispatch, activeTab]);

  const sectionEntryPath = section?.path === pathname ? section.pages[0]?.path : undefined;
  return (
    <Box sx={{ display: 'flex', height: '100dvh' }}>
      {!isPhone && <SideMenu activeSection={section} />}
      <Box sx={{ display: 'flex', flexDirection: 'column', flex: 1, minWidth: 0 }}>
        <Box component="header">
          {isPhone ? (
            <PhoneTopBar section={section} route={route} />
          ) : (
            <>
              <TopBar section={section} route={route} />
              <TagBar activeKey={activeTab?.key} />
            </>
          )}
        </Box>
        <OpenPages activeTab={activeTab}>
          {isForbidden ? (
            <ForbiddenPage />
          ) : (
            <Navigate replace to={sectionEntryPath ?? HOME_PATH} />
          )}
        </OpenPages>
      </Box>
      {alert && <AlertDialog {...alert} onClose={() => dispatch(pushActions.setAlert(null))} />}
      <ImportResultDialog />
      <GenerationErrorDialog />
    </Box>
  );
}

/** Closes the tabs of pages that have left the user's menu. */
function useForbiddenTabRemoval(): void {
  const dispatch = useAppDispatch();
  const routes = useAppSelector(selectPageRoutes);
  const tabs = useAppSelector((state) => state.tabs.tabs);
  useEffect(() => {
    const forbiddenTabs = tabs.filter((tab) => !tab.meta.affix && !routes.has(tab.path));
    if (forbiddenTabs.length > 0)
      dispatch(tabsActions.closeTabs(forbiddenTabs.map(({ key }) => key)));
  }, [dispatch, routes, tabs]);
}
