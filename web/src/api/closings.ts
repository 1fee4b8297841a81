// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listDailyClosings: build.query<ListDailyClosingsApiResponse, ListDailyClosingsApiArg>({
        query: (queryArg) => ({
          url: `/api/daily-closings`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            status: queryArg.status,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      closeShift: build.mutation<CloseShiftApiResponse, CloseShiftApiArg>({
        query: (queryArg) => ({
          url: `/api/daily-closings`,
          method: 'POST',
          body: queryArg.closingForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewShift: build.query<PreviewShiftApiResponse, PreviewShiftApiArg>({
        query: (queryArg) => ({
          url: `/api/daily-closings/preview`,
          method: 'POST',
          body: queryArg.countForm,
        }),
        providesTags: ['ServerData'],
      }),
      getDailyClosing: build.query<GetDailyClosingApiResponse, GetDailyClosingApiArg>({
        query: (queryArg) => ({ url: `/api/daily-closings/${queryArg.closingId}` }),
        providesTags: ['ServerData'],
      }),
      cancelDailyClosing: build.mutation<CancelDailyClosingApiResponse, CancelDailyClosingApiArg>({
        query: (queryArg) => ({
          url: `/api/daily-closings/${queryArg.closingId}/cancellation`,
          method: 'POST',
          body: queryArg.closingReasonForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      confirmDailyClosing: build.mutation<
        ConfirmDailyClosingApiResponse,
        ConfirmDailyClosingApiArg
      >({
        query: (queryArg) => ({
          url: `/api/daily-closings/${queryArg.closingId}/confirmation`,
          method: 'POST',
          body: queryArg.approvalForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listOpenShifts: build.query<ListOpenShiftsApiResponse, ListOpenShiftsApiArg>({
        query: () => ({ url: `/api/open-shifts` }),
        providesTags: ['ServerData'],
      }),
      listPeriodClosings: build.query<ListPeriodClosingsApiResponse, ListPeriodClosingsApiArg>({
        query: () => ({ url: `/api/period-closings` }),
        providesTags: ['ServerData'],
      }),
      closePeriod: build.mutation<ClosePeriodApiResponse, ClosePeriodApiArg>({
        query: (queryArg) => ({
          url: `/api/period-closings`,
          method: 'POST',
          body: queryArg.periodClosingForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewPeriod: build.query<PreviewPeriodApiResponse, PreviewPeriodApiArg>({
        query: (queryArg) => ({
          url: `/api/period-closings/preview`,
          method: 'POST',
          body: queryArg.periodClosingForm,
        }),
        providesTags: ['ServerData'],
      }),
      reopenPeriod: build.mutation<ReopenPeriodApiResponse, ReopenPeriodApiArg>({
        query: (queryArg) => ({
          url: `/api/period-closings/${queryArg.closingId}/reopening`,
          method: 'POST',
          body: queryArg.closingReasonForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as closingsApi };
export type ListDailyClosingsApiResponse = /** status 200  */ PageClosingRow;
export type ListDailyClosingsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  status?: ClosingStatus | null;
  startDate?: string | null;
  endDate?: string | null;
};
export type CloseShiftApiResponse = /** status 200  */ CreatedResource;
export type CloseShiftApiArg = {
  closingForm: ClosingForm;
};
export type PreviewShiftApiResponse = /** status 200  */ ShiftPreview;
export type PreviewShiftApiArg = {
  countForm: CountForm;
};
export type GetDailyClosingApiResponse = /** status 200  */ ClosingDetail;
export type GetDailyClosingApiArg = {
  closingId: string;
};
export type CancelDailyClosingApiResponse = /** status 200  */ null;
export type CancelDailyClosingApiArg = {
  closingId: string;
  closingReasonForm: ClosingReasonForm;
};
export type ConfirmDailyClosingApiResponse = /** status 200  */ null;
export type ConfirmDailyClosingApiArg = {
  closingId: string;
  approvalForm: ApprovalForm;
};
export type ListOpenShiftsApiResponse = /** status 200  */ OpenShift[];
export type ListOpenShiftsApiArg = void;
export type ListPeriodClosingsApiResponse = /** status 200  */ PeriodClosingRow[];
export type ListPeriodClosingsApiArg = void;
export type ClosePeriodApiResponse = /** status 200  */ CreatedResource;
export type ClosePeriodApiArg = {
  periodClosingForm: PeriodClosingForm;
};
export type PreviewPeriodApiResponse = /** status 200  */ PeriodPreview;
export type PreviewPeriodApiArg = {
  periodClosingForm: PeriodClosingForm;
};
export type ReopenPeriodApiResponse = /** status 200  */ null;
export type ReopenPeriodApiArg = {
  closingId: string;
  closingReasonForm: ClosingReasonForm;
};
export type ClosingStatus = 'pending' | 'confirmed' | 'cancelled';
export type ClosingRow = {
  cashier_name: string;
  decided_by_name: string | null;
  difference_amount: string;
  difference_reason: string | null;
  end_time: string;
  handed_in_amount: string | null;
  id: string;
  opening_float: string;
  paid_out_amount: string;
  payout_count: number;
  receipt_count: number;
  received_amount: string;
  retained_float: string;
  start_time: string;
  status: ClosingStatus;
  successor_name: string | null;
  void_count: number;
};
export type PageClosingRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ClosingRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type PaymentMode = 1 | 2 | 3 | 4 | 5 | 6;
export type CountInput = {
  /** Negative if more went out than came in. */
  amount?: string | null;
  payment_mode: PaymentMode;
};
export type ClosingForm = {
  /** Without it, the user's own shift. */
  cashier_id?: string | 'system' | null;
  counts?: CountInput[];
  difference_reason?: string | null;
  /** From the preview that the cashier saw. */
  digest: string;
  /** Without it, what was last handed over. */
  opening_float?: string | null;
  remark?: string | null;
  retained_float?: string;
  successor_id?: string | null;
  /** Later documents stay for the next closing. */
  through_date?: string | null;
};
export type CategoryLine = {
  amount: string;
  document_count: number;
  label: string;
};
export type ModeLine = {
  counted_amount: string | null;
  difference_amount: string | null;
  expected_amount: string;
  paid_out_amount: string;
  payment_mode: PaymentMode;
  received_amount: string;
};
export type ShiftPreview = {
  cashier_name: string;
  categories: CategoryLine[];
  difference_amount: string;
  digest: string;
  end_time: string | null;
  handed_in_amount: string | null;
  has_difference: boolean;
  lines: ModeLine[];
  opening_float: string;
  paid_out_amount: string;
  payout_count: number;
  receipt_count: number;
  received_amount: string;
  retained_float: string;
  start_time: string | null;
  void_count: number;
};
export type CountForm = {
  /** Without it, the user's own shift. */
  cashier_id?: string | 'system' | null;
  counts?: CountInput[];
  /** Without it, what was last handed over. */
  opening_float?: string | null;
  retained_float?: string;
  /** Later documents stay for the next closing. */
  through_date?: string | null;
};
export type ClosingDetail = {
  cashier_name: string;
  categories: CategoryLine[];
  created_at: string;
  created_by_name: string;
  decided_at: string | null;
  decided_by_name: string | null;
  decision_note: string | null;
  difference_amount: string;
  difference_reason: string | null;
  end_time: string;
  estate_name: string;
  first_receipt_number: string | null;
  handed_in_amount: string | null;
  id: string;
  is_own: boolean;
  last_receipt_number: string | null;
  lines: ModeLine[];
  opening_float: string;
  paid_out_amount: string;
  payout_count: number;
  receipt_count: number;
  received_amount: string;
  remark: string | null;
  retained_float: string;
  start_time: string;
  status: ClosingStatus;
  successor_name: string | null;
  void_count: number;
  void_receipt_numbers: string[];
};
export type ClosingReasonForm = {
  reason: string;
};
export type ApprovalForm = {
  note?: string | null;
};
export type OpenShift = {
  amount: string;
  cashier_id: string | null;
  cashier_name: string;
  document_count: number;
  start_time: string;
};
export type PeriodClosingRow = {
  billed_amount: string;
  can_reopen: boolean;
  created_at: string;
  created_by_name: string;
  end_date: string;
  expense_amount: string;
  funds_amount: string;
  id: string;
  other_income_amount: string;
  reduction_amount: string;
  reopen_reason: string | null;
  reopened_at: string | null;
  reopened_by_name: string | null;
  start_date: string;
};
export type PeriodClosingForm = {
  month: string;
};
export type PeriodPreview = {
  billed_amount: string;
  end_date: string;
  expense_amount: string;
  funds_amount: string;
  obstacles: string[];
  other_income_amount: string;
  reduction_amount: string;
  start_date: string;
};
export const {
  useListDailyClosingsQuery,
  useCloseShiftMutation,
  usePreviewShiftQuery,
  useGetDailyClosingQuery,
  useCancelDailyClosingMutation,
  useConfirmDailyClosingMutation,
  useListOpenShiftsQuery,
  useListPeriodClosingsQuery,
  useClosePeriodMutation,
  usePreviewPeriodQuery,
  useReopenPeriodMutation,
} = injectedRtkApi;
