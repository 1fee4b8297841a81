import { mdiFileDocumentOutline } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Box, Link, Paper, Stack, Typography } from '@mui/material';
import { type ReactNode, useState } from 'react';
import { type FileItem, isImageName, isStoredItem } from '@/components/files/fileItems';

export const FILE_TILE_WIDTH = 132;
export const FILE_TILE_HEIGHT = 116;

export function FileTileList({ label, children }: { label: string; children: ReactNode }) {
  return (
    <Box
      component="ul"
      aria-label={label}
      sx={{ display: 'flex', flexWrap: 'wrap', gap: 1.5, m: 0, p: 0, listStyle: 'none' }}
    >
      {children}
    </Box>
  );
}

interface FileTileProps {
  item: FileItem;
  errorText?: string;
  action?: ReactNode;
}

export function FileTile({ item, errorText, action }: FileTileProps) {
  // A local HTML or SVG file would run its script on this origin, so it is only downloaded.
  const opensInTab = isStoredItem(item);
  return (
    <Box component="li" sx={{ position: 'relative', width: FILE_TILE_WIDTH }}>
      <Paper sx={{ overflow: 'hidden', ...(errorText && { borderColor: 'error.main' }) }}>
        <Link
          href={item.url}
          {...(opensInTab ? { target: '_blank' } : { download: item.name })}
          title={item.name}
          underline="hover"
          sx={{ display: 'flex', flexDirection: 'column', height: FILE_TILE_HEIGHT - 2 }}
        >
          <FilePreview item={item} />
          <Typography variant="body2" noWrap sx={{ flexShrink: 0, px: 1, py: 0.5 }}>
            {item.name}
          </Typography>
        </Link>
      </Paper>
      {errorText && (
        <Typography role="alert" variant="body2" color="error" sx={{ mt: 0.5 }}>
          {errorText}
        </Typography>
      )}
      {action && <Box sx={{ position: 'absolute', top: 4, right: 4 }}>{action}</Box>}
    </Box>
  );
}

function FilePreview({ item }: { item: FileItem }) {
  const [hasFailed, setHasFailed] = useState(false);
  if (isImageName(item.name) && !hasFailed) {
    return (
      <Box
        component="img"
        src={item.url}
        alt=""
        loading="lazy"
        onError={() => setHasFailed(true)}
        sx={{ flex: 1, minHeight: 0, width: '100%', objectFit: 'cover' }}
      />
    );
  }
  return (
    <Stack sx={{ flex: 1, alignItems: 'center', justifyContent: 'center', bgcolor: 'grey.100' }}>
      {hasFailed ? '加载失败' : <Icon path={mdiFileDocumentOutline} size="40px" />}
    </Stack>
  );
}
