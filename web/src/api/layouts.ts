// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listLayouts: build.query<ListLayoutsApiResponse, ListLayoutsApiArg>({
        query: (queryArg) => ({
          url: `/api/apartment-layouts`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createLayout: build.mutation<CreateLayoutApiResponse, CreateLayoutApiArg>({
        query: (queryArg) => ({
          url: `/api/apartment-layouts`,
          method: 'POST',
          body: queryArg.layoutForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteLayout: build.mutation<DeleteLayoutApiResponse, DeleteLayoutApiArg>({
        query: (queryArg) => ({
          url: `/api/apartment-layouts/${queryArg.layoutId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      updateLayout: build.mutation<UpdateLayoutApiResponse, UpdateLayoutApiArg>({
        query: (queryArg) => ({
          url: `/api/apartment-layouts/${queryArg.layoutId}`,
          method: 'PUT',
          body: queryArg.layoutUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listLayoutOptions: build.query<ListLayoutOptionsApiResponse, ListLayoutOptionsApiArg>({
        query: () => ({ url: `/api/commonSelect/getApartmentLayoutSelect` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as layoutsApi };
export type ListLayoutsApiResponse = /** status 200  */ PageLayoutRow;
export type ListLayoutsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type CreateLayoutApiResponse = /** status 200  */ CreatedResource;
export type CreateLayoutApiArg = {
  layoutForm: LayoutForm;
};
export type DeleteLayoutApiResponse = /** status 200  */ null;
export type DeleteLayoutApiArg = {
  layoutId: string;
};
export type UpdateLayoutApiResponse = /** status 200  */ null;
export type UpdateLayoutApiArg = {
  layoutId: string;
  layoutUpdateForm: LayoutUpdateForm;
};
export type ListLayoutOptionsApiResponse = /** status 200  */ LayoutRow[];
export type ListLayoutOptionsApiArg = void;
export type LayoutRow = {
  apartment_count: number;
  default_rent: string | null;
  facilities: string[];
  id: string;
  name: string;
  version: number;
};
export type PageLayoutRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: LayoutRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type LayoutForm = {
  default_rent?: string | null;
  facilities?: string[];
  name: string;
};
export type LayoutUpdateForm = {
  default_rent?: string | null;
  facilities?: string[];
  name: string;
  version: number;
};
export const {
  useListLayoutsQuery,
  useCreateLayoutMutation,
  useDeleteLayoutMutation,
  useUpdateLayoutMutation,
  useListLayoutOptionsQuery,
} = injectedRtkApi;
