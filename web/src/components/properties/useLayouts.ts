import { type LayoutRow, useListLayoutOptionsQuery } from '@/api/layouts';
import { attachFlags } from '@/store/requestFlags';
import type { Option } from '@/utilities/options';

export function useLayouts(): LayoutRow[] {
  return useListLayoutOptionsQuery(attachFlags(undefined, { close: true })).data ?? [];
}

export function useLayoutOptions(): Option[] {
  return useLayouts().map((layout) => ({ value: layout.id, label: layout.name }));
}
