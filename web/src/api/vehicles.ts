// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      searchVehicles: build.query<SearchVehiclesApiResponse, SearchVehiclesApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getCarSelect`,
          params: {
            keyword: queryArg.keyword,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listVehicles: build.query<ListVehiclesApiResponse, ListVehiclesApiArg>({
        query: (queryArg) => ({
          url: `/api/vehicles`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            car_type_id: queryArg.carTypeId,
            party_id: queryArg.partyId,
            tag_id: queryArg.tagId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createVehicle: build.mutation<CreateVehicleApiResponse, CreateVehicleApiArg>({
        query: (queryArg) => ({ url: `/api/vehicles`, method: 'POST', body: queryArg.vehicleForm }),
        invalidatesTags: ['ServerData'],
      }),
      deleteVehicle: build.mutation<DeleteVehicleApiResponse, DeleteVehicleApiArg>({
        query: (queryArg) => ({ url: `/api/vehicles/${queryArg.vehicleId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getVehicle: build.query<GetVehicleApiResponse, GetVehicleApiArg>({
        query: (queryArg) => ({ url: `/api/vehicles/${queryArg.vehicleId}` }),
        providesTags: ['ServerData'],
      }),
      updateVehicle: build.mutation<UpdateVehicleApiResponse, UpdateVehicleApiArg>({
        query: (queryArg) => ({
          url: `/api/vehicles/${queryArg.vehicleId}`,
          method: 'PUT',
          body: queryArg.vehicleUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      changePlate: build.mutation<ChangePlateApiResponse, ChangePlateApiArg>({
        query: (queryArg) => ({
          url: `/api/vehicles/${queryArg.vehicleId}/plate-changes`,
          method: 'POST',
          body: queryArg.plateChangeForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as vehiclesApi };
export type SearchVehiclesApiResponse = /** status 200  */ VehicleOption[];
export type SearchVehiclesApiArg = {
  keyword?: string | null;
};
export type ListVehiclesApiResponse = /** status 200  */ PageVehicleRow;
export type ListVehiclesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  carTypeId?: string | null;
  partyId?: string | null;
  tagId?: string | null;
};
export type CreateVehicleApiResponse = /** status 200  */ CreatedResource;
export type CreateVehicleApiArg = {
  vehicleForm: VehicleForm;
};
export type DeleteVehicleApiResponse = /** status 200  */ null;
export type DeleteVehicleApiArg = {
  vehicleId: string;
};
export type GetVehicleApiResponse = /** status 200  */ VehicleDetail;
export type GetVehicleApiArg = {
  vehicleId: string;
};
export type UpdateVehicleApiResponse = /** status 200  */ null;
export type UpdateVehicleApiArg = {
  vehicleId: string;
  vehicleUpdateForm: VehicleUpdateForm;
};
export type ChangePlateApiResponse = /** status 200  */ null;
export type ChangePlateApiArg = {
  vehicleId: string;
  plateChangeForm: PlateChangeForm;
};
export type VehicleOption = {
  id: string;
  label: string;
  party_id: string;
  party_name: string;
};
export type PlateColor = 1 | 2 | 3 | 4 | 5 | 6;
export type SelectOption = {
  id: string;
  label: string;
};
export type TagColor = 'blue' | 'green' | 'orange' | 'red' | 'grey';
export type TagSummary = {
  color: TagColor;
  id: string;
  label: string;
};
export type VehicleRow = {
  body_color: string | null;
  brand: string | null;
  car_type_id: string | null;
  car_type_name: string | null;
  id: string;
  is_blocked: boolean;
  party_id: string;
  party_name: string;
  party_phone: string | null;
  permit_end_date: string | null;
  plate: string;
  plate_color: PlateColor;
  remark: string | null;
  spaces: SelectOption[];
  tags: TagSummary[];
  version: number;
};
export type PageVehicleRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: VehicleRow[];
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
export type OccupantInput = {
  party_id?: string | null;
  person?: PersonInput | null;
};
export type VehicleForm = {
  attachments?: string[];
  body_color?: string | null;
  brand?: string | null;
  car_type_id?: string | null;
  owner: OccupantInput;
  plate: string;
  /** Inferred from the plate if omitted. */
  plate_color?: PlateColor | null;
  remark?: string | null;
  space_id?: string | null;
  tag_ids?: string[];
};
export type Attachment = {
  name: string;
  path: string;
};
export type PlateChangeRow = {
  actor_name: string;
  created_at: string;
  plate: string;
  previous_plate: string;
  reason: string | null;
};
export type VehicleDetail = {
  attachments: Attachment[];
  body_color: string | null;
  brand: string | null;
  car_type_id: string | null;
  car_type_name: string | null;
  id: string;
  is_blocked: boolean;
  party_id: string;
  party_name: string;
  party_phone: string | null;
  permit_end_date: string | null;
  plate: string;
  plate_changes: PlateChangeRow[];
  plate_color: PlateColor;
  remark: string | null;
  spaces: SelectOption[];
  tags: TagSummary[];
  version: number;
};
export type VehicleUpdateForm = {
  attachments?: string[];
  body_color?: string | null;
  brand?: string | null;
  car_type_id?: string | null;
  owner: OccupantInput;
  plate_color: PlateColor;
  remark?: string | null;
  tag_ids?: string[];
  version: number;
};
export type PlateChangeForm = {
  plate: string;
  /** Inferred from the plate if omitted. */
  plate_color?: PlateColor | null;
  reason?: string | null;
  version: number;
};
export const {
  useSearchVehiclesQuery,
  useListVehiclesQuery,
  useCreateVehicleMutation,
  useDeleteVehicleMutation,
  useGetVehicleQuery,
  useUpdateVehicleMutation,
  useChangePlateMutation,
} = injectedRtkApi;
