import { mdiFullscreen, mdiFullscreenExit, mdiHomeOutline } from '@mdi/js';
import { Box, Stack, ThemeProvider, Typography } from '@mui/material';
import { type ReactNode, useSyncExternalStore } from 'react';
import { useNavigate } from 'react-router';
import { screenTheme } from '@/components/dataScreens/screenTheme';
import { IconAction } from '@/components/display/IconAction';
import { usePageTitle } from '@/hooks/usePageTitle';
import { useAppSelector } from '@/store/hooks';
import { selectCurrentEstate } from '@/store/sessionSlice';

const CANVAS_WIDTH = 1440;
const CANVAS_HEIGHT = 810;

interface ScreenFrameProps {
  title: string;
  /** Shown in the header, before the buttons. */
  controls: ReactNode;
  children: ReactNode;
}

/** A dark 16:9 canvas of a fixed size, scaled to fit the window. */
export function ScreenFrame({ title, controls, children }: ScreenFrameProps) {
  const navigate = useNavigate();
  const estateName = useAppSelector(selectCurrentEstate)?.label;
  const scale = useSyncExternalStore(subscribeToResize, calculateScale);
  usePageTitle(title);
  return (
    <ThemeProvider theme={screenTheme}>
      <Box sx={{ position: 'fixed', inset: 0, overflow: 'clip', bgcolor: 'background.default' }}>
        <Stack
          spacing={1.5}
          style={{ transform: `translate(-50%, -50%) scale(${scale})` }}
          sx={{
            position: 'absolute',
            top: '50%',
            left: '50%',
            width: CANVAS_WIDTH,
            height: CANVAS_HEIGHT,
            p: 2,
            pt: 1.5,
            color: 'text.primary',
            colorScheme: 'dark',
          }}
        >
          <Stack component="header" direction="row" spacing={1} sx={{ alignItems: 'center' }}>
            <Box sx={{ width: 5, height: 24, borderRadius: 1, bgcolor: 'secondary.main' }} />
            <Typography variant="h1" noWrap sx={{ flex: 1, fontSize: 24, letterSpacing: 1 }}>
              {estateName} {title}
            </Typography>
            {controls}
            <FullScreenButton />
            <IconAction label="回到首页" icon={mdiHomeOutline} onClick={() => navigate('/')} />
          </Stack>
          <Box component="main" sx={{ flex: 1, minHeight: 0 }}>
            {children}
          </Box>
        </Stack>
      </Box>
    </ThemeProvider>
  );
}

function FullScreenButton() {
  const isFullScreen = useSyncExternalStore(subscribeToFullScreen, () =>
    Boolean(document.fullscreenElement),
  );
  if (!document.fullscreenEnabled) return null;
  return isFullScreen ? (
    <IconAction
      label="退出全屏"
      icon={mdiFullscreenExit}
      onClick={() => document.exitFullscreen()}
    />
  ) : (
    <IconAction
      label="全屏"
      icon={mdiFullscreen}
      onClick={() => document.documentElement.requestFullscreen()}
    />
  );
}

function calculateScale(): number {
  return Math.min(window.innerWidth / CANVAS_WIDTH, window.innerHeight / CANVAS_HEIGHT);
}

function subscribeToResize(listener: () => void) {
  window.addEventListener('resize', listener);
  return () => window.removeEventListener('resize', listener);
}

function subscribeToFullScreen(listener: () => void) {
  document.addEventListener('fullscreenchange', listener);
  return () => document.removeEventListener('fullscreenchange', listener);
}
