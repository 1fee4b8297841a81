// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listCarTypes: build.query<ListCarTypesApiResponse, ListCarTypesApiArg>({
        query: (queryArg) => ({
          url: `/api/car-types`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createCarType: build.mutation<CreateCarTypeApiResponse, CreateCarTypeApiArg>({
        query: (queryArg) => ({
          url: `/api/car-types`,
          method: 'POST',
          body: queryArg.carTypeForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      createCommonCarTypes: build.mutation<
        CreateCommonCarTypesApiResponse,
        CreateCommonCarTypesApiArg
      >({
        query: () => ({ url: `/api/car-types/common`, method: 'POST' }),
        invalidatesTags: ['ServerData'],
      }),
      deleteCarType: build.mutation<DeleteCarTypeApiResponse, DeleteCarTypeApiArg>({
        query: (queryArg) => ({ url: `/api/car-types/${queryArg.carTypeId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updateCarType: build.mutation<UpdateCarTypeApiResponse, UpdateCarTypeApiArg>({
        query: (queryArg) => ({
          url: `/api/car-types/${queryArg.carTypeId}`,
          method: 'PUT',
          body: queryArg.carTypeUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listCarTypeOptions: build.query<ListCarTypeOptionsApiResponse, ListCarTypeOptionsApiArg>({
        query: () => ({ url: `/api/commonSelect/getCarEditSelectCarType` }),
        providesTags: ['ServerData'],
      }),
      listPlateColorOptions: build.query<
        ListPlateColorOptionsApiResponse,
        ListPlateColorOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getLicencePlateTypeSelectList` }),
        providesTags: ['ServerData'],
      }),
      listAssignableCarTypeOptions: build.query<
        ListAssignableCarTypeOptionsApiResponse,
        ListAssignableCarTypeOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getUserCarTypePerSelectList` }),
        providesTags: ['ServerData'],
      }),
      listPricedCarTypeOptions: build.query<
        ListPricedCarTypeOptionsApiResponse,
        ListPricedCarTypeOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/priceCarTypeList` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as carTypesApi };
export type ListCarTypesApiResponse = /** status 200  */ PageCarTypeRow;
export type ListCarTypesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type CreateCarTypeApiResponse = /** status 200  */ CreatedResource;
export type CreateCarTypeApiArg = {
  carTypeForm: CarTypeForm;
};
export type CreateCommonCarTypesApiResponse = /** status 200  */ null;
export type CreateCommonCarTypesApiArg = void;
export type DeleteCarTypeApiResponse = /** status 200  */ null;
export type DeleteCarTypeApiArg = {
  carTypeId: string;
};
export type UpdateCarTypeApiResponse = /** status 200  */ null;
export type UpdateCarTypeApiArg = {
  carTypeId: string;
  carTypeUpdateForm: CarTypeUpdateForm;
};
export type ListCarTypeOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListCarTypeOptionsApiArg = void;
export type ListPlateColorOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListPlateColorOptionsApiArg = void;
export type ListAssignableCarTypeOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListAssignableCarTypeOptionsApiArg = void;
export type ListPricedCarTypeOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListPricedCarTypeOptionsApiArg = void;
export type PlateColor = 1 | 2 | 3 | 4 | 5 | 6;
export type CarTypeRow = {
  id: string;
  name: string;
  plate_colors: PlateColor[];
  remark: string | null;
  role_ids: string[];
  role_names: string[];
  vehicle_count: number;
  version: number;
};
export type PageCarTypeRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: CarTypeRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type CarTypeForm = {
  name: string;
  plate_colors?: PlateColor[];
  remark?: string | null;
  role_ids?: string[];
};
export type CarTypeUpdateForm = {
  name: string;
  plate_colors?: PlateColor[];
  remark?: string | null;
  role_ids?: string[];
  version: number;
};
export type SelectOption = {
  id: string;
  label: string;
};
export const {
  useListCarTypesQuery,
  useCreateCarTypeMutation,
  useCreateCommonCarTypesMutation,
  useDeleteCarTypeMutation,
  useUpdateCarTypeMutation,
  useListCarTypeOptionsQuery,
  useListPlateColorOptionsQuery,
  useListAssignableCarTypeOptionsQuery,
  useListPricedCarTypeOptionsQuery,
} = injectedRtkApi;
