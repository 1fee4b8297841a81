// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      analyzeCollection: build.query<AnalyzeCollectionApiResponse, AnalyzeCollectionApiArg>({
        query: (queryArg) => ({
          url: `/api/analysis/collection`,
          params: {
            start_month: queryArg.startMonth,
            end_month: queryArg.endMonth,
          },
        }),
        providesTags: ['ServerData'],
      }),
      compareEstates: build.query<CompareEstatesApiResponse, CompareEstatesApiArg>({
        query: (queryArg) => ({
          url: `/api/analysis/estates`,
          params: {
            start_month: queryArg.startMonth,
            end_month: queryArg.endMonth,
          },
        }),
        providesTags: ['ServerData'],
      }),
      analyzeIncome: build.query<AnalyzeIncomeApiResponse, AnalyzeIncomeApiArg>({
        query: (queryArg) => ({
          url: `/api/analysis/income`,
          params: {
            start_month: queryArg.startMonth,
            end_month: queryArg.endMonth,
          },
        }),
        providesTags: ['ServerData'],
      }),
      analyzeOperations: build.query<AnalyzeOperationsApiResponse, AnalyzeOperationsApiArg>({
        query: (queryArg) => ({
          url: `/api/analysis/operations`,
          params: {
            start_month: queryArg.startMonth,
            end_month: queryArg.endMonth,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getWallDisplay: build.query<GetWallDisplayApiResponse, GetWallDisplayApiArg>({
        query: () => ({ url: `/api/wall-display` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as dataScreensApi };
export type AnalyzeCollectionApiResponse = /** status 200  */ CollectionAnalysis;
export type AnalyzeCollectionApiArg = {
  startMonth?: string | null;
  endMonth?: string | null;
};
export type CompareEstatesApiResponse = /** status 200  */ EstateComparison[];
export type CompareEstatesApiArg = {
  startMonth?: string | null;
  endMonth?: string | null;
};
export type AnalyzeIncomeApiResponse = /** status 200  */ IncomeAnalysis;
export type AnalyzeIncomeApiArg = {
  startMonth?: string | null;
  endMonth?: string | null;
};
export type AnalyzeOperationsApiResponse = /** status 200  */ OperationsAnalysis;
export type AnalyzeOperationsApiArg = {
  startMonth?: string | null;
  endMonth?: string | null;
};
export type GetWallDisplayApiResponse = /** status 200  */ WallDisplay;
export type GetWallDisplayApiArg = void;
export type LabelledAmount = {
  amount: string;
  label: string;
};
export type Arrears = {
  buckets: LabelledAmount[];
  overdue: string;
  property_count: number;
};
export type CollectionFigures = {
  collection_rate: string | null;
  label: string;
  paid: string;
  receivable: string;
};
export type CollectionAnalysis = {
  arrears: Arrears;
  as_of_date: string;
  months: CollectionFigures[];
  total: CollectionFigures;
};
export type EstateComparison = {
  collection_rate: string | null;
  id: string;
  name: string;
  occupancy_rate: string | null;
  overdue: string;
  received: string;
  residence_count: number;
};
export type IncomeAnalysis = {
  growth_percent: string | null;
  months: LabelledAmount[];
  previous_months: LabelledAmount[];
  previous_total: string;
  total: string;
};
export type LabelledCount = {
  count: number;
  label: string;
};
export type Occupancy = {
  occupancy_rate: string | null;
  occupied_count: number;
  residence_count: number;
  states: LabelledCount[];
};
export type ParkingUse = {
  mean_hours: string | null;
  session_count: number;
  space_states: LabelledCount[];
  space_use_rate: string | null;
  turnover: string | null;
};
export type RentRollSummary = {
  area_occupancy_percent: string | null;
  building_area: string;
  let_area: string;
  let_count: number;
  monthly_rent: string;
  occupancy_percent: string | null;
  property_count: number;
};
export type WorkOrderGroup = {
  cancelled_count: number;
  finished_count: number;
  label: string;
  late_count: number;
  mean_handling_hours: string | null;
  mean_rating: string | null;
  mean_response_hours: string | null;
  on_time_percent: string | null;
  order_count: number;
  unresolved_count: number;
};
export type WorkOrderDuration = {
  label: string;
  order_count: number;
};
export type OperationsAnalysis = {
  occupancy: Occupancy;
  parking: ParkingUse;
  rent_roll: RentRollSummary;
  work_orders: WorkOrderGroup;
  work_orders_by_duration: WorkOrderDuration[];
  work_orders_by_type: WorkOrderGroup[];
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
export type OpeningMethod = 'card' | 'code' | 'remote' | 'button';
export type PersonnelType = 'resident' | 'staff' | 'company_staff' | 'visitor';
export type WallDoorEvent = {
  device_name: string;
  id: string;
  is_granted: boolean;
  method: OpeningMethod;
  occurred_at: string;
  personnel_type: PersonnelType | null;
};
export type WallDoors = {
  denied_by_hour: number[];
  denied_count: number;
  granted_by_hour: number[];
  granted_count: number;
  latest_events: WallDoorEvent[];
};
export type WallEstate = {
  address: string | null;
  latitude: string | null;
  longitude: string | null;
  name: string;
  phone: string | null;
};
export type LotOccupancy = {
  capacity: number;
  id: string;
  inside_count: number;
  name: string;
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
export type WeatherHour = {
  hour: string;
  rainfall: string | null;
  temperature: string | null;
};
export type WeatherRow = {
  device_id: string;
  device_name: string;
  humidity: string | null;
  id: string;
  occurred_at: string;
  pm25: string | null;
  pressure: string | null;
  rainfall: string | null;
  temperature: string | null;
  wind_direction: string | null;
  wind_speed: string | null;
};
export type CurrentWeather = {
  hours: WeatherHour[];
  reading: WeatherRow | null;
  recent_rainfall: string | null;
  station_count: number;
};
export type WorkOrderCounts = {
  awaiting_review_count: number;
  in_progress_count: number;
  overdue_count: number;
  own_count: number;
  pending_count: number;
};
export type WallDisplay = {
  collection_rate: string | null;
  devices: KindSummary[];
  doors: WallDoors;
  estate: WallEstate;
  lots: LotOccupancy[];
  occupancy: Occupancy;
  overdue: string;
  parking_session_count: number;
  received_by_month: LabelledAmount[];
  received_this_month: string;
  received_today: string;
  valves: IrrigationLineRow[];
  watering: WateringSummary;
  weather: CurrentWeather;
  work_orders: WorkOrderCounts;
};
export const {
  useAnalyzeCollectionQuery,
  useCompareEstatesQuery,
  useAnalyzeIncomeQuery,
  useAnalyzeOperationsQuery,
  useGetWallDisplayQuery,
} = injectedRtkApi;
