// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listQuickEntries: build.query<ListQuickEntriesApiResponse, ListQuickEntriesApiArg>({
        query: () => ({ url: `/api/quick-entries` }),
        providesTags: ['ServerData'],
      }),
      saveQuickEntries: build.mutation<SaveQuickEntriesApiResponse, SaveQuickEntriesApiArg>({
        query: (queryArg) => ({
          url: `/api/quick-entries`,
          method: 'PUT',
          body: queryArg.quickEntryForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listSetupSteps: build.query<ListSetupStepsApiResponse, ListSetupStepsApiArg>({
        query: () => ({ url: `/api/setup-steps` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as homeApi };
export type ListQuickEntriesApiResponse = /** status 200  */ string[];
export type ListQuickEntriesApiArg = void;
export type SaveQuickEntriesApiResponse = /** status 200  */ null;
export type SaveQuickEntriesApiArg = {
  quickEntryForm: QuickEntryForm;
};
export type ListSetupStepsApiResponse = /** status 200  */ SetupStepState[];
export type ListSetupStepsApiArg = void;
export type QuickEntryForm = {
  paths?: string[];
};
export type SetupStepState = {
  description: string;
  is_done: boolean;
  link: string;
  title: string;
};
export const { useListQuickEntriesQuery, useSaveQuickEntriesMutation, useListSetupStepsQuery } =
  injectedRtkApi;
