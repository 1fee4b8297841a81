import { mdiMenu } from '@mdi/js';
import { Drawer, Stack, Typography } from '@mui/material';
import { useState } from 'react';
import { useLocation } from 'react-router';
import { IconAction } from '@/components/display/IconAction';
import { SideMenu } from '@/components/layout/SideMenu';
import {
  EstateChip,
  SectionTabs,
  TOP_BAR_STYLES,
  type TopBarProps,
} from '@/components/layout/TopBar';
import { UserControls } from '@/components/layout/UserControls';
import { MessageButton } from '@/components/messages/MessageButton';
import { SearchButton } from '@/components/search/SearchButton';

/** The top bar of a phone. The menu, the search and the account are in a drawer. */
export function PhoneTopBar({ section, route }: TopBarProps) {
  // Any navigation closes the drawer.
  const { key: locationKey } = useLocation();
  const [openingKey, setOpeningKey] = useState<string | null>(null);
  if (openingKey !== null && openingKey !== locationKey) setOpeningKey(null);
  return (
    <Stack direction="row" sx={{ ...TOP_BAR_STYLES, pl: 0.5, pr: 2 }}>
      <IconAction
        label="打开菜单"
        icon={mdiMenu}
        size="large"
        onClick={() => setOpeningKey(locationKey)}
      />
      <SectionTabs section={section} route={route}>
        <Typography variant="h2" component="p">
          {section?.title}
        </Typography>
      </SectionTabs>
      <MessageButton />
      <Drawer
        open={openingKey !== null}
        onClose={() => setOpeningKey(null)}
        slotProps={{ paper: { 'aria-label': '菜单' } }}
      >
        <SideMenu activeSection={section} sx={{ width: 240, flex: 1, border: 0 }} />
        <Stack spacing={1.5} sx={{ p: 2, borderTop: 1, borderColor: 'divider' }}>
          <SearchButton />
          <EstateChip />
          <UserControls />
        </Stack>
      </Drawer>
    </Stack>
  );
}
