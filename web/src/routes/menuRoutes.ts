import { createSelector } from '@reduxjs/toolkit';
import { camelCase } from 'lodash-es';
import { type ComponentType, lazy } from 'react';
import type { UserMenuEntry } from '@/api/auth';
import type { RootState } from '@/store/createAppStore';
import { HOME_PATH, type Tab, type TabMeta } from '@/store/tabsSlice';

export interface PageRoute {
  path: string;
  /** The path in camel case: `housesIndex`. Pushes name their target page by it. */
  name: string;
  title: string;
  /** The menu page that is highlighted while this page is open. */
  activePath: string;
  /** Whether the section tabs show above this page. */
  showNav: boolean;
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

const TAB_OPTIONS: Record<string, Partial<TabMeta>> = {
  [HOME_PATH]: { affix: true },
  '/home/msg': { keepAlive: false },
  '/home/menu': { isTab: false },
};
const FORM_PATH_PATTERN = /-(edit|rule)$/;

/** Tells whether the app has a page at `path`, whether or not the user may open it. */
export function isKnownPage(path: string): boolean {
  return pageComponents.has(path);
}

const selectMenu = (state: RootState) => state.session.menu;

/** The pages that the user may open, by path. */
export const selectPageRoutes = createSelector([selectMenu], (menu) => {
  const routes = new Map<string, PageRoute>();
  for (const { web_page_path: path, label, parentPath, showNav } of menu ?? []) {
    const Component = pageComponents.get(path);
    if (Component) {
      const activePath = parentPath && pageComponents.has(parentPath) ? parentPath : path;
      const name = camelCase(path);
      routes.set(path, { path, name, title: label, activePath, showNav, Component });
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
  return {
    // A form has a tab for each query, so that another link neither discards nor redirects input.
    key: FORM_PATH_PATTERN.test(route.path) ? route.path + search : route.path,
    name: route.name,
    path: route.path,
    fullPath: route.path + search,
    query,
    meta: {
      title: query.id ? route.title.replace('新增', '编辑') : route.title,
      affix: false,
      keepAlive: true,
      isTab: true,
      ...TAB_OPTIONS[route.path],
    },
  };
}
