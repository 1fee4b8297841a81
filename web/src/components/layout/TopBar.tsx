import { mdiSwapHorizontal } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Box, Chip, Stack, Tab, Tabs } from '@mui/material';
import type { PropsWithChildren } from 'react';
import { Link, useLocation, useNavigate } from 'react-router';
import { DataScreenLinks } from '@/components/dataScreens/DataScreenLinks';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { UserControls } from '@/components/layout/UserControls';
import { MessageButton } from '@/components/messages/MessageButton';
import { SearchButton } from '@/components/search/SearchButton';
import { UNSAVED_INPUT_MESSAGE, useRememberedPath } from '@/hooks/useTabs';
import type { MenuSection, PageRoute } from '@/routes/menuRoutes';
import { useAppSelector } from '@/store/hooks';
import { selectCurrentEstate } from '@/store/sessionSlice';
import { EMPTY_TEXT } from '@/utilities/formatters';

export const TOP_BAR_STYLES = {
  alignItems: 'center',
  height: 52,
  px: 2,
  bgcolor: 'background.paper',
  borderBottom: 1,
  borderColor: 'divider',
};

export interface TopBarProps {
  section: MenuSection | undefined;
  route: PageRoute | undefined;
}

export function TopBar({ section, route }: TopBarProps) {
  return (
    <Stack direction="row" spacing={1.5} sx={TOP_BAR_STYLES}>
      <SectionTabs section={section} route={route} />
      <DataScreenLinks />
      <SearchButton />
      <EstateChip />
      <MessageButton />
      <UserControls />
    </Stack>
  );
}

/** The section's pages, or `children` if the section shows no tabs. */
export function SectionTabs({ section, route, children }: PropsWithChildren<TopBarProps>) {
  const getRememberedPath = useRememberedPath();
  const pages = section?.pages ?? [];
  const hasSectionTabs =
    route?.showNav !== false && (pages.length > 1 || section?.path === '/home');
  return (
    <Box sx={{ flex: 1, minWidth: 0 }}>
      {hasSectionTabs ? (
        <Tabs
          value={pages.find(({ path }) => path === route?.activePath)?.path ?? false}
          variant="scrollable"
          aria-label={section?.title}
          indicatorColor="secondary"
        >
          {pages.map(({ path, title }) => (
            <Tab
              key={path}
              component={Link}
              to={getRememberedPath(path)}
              value={path}
              label={title}
              sx={{
                minWidth: 0,
                height: 51,
                px: { xs: 1, xl: 1.5 },
                '&.Mui-selected': { fontWeight: 700 },
              }}
            />
          ))}
        </Tabs>
      ) : (
        children
      )}
    </Box>
  );
}

export function EstateChip() {
  const navigate = useNavigate();
  const confirm = useConfirm();
  const { pathname, search } = useLocation();
  const estateName = useAppSelector(selectCurrentEstate)?.label ?? EMPTY_TEXT;
  const hasUnsavedInput = useAppSelector((state) => state.tabs.unsavedKeys.length > 0);

  const openEstatePicker = async () => {
    if (!hasUnsavedInput || (await confirm({ message: UNSAVED_INPUT_MESSAGE }))) {
      navigate(`/estate?${new URLSearchParams({ redirect: pathname + search })}`);
    }
  };
  return (
    <Chip
      icon={<Icon path={mdiSwapHorizontal} size="18px" />}
      label={estateName}
      aria-label={`切换小区，当前为${estateName}`}
      onClick={openEstatePicker}
      sx={{ maxWidth: 200, bgcolor: 'primary.light', color: 'primary.main', fontWeight: 700 }}
    />
  );
}
