import { Box, ButtonBase } from '@mui/material';
import { Link } from 'react-router';
import { useListQuickEntriesQuery } from '@/api/home';
import { InlineAction } from '@/components/display/ActionButton';
import { EmptyState } from '@/components/display/EmptyState';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { useEntryPages } from '@/components/home/useEntryPages';
import { MenuIcon } from '@/components/menus/MenuIcon';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const ENTRY_STYLE = {
  flexDirection: 'column',
  gap: 0.75,
  py: 2,
  borderRadius: 1,
  fontWeight: 500,
  color: 'primary.main',
  bgcolor: 'background.default',
  '&:hover': { bgcolor: 'primary.light' },
};

export function QuickEntries() {
  const query = useListQuickEntriesQuery(attachFlags(undefined, SILENT_FLAGS));
  const { sections, findPages } = useEntryPages();
  const editAction = sections.length > 0 && <InlineAction to="/home/menu">编辑</InlineAction>;
  return (
    <SectionCard title="快捷入口" actions={editAction}>
      <QueryContent query={query}>
        {(paths) =>
          paths.length === 0 ? (
            <EmptyState>
              {editAction ? '点「编辑」添加常用的页面。' : '您的角色还没有可用的业务页面。'}
            </EmptyState>
          ) : (
            <Box sx={{ display: 'grid', gridTemplateColumns: 'repeat(4, 1fr)', gap: 1.5 }}>
              {findPages(paths).map(({ path, title, icon }) => (
                <ButtonBase key={path} component={Link} to={path} focusRipple sx={ENTRY_STYLE}>
                  <MenuIcon icon={icon} size={28} />
                  {title}
                </ButtonBase>
              ))}
            </Box>
          )
        }
      </QueryContent>
    </SectionCard>
  );
}
