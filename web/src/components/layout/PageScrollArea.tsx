import { mdiArrowCollapseUp } from '@mdi/js';
import { Box } from '@mui/material';
import { type ReactNode, useLayoutEffect, useRef, useState } from 'react';
import { IconAction } from '@/components/display/IconAction';

const BACK_TO_TOP_OFFSET_PX = 350;

/** The scrolling area of one page. It returns to the top on each navigation. */
export function PageScrollArea({ fullPath, children }: { fullPath: string; children: ReactNode }) {
  const areaRef = useRef<HTMLDivElement>(null);
  const [isFarDown, setIsFarDown] = useState(false);
  // Effects also run again when a hidden tab is shown.
  useLayoutEffect(() => {
    areaRef.current?.scrollTo({ top: 0 });
    return () => setIsFarDown(false);
  }, [fullPath]);

  return (
    <Box
      ref={areaRef}
      onScroll={(event) => setIsFarDown(event.currentTarget.scrollTop >= BACK_TO_TOP_OFFSET_PX)}
      sx={{ height: '100%', overflow: 'auto', p: { xs: 1, sm: 2 }, pb: { xs: 9, sm: 2 } }}
    >
      {children}
      {isFarDown && (
        <IconAction
          label="回到顶部"
          icon={mdiArrowCollapseUp}
          color="primary"
          onClick={() => areaRef.current?.scrollTo({ top: 0, behavior: 'smooth' })}
          sx={{
            display: { xs: 'none', sm: 'inline-flex' },
            position: 'fixed',
            right: 28,
            bottom: 72,
            zIndex: 'fab',
            border: 1,
            borderColor: 'divider',
            '&, &:hover': { bgcolor: 'primary.light' },
          }}
        />
      )}
    </Box>
  );
}
