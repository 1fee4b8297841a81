// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listVehicleTagOptions: build.query<
        ListVehicleTagOptionsApiResponse,
        ListVehicleTagOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getCarTagSelect` }),
        providesTags: ['ServerData'],
      }),
      listCompanyTagOptions: build.query<
        ListCompanyTagOptionsApiResponse,
        ListCompanyTagOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getCompanyTagSelect` }),
        providesTags: ['ServerData'],
      }),
      listHouseholdTagOptions: build.query<
        ListHouseholdTagOptionsApiResponse,
        ListHouseholdTagOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getHouseholdTagSelect` }),
        providesTags: ['ServerData'],
      }),
      listSpaceTagOptions: build.query<ListSpaceTagOptionsApiResponse, ListSpaceTagOptionsApiArg>({
        query: () => ({ url: `/api/commonSelect/getParkingSpaceTagSelect` }),
        providesTags: ['ServerData'],
      }),
      listPropertyTagOptions: build.query<
        ListPropertyTagOptionsApiResponse,
        ListPropertyTagOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getRoomTagSelect` }),
        providesTags: ['ServerData'],
      }),
      listTags: build.query<ListTagsApiResponse, ListTagsApiArg>({
        query: (queryArg) => ({
          url: `/api/tags`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            category: queryArg.category,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createTag: build.mutation<CreateTagApiResponse, CreateTagApiArg>({
        query: (queryArg) => ({ url: `/api/tags`, method: 'POST', body: queryArg.tagForm }),
        invalidatesTags: ['ServerData'],
      }),
      deleteTag: build.mutation<DeleteTagApiResponse, DeleteTagApiArg>({
        query: (queryArg) => ({ url: `/api/tags/${queryArg.tagId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updateTag: build.mutation<UpdateTagApiResponse, UpdateTagApiArg>({
        query: (queryArg) => ({
          url: `/api/tags/${queryArg.tagId}`,
          method: 'PUT',
          body: queryArg.tagUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as tagsApi };
export type ListVehicleTagOptionsApiResponse = /** status 200  */ TagSummary[];
export type ListVehicleTagOptionsApiArg = void;
export type ListCompanyTagOptionsApiResponse = /** status 200  */ TagSummary[];
export type ListCompanyTagOptionsApiArg = void;
export type ListHouseholdTagOptionsApiResponse = /** status 200  */ TagSummary[];
export type ListHouseholdTagOptionsApiArg = void;
export type ListSpaceTagOptionsApiResponse = /** status 200  */ TagSummary[];
export type ListSpaceTagOptionsApiArg = void;
export type ListPropertyTagOptionsApiResponse = /** status 200  */ TagSummary[];
export type ListPropertyTagOptionsApiArg = void;
export type ListTagsApiResponse = /** status 200  */ PageTagRow;
export type ListTagsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  category?: TagCategory | null;
};
export type CreateTagApiResponse = /** status 200  */ CreatedResource;
export type CreateTagApiArg = {
  tagForm: TagForm;
};
export type DeleteTagApiResponse = /** status 200  */ null;
export type DeleteTagApiArg = {
  tagId: string;
};
export type UpdateTagApiResponse = /** status 200  */ null;
export type UpdateTagApiArg = {
  tagId: string;
  tagUpdateForm: TagUpdateForm;
};
export type TagColor = 'blue' | 'green' | 'orange' | 'red' | 'grey';
export type TagSummary = {
  color: TagColor;
  id: string;
  label: string;
};
export type TagCategory = 'property' | 'household' | 'company' | 'parking_space' | 'vehicle';
export type TagRow = {
  category: TagCategory;
  color: TagColor;
  id: string;
  name: string;
  subject_count: number;
  version: number;
};
export type PageTagRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: TagRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type TagForm = {
  category: TagCategory;
  color?: TagColor;
  name: string;
};
export type TagUpdateForm = {
  color?: TagColor;
  name: string;
  version: number;
};
export const {
  useListVehicleTagOptionsQuery,
  useListCompanyTagOptionsQuery,
  useListHouseholdTagOptionsQuery,
  useListSpaceTagOptionsQuery,
  useListPropertyTagOptionsQuery,
  useListTagsQuery,
  useCreateTagMutation,
  useDeleteTagMutation,
  useUpdateTagMutation,
} = injectedRtkApi;
