// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listMenuEntries: build.query<ListMenuEntriesApiResponse, ListMenuEntriesApiArg>({
        query: () => ({ url: `/api/menu-entries` }),
        providesTags: ['ServerData'],
      }),
      updateMenuEntry: build.mutation<UpdateMenuEntryApiResponse, UpdateMenuEntryApiArg>({
        query: (queryArg) => ({
          url: `/api/menu-entries/${queryArg.entryId}`,
          method: 'PUT',
          body: queryArg.menuEntryForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      reorderMenuEntries: build.mutation<ReorderMenuEntriesApiResponse, ReorderMenuEntriesApiArg>({
        query: (queryArg) => ({
          url: `/api/menu-order`,
          method: 'PUT',
          body: queryArg.menuOrderForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as menusApi };
export type ListMenuEntriesApiResponse = /** status 200  */ MenuEntryRow[];
export type ListMenuEntriesApiArg = void;
export type UpdateMenuEntryApiResponse = /** status 200  */ null;
export type UpdateMenuEntryApiArg = {
  entryId: string;
  menuEntryForm: MenuEntryForm;
};
export type ReorderMenuEntriesApiResponse = /** status 200  */ null;
export type ReorderMenuEntriesApiArg = {
  menuOrderForm: MenuOrderForm;
};
export type MenuEntryRow = {
  can_hide: boolean;
  default_label: string;
  icon: string | null;
  id: string;
  is_hidden: boolean;
  label: string;
  parent_id: string | null;
  version: number;
};
export type MenuEntryForm = {
  /** The name of a built-in icon, or the stored path of an uploaded image. */
  icon?: string | null;
  is_hidden?: boolean;
  label: string;
  version: number;
};
export type MenuOrderForm = {
  entry_ids: string[];
};
export const {
  useListMenuEntriesQuery,
  useUpdateMenuEntryMutation,
  useReorderMenuEntriesMutation,
} = injectedRtkApi;
