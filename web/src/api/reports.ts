// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      startFeeComparison: build.mutation<StartFeeComparisonApiResponse, StartFeeComparisonApiArg>({
        query: (queryArg) => ({
          url: `/api/fee-comparison-exports`,
          method: 'POST',
          body: queryArg.feeComparisonForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listReports: build.query<ListReportsApiResponse, ListReportsApiArg>({
        query: () => ({ url: `/api/reports` }),
        providesTags: ['ServerData'],
      }),
      getReport: build.query<GetReportApiResponse, GetReportApiArg>({
        query: (queryArg) => ({
          url: `/api/reports/${queryArg.name}`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            start_month: queryArg.startMonth,
            end_month: queryArg.endMonth,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            as_of_date: queryArg.asOfDate,
            building_id: queryArg.buildingId,
            billing_item_id: queryArg.billingItemId,
            payment_mode: queryArg.paymentMode,
            cashier_id: queryArg.cashierId,
            party_id: queryArg.partyId,
            parking_lot_id: queryArg.parkingLotId,
            meter_type: queryArg.meterType,
            group_by: queryArg.groupBy,
            column: queryArg.column,
            row: queryArg.row,
          },
        }),
        providesTags: ['ServerData'],
      }),
      startReportExport: build.mutation<StartReportExportApiResponse, StartReportExportApiArg>({
        query: (queryArg) => ({
          url: `/api/reports/${queryArg.name}/exports`,
          method: 'POST',
          body: queryArg.reportParameters,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getReportSheet: build.query<GetReportSheetApiResponse, GetReportSheetApiArg>({
        query: (queryArg) => ({
          url: `/api/reports/${queryArg.name}/sheet`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            start_month: queryArg.startMonth,
            end_month: queryArg.endMonth,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            as_of_date: queryArg.asOfDate,
            building_id: queryArg.buildingId,
            billing_item_id: queryArg.billingItemId,
            payment_mode: queryArg.paymentMode,
            cashier_id: queryArg.cashierId,
            party_id: queryArg.partyId,
            parking_lot_id: queryArg.parkingLotId,
            meter_type: queryArg.meterType,
            group_by: queryArg.groupBy,
            column: queryArg.column,
            row: queryArg.row,
          },
        }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as reportsApi };
export type StartFeeComparisonApiResponse = /** status 200  */ JobReference;
export type StartFeeComparisonApiArg = {
  feeComparisonForm: FeeComparisonForm;
};
export type ListReportsApiResponse = /** status 200  */ ReportSummary[];
export type ListReportsApiArg = void;
export type GetReportApiResponse = /** status 200  */ ReportTable;
export type GetReportApiArg = {
  name: ReportName;
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  startMonth?: string | null;
  endMonth?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  asOfDate?: string | null;
  buildingId?: string | null;
  billingItemId?: string | null;
  paymentMode?: PaymentMode | null;
  cashierId?: string | null;
  partyId?: string | null;
  parkingLotId?: string | null;
  meterType?: MeterType | null;
  groupBy?: string | null;
  /** Lists the records behind this column instead. */
  column?: string | null;
  /** With `column`, a row's id; omit for the total. */
  row?: string | null;
};
export type StartReportExportApiResponse = /** status 200  */ JobReference;
export type StartReportExportApiArg = {
  name: ReportName;
  reportParameters: ReportParameters;
};
export type GetReportSheetApiResponse = /** status 200  */ ReportTable;
export type GetReportSheetApiArg = {
  name: ReportName;
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  startMonth?: string | null;
  endMonth?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  asOfDate?: string | null;
  buildingId?: string | null;
  billingItemId?: string | null;
  paymentMode?: PaymentMode | null;
  cashierId?: string | null;
  partyId?: string | null;
  parkingLotId?: string | null;
  meterType?: MeterType | null;
  groupBy?: string | null;
  /** Lists the records behind this column instead. */
  column?: string | null;
  /** With `column`, a row's id; omit for the total. */
  row?: string | null;
};
export type JobReference = {
  job_id: string;
};
export type FeeComparisonForm = {
  billing_item_id?: string | null;
  building_id?: string | null;
  end_year: number;
  start_year: number;
};
export type ReportOption = {
  label: string;
  value: string;
};
export type ReportName =
  | 'receivables'
  | 'collection'
  | 'recovery'
  | 'arrears'
  | 'allocation'
  | 'daily-receipts'
  | 'monthly-receipts'
  | 'prepayments'
  | 'deposits'
  | 'concessions'
  | 'statement'
  | 'parking-income'
  | 'parking-turnover'
  | 'meter-usage'
  | 'meter-loss';
export type ReportSummary = {
  category: string;
  filter_names: string[];
  groupings: ReportOption[];
  keyword_hint: string | null;
  name: ReportName;
  note: string;
  period_kind: 'days' | 'months' | 'none';
  title: string;
};
export type ChartSeries = {
  label: string;
  values: (string | null)[];
};
export type ReportChart = {
  categories: string[];
  format: 'amount' | 'quantity' | 'count' | 'percent';
  kind: 'bar' | 'stacked-bar' | 'line';
  series: ChartSeries[];
  title: string;
};
export type ReportColumn = {
  field: string;
  format: 'text' | 'amount' | 'quantity' | 'count' | 'percent';
  is_drillable: boolean;
  is_sortable: boolean;
  label: string;
};
export type ReportRow = {
  id: string;
  links: {
    [key: string]: string;
  };
  values: {
    [key: string]: string | null;
  };
};
export type ReportTable = {
  as_of_date: string;
  chart: ReportChart | null;
  columns: ReportColumn[];
  conditions: string[];
  end_date: string;
  items: ReportRow[];
  start_date: string;
  title: string;
  total_count: number;
  totals: {
    [key: string]: string | null;
  };
};
export type PaymentMode = 1 | 2 | 3 | 4 | 5 | 6;
export type MeterType = 'water' | 'electricity' | 'gas' | 'hot_water' | 'reclaimed_water' | 'heat';
export type ReportParameters = {
  as_of_date?: string | null;
  billing_item_id?: string | null;
  building_id?: string | null;
  cashier_id?: string | null;
  /** Lists the records behind this column instead. */
  column?: string | null;
  end_date?: string | null;
  end_month?: string | null;
  group_by?: string | null;
  keyword?: string | null;
  meter_type?: MeterType | null;
  page?: number;
  page_size?: number;
  parking_lot_id?: string | null;
  party_id?: string | null;
  payment_mode?: PaymentMode | null;
  /** With `column`, a row's id; omit for the total. */
  row?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  start_date?: string | null;
  start_month?: string | null;
};
export const {
  useStartFeeComparisonMutation,
  useListReportsQuery,
  useGetReportQuery,
  useStartReportExportMutation,
  useGetReportSheetQuery,
} = injectedRtkApi;
