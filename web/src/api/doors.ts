// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listDoorFunctionOptions: build.query<
        ListDoorFunctionOptionsApiResponse,
        ListDoorFunctionOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getDoorAccessGnSelect` }),
        providesTags: ['ServerData'],
      }),
      listDoorModelOptions: build.query<
        ListDoorModelOptionsApiResponse,
        ListDoorModelOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getDoorAccessModelSelect` }),
        providesTags: ['ServerData'],
      }),
      listDoorOptions: build.query<ListDoorOptionsApiResponse, ListDoorOptionsApiArg>({
        query: () => ({ url: `/api/commonSelect/getDoorAccessSelect` }),
        providesTags: ['ServerData'],
      }),
      listDoorPersonOptions: build.query<
        ListDoorPersonOptionsApiResponse,
        ListDoorPersonOptionsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/commonSelect/getDoorPersonSelect`,
          params: {
            personnel_type: queryArg.personnelType,
            keyword: queryArg.keyword,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listDoorEvents: build.query<ListDoorEventsApiResponse, ListDoorEventsApiArg>({
        query: (queryArg) => ({
          url: `/api/door-events`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            device_id: queryArg.deviceId,
            door_right_id: queryArg.doorRightId,
            is_granted: queryArg.isGranted,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listDoorRights: build.query<ListDoorRightsApiResponse, ListDoorRightsApiArg>({
        query: (queryArg) => ({
          url: `/api/door-rights`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            personnel_type: queryArg.personnelType,
            right_status: queryArg.rightStatus,
            delivery_state: queryArg.deliveryState,
            device_id: queryArg.deviceId,
            building_id: queryArg.buildingId,
            party_id: queryArg.partyId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createDoorRight: build.mutation<CreateDoorRightApiResponse, CreateDoorRightApiArg>({
        query: (queryArg) => ({
          url: `/api/door-rights`,
          method: 'POST',
          body: queryArg.doorRightForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      changeDoorsOfRights: build.mutation<
        ChangeDoorsOfRightsApiResponse,
        ChangeDoorsOfRightsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/door-rights/door-changes`,
          method: 'POST',
          body: queryArg.doorChangeForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getDoorRight: build.query<GetDoorRightApiResponse, GetDoorRightApiArg>({
        query: (queryArg) => ({ url: `/api/door-rights/${queryArg.rightId}` }),
        providesTags: ['ServerData'],
      }),
      updateDoorRight: build.mutation<UpdateDoorRightApiResponse, UpdateDoorRightApiArg>({
        query: (queryArg) => ({
          url: `/api/door-rights/${queryArg.rightId}`,
          method: 'PUT',
          body: queryArg.doorRightUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      resendDoorRight: build.mutation<ResendDoorRightApiResponse, ResendDoorRightApiArg>({
        query: (queryArg) => ({
          url: `/api/door-rights/${queryArg.rightId}/deliveries`,
          method: 'POST',
        }),
        invalidatesTags: ['ServerData'],
      }),
      revokeDoorRight: build.mutation<RevokeDoorRightApiResponse, RevokeDoorRightApiArg>({
        query: (queryArg) => ({
          url: `/api/door-rights/${queryArg.rightId}/revocation`,
          method: 'POST',
        }),
        invalidatesTags: ['ServerData'],
      }),
      getDoorSettings: build.query<GetDoorSettingsApiResponse, GetDoorSettingsApiArg>({
        query: () => ({ url: `/api/door-settings` }),
        providesTags: ['ServerData'],
      }),
      updateDoorSettings: build.mutation<UpdateDoorSettingsApiResponse, UpdateDoorSettingsApiArg>({
        query: (queryArg) => ({
          url: `/api/door-settings`,
          method: 'PUT',
          body: queryArg.doorSettingsForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      resendRightsToDoor: build.mutation<ResendRightsToDoorApiResponse, ResendRightsToDoorApiArg>({
        query: (queryArg) => ({
          url: `/api/doors/${queryArg.deviceId}/deliveries`,
          method: 'POST',
        }),
        invalidatesTags: ['ServerData'],
      }),
      openDoorRemotely: build.mutation<OpenDoorRemotelyApiResponse, OpenDoorRemotelyApiArg>({
        query: (queryArg) => ({
          url: `/api/doors/${queryArg.deviceId}/openings`,
          method: 'POST',
          body: queryArg.openingForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as doorsApi };
export type ListDoorFunctionOptionsApiResponse = /** status 200  */ FunctionOption[];
export type ListDoorFunctionOptionsApiArg = void;
export type ListDoorModelOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListDoorModelOptionsApiArg = void;
export type ListDoorOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListDoorOptionsApiArg = void;
export type ListDoorPersonOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListDoorPersonOptionsApiArg = {
  personnelType: PersonnelType;
  keyword?: string | null;
};
export type ListDoorEventsApiResponse = /** status 200  */ PageDoorEventRow;
export type ListDoorEventsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  deviceId?: string | null;
  doorRightId?: string | null;
  isGranted?: boolean | null;
};
export type ListDoorRightsApiResponse = /** status 200  */ PageDoorRightRow;
export type ListDoorRightsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  personnelType?: PersonnelType | null;
  rightStatus?: RightStatus | null;
  deliveryState?: DeliveryState | null;
  deviceId?: string | null;
  buildingId?: string | null;
  partyId?: string | null;
};
export type CreateDoorRightApiResponse = /** status 200  */ CreatedResource;
export type CreateDoorRightApiArg = {
  doorRightForm: DoorRightForm;
};
export type ChangeDoorsOfRightsApiResponse = /** status 200  */ DoorChangeResult;
export type ChangeDoorsOfRightsApiArg = {
  doorChangeForm: DoorChangeForm;
};
export type GetDoorRightApiResponse = /** status 200  */ DoorRightDetail;
export type GetDoorRightApiArg = {
  rightId: string;
};
export type UpdateDoorRightApiResponse = /** status 200  */ null;
export type UpdateDoorRightApiArg = {
  rightId: string;
  doorRightUpdateForm: DoorRightUpdateForm;
};
export type ResendDoorRightApiResponse = /** status 200  */ null;
export type ResendDoorRightApiArg = {
  rightId: string;
};
export type RevokeDoorRightApiResponse = /** status 200  */ null;
export type RevokeDoorRightApiArg = {
  rightId: string;
};
export type GetDoorSettingsApiResponse = /** status 200  */ DoorSettingsDetail;
export type GetDoorSettingsApiArg = void;
export type UpdateDoorSettingsApiResponse = /** status 200  */ null;
export type UpdateDoorSettingsApiArg = {
  doorSettingsForm: DoorSettingsForm;
};
export type ResendRightsToDoorApiResponse = /** status 200  */ null;
export type ResendRightsToDoorApiArg = {
  deviceId: string;
};
export type OpenDoorRemotelyApiResponse = /** status 200  */ CreatedResource;
export type OpenDoorRemotelyApiArg = {
  deviceId: string;
  openingForm: OpeningForm;
};
export type FunctionOption = {
  id: string;
  label: string;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type PersonnelType = 'resident' | 'staff' | 'company_staff' | 'visitor';
export type OpeningMethod = 'card' | 'code' | 'remote' | 'button';
export type DoorEventRow = {
  card_number: string | null;
  device_id: string;
  device_name: string;
  door_right_id: string | null;
  id: string;
  is_granted: boolean;
  method: OpeningMethod;
  occurred_at: string;
  person_name: string | null;
  personnel_type: PersonnelType | null;
  property_id: string | null;
  property_name: string | null;
};
export type PageDoorEventRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: DoorEventRow[];
  total_count: number;
};
export type DeliveryState = 'failed' | 'pending' | 'delivered';
export type RevocationReason = 'manual' | 'expired' | 'moved_out' | 'company_left' | 'staff_left';
export type RightStatus = 'upcoming' | 'active' | 'revoked';
export type DoorRightRow = {
  card_number: string | null;
  delivery_state: DeliveryState;
  door_names: string[];
  effective_end_date: string | null;
  effective_start_date: string;
  end_date: string | null;
  has_entry_code: boolean;
  id: string;
  party_id: string | null;
  party_name: string | null;
  person_name: string;
  personnel_type: PersonnelType;
  property_id: string | null;
  property_name: string | null;
  remark: string | null;
  revocation_reason: RevocationReason | null;
  revoked_at: string | null;
  right_status: RightStatus;
  start_date: string;
  version: number;
  visitor_phone: string | null;
};
export type PageDoorRightRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: DoorRightRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type DoorRightForm = {
  card_number?: string | null;
  device_ids: string[];
  end_date?: string | null;
  has_entry_code?: boolean;
  /** An id from getDoorPersonSelect. For a visitor it is the optional host. */
  person_id?: string | null;
  personnel_type: PersonnelType;
  remark?: string | null;
  start_date: string;
  visitor_name?: string | null;
  visitor_phone?: string | null;
};
export type DoorChangeResult = {
  right_count: number;
};
export type DoorRightFilters = {
  building_id?: string | null;
  delivery_state?: DeliveryState | null;
  device_id?: string | null;
  keyword?: string | null;
  page?: number;
  page_size?: number;
  party_id?: string | null;
  personnel_type?: PersonnelType | null;
  right_status?: RightStatus | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type DoorChangeForm = {
  device_ids: string[];
  filters: DoorRightFilters;
  operation: 'add' | 'remove';
};
export type OnlineState = 'online' | 'offline' | 'never_connected' | 'disabled';
export type CommandStatus = 'pending' | 'acknowledged' | 'failed' | 'expired';
export type DeliveryRow = {
  completed_at: string | null;
  device_id: string;
  device_name: string;
  failure_message: string | null;
  is_selected: boolean;
  online_state: OnlineState;
  status: CommandStatus;
};
export type DoorRightDetail = {
  card_number: string | null;
  deliveries: DeliveryRow[];
  delivery_state: DeliveryState;
  door_names: string[];
  effective_end_date: string | null;
  effective_start_date: string;
  end_date: string | null;
  entry_code: string | null;
  has_entry_code: boolean;
  id: string;
  party_id: string | null;
  party_name: string | null;
  person_name: string;
  personnel_type: PersonnelType;
  property_id: string | null;
  property_name: string | null;
  remark: string | null;
  revocation_reason: RevocationReason | null;
  revoked_at: string | null;
  right_status: RightStatus;
  start_date: string;
  version: number;
  visitor_phone: string | null;
};
export type DoorRightUpdateForm = {
  card_number?: string | null;
  device_ids: string[];
  end_date?: string | null;
  has_entry_code?: boolean;
  remark?: string | null;
  should_replace_entry_code?: boolean;
  start_date: string;
  version: number;
  visitor_name?: string | null;
  visitor_phone?: string | null;
};
export type DoorSettingsDetail = {
  company_staff_days: number | null;
  resident_days: number | null;
  staff_days: number | null;
  version: number;
  visitor_day_limit: number;
  visitor_days: number;
};
export type DoorSettingsForm = {
  company_staff_days?: number | null;
  resident_days?: number | null;
  staff_days?: number | null;
  version: number;
  visitor_day_limit: number;
  visitor_days: number;
};
export type OpeningForm = {
  reason: string;
};
export const {
  useListDoorFunctionOptionsQuery,
  useListDoorModelOptionsQuery,
  useListDoorOptionsQuery,
  useListDoorPersonOptionsQuery,
  useListDoorEventsQuery,
  useListDoorRightsQuery,
  useCreateDoorRightMutation,
  useChangeDoorsOfRightsMutation,
  useGetDoorRightQuery,
  useUpdateDoorRightMutation,
  useResendDoorRightMutation,
  useRevokeDoorRightMutation,
  useGetDoorSettingsQuery,
  useUpdateDoorSettingsMutation,
  useResendRightsToDoorMutation,
  useOpenDoorRemotelyMutation,
} = injectedRtkApi;
