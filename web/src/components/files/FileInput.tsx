import { mdiClose, mdiPlus } from '@mdi/js';
import { Icon } from '@mdi/react';
import { FormControl, FormHelperText, FormLabel, Stack } from '@mui/material';
import { useState } from 'react';
import { useUploadFileMutation } from '@/api/files';
import { IconAction } from '@/components/display/IconAction';
import {
  createPendingItem,
  type FileItem,
  IMAGE_ACCEPT,
  isImageName,
} from '@/components/files/fileItems';
import {
  FILE_TILE_HEIGHT,
  FILE_TILE_WIDTH,
  FileTile,
  FileTileList,
} from '@/components/files/FileTile';
import { FULL_ROW } from '@/components/form/FieldGrid';
import { useFieldState } from '@/components/form/useFieldState';
import { getErrorMessage } from '@/store/apiError';

const SIZE_LIMIT_MEGABYTES = 20;
const COUNT_LIMIT = 20;

interface FileInputProps {
  name: string;
  label: string;
  isImageOnly?: boolean;
  /** With 1, a new file replaces the current one. */
  maxCount?: number;
  required?: boolean;
}

/** A field that holds `FileItem`s. Nothing is uploaded until the form calls `useUploadFiles`. */
export function FileInput(props: FileInputProps) {
  const { name, label, isImageOnly = false, maxCount = COUNT_LIMIT, required } = props;
  const field = useFieldState<FileItem[]>(name);
  const [selectionError, setSelectionError] = useState<string>();
  const errorText = selectionError ?? field.errorText;

  const addFiles = (files: File[]) => {
    const validFiles = files.filter((file) => !describeRefusal(file, isImageOnly));
    const keptItems = maxCount === 1 && validFiles.length > 0 ? [] : field.value;
    const addedFiles = validFiles.slice(0, maxCount - keptItems.length);
    const messages = files.map((file) => describeRefusal(file, isImageOnly));
    if (addedFiles.length < validFiles.length) messages.push(`最多 ${maxCount} 个文件`);
    setSelectionError(messages.filter(Boolean).join('；') || undefined);
    field.setValue([...keptItems, ...addedFiles.map(createPendingItem)]);
  };
  const removeItem = (item: FileItem) => {
    if (item.raw) URL.revokeObjectURL(item.url);
    setSelectionError(undefined);
    field.setValue(field.value.filter((other) => other !== item));
  };

  const formatHint = isImageOnly ? 'JPG、PNG、GIF 或 WebP 图片，' : '';
  return (
    <FormControl component="fieldset" error={!!errorText} required={required} sx={FULL_ROW}>
      <FormLabel component="legend" sx={{ mb: 1 }}>
        {label}
      </FormLabel>
      <FileTileList label={`已选${label}`}>
        {field.value.map((item) => (
          <SelectedFile key={item.key} item={item} onRemove={() => removeItem(item)} />
        ))}
        {(maxCount === 1 || field.value.length < maxCount) && (
          <FileSelector
            label={`${maxCount === 1 && field.value.length > 0 ? '更换' : '添加'}${label}`}
            accept={isImageOnly ? IMAGE_ACCEPT : undefined}
            isMultiple={maxCount > 1}
            onSelect={addFiles}
          />
        )}
      </FileTileList>
      <FormHelperText sx={{ mx: 0 }}>
        {errorText ?? `${formatHint}每个不超过 ${SIZE_LIMIT_MEGABYTES} MB`}
      </FormHelperText>
    </FormControl>
  );
}

function describeRefusal(file: File, isImageOnly: boolean): string | undefined {
  if (isImageOnly && !isImageName(file.name)) {
    return `「${file.name}」不是 JPG、PNG、GIF 或 WebP 图片`;
  }
  if (file.size > SIZE_LIMIT_MEGABYTES * 1024 * 1024) {
    return `「${file.name}」超过 ${SIZE_LIMIT_MEGABYTES} MB`;
  }
  return undefined;
}

function SelectedFile({ item, onRemove }: { item: FileItem; onRemove: () => void }) {
  const [, upload] = useUploadFileMutation({ fixedCacheKey: item.key });
  return (
    <FileTile
      item={item}
      errorText={upload.isError ? `上传失败：${getErrorMessage(upload.error)}` : undefined}
      action={
        <IconAction
          label={`移除${item.name}`}
          icon={mdiClose}
          onClick={onRemove}
          sx={{ p: 0.25, '&, &:hover': { bgcolor: 'background.paper' } }}
        />
      }
    />
  );
}

interface FileSelectorProps {
  label: string;
  accept?: string;
  isMultiple: boolean;
  onSelect: (files: File[]) => void;
}

/** A transparent file input covers the tile, so the browser handles both click and drop. */
function FileSelector({ label, accept, isMultiple, onSelect }: FileSelectorProps) {
  return (
    <Stack
      component="li"
      sx={{
        position: 'relative',
        width: FILE_TILE_WIDTH,
        height: FILE_TILE_HEIGHT,
        alignItems: 'center',
        justifyContent: 'center',
        color: 'primary.main',
        border: '1px dashed',
        borderRadius: 2,
        '&:hover, &:focus-within': { borderStyle: 'solid', bgcolor: 'primary.light' },
        '& input': { position: 'absolute', inset: 0, width: '100%', opacity: 0, cursor: 'pointer' },
      }}
    >
      <Icon path={mdiPlus} size="28px" />
      {label}
      <input
        type="file"
        aria-label={label}
        title=""
        accept={accept}
        multiple={isMultiple}
        onChange={(event) => {
          onSelect([...(event.target.files ?? [])]);
          event.target.value = '';
        }}
      />
    </Stack>
  );
}
