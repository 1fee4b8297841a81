// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      startBillAdjustments: build.mutation<
        StartBillAdjustmentsApiResponse,
        StartBillAdjustmentsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/bill-adjustments`,
          method: 'POST',
          body: queryArg.repricingForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewBillAdjustments: build.query<
        PreviewBillAdjustmentsApiResponse,
        PreviewBillAdjustmentsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/bill-adjustments/preview`,
          method: 'POST',
          body: queryArg.monthRangeSelection,
        }),
        providesTags: ['ServerData'],
      }),
      listBillRuns: build.query<ListBillRunsApiResponse, ListBillRunsApiArg>({
        query: (queryArg) => ({
          url: `/api/bill-runs`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            billing_item_id: queryArg.billingItemId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      startBillRun: build.mutation<StartBillRunApiResponse, StartBillRunApiArg>({
        query: (queryArg) => ({
          url: `/api/bill-runs`,
          method: 'POST',
          body: queryArg.billRunForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewBillRun: build.query<PreviewBillRunApiResponse, PreviewBillRunApiArg>({
        query: (queryArg) => ({
          url: `/api/bill-runs/preview`,
          method: 'POST',
          body: queryArg.billRunForm,
        }),
        providesTags: ['ServerData'],
      }),
      listBillRunSkips: build.query<ListBillRunSkipsApiResponse, ListBillRunSkipsApiArg>({
        query: (queryArg) => ({
          url: `/api/bill-runs/${queryArg.billRunId}/skips`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      voidBillRun: build.mutation<VoidBillRunApiResponse, VoidBillRunApiArg>({
        query: (queryArg) => ({
          url: `/api/bill-runs/${queryArg.billRunId}/void`,
          method: 'POST',
          body: queryArg.voidForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getBillStatement: build.query<GetBillStatementApiResponse, GetBillStatementApiArg>({
        query: (queryArg) => ({
          url: `/api/bill-statement`,
          params: {
            party_id: queryArg.partyId,
            start_month: queryArg.startMonth,
            end_month: queryArg.endMonth,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listBills: build.query<ListBillsApiResponse, ListBillsApiArg>({
        query: (queryArg) => ({
          url: `/api/bills`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            status: queryArg.status,
            billing_item_id: queryArg.billingItemId,
            building_id: queryArg.buildingId,
            property_id: queryArg.propertyId,
            party_id: queryArg.partyId,
            bill_run_id: queryArg.billRunId,
            start_month: queryArg.startMonth,
            end_month: queryArg.endMonth,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createBill: build.mutation<CreateBillApiResponse, CreateBillApiArg>({
        query: (queryArg) => ({ url: `/api/bills`, method: 'POST', body: queryArg.chargeForm }),
        invalidatesTags: ['ServerData'],
      }),
      getBill: build.query<GetBillApiResponse, GetBillApiArg>({
        query: (queryArg) => ({ url: `/api/bills/${queryArg.billId}` }),
        providesTags: ['ServerData'],
      }),
      reissueBill: build.mutation<ReissueBillApiResponse, ReissueBillApiArg>({
        query: (queryArg) => ({
          url: `/api/bills/${queryArg.billId}/reissue`,
          method: 'POST',
          body: queryArg.reissueForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      voidBill: build.mutation<VoidBillApiResponse, VoidBillApiArg>({
        query: (queryArg) => ({
          url: `/api/bills/${queryArg.billId}/void`,
          method: 'POST',
          body: queryArg.voidForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as billsApi };
export type StartBillAdjustmentsApiResponse = /** status 200  */ JobReference;
export type StartBillAdjustmentsApiArg = {
  repricingForm: RepricingForm;
};
export type PreviewBillAdjustmentsApiResponse = /** status 200  */ RepricingPreview;
export type PreviewBillAdjustmentsApiArg = {
  monthRangeSelection: MonthRangeSelection;
};
export type ListBillRunsApiResponse = /** status 200  */ PageBillRunRow;
export type ListBillRunsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  billingItemId?: string | null;
};
export type StartBillRunApiResponse = /** status 200  */ JobReference;
export type StartBillRunApiArg = {
  billRunForm: BillRunForm;
};
export type PreviewBillRunApiResponse = /** status 200  */ BillRunPreview;
export type PreviewBillRunApiArg = {
  billRunForm: BillRunForm;
};
export type ListBillRunSkipsApiResponse = /** status 200  */ PageBillRunSkipRow;
export type ListBillRunSkipsApiArg = {
  billRunId: string;
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type VoidBillRunApiResponse = /** status 200  */ null;
export type VoidBillRunApiArg = {
  billRunId: string;
  voidForm: VoidForm;
};
export type GetBillStatementApiResponse = /** status 200  */ Statement;
export type GetBillStatementApiArg = {
  partyId: string;
  startMonth: string;
  endMonth: string;
};
export type ListBillsApiResponse = /** status 200  */ PageBillRow;
export type ListBillsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  /** Without it, every bill that is not void. */
  status?: BillStatus | null;
  billingItemId?: string | null;
  buildingId?: string | null;
  propertyId?: string | null;
  partyId?: string | null;
  billRunId?: string | null;
  startMonth?: string | null;
  endMonth?: string | null;
};
export type CreateBillApiResponse = /** status 200  */ CreatedResource;
export type CreateBillApiArg = {
  chargeForm: ChargeForm;
};
export type GetBillApiResponse = /** status 200  */ BillDetail;
export type GetBillApiArg = {
  billId: string;
};
export type ReissueBillApiResponse = /** status 200  */ null;
export type ReissueBillApiArg = {
  billId: string;
  reissueForm: ReissueForm;
};
export type VoidBillApiResponse = /** status 200  */ null;
export type VoidBillApiArg = {
  billId: string;
  voidForm: VoidForm;
};
export type JobReference = {
  job_id: string;
};
export type PropertyState = 'undelivered' | 'vacant' | 'renovating' | 'owner_occupied' | 'rented';
export type PropertyType = 1 | 2 | 3 | 4 | 5 | 6 | 7 | 9;
export type RepricingForm = {
  billing_item_id: string;
  building_ids?: string[];
  end_month: string;
  first_floor?: number | null;
  last_floor?: number | null;
  /** Overrides the other fields. */
  property_id?: string | null;
  property_state?: PropertyState | null;
  property_type?: PropertyType | null;
  reason: string;
  start_month: string;
};
export type RepricedRow = {
  billed_amount: string;
  correct_amount: string | null;
  difference: string | null;
  end_date: string;
  payer_name: string;
  problem: string | null;
  property_name: string;
  start_date: string;
};
export type RepricingPreview = {
  checked_count: number;
  decrease_amount: string;
  decrease_count: number;
  increase_amount: string;
  increase_count: number;
  problem_count: number;
  rows: RepricedRow[];
};
export type MonthRangeSelection = {
  billing_item_id: string;
  building_ids?: string[];
  end_month: string;
  first_floor?: number | null;
  last_floor?: number | null;
  /** Overrides the other fields. */
  property_id?: string | null;
  property_state?: PropertyState | null;
  property_type?: PropertyType | null;
  start_month: string;
};
export type BillRunRow = {
  bill_count: number;
  billing_item_id: string;
  created_at: string;
  created_by_name: string;
  end_date: string;
  id: string;
  item_name: string;
  scope_description: string;
  skipped_count: number;
  start_date: string;
  total_amount: string;
  void_reason: string | null;
  voided_at: string | null;
};
export type PageBillRunRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BillRunRow[];
  total_count: number;
};
export type PayerRole = 'owner' | 'tenant' | 'tenant_only';
export type BillRunForm = {
  billing_item_id: string;
  billing_standard_id?: string | null;
  building_ids?: string[];
  charge_date?: string | null;
  end_month?: string | null;
  first_floor?: number | null;
  last_floor?: number | null;
  payer_role?: PayerRole;
  /** Overrides the other fields. */
  property_id?: string | null;
  property_state?: PropertyState | null;
  property_type?: PropertyType | null;
  start_month?: string | null;
};
export type SkippedRow = {
  owner_name: string | null;
  property_id: string;
  property_name: string;
  property_type: PropertyType;
  reason: string;
};
export type BillRunPreview = {
  assigned_count: number;
  bill_count: number;
  change_amount: string;
  end_date: string | null;
  previous_amount: string;
  skipped_count: number;
  skipped_rows: SkippedRow[];
  start_date: string | null;
  total_amount: string;
  up_to_date_count: number;
};
export type BillRunSkipRow = {
  id: string;
  owner_name: string | null;
  property_id: string;
  property_name: string;
  property_type: PropertyType;
  reason: string;
};
export type PageBillRunSkipRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BillRunSkipRow[];
  total_count: number;
};
export type VoidForm = {
  reason: string;
};
export type BillingKind = 'recurring' | 'one_time' | 'metered' | 'shared' | 'deposit';
export type BillStatus = 'unpaid' | 'overdue' | 'settled' | 'written_off' | 'void';
export type StatementLine = {
  adjusted_bill_id: string | null;
  amount: string;
  billing_item_id: string;
  calculation_lines: string[];
  credited_amount: string;
  discounted_amount: string;
  due_date: string;
  end_date: string;
  id: string;
  is_opening: boolean;
  item_name: string;
  kind: BillingKind;
  outstanding_amount: string;
  paid_amount: string;
  party_id: string;
  payer_name: string;
  property_id: string;
  property_name: string;
  reduced_amount: string;
  remark: string | null;
  start_date: string;
  status: BillStatus;
  void_reason: string | null;
  waived_amount: string;
  written_off_amount: string;
};
export type StatementTotals = {
  amount: string;
  outstanding_amount: string;
  paid_amount: string;
  reduced_amount: string;
};
export type Statement = {
  due_amount: string;
  due_amount_in_capitals: string;
  earlier_outstanding_amount: string;
  end_date: string;
  estate_name: string;
  estate_phone: string | null;
  lines: StatementLine[];
  operator_name: string | null;
  payer_name: string;
  start_date: string;
  totals: StatementTotals;
};
export type BillRow = {
  adjusted_bill_id: string | null;
  amount: string;
  billing_item_id: string;
  credited_amount: string;
  discounted_amount: string;
  due_date: string;
  end_date: string;
  id: string;
  is_opening: boolean;
  item_name: string;
  kind: BillingKind;
  outstanding_amount: string;
  paid_amount: string;
  party_id: string;
  payer_name: string;
  property_id: string;
  property_name: string;
  remark: string | null;
  start_date: string;
  status: BillStatus;
  void_reason: string | null;
  waived_amount: string;
  written_off_amount: string;
};
export type PageBillRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BillRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type ChargeForm = {
  amount: string;
  billing_item_id: string;
  charge_date: string;
  idempotency_key: string;
  payer_role?: PayerRole;
  property_id: string;
  remark?: string | null;
};
export type BillCreditRow = {
  amount: string;
  calculation_lines: string[];
  created_at: string;
  reason: string;
  released_amount: string;
};
export type BillDetail = {
  adjusted_bill_id: string | null;
  adjustments: BillRow[];
  amount: string;
  billing_item_id: string;
  calculation_lines: string[];
  can_recalculate: boolean;
  can_void: boolean;
  created_at: string;
  credited_amount: string;
  credits: BillCreditRow[];
  cutoff_date: string | null;
  discounted_amount: string;
  due_date: string;
  end_date: string;
  id: string;
  is_opening: boolean;
  item_name: string;
  kind: BillingKind;
  outstanding_amount: string;
  paid_amount: string;
  party_id: string;
  payer_name: string;
  penalty_start_date: string | null;
  property_id: string;
  property_name: string;
  relief_amount: string;
  remark: string | null;
  start_date: string;
  status: BillStatus;
  void_reason: string | null;
  voided_at: string | null;
  voided_by_name: string | null;
  waived_amount: string;
  written_off_amount: string;
};
export type ReissueForm = {
  /** The first day of `party_id`; splits the bill. */
  change_date?: string | null;
  /** Keeps the amount. Without it, the bill is calculated from today's data. */
  party_id?: string | null;
  reason: string;
};
export const {
  useStartBillAdjustmentsMutation,
  usePreviewBillAdjustmentsQuery,
  useListBillRunsQuery,
  useStartBillRunMutation,
  usePreviewBillRunQuery,
  useListBillRunSkipsQuery,
  useVoidBillRunMutation,
  useGetBillStatementQuery,
  useListBillsQuery,
  useCreateBillMutation,
  useGetBillQuery,
  useReissueBillMutation,
  useVoidBillMutation,
} = injectedRtkApi;
