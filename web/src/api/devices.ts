// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listDeviceAlarms: build.query<ListDeviceAlarmsApiResponse, ListDeviceAlarmsApiArg>({
        query: (queryArg) => ({
          url: `/api/device-alarms`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            kind: queryArg.kind,
            device_id: queryArg.deviceId,
            alarm_status: queryArg.alarmStatus,
          },
        }),
        providesTags: ['ServerData'],
      }),
      resolveDeviceAlarm: build.mutation<ResolveDeviceAlarmApiResponse, ResolveDeviceAlarmApiArg>({
        query: (queryArg) => ({
          url: `/api/device-alarms/${queryArg.alarmId}/resolution`,
          method: 'PUT',
          body: queryArg.alarmResolutionForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listDeviceCommands: build.query<ListDeviceCommandsApiResponse, ListDeviceCommandsApiArg>({
        query: (queryArg) => ({
          url: `/api/device-commands`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            device_id: queryArg.deviceId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getDeviceCommand: build.query<GetDeviceCommandApiResponse, GetDeviceCommandApiArg>({
        query: (queryArg) => ({ url: `/api/device-commands/${queryArg.commandId}` }),
        providesTags: ['ServerData'],
      }),
      listDeviceKinds: build.query<ListDeviceKindsApiResponse, ListDeviceKindsApiArg>({
        query: () => ({ url: `/api/device-kinds` }),
        providesTags: ['ServerData'],
      }),
      listDeviceModels: build.query<ListDeviceModelsApiResponse, ListDeviceModelsApiArg>({
        query: (queryArg) => ({
          url: `/api/device-models`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            kind: queryArg.kind,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createDeviceModel: build.mutation<CreateDeviceModelApiResponse, CreateDeviceModelApiArg>({
        query: (queryArg) => ({
          url: `/api/device-models`,
          method: 'POST',
          body: queryArg.deviceModelForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteDeviceModel: build.mutation<DeleteDeviceModelApiResponse, DeleteDeviceModelApiArg>({
        query: (queryArg) => ({ url: `/api/device-models/${queryArg.modelId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updateDeviceModel: build.mutation<UpdateDeviceModelApiResponse, UpdateDeviceModelApiArg>({
        query: (queryArg) => ({
          url: `/api/device-models/${queryArg.modelId}`,
          method: 'PUT',
          body: queryArg.deviceModelUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listDevices: build.query<ListDevicesApiResponse, ListDevicesApiArg>({
        query: (queryArg) => ({
          url: `/api/devices`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            kind: queryArg.kind,
            model_id: queryArg.modelId,
            online_state: queryArg.onlineState,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createDevice: build.mutation<CreateDeviceApiResponse, CreateDeviceApiArg>({
        query: (queryArg) => ({ url: `/api/devices`, method: 'POST', body: queryArg.deviceForm }),
        invalidatesTags: ['ServerData'],
      }),
      listDeviceOptions: build.query<ListDeviceOptionsApiResponse, ListDeviceOptionsApiArg>({
        query: (queryArg) => ({
          url: `/api/devices/options`,
          params: {
            kind: queryArg.kind,
            keyword: queryArg.keyword,
          },
        }),
        providesTags: ['ServerData'],
      }),
      summarizeDevices: build.query<SummarizeDevicesApiResponse, SummarizeDevicesApiArg>({
        query: () => ({ url: `/api/devices/summary` }),
        providesTags: ['ServerData'],
      }),
      deleteDevice: build.mutation<DeleteDeviceApiResponse, DeleteDeviceApiArg>({
        query: (queryArg) => ({ url: `/api/devices/${queryArg.deviceId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getDevice: build.query<GetDeviceApiResponse, GetDeviceApiArg>({
        query: (queryArg) => ({ url: `/api/devices/${queryArg.deviceId}` }),
        providesTags: ['ServerData'],
      }),
      updateDevice: build.mutation<UpdateDeviceApiResponse, UpdateDeviceApiArg>({
        query: (queryArg) => ({
          url: `/api/devices/${queryArg.deviceId}`,
          method: 'PUT',
          body: queryArg.deviceUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      replaceDeviceKey: build.mutation<ReplaceDeviceKeyApiResponse, ReplaceDeviceKeyApiArg>({
        query: (queryArg) => ({ url: `/api/devices/${queryArg.deviceId}/key`, method: 'POST' }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as devicesApi };
export type ListDeviceAlarmsApiResponse = /** status 200  */ PageAlarmRow;
export type ListDeviceAlarmsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  kind?: string | null;
  deviceId?: string | null;
  alarmStatus?: AlarmStatus | null;
};
export type ResolveDeviceAlarmApiResponse = /** status 200  */ null;
export type ResolveDeviceAlarmApiArg = {
  alarmId: string;
  alarmResolutionForm: AlarmResolutionForm;
};
export type ListDeviceCommandsApiResponse = /** status 200  */ PageCommandRow;
export type ListDeviceCommandsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  deviceId: string;
};
export type GetDeviceCommandApiResponse = /** status 200  */ CommandRow;
export type GetDeviceCommandApiArg = {
  commandId: string;
};
export type ListDeviceKindsApiResponse = /** status 200  */ KindDescription[];
export type ListDeviceKindsApiArg = void;
export type ListDeviceModelsApiResponse = /** status 200  */ PageDeviceModelRow;
export type ListDeviceModelsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  kind?: string | null;
};
export type CreateDeviceModelApiResponse = /** status 200  */ CreatedResource;
export type CreateDeviceModelApiArg = {
  deviceModelForm: DeviceModelForm;
};
export type DeleteDeviceModelApiResponse = /** status 200  */ null;
export type DeleteDeviceModelApiArg = {
  modelId: string;
};
export type UpdateDeviceModelApiResponse = /** status 200  */ null;
export type UpdateDeviceModelApiArg = {
  modelId: string;
  deviceModelUpdateForm: DeviceModelUpdateForm;
};
export type ListDevicesApiResponse = /** status 200  */ PageLabelledDeviceRow;
export type ListDevicesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  kind?: string | null;
  modelId?: string | null;
  onlineState?: OnlineState | null;
};
export type CreateDeviceApiResponse = /** status 200  */ IssuedKey;
export type CreateDeviceApiArg = {
  deviceForm: DeviceForm;
};
export type ListDeviceOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListDeviceOptionsApiArg = {
  kind?: string | null;
  keyword?: string | null;
};
export type SummarizeDevicesApiResponse = /** status 200  */ KindSummary[];
export type SummarizeDevicesApiArg = void;
export type DeleteDeviceApiResponse = /** status 200  */ null;
export type DeleteDeviceApiArg = {
  deviceId: string;
};
export type GetDeviceApiResponse = /** status 200  */ DeviceRow;
export type GetDeviceApiArg = {
  deviceId: string;
};
export type UpdateDeviceApiResponse = /** status 200  */ null;
export type UpdateDeviceApiArg = {
  deviceId: string;
  deviceUpdateForm: DeviceUpdateForm;
};
export type ReplaceDeviceKeyApiResponse = /** status 200  */ IssuedKey;
export type ReplaceDeviceKeyApiArg = {
  deviceId: string;
};
export type AlarmRow = {
  code: string;
  device_id: string;
  device_name: string;
  id: string;
  kind: string;
  kind_label: string;
  location: string | null;
  message: string;
  raised_at: string;
  resolution: string | null;
  resolved_at: string | null;
  resolver_name: string | null;
};
export type PageAlarmRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: AlarmRow[];
  total_count: number;
};
export type AlarmStatus = 'open' | 'resolved';
export type AlarmResolutionForm = {
  resolution: string;
};
export type CommandStatus = 'pending' | 'acknowledged' | 'failed' | 'expired';
export type CommandRow = {
  completed_at: string | null;
  created_at: string;
  delivered_at: string | null;
  description: string;
  expires_at: string;
  failure_message: string | null;
  id: string;
  kind: string;
  operator_name: string | null;
  status: CommandStatus;
};
export type PageCommandRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: CommandRow[];
  total_count: number;
};
export type DeviceFunction = {
  code: string;
  label: string;
};
export type KindDescription = {
  code: string;
  functions: DeviceFunction[];
  label: string;
  page_path: string;
};
export type DeviceModelRow = {
  device_count: number;
  functions: string[];
  id: string;
  kind: string;
  manufacturer: string | null;
  name: string;
  remark: string | null;
  version: number;
};
export type PageDeviceModelRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: DeviceModelRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type DeviceModelForm = {
  functions?: string[];
  kind: string;
  manufacturer?: string | null;
  name: string;
  remark?: string | null;
};
export type DeviceModelUpdateForm = {
  functions?: string[];
  manufacturer?: string | null;
  name: string;
  remark?: string | null;
  version: number;
};
export type OnlineState = 'online' | 'offline' | 'never_connected' | 'disabled';
export type LabelledDeviceRow = {
  has_key: boolean;
  id: string;
  ip_address: string | null;
  is_enabled: boolean;
  kind: string;
  kind_label: string;
  last_seen_at: string | null;
  location: string | null;
  model_id: string | null;
  model_name: string | null;
  name: string;
  offline_minutes: number;
  online_state: OnlineState;
  open_alarm_count: number;
  port: number | null;
  remark: string | null;
  serial_number: string | null;
  version: number;
};
export type PageLabelledDeviceRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: LabelledDeviceRow[];
  total_count: number;
};
export type IssuedKey = {
  id: string;
  key: string;
};
export type DeviceForm = {
  ip_address?: string | null;
  is_enabled?: boolean;
  kind: string;
  location?: string | null;
  model_id?: string | null;
  name: string;
  offline_minutes?: number;
  port?: number | null;
  remark?: string | null;
  serial_number?: string | null;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type KindSummary = {
  code: string;
  device_count: number;
  label: string;
  never_connected_count: number;
  offline_count: number;
  online_count: number;
  open_alarm_count: number;
  page_path: string;
};
export type DeviceRow = {
  has_key: boolean;
  id: string;
  ip_address: string | null;
  is_enabled: boolean;
  kind: string;
  last_seen_at: string | null;
  location: string | null;
  model_id: string | null;
  model_name: string | null;
  name: string;
  offline_minutes: number;
  online_state: OnlineState;
  open_alarm_count: number;
  port: number | null;
  remark: string | null;
  serial_number: string | null;
  version: number;
};
export type DeviceUpdateForm = {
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
export const {
  useListDeviceAlarmsQuery,
  useResolveDeviceAlarmMutation,
  useListDeviceCommandsQuery,
  useGetDeviceCommandQuery,
  useListDeviceKindsQuery,
  useListDeviceModelsQuery,
  useCreateDeviceModelMutation,
  useDeleteDeviceModelMutation,
  useUpdateDeviceModelMutation,
  useListDevicesQuery,
  useCreateDeviceMutation,
  useListDeviceOptionsQuery,
  useSummarizeDevicesQuery,
  useDeleteDeviceMutation,
  useGetDeviceQuery,
  useUpdateDeviceMutation,
  useReplaceDeviceKeyMutation,
} = injectedRtkApi;
