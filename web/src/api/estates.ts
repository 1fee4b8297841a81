// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listUserEstates: build.query<ListUserEstatesApiResponse, ListUserEstatesApiArg>({
        query: () => ({ url: `/api/estate/getUserEstateList` }),
        providesTags: ['ServerData'],
      }),
      createEstate: build.mutation<CreateEstateApiResponse, CreateEstateApiArg>({
        query: (queryArg) => ({ url: `/api/estates`, method: 'POST', body: queryArg.estateForm }),
        invalidatesTags: ['ServerData'],
      }),
      getEstate: build.query<GetEstateApiResponse, GetEstateApiArg>({
        query: (queryArg) => ({ url: `/api/estates/${queryArg.estateId}` }),
        providesTags: ['ServerData'],
      }),
      updateEstate: build.mutation<UpdateEstateApiResponse, UpdateEstateApiArg>({
        query: (queryArg) => ({
          url: `/api/estates/${queryArg.estateId}`,
          method: 'PUT',
          body: queryArg.estateUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getMapSettings: build.query<GetMapSettingsApiResponse, GetMapSettingsApiArg>({
        query: () => ({ url: `/api/map-settings` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as estatesApi };
export type ListUserEstatesApiResponse = /** status 200  */ EstateOption[];
export type ListUserEstatesApiArg = void;
export type CreateEstateApiResponse = /** status 200  */ CreatedResource;
export type CreateEstateApiArg = {
  estateForm: EstateForm;
};
export type GetEstateApiResponse = /** status 200  */ EstateDetail;
export type GetEstateApiArg = {
  estateId: string;
};
export type UpdateEstateApiResponse = /** status 200  */ null;
export type UpdateEstateApiArg = {
  estateId: string;
  estateUpdateForm: EstateUpdateForm;
};
export type GetMapSettingsApiResponse = /** status 200  */ MapSettings;
export type GetMapSettingsApiArg = void;
export type EstateOption = {
  address: string | null;
  cover_path?: string | null;
  id: string;
  label: string;
  operator_name: string | null;
};
export type CreatedResource = {
  id: string;
};
export type EstateForm = {
  address?: string | null;
  contact_name?: string | null;
  latitude?: string | null;
  longitude?: string | null;
  name: string;
  operator_name?: string | null;
  phone?: string | null;
  photos?: string[];
  remark?: string | null;
};
export type Attachment = {
  name: string;
  path: string;
};
export type EstateDetail = {
  address: string | null;
  contact_name: string | null;
  id: string;
  latitude: string | null;
  longitude: string | null;
  name: string;
  operator_name: string | null;
  phone: string | null;
  photos: Attachment[];
  remark: string | null;
  version: number;
};
export type EstateUpdateForm = {
  address?: string | null;
  contact_name?: string | null;
  latitude?: string | null;
  longitude?: string | null;
  name: string;
  operator_name?: string | null;
  phone?: string | null;
  photos?: string[];
  remark?: string | null;
  version: number;
};
export type MapSettings = {
  attribution: string;
  layer_urls: string[];
};
export const {
  useListUserEstatesQuery,
  useCreateEstateMutation,
  useGetEstateQuery,
  useUpdateEstateMutation,
  useGetMapSettingsQuery,
} = injectedRtkApi;
