// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listMeterModelOptions: build.query<
        ListMeterModelOptionsApiResponse,
        ListMeterModelOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getMeterModelSelect` }),
        providesTags: ['ServerData'],
      }),
      listSmartMeters: build.query<ListSmartMetersApiResponse, ListSmartMetersApiArg>({
        query: (queryArg) => ({
          url: `/api/smart-meters`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            is_public: queryArg.isPublic,
            meter_type: queryArg.meterType,
            online_state: queryArg.onlineState,
            device_id: queryArg.deviceId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createSmartMeter: build.mutation<CreateSmartMeterApiResponse, CreateSmartMeterApiArg>({
        query: (queryArg) => ({
          url: `/api/smart-meters`,
          method: 'POST',
          body: queryArg.smartMeterForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      issueSmartMeterKeys: build.mutation<
        IssueSmartMeterKeysApiResponse,
        IssueSmartMeterKeysApiArg
      >({
        query: (queryArg) => ({
          url: `/api/smart-meters/keys`,
          method: 'POST',
          body: queryArg.smartMeterFilters,
        }),
        invalidatesTags: ['ServerData'],
      }),
      postSmartReadings: build.mutation<PostSmartReadingsApiResponse, PostSmartReadingsApiArg>({
        query: (queryArg) => ({
          url: `/api/smart-meters/readings`,
          method: 'POST',
          body: queryArg.smartMeterFilters,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteSmartMeter: build.mutation<DeleteSmartMeterApiResponse, DeleteSmartMeterApiArg>({
        query: (queryArg) => ({ url: `/api/smart-meters/${queryArg.deviceId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updateSmartMeter: build.mutation<UpdateSmartMeterApiResponse, UpdateSmartMeterApiArg>({
        query: (queryArg) => ({
          url: `/api/smart-meters/${queryArg.deviceId}`,
          method: 'PUT',
          body: queryArg.smartMeterUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      switchMeterSupply: build.mutation<SwitchMeterSupplyApiResponse, SwitchMeterSupplyApiArg>({
        query: (queryArg) => ({
          url: `/api/smart-meters/${queryArg.deviceId}/supply`,
          method: 'POST',
          body: queryArg.supplyForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listSmartMeterUsage: build.query<ListSmartMeterUsageApiResponse, ListSmartMeterUsageApiArg>({
        query: (queryArg) => ({
          url: `/api/smart-meters/${queryArg.deviceId}/usage`,
          params: {
            interval: queryArg.interval,
          },
        }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as smartMetersApi };
export type ListMeterModelOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListMeterModelOptionsApiArg = void;
export type ListSmartMetersApiResponse = /** status 200  */ PageSmartMeterRow;
export type ListSmartMetersApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  isPublic?: boolean;
  meterType?: MeterType | null;
  onlineState?: OnlineState | null;
  deviceId?: string | null;
};
export type CreateSmartMeterApiResponse = /** status 200  */ IssuedKey;
export type CreateSmartMeterApiArg = {
  smartMeterForm: SmartMeterForm;
};
export type IssueSmartMeterKeysApiResponse = /** status 200  */ IssuedMeterKeys;
export type IssueSmartMeterKeysApiArg = {
  smartMeterFilters: SmartMeterFilters;
};
export type PostSmartReadingsApiResponse = /** status 200  */ null;
export type PostSmartReadingsApiArg = {
  smartMeterFilters: SmartMeterFilters;
};
export type DeleteSmartMeterApiResponse = /** status 200  */ null;
export type DeleteSmartMeterApiArg = {
  deviceId: string;
};
export type UpdateSmartMeterApiResponse = /** status 200  */ null;
export type UpdateSmartMeterApiArg = {
  deviceId: string;
  smartMeterUpdateForm: SmartMeterUpdateForm;
};
export type SwitchMeterSupplyApiResponse = /** status 200  */ CreatedResource;
export type SwitchMeterSupplyApiArg = {
  deviceId: string;
  supplyForm: SupplyForm;
};
export type ListSmartMeterUsageApiResponse = /** status 200  */ UsagePoint[];
export type ListSmartMeterUsageApiArg = {
  deviceId: string;
  interval?: UsageInterval;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type MeterType = 'water' | 'electricity' | 'gas' | 'hot_water' | 'reclaimed_water' | 'heat';
export type OnlineState = 'online' | 'offline' | 'never_connected' | 'disabled';
export type PropertyType = 1 | 2 | 3 | 4 | 5 | 6 | 7 | 9;
export type SupplyState = 'on' | 'off';
export type SmartMeterRow = {
  can_control: boolean;
  collector_number: string | null;
  daily_usage_limit: string | null;
  has_key: boolean;
  id: string;
  ip_address: string | null;
  is_enabled: boolean;
  kind: string;
  last_date: string | null;
  last_seen_at: string | null;
  last_value: string | null;
  location: string | null;
  location_name: string;
  meter_id: string;
  meter_name: string | null;
  meter_number: string;
  meter_type: MeterType;
  model_id: string | null;
  model_name: string | null;
  multiplier: string;
  name: string;
  offline_minutes: number;
  online_state: OnlineState;
  open_alarm_count: number;
  port: number | null;
  property_id: string | null;
  property_name: string | null;
  property_type: PropertyType | null;
  remark: string | null;
  sample_time: string | null;
  sample_value: string | null;
  serial_number: string | null;
  supply_state: SupplyState | null;
  version: number;
};
export type PageSmartMeterRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: SmartMeterRow[];
  total_count: number;
};
export type IssuedKey = {
  id: string;
  key: string;
};
export type SmartMeterForm = {
  collector_number?: string | null;
  daily_usage_limit?: string | null;
  ip_address?: string | null;
  is_enabled?: boolean;
  location?: string | null;
  meter_id: string;
  model_id?: string | null;
  name: string;
  offline_minutes?: number;
  port?: number | null;
  remark?: string | null;
  serial_number?: string | null;
};
export type IssuedMeterKeys = {
  key_count: number;
  workbook_url: string;
};
export type SmartMeterFilters = {
  device_id?: string | null;
  is_public?: boolean;
  keyword?: string | null;
  meter_type?: MeterType | null;
  online_state?: OnlineState | null;
  page?: number;
  page_size?: number;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type SmartMeterUpdateForm = {
  collector_number?: string | null;
  daily_usage_limit?: string | null;
  ip_address?: string | null;
  is_enabled?: boolean;
  location?: string | null;
  model_id?: string | null;
  name: string;
  offline_minutes?: number;
  port?: number | null;
  remark?: string | null;
  serial_number?: string | null;
  version: number;
};
export type CreatedResource = {
  id: string;
};
export type SupplyReason = 'maintenance' | 'emergency' | 'resident_request';
export type SupplyForm = {
  remark?: string | null;
  supply_reason: SupplyReason;
  supply_state: SupplyState;
};
export type UsagePoint = {
  start_time: string;
  usage: string | null;
};
export type UsageInterval = 'hour' | 'day';
export const {
  useListMeterModelOptionsQuery,
  useListSmartMetersQuery,
  useCreateSmartMeterMutation,
  useIssueSmartMeterKeysMutation,
  usePostSmartReadingsMutation,
  useDeleteSmartMeterMutation,
  useUpdateSmartMeterMutation,
  useSwitchMeterSupplyMutation,
  useListSmartMeterUsageQuery,
} = injectedRtkApi;
