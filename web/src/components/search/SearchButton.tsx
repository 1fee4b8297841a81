import { mdiMagnify } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Button, Typography } from '@mui/material';
import { useEffect, useState } from 'react';
import { isDialogOpen } from '@/components/dialog/BaseDialog';
import { SearchDialog } from '@/components/search/SearchDialog';

export function SearchButton() {
  const [isOpen, setIsOpen] = useState(false);
  useEffect(() => {
    const openOnShortcut = (event: KeyboardEvent) => {
      if (!(event.ctrlKey || event.metaKey) || event.code !== 'KeyK') return;
      event.preventDefault();
      if (!isDialogOpen()) setIsOpen(true);
    };
    window.addEventListener('keydown', openOnShortcut);
    return () => window.removeEventListener('keydown', openOnShortcut);
  }, []);

  return (
    <>
      <Button
        aria-label="全局搜索"
        aria-keyshortcuts="Control+K"
        size="small"
        startIcon={<Icon path={mdiMagnify} size="18px" />}
        onClick={() => setIsOpen(true)}
        sx={{ height: 32, px: 1.5, color: 'text.secondary', bgcolor: 'background.default' }}
      >
        搜索
        <Typography
          component="kbd"
          sx={{ display: { xs: 'none', sm: 'inline' }, ml: 1, fontSize: 12 }}
        >
          Ctrl+K
        </Typography>
      </Button>
      {isOpen && <SearchDialog onClose={() => setIsOpen(false)} />}
    </>
  );
}
