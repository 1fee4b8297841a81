// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      searchProperties: build.query<SearchPropertiesApiResponse, SearchPropertiesApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getHousingParkingSpacesSelect`,
          params: {
            keyword: queryArg.keyword,
            income_expenses_item: queryArg.incomeExpensesItem,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getLocationTree: build.query<GetLocationTreeApiResponse, GetLocationTreeApiArg>({
        query: () => ({ url: `/api/commonSelect/getRegionToUnitSelect` }),
        providesTags: ['ServerData'],
      }),
      searchRooms: build.query<SearchRoomsApiResponse, SearchRoomsApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getRoomSelect`,
          params: {
            keyword: queryArg.keyword,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listProperties: build.query<ListPropertiesApiResponse, ListPropertiesApiArg>({
        query: (queryArg) => ({
          url: `/api/properties`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            property_type: queryArg.propertyType,
            region_id: queryArg.regionId,
            building_id: queryArg.buildingId,
            unit_id: queryArg.unitId,
            tag_id: queryArg.tagId,
            state: queryArg.state,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createProperty: build.mutation<CreatePropertyApiResponse, CreatePropertyApiArg>({
        query: (queryArg) => ({
          url: `/api/properties`,
          method: 'POST',
          body: queryArg.propertyForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteProperty: build.mutation<DeletePropertyApiResponse, DeletePropertyApiArg>({
        query: (queryArg) => ({ url: `/api/properties/${queryArg.propertyId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getProperty: build.query<GetPropertyApiResponse, GetPropertyApiArg>({
        query: (queryArg) => ({ url: `/api/properties/${queryArg.propertyId}` }),
        providesTags: ['ServerData'],
      }),
      updateProperty: build.mutation<UpdatePropertyApiResponse, UpdatePropertyApiArg>({
        query: (queryArg) => ({
          url: `/api/properties/${queryArg.propertyId}`,
          method: 'PUT',
          body: queryArg.propertyUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as propertiesApi };
export type SearchPropertiesApiResponse = /** status 200  */ PropertyOption[];
export type SearchPropertiesApiArg = {
  keyword?: string | null;
  incomeExpensesItem?: PropertyType | null;
};
export type GetLocationTreeApiResponse = /** status 200  */ LocationNode[];
export type GetLocationTreeApiArg = void;
export type SearchRoomsApiResponse = /** status 200  */ PropertyOption[];
export type SearchRoomsApiArg = {
  keyword?: string | null;
};
export type ListPropertiesApiResponse = /** status 200  */ PagePropertyRow;
export type ListPropertiesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  propertyType?: PropertyType | null;
  regionId?: string | null;
  buildingId?: string | null;
  unitId?: string | null;
  tagId?: string | null;
  state?: PropertyState | null;
};
export type CreatePropertyApiResponse = /** status 200  */ CreatedResource;
export type CreatePropertyApiArg = {
  propertyForm: PropertyForm;
};
export type DeletePropertyApiResponse = /** status 200  */ null;
export type DeletePropertyApiArg = {
  propertyId: string;
};
export type GetPropertyApiResponse = /** status 200  */ PropertyDetail;
export type GetPropertyApiArg = {
  propertyId: string;
};
export type UpdatePropertyApiResponse = /** status 200  */ null;
export type UpdatePropertyApiArg = {
  propertyId: string;
  propertyUpdateForm: PropertyUpdateForm;
};
export type PropertyType = 1 | 2 | 3 | 4 | 5 | 6 | 7 | 9;
export type PropertyOption = {
  id: string;
  label: string;
  owner_id: string | null;
  owner_name: string | null;
  property_type: PropertyType;
};
export type LocationNode = {
  children: LocationNode[];
  id: string;
  label: string;
  level: 'region' | 'building' | 'unit';
};
export type PropertyState = 'undelivered' | 'vacant' | 'renovating' | 'owner_occupied' | 'rented';
export type TagColor = 'blue' | 'green' | 'orange' | 'red' | 'grey';
export type TagSummary = {
  color: TagColor;
  id: string;
  label: string;
};
export type PropertyRow = {
  building_area: string | null;
  building_name: string | null;
  delivery_date: string | null;
  floor: number | null;
  full_name: string;
  id: string;
  owner_id: string | null;
  owner_id_number: string | null;
  owner_name: string | null;
  owner_phone: string | null;
  paid_through_date: string | null;
  property_number: string;
  property_type: PropertyType;
  region_name: string | null;
  remark: string | null;
  state: PropertyState;
  tags: TagSummary[];
  unit_name: string | null;
  usable_area: string | null;
};
export type PagePropertyRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: PropertyRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type PersonInput = {
  id_number?: string | null;
  name: string;
  phone?: string | null;
};
export type PropertyForm = {
  building_area: string;
  building_name: string;
  delivery_date?: string | null;
  floor?: number | null;
  /** Accepted only while the property has no owner. */
  owner?: PersonInput | null;
  paid_through_date?: string | null;
  property_number: string;
  property_type?: PropertyType;
  region_name?: string | null;
  remark?: string | null;
  state?: PropertyState | null;
  tag_ids?: string[];
  unit_name?: string | null;
  usable_area?: string | null;
};
export type PartyDetail = {
  id: string;
  id_number: string | null;
  name: string;
  phone: string | null;
  remark: string | null;
  version: number;
};
export type PropertyDetail = {
  building_area: string | null;
  building_name: string | null;
  delivery_date: string | null;
  floor: number | null;
  full_name: string;
  id: string;
  owner: PartyDetail | null;
  paid_through_date: string | null;
  property_number: string;
  property_type: PropertyType;
  region_name: string | null;
  remark: string | null;
  state: PropertyState;
  tags: TagSummary[];
  unit_name: string | null;
  usable_area: string | null;
  version: number;
};
export type PropertyUpdateForm = {
  building_area: string;
  building_name: string;
  delivery_date?: string | null;
  floor?: number | null;
  /** Accepted only while the property has no owner. */
  owner?: PersonInput | null;
  paid_through_date?: string | null;
  property_number: string;
  region_name?: string | null;
  remark?: string | null;
  state?: PropertyState | null;
  tag_ids?: string[];
  unit_name?: string | null;
  usable_area?: string | null;
  version: number;
};
export const {
  useSearchPropertiesQuery,
  useGetLocationTreeQuery,
  useSearchRoomsQuery,
  useListPropertiesQuery,
  useCreatePropertyMutation,
  useDeletePropertyMutation,
  useGetPropertyQuery,
  useUpdatePropertyMutation,
} = injectedRtkApi;
