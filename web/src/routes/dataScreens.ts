import { createSelector } from '@reduxjs/toolkit';
import { selectPageRoutes } from '@/routes/menuRoutes';

export const ANALYSIS_PATH = '/data-screen/operate';
export const WALL_DISPLAY_PATH = '/data-screen/index';

/** The data screens that the user is granted. They open outside the shell. */
export const selectDataScreenRoutes = createSelector([selectPageRoutes], (routes) =>
  [ANALYSIS_PATH, WALL_DISPLAY_PATH].flatMap((path) => routes.get(path) ?? []),
);
