import { Typography } from '@mui/material';
import { type AttachedFile, createFileItems } from '@/components/files/fileItems';
import { FileTile, FileTileList } from '@/components/files/FileTile';

interface AttachmentListProps {
  files: AttachedFile[];
  label?: string;
}

export function AttachmentList({ files, label = '附件' }: AttachmentListProps) {
  if (files.length === 0) return <Typography color="textSecondary">暂无{label}</Typography>;
  return (
    <FileTileList label={label}>
      {createFileItems(files).map((item) => (
        <FileTile key={item.key} item={item} />
      ))}
    </FileTileList>
  );
}
