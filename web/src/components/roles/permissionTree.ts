import { difference, union, uniq } from 'lodash-es';
import type { UserMenuEntry } from '@/api/roles';

export interface PermissionNode {
  id: string;
  label: string;
  /** Null for a section, and for a page that every user may open. */
  key: string | null;
  children: PermissionNode[];
}

/** Nests `entries` as sections, pages and buttons, leaving out branches with nothing to grant. */
export function buildPermissionTree(entries: UserMenuEntry[]): PermissionNode[] {
  const listChildren = (parentId: string): PermissionNode[] =>
    entries
      .filter((entry) => entry.pid === parentId)
      .map(({ id, label, permission_key }) => ({
        id,
        label,
        key: permission_key,
        children: listChildren(id),
      }))
      .filter((node) => listKeys(node).length > 0);
  const roots = listChildren('0');
  const sectionIds = entries.filter((entry) => entry.gong_type === 'M').map((entry) => entry.id);
  const loosePages = roots.filter((node) => !sectionIds.includes(node.id));
  const otherSection = { id: 'other', label: '其他', key: null, children: loosePages };
  return [...difference(roots, loosePages), ...(loosePages.length > 0 ? [otherSection] : [])];
}

export function listKeys(node: PermissionNode): string[] {
  return uniq([...(node.key ? [node.key] : []), ...node.children.flatMap(listKeys)]);
}

/** A button needs its page, so selecting one also selects `page`. */
export function selectNode(keys: string[], node: PermissionNode, page?: PermissionNode): string[] {
  return union(keys, node.key ? [node.key] : listKeys(node), page?.key ? [page.key] : []);
}

/** Also clears the buttons of each page in `sections` that shares a cleared permission. */
export function clearNode(
  keys: string[],
  node: PermissionNode,
  sections: PermissionNode[],
): string[] {
  const clearedKeys = listKeys(node);
  const closedPages = sections
    .flatMap((section) => section.children)
    .filter((page) => page.key && clearedKeys.includes(page.key));
  return difference(keys, clearedKeys, closedPages.flatMap(listKeys));
}
