// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      startAllowlistSync: build.mutation<StartAllowlistSyncApiResponse, StartAllowlistSyncApiArg>({
        query: (queryArg) => ({
          url: `/api/allowlist-syncs`,
          method: 'POST',
          body: queryArg.allowlistSyncForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listCameraModelOptions: build.query<
        ListCameraModelOptionsApiResponse,
        ListCameraModelOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getGateCameraModelSelect` }),
        providesTags: ['ServerData'],
      }),
      listGateCameras: build.query<ListGateCamerasApiResponse, ListGateCamerasApiArg>({
        query: (queryArg) => ({
          url: `/api/gate-cameras`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            kind: queryArg.kind,
            model_id: queryArg.modelId,
            online_state: queryArg.onlineState,
            gate_id: queryArg.gateId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createGateCamera: build.mutation<CreateGateCameraApiResponse, CreateGateCameraApiArg>({
        query: (queryArg) => ({
          url: `/api/gate-cameras`,
          method: 'POST',
          body: queryArg.gateCameraForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteGateCamera: build.mutation<DeleteGateCameraApiResponse, DeleteGateCameraApiArg>({
        query: (queryArg) => ({ url: `/api/gate-cameras/${queryArg.deviceId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updateGateCamera: build.mutation<UpdateGateCameraApiResponse, UpdateGateCameraApiArg>({
        query: (queryArg) => ({
          url: `/api/gate-cameras/${queryArg.deviceId}`,
          method: 'PUT',
          body: queryArg.gateCameraUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listGates: build.query<ListGatesApiResponse, ListGatesApiArg>({
        query: (queryArg) => ({
          url: `/api/gates`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            parking_lot_id: queryArg.parkingLotId,
            direction: queryArg.direction,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createGate: build.mutation<CreateGateApiResponse, CreateGateApiArg>({
        query: (queryArg) => ({ url: `/api/gates`, method: 'POST', body: queryArg.gateForm }),
        invalidatesTags: ['ServerData'],
      }),
      deleteGate: build.mutation<DeleteGateApiResponse, DeleteGateApiArg>({
        query: (queryArg) => ({ url: `/api/gates/${queryArg.gateId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getGate: build.query<GetGateApiResponse, GetGateApiArg>({
        query: (queryArg) => ({ url: `/api/gates/${queryArg.gateId}` }),
        providesTags: ['ServerData'],
      }),
      updateGate: build.mutation<UpdateGateApiResponse, UpdateGateApiArg>({
        query: (queryArg) => ({
          url: `/api/gates/${queryArg.gateId}`,
          method: 'PUT',
          body: queryArg.gateUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as gatesApi };
export type StartAllowlistSyncApiResponse = /** status 200  */ null;
export type StartAllowlistSyncApiArg = {
  allowlistSyncForm: AllowlistSyncForm;
};
export type ListCameraModelOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListCameraModelOptionsApiArg = void;
export type ListGateCamerasApiResponse = /** status 200  */ PageGateCameraRow;
export type ListGateCamerasApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  kind?: string | null;
  modelId?: string | null;
  onlineState?: OnlineState | null;
  gateId?: string | null;
};
export type CreateGateCameraApiResponse = /** status 200  */ IssuedKey;
export type CreateGateCameraApiArg = {
  gateCameraForm: GateCameraForm;
};
export type DeleteGateCameraApiResponse = /** status 200  */ null;
export type DeleteGateCameraApiArg = {
  deviceId: string;
};
export type UpdateGateCameraApiResponse = /** status 200  */ null;
export type UpdateGateCameraApiArg = {
  deviceId: string;
  gateCameraUpdateForm: GateCameraUpdateForm;
};
export type ListGatesApiResponse = /** status 200  */ PageGateRow;
export type ListGatesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  parkingLotId?: string | null;
  direction?: GateDirection | null;
};
export type CreateGateApiResponse = /** status 200  */ CreatedResource;
export type CreateGateApiArg = {
  gateForm: GateForm;
};
export type DeleteGateApiResponse = /** status 200  */ null;
export type DeleteGateApiArg = {
  gateId: string;
};
export type GetGateApiResponse = /** status 200  */ GateRow;
export type GetGateApiArg = {
  gateId: string;
};
export type UpdateGateApiResponse = /** status 200  */ null;
export type UpdateGateApiArg = {
  gateId: string;
  gateUpdateForm: GateUpdateForm;
};
export type AllowlistSyncForm = {
  device_id?: string | null;
  parking_lot_id?: string | null;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type GateDirection = 'entry' | 'exit';
export type OnlineState = 'online' | 'offline' | 'never_connected' | 'disabled';
export type GateCameraRow = {
  allowlist_plate_count: number | null;
  allowlist_synced_at: string | null;
  clock_offset_seconds: number;
  direction: GateDirection;
  gate_id: string;
  gate_name: string;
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
  parking_lot_name: string;
  port: number | null;
  remark: string | null;
  serial_number: string | null;
  version: number;
};
export type PageGateCameraRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: GateCameraRow[];
  total_count: number;
};
export type IssuedKey = {
  id: string;
  key: string;
};
export type GateCameraForm = {
  gate_id: string;
  ip_address?: string | null;
  is_enabled?: boolean;
  location?: string | null;
  model_id?: string | null;
  name: string;
  offline_minutes?: number;
  port?: number | null;
  remark?: string | null;
  serial_number?: string | null;
};
export type GateCameraUpdateForm = {
  gate_id: string;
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
export type GateRow = {
  camera_count: number;
  direction: GateDirection;
  id: string;
  name: string;
  online_camera_count: number;
  parking_lot_id: string;
  parking_lot_name: string;
  remark: string | null;
  version: number;
};
export type PageGateRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: GateRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type GateForm = {
  direction: GateDirection;
  name: string;
  parking_lot_id: string;
  remark?: string | null;
};
export type GateUpdateForm = {
  direction: GateDirection;
  name: string;
  parking_lot_id: string;
  remark?: string | null;
  version: number;
};
export const {
  useStartAllowlistSyncMutation,
  useListCameraModelOptionsQuery,
  useListGateCamerasQuery,
  useCreateGateCameraMutation,
  useDeleteGateCameraMutation,
  useUpdateGateCameraMutation,
  useListGatesQuery,
  useCreateGateMutation,
  useDeleteGateMutation,
  useGetGateQuery,
  useUpdateGateMutation,
} = injectedRtkApi;
