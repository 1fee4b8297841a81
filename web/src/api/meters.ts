// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listApportionments: build.query<ListApportionmentsApiResponse, ListApportionmentsApiArg>({
        query: (queryArg) => ({
          url: `/api/apportionments`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            meter_id: queryArg.meterId,
            month: queryArg.month,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getApportionment: build.query<GetApportionmentApiResponse, GetApportionmentApiArg>({
        query: (queryArg) => ({ url: `/api/apportionments/${queryArg.apportionmentId}` }),
        providesTags: ['ServerData'],
      }),
      listMeterTypeOptions: build.query<
        ListMeterTypeOptionsApiResponse,
        ListMeterTypeOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getMeterBillingItemTypeSelect` }),
        providesTags: ['ServerData'],
      }),
      getMeterTree: build.query<GetMeterTreeApiResponse, GetMeterTreeApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getMeterSelectTree`,
          params: {
            income_expenses_item: queryArg.incomeExpensesItem,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listMeterNumberOptions: build.query<
        ListMeterNumberOptionsApiResponse,
        ListMeterNumberOptionsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/commonSelect/readMeterNumber`,
          params: {
            keyword: queryArg.keyword,
            is_public: queryArg.isPublic,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listMeterReadings: build.query<ListMeterReadingsApiResponse, ListMeterReadingsApiArg>({
        query: (queryArg) => ({
          url: `/api/meter-readings`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            meter_id: queryArg.meterId,
            meter_type: queryArg.meterType,
            month: queryArg.month,
            review_status: queryArg.reviewStatus,
          },
        }),
        providesTags: ['ServerData'],
      }),
      recordMeterReading: build.mutation<RecordMeterReadingApiResponse, RecordMeterReadingApiArg>({
        query: (queryArg) => ({
          url: `/api/meter-readings`,
          method: 'POST',
          body: queryArg.readingForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteMeterReading: build.mutation<DeleteMeterReadingApiResponse, DeleteMeterReadingApiArg>({
        query: (queryArg) => ({
          url: `/api/meter-readings/${queryArg.readingId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      approveMeterReading: build.mutation<
        ApproveMeterReadingApiResponse,
        ApproveMeterReadingApiArg
      >({
        query: (queryArg) => ({
          url: `/api/meter-readings/${queryArg.readingId}/approval`,
          method: 'POST',
          body: queryArg.reviewForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      correctMeterReading: build.mutation<
        CorrectMeterReadingApiResponse,
        CorrectMeterReadingApiArg
      >({
        query: (queryArg) => ({
          url: `/api/meter-readings/${queryArg.readingId}/correction`,
          method: 'POST',
          body: queryArg.correctionForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewReadingCorrection: build.query<
        PreviewReadingCorrectionApiResponse,
        PreviewReadingCorrectionApiArg
      >({
        query: (queryArg) => ({
          url: `/api/meter-readings/${queryArg.readingId}/correction/preview`,
          method: 'POST',
          body: queryArg.correctionFields,
        }),
        providesTags: ['ServerData'],
      }),
      listMeters: build.query<ListMetersApiResponse, ListMetersApiArg>({
        query: (queryArg) => ({
          url: `/api/meters`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            is_public: queryArg.isPublic,
            meter_type: queryArg.meterType,
            is_active: queryArg.isActive,
            region_id: queryArg.regionId,
            building_id: queryArg.buildingId,
            unit_id: queryArg.unitId,
            property_id: queryArg.propertyId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createMeter: build.mutation<CreateMeterApiResponse, CreateMeterApiArg>({
        query: (queryArg) => ({ url: `/api/meters`, method: 'POST', body: queryArg.meterForm }),
        invalidatesTags: ['ServerData'],
      }),
      deleteMeter: build.mutation<DeleteMeterApiResponse, DeleteMeterApiArg>({
        query: (queryArg) => ({ url: `/api/meters/${queryArg.meterId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getMeter: build.query<GetMeterApiResponse, GetMeterApiArg>({
        query: (queryArg) => ({ url: `/api/meters/${queryArg.meterId}` }),
        providesTags: ['ServerData'],
      }),
      updateMeter: build.mutation<UpdateMeterApiResponse, UpdateMeterApiArg>({
        query: (queryArg) => ({
          url: `/api/meters/${queryArg.meterId}`,
          method: 'PUT',
          body: queryArg.meterUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      replaceMeter: build.mutation<ReplaceMeterApiResponse, ReplaceMeterApiArg>({
        query: (queryArg) => ({
          url: `/api/meters/${queryArg.meterId}/replacement`,
          method: 'POST',
          body: queryArg.replacementForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listMonthlyUsage: build.query<ListMonthlyUsageApiResponse, ListMonthlyUsageApiArg>({
        query: (queryArg) => ({ url: `/api/meters/${queryArg.meterId}/usage` }),
        providesTags: ['ServerData'],
      }),
      listSheetRows: build.query<ListSheetRowsApiResponse, ListSheetRowsApiArg>({
        query: (queryArg) => ({
          url: `/api/reading-sheet`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            is_public: queryArg.isPublic,
            meter_type: queryArg.meterType,
            is_active: queryArg.isActive,
            region_id: queryArg.regionId,
            building_id: queryArg.buildingId,
            unit_id: queryArg.unitId,
            property_id: queryArg.propertyId,
            reading_date: queryArg.readingDate,
            is_read: queryArg.isRead,
          },
        }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as metersApi };
export type ListApportionmentsApiResponse = /** status 200  */ PageApportionmentRow;
export type ListApportionmentsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  meterId?: string | null;
  month?: string | null;
};
export type GetApportionmentApiResponse = /** status 200  */ ApportionmentSheet;
export type GetApportionmentApiArg = {
  apportionmentId: string;
};
export type ListMeterTypeOptionsApiResponse = /** status 200  */ MeterTypeOption[];
export type ListMeterTypeOptionsApiArg = void;
export type GetMeterTreeApiResponse = /** status 200  */ MeterTypeNode[];
export type GetMeterTreeApiArg = {
  /** Lists the meters of this type of property. Without it, the public meters. */
  incomeExpensesItem?: PropertyType | null;
};
export type ListMeterNumberOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListMeterNumberOptionsApiArg = {
  keyword?: string | null;
  isPublic?: boolean | null;
};
export type ListMeterReadingsApiResponse = /** status 200  */ PageReadingRow;
export type ListMeterReadingsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  meterId?: string | null;
  meterType?: MeterType | null;
  month?: string | null;
  reviewStatus?: ReviewStatus | null;
};
export type RecordMeterReadingApiResponse = /** status 200  */ null;
export type RecordMeterReadingApiArg = {
  readingForm: ReadingForm;
};
export type DeleteMeterReadingApiResponse = /** status 200  */ null;
export type DeleteMeterReadingApiArg = {
  readingId: string;
};
export type ApproveMeterReadingApiResponse = /** status 200  */ null;
export type ApproveMeterReadingApiArg = {
  readingId: string;
  reviewForm: ReviewForm;
};
export type CorrectMeterReadingApiResponse = /** status 200  */ CorrectionPreview;
export type CorrectMeterReadingApiArg = {
  readingId: string;
  correctionForm: CorrectionForm;
};
export type PreviewReadingCorrectionApiResponse = /** status 200  */ CorrectionPreview;
export type PreviewReadingCorrectionApiArg = {
  readingId: string;
  correctionFields: CorrectionFields;
};
export type ListMetersApiResponse = /** status 200  */ PageMeterRow;
export type ListMetersApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  isPublic?: boolean;
  meterType?: MeterType | null;
  isActive?: boolean | null;
  regionId?: string | null;
  buildingId?: string | null;
  unitId?: string | null;
  propertyId?: string | null;
};
export type CreateMeterApiResponse = /** status 200  */ CreatedResource;
export type CreateMeterApiArg = {
  meterForm: MeterForm;
};
export type DeleteMeterApiResponse = /** status 200  */ null;
export type DeleteMeterApiArg = {
  meterId: string;
};
export type GetMeterApiResponse = /** status 200  */ MeterRow;
export type GetMeterApiArg = {
  meterId: string;
};
export type UpdateMeterApiResponse = /** status 200  */ null;
export type UpdateMeterApiArg = {
  meterId: string;
  meterUpdateForm: MeterUpdateForm;
};
export type ReplaceMeterApiResponse = /** status 200  */ null;
export type ReplaceMeterApiArg = {
  meterId: string;
  replacementForm: ReplacementForm;
};
export type ListMonthlyUsageApiResponse = /** status 200  */ MonthlyUsage[];
export type ListMonthlyUsageApiArg = {
  meterId: string;
};
export type ListSheetRowsApiResponse = /** status 200  */ PageSheetRow;
export type ListSheetRowsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  isPublic?: boolean;
  meterType?: MeterType | null;
  isActive?: boolean | null;
  regionId?: string | null;
  buildingId?: string | null;
  unitId?: string | null;
  propertyId?: string | null;
  readingDate?: string;
  /** Whether the meter was read in that month. */
  isRead?: boolean | null;
};
export type MeterType = 'water' | 'electricity' | 'gas' | 'hot_water' | 'reclaimed_water' | 'heat';
export type ShareBasis = 'building_area' | 'household' | 'own_usage' | 'floor';
export type ApportionmentRow = {
  amount: string;
  end_date: string;
  id: string;
  item_name: string;
  meter_id: string;
  meter_label: string;
  meter_type: MeterType;
  share_basis: ShareBasis;
  share_count: number;
  start_date: string;
  usage: string;
};
export type PageApportionmentRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ApportionmentRow[];
  total_count: number;
};
export type ShareRow = {
  amount: string;
  property_name: string;
  weight: string;
};
export type ApportionmentSheet = {
  amount: string;
  end_date: string;
  estate_name: string;
  estate_phone: string | null;
  id: string;
  item_name: string;
  lines: string[];
  meter_id: string;
  meter_label: string;
  meter_type: MeterType;
  operator_name: string | null;
  share_basis: ShareBasis;
  share_count: number;
  shares: ShareRow[];
  start_date: string;
  total_weight: string;
  usage: string;
};
export type MeterTypeOption = {
  id: MeterType;
  label: string;
  unit: string;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type MeterTypeNode = {
  children: SelectOption[];
  id: MeterType;
  label: string;
  unit: string;
};
export type PropertyType = 1 | 2 | 3 | 4 | 5 | 6 | 7 | 9;
export type ReadingKind = 'initial' | 'regular' | 'rollover' | 'replacement';
export type ReadingStatus = 'initial' | 'flagged' | 'unbilled' | 'billed' | 'no_usage';
export type ReadingRow = {
  final_value: string | null;
  id: string;
  is_latest: boolean;
  kind: ReadingKind;
  location_name: string;
  meter_id: string;
  meter_number: string;
  meter_type: MeterType;
  multiplier: string;
  name: string | null;
  previous_value: string | null;
  property_id: string | null;
  property_name: string | null;
  property_type: PropertyType | null;
  reading_date: string;
  recorded_by_name: string;
  remark: string | null;
  reviewed_by_name: string | null;
  status: ReadingStatus;
  usage: string;
  value: string;
  version: number;
  warning: string | null;
};
export type PageReadingRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ReadingRow[];
  total_count: number;
};
export type ReviewStatus = 'normal' | 'flagged' | 'approved';
export type ReadingForm = {
  is_rollover?: boolean;
  meter_id: string;
  reading_date: string;
  value: string;
};
export type ReviewForm = {
  version: number;
};
export type CorrectedBillRow = {
  billed_amount: string;
  correct_amount: string;
  difference: string;
  end_date: string;
  item_name: string;
  property_name: string;
  start_date: string;
};
export type CorrectionPreview = {
  bill_count: number;
  bills: CorrectedBillRow[];
  next_usage: string | null;
  total_difference: string;
  usage: string;
};
export type CorrectionForm = {
  final_value?: string | null;
  is_rollover?: boolean;
  multiplier: string;
  reason: string;
  value: string;
  version: number;
};
export type CorrectionFields = {
  final_value?: string | null;
  is_rollover?: boolean;
  multiplier: string;
  value: string;
};
export type MeterRow = {
  billing_standard_id: string | null;
  building_ids: string[];
  id: string;
  is_active: boolean;
  item_name: string | null;
  last_date: string | null;
  last_value: string | null;
  location_name: string;
  meter_number: string;
  meter_type: MeterType;
  multiplier: string;
  name: string | null;
  parent_meter_id: string | null;
  parent_meter_number: string | null;
  property_id: string | null;
  property_name: string | null;
  property_type: PropertyType | null;
  remark: string | null;
  scope_description: string;
  should_deduct_sub_meters: boolean;
  standard_name: string | null;
  unit_ids: string[];
  version: number;
};
export type PageMeterRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: MeterRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type MeterForm = {
  billing_standard_id?: string | null;
  building_ids?: string[];
  initial_date?: string | null;
  initial_value?: string | null;
  is_active?: boolean;
  meter_number: string;
  meter_type: MeterType;
  multiplier?: string;
  /** Required for a public meter. */
  name?: string | null;
  parent_meter_id?: string | null;
  /** Omitted for a public meter. */
  property_id?: string | null;
  remark?: string | null;
  should_deduct_sub_meters?: boolean;
  unit_ids?: string[];
};
export type MeterUpdateForm = {
  billing_standard_id?: string | null;
  building_ids?: string[];
  is_active?: boolean;
  meter_number: string;
  meter_type: MeterType;
  multiplier?: string;
  /** Required for a public meter. */
  name?: string | null;
  parent_meter_id?: string | null;
  /** Omitted for a public meter. */
  property_id?: string | null;
  remark?: string | null;
  should_deduct_sub_meters?: boolean;
  unit_ids?: string[];
  version: number;
};
export type ReplacementForm = {
  final_value: string;
  meter_number: string;
  multiplier: string;
  reading_date: string;
  value: string;
};
export type MonthlyUsage = {
  month: string;
  usage: string;
};
export type SheetRow = {
  id: string;
  kind: ReadingKind | null;
  last_date: string | null;
  last_value: string | null;
  location_name: string;
  meter_number: string;
  meter_type: MeterType;
  multiplier: string;
  name: string | null;
  property_id: string | null;
  property_name: string | null;
  property_type: PropertyType | null;
  reading_date: string;
  review_status: ReviewStatus | null;
  usage: string | null;
  value: string | null;
  warning: string | null;
};
export type PageSheetRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: SheetRow[];
  total_count: number;
};
export const {
  useListApportionmentsQuery,
  useGetApportionmentQuery,
  useListMeterTypeOptionsQuery,
  useGetMeterTreeQuery,
  useListMeterNumberOptionsQuery,
  useListMeterReadingsQuery,
  useRecordMeterReadingMutation,
  useDeleteMeterReadingMutation,
  useApproveMeterReadingMutation,
  useCorrectMeterReadingMutation,
  usePreviewReadingCorrectionQuery,
  useListMetersQuery,
  useCreateMeterMutation,
  useDeleteMeterMutation,
  useGetMeterQuery,
  useUpdateMeterMutation,
  useReplaceMeterMutation,
  useListMonthlyUsageQuery,
  useListSheetRowsQuery,
} = injectedRtkApi;
