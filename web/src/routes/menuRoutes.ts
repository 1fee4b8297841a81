import { createSelector } from '@reduxjs/toolkit';
import { camelCase } from 'lodash-es';
import { type ComponentType, lazy } from 'react';
import type { UserMenuEntry } from '@/api/auth';
import type { RootState } from '@/store/createAppStore';
import { HOME_PATH, type Tab } from '@/store/tabsSlice';

export interface PageRoute {
  path: string;
  /** The path in camel case: `housesIndex`. Pushes name their target page by it. */
  name: string;
  title: string;
  /** The menu page that is highlighted while this page is open. */
  activePath: string;
  Component: ComponentType;
}

export interface MenuSection {
  path: string;
  title: string;
  icon: string | null;
  pages: { path: string; title: string }[];
}

// The page at /houses/index-edit is the default export of pages/houses/index-edit.tsx.
const pageComponents = new Map(
  Object.entries(import.meta.glob<{ default: ComponentType }>('../pages/*/*.tsx')).map(
    ([fileName, load]) => [fileName.slice('../pages'.length, -'.tsx'.length), lazy(load)],
  ),
);

const selectMenu = (state: RootState) => state.session.menu;

/** The pages that the user may open, by path. */
export const selectPageRoutes = createSelector([selectMenu], (menu) => {
  const routes = new Map<string, PageRoute>();
  for (const { web_page_path: path, label, parentPath } of menu ?? []) {
    const Component = pageComponents.get(path);
    if (Component) {
      const activePath = parentPath && pageComponents.has(parentPath) ? parentPath : path;
      routes.set(path, { path, name: camelCase(path), title: label, activePath, Component });
    }
  }
  return routes;
});

/** The visible sections that have a visible page. */
export const selectMenuSections = createSelector([selectMenu], (menu): MenuSection[] => {
  const visibleEntries = (menu ?? []).filter((entry) => !entry.hide);
  const listPages = (section: UserMenuEntry) =>
    visibleEntries
      .filter((entry) => entry.pid === section.id)
      .map((entry) => ({ path: entry.web_page_path, title: entry.label }));
  return visibleEntries
    .filter((entry) => entry.gong_type === 'M')
    .map((entry) => ({
      path: entry.web_page_path,
      title: entry.label,
      icon: entry.icon_value,
      pages: listPages(entry),
    }))
    .filter((section) => section.pages.length > 0);
});

export function createTab(route: PageRoute, search: string): Tab {
  const query = Object.fromEntries(new URLSearchParams(search));
  // Each record being edited has a tab of its own, so that opening another loses no input.
  const hasOwnTab = route.path.endsWith('-edit') && query.id;
  return {
    key: hasOwnTab ? `${route.path}?id=${query.id}` : route.path,
    name: route.name,
    path: route.path,
    fullPath: route.path + search,
    query,
    meta: {
      title: query.id ? route.title.replace('新增', '编辑') : route.title,
      affix: route.path === HOME_PATH,
    },
  };
}
