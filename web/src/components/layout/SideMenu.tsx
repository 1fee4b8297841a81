import { Box, type BoxProps, ButtonBase } from '@mui/material';
import { Link } from 'react-router';
import { Logo } from '@/components/layout/Logo';
import { MenuIcon } from '@/components/menus/MenuIcon';
import { useRememberedPath } from '@/hooks/useTabs';
import { type MenuSection, selectMenuSections } from '@/routes/menuRoutes';
import { useAppSelector } from '@/store/hooks';

interface SideMenuProps extends Pick<BoxProps, 'sx'> {
  activeSection: MenuSection | undefined;
}

export function SideMenu({ activeSection, sx }: SideMenuProps) {
  const sections = useAppSelector(selectMenuSections);
  const getRememberedPath = useRememberedPath();
  return (
    <Box
      component="nav"
      aria-label="主菜单"
      sx={{
        width: 128,
        flexShrink: 0,
        overflowY: 'auto',
        bgcolor: 'background.paper',
        borderRight: 1,
        borderColor: 'divider',
        ...sx,
      }}
    >
      <Box sx={{ display: 'flex', height: 52, px: 2, mb: 1 }}>
        <Logo />
      </Box>
      {sections.map((section) => (
        <ButtonBase
          key={section.path}
          component={Link}
          to={getRememberedPath(section.pages[0]?.path ?? section.path)}
          aria-current={section === activeSection ? 'true' : undefined}
          focusRipple
          sx={{
            width: '100%',
            height: 46,
            justifyContent: 'flex-start',
            gap: 1.5,
            px: 2,
            fontSize: 15,
            color: 'text.secondary',
            borderLeft: '4px solid transparent',
            '&:hover': { bgcolor: 'background.default' },
            '&[aria-current]': {
              color: 'primary.main',
              fontWeight: 700,
              bgcolor: 'primary.light',
              borderLeftColor: 'secondary.main',
            },
          }}
        >
          <MenuIcon icon={section.icon} />
          {section.title}
        </ButtonBase>
      ))}
    </Box>
  );
}
