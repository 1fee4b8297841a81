// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listControllerModelOptions: build.query<
        ListControllerModelOptionsApiResponse,
        ListControllerModelOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getDeviceModelSelectList` }),
        providesTags: ['ServerData'],
      }),
      listControllerOptions: build.query<
        ListControllerOptionsApiResponse,
        ListControllerOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getDeviceSelectList` }),
        providesTags: ['ServerData'],
      }),
      getIrrigationLineTree: build.query<
        GetIrrigationLineTreeApiResponse,
        GetIrrigationLineTreeApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getLineTreeSelectList` }),
        providesTags: ['ServerData'],
      }),
      listIrrigationLines: build.query<ListIrrigationLinesApiResponse, ListIrrigationLinesApiArg>({
        query: () => ({ url: `/api/irrigation-lines` }),
        providesTags: ['ServerData'],
      }),
      createIrrigationLine: build.mutation<
        CreateIrrigationLineApiResponse,
        CreateIrrigationLineApiArg
      >({
        query: (queryArg) => ({
          url: `/api/irrigation-lines`,
          method: 'POST',
          body: queryArg.irrigationLineForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteIrrigationLine: build.mutation<
        DeleteIrrigationLineApiResponse,
        DeleteIrrigationLineApiArg
      >({
        query: (queryArg) => ({
          url: `/api/irrigation-lines/${queryArg.lineId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      updateIrrigationLine: build.mutation<
        UpdateIrrigationLineApiResponse,
        UpdateIrrigationLineApiArg
      >({
        query: (queryArg) => ({
          url: `/api/irrigation-lines/${queryArg.lineId}`,
          method: 'PUT',
          body: queryArg.irrigationLineUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listIrrigationRuns: build.query<ListIrrigationRunsApiResponse, ListIrrigationRunsApiArg>({
        query: (queryArg) => ({
          url: `/api/irrigation-runs`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            line_id: queryArg.lineId,
            watering_status: queryArg.wateringStatus,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      startIrrigationRun: build.mutation<StartIrrigationRunApiResponse, StartIrrigationRunApiArg>({
        query: (queryArg) => ({
          url: `/api/irrigation-runs`,
          method: 'POST',
          body: queryArg.irrigationRunForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getWateringSummary: build.query<GetWateringSummaryApiResponse, GetWateringSummaryApiArg>({
        query: () => ({ url: `/api/irrigation-runs/summary` }),
        providesTags: ['ServerData'],
      }),
      stopIrrigationRun: build.mutation<StopIrrigationRunApiResponse, StopIrrigationRunApiArg>({
        query: (queryArg) => ({
          url: `/api/irrigation-runs/${queryArg.runId}/stop`,
          method: 'POST',
        }),
        invalidatesTags: ['ServerData'],
      }),
      listIrrigationSchedules: build.query<
        ListIrrigationSchedulesApiResponse,
        ListIrrigationSchedulesApiArg
      >({
        query: (queryArg) => ({
          url: `/api/irrigation-schedules`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createIrrigationSchedule: build.mutation<
        CreateIrrigationScheduleApiResponse,
        CreateIrrigationScheduleApiArg
      >({
        query: (queryArg) => ({
          url: `/api/irrigation-schedules`,
          method: 'POST',
          body: queryArg.irrigationScheduleForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteIrrigationSchedule: build.mutation<
        DeleteIrrigationScheduleApiResponse,
        DeleteIrrigationScheduleApiArg
      >({
        query: (queryArg) => ({
          url: `/api/irrigation-schedules/${queryArg.scheduleId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      updateIrrigationSchedule: build.mutation<
        UpdateIrrigationScheduleApiResponse,
        UpdateIrrigationScheduleApiArg
      >({
        query: (queryArg) => ({
          url: `/api/irrigation-schedules/${queryArg.scheduleId}`,
          method: 'PUT',
          body: queryArg.irrigationScheduleUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as irrigationApi };
export type ListControllerModelOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListControllerModelOptionsApiArg = void;
export type ListControllerOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListControllerOptionsApiArg = void;
export type GetIrrigationLineTreeApiResponse = /** status 200  */ LineNode[];
export type GetIrrigationLineTreeApiArg = void;
export type ListIrrigationLinesApiResponse = /** status 200  */ IrrigationLineRow[];
export type ListIrrigationLinesApiArg = void;
export type CreateIrrigationLineApiResponse = /** status 200  */ CreatedResource;
export type CreateIrrigationLineApiArg = {
  irrigationLineForm: IrrigationLineForm;
};
export type DeleteIrrigationLineApiResponse = /** status 200  */ null;
export type DeleteIrrigationLineApiArg = {
  lineId: string;
};
export type UpdateIrrigationLineApiResponse = /** status 200  */ null;
export type UpdateIrrigationLineApiArg = {
  lineId: string;
  irrigationLineUpdateForm: IrrigationLineUpdateForm;
};
export type ListIrrigationRunsApiResponse = /** status 200  */ PageIrrigationRunRow;
export type ListIrrigationRunsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  lineId?: string | null;
  wateringStatus?: WateringStatus | null;
  startDate?: string | null;
  endDate?: string | null;
};
export type StartIrrigationRunApiResponse = /** status 200  */ CreatedResource;
export type StartIrrigationRunApiArg = {
  irrigationRunForm: IrrigationRunForm;
};
export type GetWateringSummaryApiResponse = /** status 200  */ WateringSummary;
export type GetWateringSummaryApiArg = void;
export type StopIrrigationRunApiResponse = /** status 200  */ null;
export type StopIrrigationRunApiArg = {
  runId: string;
};
export type ListIrrigationSchedulesApiResponse = /** status 200  */ PageIrrigationScheduleRow;
export type ListIrrigationSchedulesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type CreateIrrigationScheduleApiResponse = /** status 200  */ CreatedResource;
export type CreateIrrigationScheduleApiArg = {
  irrigationScheduleForm: IrrigationScheduleForm;
};
export type DeleteIrrigationScheduleApiResponse = /** status 200  */ null;
export type DeleteIrrigationScheduleApiArg = {
  scheduleId: string;
};
export type UpdateIrrigationScheduleApiResponse = /** status 200  */ null;
export type UpdateIrrigationScheduleApiArg = {
  scheduleId: string;
  irrigationScheduleUpdateForm: IrrigationScheduleUpdateForm;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type LineNode = {
  children: LineNode[];
  id: string;
  is_valve: boolean;
  label: string;
};
export type OnlineState = 'online' | 'offline' | 'never_connected' | 'disabled';
export type WateringStatus =
  'pending' | 'running' | 'completed' | 'stopped' | 'skipped' | 'failed' | 'unconfirmed';
export type IrrigationLineRow = {
  channel: number | null;
  depth: number;
  device_id: string | null;
  device_name: string | null;
  flow_rate: string | null;
  id: string;
  is_stop_requested: boolean | null;
  last_watered_at: string | null;
  maximum_minutes: number;
  name: string;
  online_state: OnlineState | null;
  parent_id: string | null;
  run_end_time: string | null;
  run_id: string | null;
  run_status: WateringStatus | null;
  soil_moisture: string | null;
  version: number;
};
export type CreatedResource = {
  id: string;
};
export type IrrigationLineForm = {
  channel?: number | null;
  device_id?: string | null;
  flow_rate?: string | null;
  maximum_minutes?: number;
  name: string;
  parent_id?: string | null;
};
export type IrrigationLineUpdateForm = {
  channel?: number | null;
  device_id?: string | null;
  flow_rate?: string | null;
  maximum_minutes?: number;
  name: string;
  parent_id?: string | null;
  version: number;
};
export type RunTrigger = 'manual' | 'schedule' | 'local';
export type IrrigationRunRow = {
  actual_minutes: string | null;
  id: string;
  initiator_name: string;
  is_volume_estimated: boolean;
  line_name: string;
  note: string | null;
  planned_at: string;
  planned_minutes: number | null;
  status: WateringStatus;
  trigger: RunTrigger;
  volume: string | null;
};
export type PageIrrigationRunRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: IrrigationRunRow[];
  total_count: number;
};
export type IrrigationRunForm = {
  duration_minutes: number;
  line_id: string;
};
export type WateringDay = {
  day: string;
  run_count: number;
  skipped_count: number;
  volume: string;
};
export type WateringSummary = {
  days: WateringDay[];
  running_count: number;
  total_volume: string;
  valve_count: number;
};
export type IrrigationScheduleRow = {
  duration_minutes: number;
  id: string;
  is_enabled: boolean;
  line_id: string;
  line_name: string;
  moisture_threshold: string | null;
  name: string;
  rain_threshold: string | null;
  start_time: string;
  version: number;
  weekdays: number[];
};
export type PageIrrigationScheduleRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: IrrigationScheduleRow[];
  total_count: number;
};
export type IrrigationScheduleForm = {
  duration_minutes: number;
  is_enabled?: boolean;
  line_id: string;
  moisture_threshold?: string | null;
  name: string;
  rain_threshold?: string | null;
  start_time: string;
  weekdays: number[];
};
export type IrrigationScheduleUpdateForm = {
  duration_minutes: number;
  is_enabled?: boolean;
  line_id: string;
  moisture_threshold?: string | null;
  name: string;
  rain_threshold?: string | null;
  start_time: string;
  version: number;
  weekdays: number[];
};
export const {
  useListControllerModelOptionsQuery,
  useListControllerOptionsQuery,
  useGetIrrigationLineTreeQuery,
  useListIrrigationLinesQuery,
  useCreateIrrigationLineMutation,
  useDeleteIrrigationLineMutation,
  useUpdateIrrigationLineMutation,
  useListIrrigationRunsQuery,
  useStartIrrigationRunMutation,
  useGetWateringSummaryQuery,
  useStopIrrigationRunMutation,
  useListIrrigationSchedulesQuery,
  useCreateIrrigationScheduleMutation,
  useDeleteIrrigationScheduleMutation,
  useUpdateIrrigationScheduleMutation,
} = injectedRtkApi;
