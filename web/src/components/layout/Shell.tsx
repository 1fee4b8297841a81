import { Box } from '@mui/material';
import { useEffect, useMemo } from 'react';
import { Navigate, useLocation } from 'react-router';
import { GenerationErrorDialog } from '@/components/billing/GenerationErrorDialog';
import { OpenPages } from '@/components/layout/OpenPages';
import { SideMenu } from '@/components/layout/SideMenu';
import { TagBar } from '@/components/layout/TagBar';
import { TopBar } from '@/components/layout/TopBar';
import { usePageTitle } from '@/hooks/usePageTitle';
import { usePushSocket } from '@/hooks/usePushSocket';
import { createTab, selectMenuSections, selectPageRoutes } from '@/routes/menuRoutes';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { HOME_PATH, tabsActions } from '@/store/tabsSlice';

export function Shell() {
  const dispatch = useAppDispatch();
  const { pathname, search } = useLocation();
  const route = useAppSelector(selectPageRoutes).get(pathname);
  const section = useAppSelector(selectMenuSections).find(({ path }) =>
    `${pathname}/`.startsWith(`${path}/`),
  );
  const activeTab = useMemo(() => route && createTab(route, search), [route, search]);

  usePushSocket();
  usePageTitle(activeTab?.meta.title);
  useEffect(() => {
    if (activeTab) dispatch(tabsActions.openTab(activeTab));
  }, [dispatch, activeTab]);

  const sectionEntryPath = section?.path === pathname ? section.pages[0]?.path : undefined;
  return (
    <Box sx={{ display: 'flex', height: '100vh' }}>
      <SideMenu activeSection={section} />
      <Box sx={{ display: 'flex', flexDirection: 'column', flex: 1, minWidth: 0 }}>
        <Box component="header">
          <TopBar section={section} activePath={route?.activePath} />
          <TagBar activeKey={activeTab?.key} />
        </Box>
        <OpenPages activeTab={activeTab} />
      </Box>
      {!route && <Navigate replace to={sectionEntryPath ?? HOME_PATH} />}
      <GenerationErrorDialog />
    </Box>
  );
}
