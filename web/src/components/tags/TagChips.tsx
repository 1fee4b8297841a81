import { Box } from '@mui/material';
import type { TagColor, TagSummary } from '@/api/tags';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { EMPTY_TEXT } from '@/utilities/formatters';

export const TAG_COLORS: Record<TagColor, StatusStyle> = {
  blue: { label: '蓝色', tone: 'info' },
  green: { label: '绿色', tone: 'success' },
  orange: { label: '橙色', tone: 'warning' },
  red: { label: '红色', tone: 'error' },
  grey: { label: '灰色', tone: 'neutral' },
};

export function TagChips({ tags }: { tags: TagSummary[] }) {
  if (tags.length === 0) return EMPTY_TEXT;
  return (
    <Box
      component="span"
      title={tags.map((tag) => tag.label).join('、')}
      sx={{ '& > *': { mr: 0.5 } }}
    >
      {tags.map((tag) => (
        <StatusChip key={tag.id} label={tag.label} tone={TAG_COLORS[tag.color].tone} />
      ))}
    </Box>
  );
}
