// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      searchIdleSpaces: build.query<SearchIdleSpacesApiResponse, SearchIdleSpacesApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getIdleParkingSpaceSelect`,
          params: {
            keyword: queryArg.keyword,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listPartySpaceOptions: build.query<
        ListPartySpaceOptionsApiResponse,
        ListPartySpaceOptionsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/commonSelect/getPersonParkingSpaceSelectList`,
          params: {
            person_id: queryArg.personId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getSpaceSettings: build.query<GetSpaceSettingsApiResponse, GetSpaceSettingsApiArg>({
        query: () => ({ url: `/api/parking-space-settings` }),
        providesTags: ['ServerData'],
      }),
      saveSpaceSettings: build.mutation<SaveSpaceSettingsApiResponse, SaveSpaceSettingsApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-space-settings`,
          method: 'PUT',
          body: queryArg.parkingSpaceSettingsForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listSpaces: build.query<ListSpacesApiResponse, ListSpacesApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-spaces`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            parking_lot_id: queryArg.parkingLotId,
            space_type: queryArg.spaceType,
            space_state: queryArg.spaceState,
            tag_id: queryArg.tagId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createSpace: build.mutation<CreateSpaceApiResponse, CreateSpaceApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-spaces`,
          method: 'POST',
          body: queryArg.spaceForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getSpaceMap: build.query<GetSpaceMapApiResponse, GetSpaceMapApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-spaces/map`,
          params: {
            parking_lot_id: queryArg.parkingLotId,
            parking_zone: queryArg.parkingZone,
          },
        }),
        providesTags: ['ServerData'],
      }),
      generateSpaces: build.mutation<GenerateSpacesApiResponse, GenerateSpacesApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-spaces/ranges`,
          method: 'POST',
          body: queryArg.spaceRangeForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listSpaceZones: build.query<ListSpaceZonesApiResponse, ListSpaceZonesApiArg>({
        query: () => ({ url: `/api/parking-spaces/zones` }),
        providesTags: ['ServerData'],
      }),
      deleteSpace: build.mutation<DeleteSpaceApiResponse, DeleteSpaceApiArg>({
        query: (queryArg) => ({ url: `/api/parking-spaces/${queryArg.spaceId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getSpace: build.query<GetSpaceApiResponse, GetSpaceApiArg>({
        query: (queryArg) => ({ url: `/api/parking-spaces/${queryArg.spaceId}` }),
        providesTags: ['ServerData'],
      }),
      updateSpace: build.mutation<UpdateSpaceApiResponse, UpdateSpaceApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-spaces/${queryArg.spaceId}`,
          method: 'PUT',
          body: queryArg.spaceUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      bindVehicle: build.mutation<BindVehicleApiResponse, BindVehicleApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-spaces/${queryArg.spaceId}/bindings`,
          method: 'POST',
          body: queryArg.bindingForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      rentSpace: build.mutation<RentSpaceApiResponse, RentSpaceApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-spaces/${queryArg.spaceId}/rentals`,
          method: 'POST',
          body: queryArg.spaceRentalForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      sellSpace: build.mutation<SellSpaceApiResponse, SellSpaceApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-spaces/${queryArg.spaceId}/sale`,
          method: 'POST',
          body: queryArg.holdingFields,
        }),
        invalidatesTags: ['ServerData'],
      }),
      unbindVehicle: build.mutation<UnbindVehicleApiResponse, UnbindVehicleApiArg>({
        query: (queryArg) => ({
          url: `/api/space-bindings/${queryArg.bindingId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      changeRentalEnd: build.mutation<ChangeRentalEndApiResponse, ChangeRentalEndApiArg>({
        query: (queryArg) => ({
          url: `/api/space-rentals/${queryArg.occupancyId}`,
          method: 'PUT',
          body: queryArg.rentalEndForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewRentalEnd: build.query<PreviewRentalEndApiResponse, PreviewRentalEndApiArg>({
        query: (queryArg) => ({
          url: `/api/space-rentals/${queryArg.occupancyId}/preview`,
          method: 'POST',
          body: queryArg.rentalEndForm,
        }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as parkingSpacesApi };
export type SearchIdleSpacesApiResponse = /** status 200  */ SelectOption[];
export type SearchIdleSpacesApiArg = {
  keyword?: string | null;
};
export type ListPartySpaceOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListPartySpaceOptionsApiArg = {
  personId: string;
};
export type GetSpaceSettingsApiResponse = /** status 200  */ SpaceSettings;
export type GetSpaceSettingsApiArg = void;
export type SaveSpaceSettingsApiResponse = /** status 200  */ null;
export type SaveSpaceSettingsApiArg = {
  parkingSpaceSettingsForm: ParkingSpaceSettingsForm;
};
export type ListSpacesApiResponse = /** status 200  */ PageSpaceRow;
export type ListSpacesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  parkingLotId?: string | null;
  spaceType?: SpaceType | null;
  spaceState?: SpaceState | null;
  tagId?: string | null;
};
export type CreateSpaceApiResponse = /** status 200  */ CreatedResource;
export type CreateSpaceApiArg = {
  spaceForm: SpaceForm;
};
export type GetSpaceMapApiResponse = /** status 200  */ MapSpace[];
export type GetSpaceMapApiArg = {
  parkingLotId?: string | null;
  parkingZone?: string | null;
};
export type GenerateSpacesApiResponse = /** status 200  */ null;
export type GenerateSpacesApiArg = {
  spaceRangeForm: SpaceRangeForm;
};
export type ListSpaceZonesApiResponse = /** status 200  */ ZoneSummary[];
export type ListSpaceZonesApiArg = void;
export type DeleteSpaceApiResponse = /** status 200  */ null;
export type DeleteSpaceApiArg = {
  spaceId: string;
};
export type GetSpaceApiResponse = /** status 200  */ SpaceDetail;
export type GetSpaceApiArg = {
  spaceId: string;
};
export type UpdateSpaceApiResponse = /** status 200  */ null;
export type UpdateSpaceApiArg = {
  spaceId: string;
  spaceUpdateForm: SpaceUpdateForm;
};
export type BindVehicleApiResponse = /** status 200  */ null;
export type BindVehicleApiArg = {
  spaceId: string;
  bindingForm: BindingForm;
};
export type RentSpaceApiResponse = /** status 200  */ null;
export type RentSpaceApiArg = {
  spaceId: string;
  spaceRentalForm: SpaceRentalForm;
};
export type SellSpaceApiResponse = /** status 200  */ null;
export type SellSpaceApiArg = {
  spaceId: string;
  holdingFields: HoldingFields;
};
export type UnbindVehicleApiResponse = /** status 200  */ null;
export type UnbindVehicleApiArg = {
  bindingId: string;
};
export type ChangeRentalEndApiResponse = /** status 200  */ null;
export type ChangeRentalEndApiArg = {
  occupancyId: string;
  rentalEndForm: RentalEndForm;
};
export type PreviewRentalEndApiResponse = /** status 200  */ BillChangeRow[];
export type PreviewRentalEndApiArg = {
  occupancyId: string;
  rentalEndForm: RentalEndForm;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type SpaceType = 'titled' | 'rental' | 'civil_defense' | 'temporary';
export type SpaceSettings = {
  cars_per_space: number;
  permit_reminder_days: number;
  space_types: SpaceType[];
  version: number;
};
export type ParkingSpaceSettingsForm = {
  cars_per_space: number;
  permit_reminder_days: number;
  space_types: SpaceType[];
  version: number;
};
export type SpaceState = 'idle' | 'sold' | 'rented';
export type TagColor = 'blue' | 'green' | 'orange' | 'red' | 'grey';
export type TagSummary = {
  color: TagColor;
  id: string;
  label: string;
};
export type PlateColor = 1 | 2 | 3 | 4 | 5 | 6;
export type VehicleSummary = {
  id: string;
  plate: string;
  plate_color: PlateColor;
};
export type SpaceRow = {
  building_area: string | null;
  end_date: string | null;
  full_name: string;
  holder_id: string | null;
  holder_name: string | null;
  holder_phone: string | null;
  id: string;
  paid_through_date: string | null;
  parking_lot_id: string | null;
  parking_lot_name: string | null;
  parking_zone: string | null;
  property_number: string;
  remark: string | null;
  space_state: SpaceState;
  space_type: SpaceType | null;
  start_date: string | null;
  tags: TagSummary[];
  vehicles: VehicleSummary[];
  version: number;
};
export type PageSpaceRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: SpaceRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type SpaceForm = {
  building_area?: string | null;
  paid_through_date?: string | null;
  parking_lot_id: string;
  parking_zone?: string | null;
  property_number: string;
  remark?: string | null;
  space_type: SpaceType;
  tag_ids?: string[];
};
export type MapSpace = {
  holder_name: string | null;
  id: string;
  property_number: string;
  space_state: SpaceState;
  space_type: SpaceType | null;
};
export type SpaceRangeForm = {
  building_area?: string | null;
  digit_count?: number;
  first_number: number;
  last_number: number;
  number_prefix?: string;
  parking_lot_id: string;
  parking_zone?: string | null;
  space_type: SpaceType;
};
export type ZoneSummary = {
  idle_count: number;
  parking_lot_id: string | null;
  parking_lot_name: string | null;
  parking_zone: string | null;
  rented_count: number;
  sold_count: number;
  space_count: number;
};
export type OccupancyRole = 'owner' | 'co_owner' | 'family' | 'tenant' | 'employee';
export type HoldingRow = {
  end_date: string | null;
  id: string;
  party_id: string;
  party_name: string;
  party_phone: string | null;
  remark: string | null;
  role: OccupancyRole;
  start_date: string | null;
  version: number;
};
export type BindingRow = {
  binding_id: string;
  brand: string | null;
  id: string;
  party_id: string;
  party_name: string;
  plate: string;
  plate_color: PlateColor;
};
export type SpaceDetail = {
  binding_holding: HoldingRow | null;
  bindings: BindingRow[];
  building_area: string | null;
  end_date: string | null;
  full_name: string;
  holder_id: string | null;
  holder_name: string | null;
  holder_phone: string | null;
  holdings: HoldingRow[];
  id: string;
  paid_through_date: string | null;
  parking_lot_id: string | null;
  parking_lot_name: string | null;
  parking_zone: string | null;
  property_number: string;
  remark: string | null;
  space_state: SpaceState;
  space_type: SpaceType | null;
  start_date: string | null;
  tags: TagSummary[];
  vehicles: VehicleSummary[];
  version: number;
};
export type SpaceUpdateForm = {
  building_area?: string | null;
  paid_through_date?: string | null;
  parking_lot_id: string;
  parking_zone?: string | null;
  property_number: string;
  remark?: string | null;
  space_type: SpaceType;
  tag_ids?: string[];
  version: number;
};
export type BindingForm = {
  vehicle_id: string;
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
export type SpaceRentalForm = {
  billing_standard_ids?: string[];
  end_date: string;
  holder: OccupantInput;
  remark?: string | null;
  start_date: string;
  vehicle_id?: string | null;
};
export type HoldingFields = {
  billing_standard_ids?: string[];
  holder: OccupantInput;
  remark?: string | null;
  start_date: string;
};
export type RentalEndForm = {
  end_date: string;
  is_prepaid_refunded?: boolean;
  version: number;
};
export type BillChangeRow = {
  end_date: string;
  item_name: string;
  new_payer_name: string | null;
  payer_name: string;
  rebilled_amount: string;
  refunded_amount: string;
  start_date: string;
  unpaid_amount: string;
};
export const {
  useSearchIdleSpacesQuery,
  useListPartySpaceOptionsQuery,
  useGetSpaceSettingsQuery,
  useSaveSpaceSettingsMutation,
  useListSpacesQuery,
  useCreateSpaceMutation,
  useGetSpaceMapQuery,
  useGenerateSpacesMutation,
  useListSpaceZonesQuery,
  useDeleteSpaceMutation,
  useGetSpaceQuery,
  useUpdateSpaceMutation,
  useBindVehicleMutation,
  useRentSpaceMutation,
  useSellSpaceMutation,
  useUnbindVehicleMutation,
  useChangeRentalEndMutation,
  usePreviewRentalEndQuery,
} = injectedRtkApi;
