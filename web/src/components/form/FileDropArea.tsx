import { mdiCloudUploadOutline, mdiFileCheckOutline } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Stack, Typography } from '@mui/material';

interface FileDropAreaProps {
  accept: string;
  hint: string;
  fileName?: string;
  isDisabled?: boolean;
  onSelect: (files: File[]) => void;
}

/** A transparent file input covers the area, so the browser handles both click and drop. */
export function FileDropArea({ accept, hint, fileName, isDisabled, onSelect }: FileDropAreaProps) {
  return (
    <Stack
      sx={{
        position: 'relative',
        alignItems: 'center',
        py: 2,
        color: 'primary.main',
        bgcolor: fileName ? 'primary.light' : 'background.default',
        border: '1px dashed',
        borderRadius: 2,
        '&:focus-within': { borderStyle: 'solid' },
        '& input': { position: 'absolute', inset: 0, width: '100%', opacity: 0, cursor: 'pointer' },
      }}
    >
      <Icon path={fileName ? mdiFileCheckOutline : mdiCloudUploadOutline} size="32px" />
      <Typography sx={{ fontWeight: 700 }}>
        {fileName ?? '点击选择文件，或把文件拖到这里'}
      </Typography>
      <Typography variant="body2" color="textSecondary">
        {hint}
      </Typography>
      <input
        type="file"
        aria-label="选择文件"
        title=""
        accept={accept}
        disabled={isDisabled}
        onChange={(event) => {
          onSelect([...(event.target.files ?? [])]);
          // Choosing the same file again must raise another change event.
          event.target.value = '';
        }}
      />
    </Stack>
  );
}
