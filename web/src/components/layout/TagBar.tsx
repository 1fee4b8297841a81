import { mdiClose } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Button, ButtonBase, IconButton, Stack } from '@mui/material';
import { Link } from 'react-router';
import { useCloseTabs } from '@/hooks/useTabs';
import { useAppSelector } from '@/store/hooks';
import type { Tab } from '@/store/tabsSlice';

export function TagBar({ activeKey }: { activeKey: string | undefined }) {
  const tabs = useAppSelector((state) => state.tabs.tabs);
  const closeTabs = useCloseTabs();
  const closableKeys = tabs.filter((tab) => !tab.meta.affix).map((tab) => tab.key);
  const otherKeys = closableKeys.filter((key) => key !== activeKey);

  return (
    <Stack
      component="nav"
      aria-label="已打开的页面"
      direction="row"
      sx={{
        alignItems: 'center',
        height: 38,
        px: 2,
        bgcolor: 'background.paper',
        borderBottom: 1,
        borderColor: 'divider',
      }}
    >
      <Stack
        direction="row"
        spacing={0.75}
        sx={{ flex: 1, overflowX: 'auto', scrollbarWidth: 'thin' }}
      >
        {tabs.map((tab) => (
          <Tag
            key={tab.key}
            tab={tab}
            isActive={tab.key === activeKey}
            onClose={() => closeTabs([tab.key])}
          />
        ))}
      </Stack>
      <Button size="small" disabled={otherKeys.length === 0} onClick={() => closeTabs(otherKeys)}>
        关闭其他
      </Button>
      <Button
        size="small"
        disabled={closableKeys.length === 0}
        onClick={() => closeTabs(closableKeys)}
      >
        关闭全部
      </Button>
    </Stack>
  );
}

function Tag({ tab, isActive, onClose }: { tab: Tab; isActive: boolean; onClose: () => void }) {
  return (
    <Stack
      ref={isActive ? scrollIntoView : undefined}
      direction="row"
      sx={{
        alignItems: 'center',
        flexShrink: 0,
        borderRadius: 4,
        color: isActive ? 'primary.contrastText' : 'text.secondary',
        bgcolor: isActive ? 'primary.main' : 'background.default',
      }}
    >
      <ButtonBase
        component={Link}
        to={tab.fullPath}
        aria-current={isActive ? 'page' : undefined}
        focusRipple
        sx={{ height: 26, pl: 1.5, pr: tab.meta.affix ? 1.5 : 0, fontSize: 13 }}
      >
        {tab.meta.title}
      </ButtonBase>
      {!tab.meta.affix && (
        <IconButton
          size="small"
          color="inherit"
          aria-label={`关闭${tab.meta.title}`}
          onClick={onClose}
        >
          <Icon path={mdiClose} size="14px" />
        </IconButton>
      )}
    </Stack>
  );
}

function scrollIntoView(element: HTMLElement | null): void {
  element?.scrollIntoView({ block: 'nearest', inline: 'nearest' });
}
