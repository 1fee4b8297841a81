import { type LocationNode, useGetLocationTreeQuery } from '@/api/properties';
import { attachFlags } from '@/store/requestFlags';
import type { Option } from '@/utilities/options';

export function useLocationTree(): LocationNode[] {
  return useGetLocationTreeQuery(attachFlags(undefined, { close: true })).data ?? [];
}

/** Returns `nodes` and all their descendants. */
export function flattenLocations<Node extends { children: Node[] }>(nodes: Node[]): Node[] {
  return nodes.flatMap((node) => [node, ...flattenLocations(node.children)]);
}

export function useBuildingOptions(): Option[] {
  return useLocationTree().flatMap((node) =>
    node.level === 'region'
      ? node.children.map(({ id, label }) => ({ value: id, label: node.label + label }))
      : { value: node.id, label: node.label },
  );
}
