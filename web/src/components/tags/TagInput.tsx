import type { TagCategory } from '@/api/tags';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { useTagOptions } from '@/components/tags/useTagOptions';

interface TagInputProps {
  category: TagCategory;
  /** The field holds a list of tag ids. */
  name?: string;
  label?: string;
}

export function TagInput({ category, name = 'tag_ids', label = '标签' }: TagInputProps) {
  const options = useTagOptions(category);
  const placeholder = options.length === 0 ? '请先在设置中新增标签' : undefined;
  return <MultiSelectInput name={name} label={label} options={options} placeholder={placeholder} />;
}
