import { mdiChartBoxOutline, mdiMonitorDashboard } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Box, Button } from '@mui/material';
import { Link } from 'react-router';
import { ANALYSIS_PATH, selectDataScreenRoutes } from '@/routes/dataScreens';
import { useAppSelector } from '@/store/hooks';

// With an opener, the new tab inherits this tab's session storage, and so its estate.
const NEW_TAB_PROPS = { target: '_blank', rel: 'opener' };

/** The top bar's links. Below a wide window they shrink to icons, to leave room for the tabs. */
export function DataScreenLinks() {
  const routes = useAppSelector(selectDataScreenRoutes);
  if (routes.length === 0) return null;
  return (
    <Box sx={{ display: { xs: 'none', md: 'flex' } }}>
      {routes.map(({ path, title }) => (
        <Button
          key={path}
          component={Link}
          to={path}
          {...(path === ANALYSIS_PATH && NEW_TAB_PROPS)}
          aria-label={title}
          title={title}
          sx={{ minWidth: 0, px: 1, gap: 0.5, color: 'text.secondary' }}
        >
          <Icon
            path={path === ANALYSIS_PATH ? mdiChartBoxOutline : mdiMonitorDashboard}
            size="20px"
          />
          <Box component="span" sx={{ display: { xs: 'none', xl: 'inline' } }}>
            {title}
          </Box>
        </Button>
      ))}
    </Box>
  );
}
