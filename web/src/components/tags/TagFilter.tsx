import type { TagCategory } from '@/api/tags';
import { SelectFilter } from '@/components/table/SelectFilter';
import type { ListState } from '@/components/table/useListState';
import { useTagOptions } from '@/components/tags/useTagOptions';

/** The filter `tagId` of `list`. It is left out while the category has no tags. */
export function TagFilter({ list, category }: { list: ListState; category: TagCategory }) {
  const options = useTagOptions(category);
  if (options.length === 0) return null;
  return <SelectFilter list={list} name="tagId" label="标签" options={options} width={96} />;
}
