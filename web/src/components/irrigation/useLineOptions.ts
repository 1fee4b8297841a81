import { type LineNode, useGetIrrigationLineTreeQuery } from '@/api/irrigation';
import { attachFlags } from '@/store/requestFlags';
import type { Option } from '@/utilities/options';

type LineOption = Option & { isValve: boolean };

function flattenNodes(nodes: LineNode[], parentLabel = ''): LineOption[] {
  return nodes.flatMap((node) => {
    const label = parentLabel ? `${parentLabel} / ${node.label}` : node.label;
    const option = { value: node.id, label, isValve: node.is_valve };
    return [option, ...flattenNodes(node.children, label)];
  });
}

/** Returns every group and line, labelled with its path. */
export function useLineOptions(): LineOption[] {
  const { data } = useGetIrrigationLineTreeQuery(attachFlags(undefined, { close: true }));
  return flattenNodes(data ?? []);
}
