// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listBuildingOptions: build.query<ListBuildingOptionsApiResponse, ListBuildingOptionsApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getBuildingSelect`,
          params: {
            region_id: queryArg.regionId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      searchProperties: build.query<SearchPropertiesApiResponse, SearchPropertiesApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getHousingParkingSpacesSelect`,
          params: {
            income_expenses_item: queryArg.incomeExpensesItem,
            keyword: queryArg.keyword,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getPropertyTree: build.query<GetPropertyTreeApiResponse, GetPropertyTreeApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getHousingParkingSpacesSelectTree`,
          params: {
            income_expenses_item: queryArg.incomeExpensesItem,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listRegionOptions: build.query<ListRegionOptionsApiResponse, ListRegionOptionsApiArg>({
        query: () => ({ url: `/api/commonSelect/getRegionSelectList` }),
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
      listUnitOptions: build.query<ListUnitOptionsApiResponse, ListUnitOptionsApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getUnitSelect`,
          params: {
            building_id: queryArg.buildingId,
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
            is_site: queryArg.isSite,
            layout_id: queryArg.layoutId,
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
      editProperties: build.mutation<EditPropertiesApiResponse, EditPropertiesApiArg>({
        query: (queryArg) => ({
          url: `/api/property-bulk-edits`,
          method: 'POST',
          body: queryArg.propertyBulkForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as propertiesApi };
export type ListBuildingOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListBuildingOptionsApiArg = {
  regionId?: string | null;
};
export type SearchPropertiesApiResponse = /** status 200  */ PropertyOption[];
export type SearchPropertiesApiArg = {
  incomeExpensesItem?: PropertyType | null;
  keyword?: string | null;
};
export type GetPropertyTreeApiResponse = /** status 200  */ PropertyTreeNode[];
export type GetPropertyTreeApiArg = {
  incomeExpensesItem?: PropertyType | null;
};
export type ListRegionOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListRegionOptionsApiArg = void;
export type GetLocationTreeApiResponse = /** status 200  */ LocationNode[];
export type GetLocationTreeApiArg = void;
export type SearchRoomsApiResponse = /** status 200  */ PropertyOption[];
export type SearchRoomsApiArg = {
  keyword?: string | null;
};
export type ListUnitOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListUnitOptionsApiArg = {
  buildingId: string;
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
  isSite?: boolean;
  layoutId?: string | null;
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
export type EditPropertiesApiResponse = /** status 200  */ null;
export type EditPropertiesApiArg = {
  propertyBulkForm: PropertyBulkForm;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type PropertyType = 1 | 2 | 3 | 4 | 5 | 6 | 7 | 9;
export type PropertyOption = {
  id: string;
  label: string;
  owner_id: string | null;
  owner_name: string | null;
  property_type: PropertyType;
};
export type PropertyTreeNode = {
  children: PropertyTreeNode[];
  id: string;
  label: string;
  level: 'region' | 'building' | 'unit' | 'property';
};
export type LocationNode = {
  children: LocationNode[];
  id: string;
  label: string;
  level: 'region' | 'building' | 'unit';
  version: number;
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
  layout_name: string | null;
  listed_rent: string | null;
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
  attachments?: string[];
  building_area?: string | null;
  building_name?: string | null;
  delivery_date?: string | null;
  floor?: number | null;
  layout_id?: string | null;
  monthly_rent?: string | null;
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
export type Attachment = {
  name: string;
  path: string;
};
export type PartyKind = 'person' | 'company';
export type PartyDetail = {
  id: string;
  id_number: string | null;
  kind: PartyKind;
  name: string;
  phone: string | null;
  remark: string | null;
  version: number;
};
export type PropertyDetail = {
  attachments: Attachment[];
  building_area: string | null;
  building_name: string | null;
  delivery_date: string | null;
  facilities: string[];
  floor: number | null;
  full_name: string;
  id: string;
  layout_id: string | null;
  layout_name: string | null;
  listed_rent: string | null;
  monthly_rent: string | null;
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
  attachments?: string[];
  building_area?: string | null;
  building_name?: string | null;
  delivery_date?: string | null;
  floor?: number | null;
  layout_id?: string | null;
  monthly_rent?: string | null;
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
export type PropertyFilters = {
  building_id?: string | null;
  is_site?: boolean;
  keyword?: string | null;
  layout_id?: string | null;
  page?: number;
  page_size?: number;
  property_type?: PropertyType | null;
  region_id?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  state?: PropertyState | null;
  tag_id?: string | null;
  unit_id?: string | null;
};
export type PropertyBulkForm = {
  added_tag_ids?: string[];
  building_area?: string | null;
  delivery_date?: string | null;
  /** The count that the user saw. */
  expected_count: number;
  filters: PropertyFilters;
  layout_id?: string | null;
  paid_through_date?: string | null;
  removed_tag_ids?: string[];
  state?: PropertyState | null;
  usable_area?: string | null;
};
export const {
  useListBuildingOptionsQuery,
  useSearchPropertiesQuery,
  useGetPropertyTreeQuery,
  useListRegionOptionsQuery,
  useGetLocationTreeQuery,
  useSearchRoomsQuery,
  useListUnitOptionsQuery,
  useListPropertiesQuery,
  useCreatePropertyMutation,
  useDeletePropertyMutation,
  useGetPropertyQuery,
  useUpdatePropertyMutation,
  useEditPropertiesMutation,
} = injectedRtkApi;
