// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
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
      getBill: build.query<GetBillApiResponse, GetBillApiArg>({
        query: (queryArg) => ({ url: `/api/bills/${queryArg.billId}` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as billsApi };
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
export type GetBillApiResponse = /** status 200  */ BillDetail;
export type GetBillApiArg = {
  billId: string;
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
};
export type PageBillRunRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BillRunRow[];
  total_count: number;
};
export type JobReference = {
  job_id: string;
};
export type PropertyType = 1 | 2 | 3 | 4 | 5 | 6 | 7 | 9;
export type BillRunForm = {
  billing_item_id: string;
  building_ids?: string[];
  end_month: string;
  property_id?: string | null;
  property_type?: PropertyType | null;
  start_month: string;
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
export type BillStatus = 'unpaid' | 'overdue' | 'settled' | 'void';
export type BillRow = {
  amount: string;
  billing_item_id: string;
  due_date: string;
  end_date: string;
  id: string;
  item_name: string;
  outstanding_amount: string;
  paid_amount: string;
  party_id: string;
  payer_name: string;
  property_id: string;
  property_name: string;
  start_date: string;
  status: BillStatus;
};
export type PageBillRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BillRow[];
  total_count: number;
};
export type BillDetail = {
  amount: string;
  billing_item_id: string;
  calculation_lines: string[];
  created_at: string;
  due_date: string;
  end_date: string;
  id: string;
  item_name: string;
  outstanding_amount: string;
  paid_amount: string;
  party_id: string;
  payer_name: string;
  property_id: string;
  property_name: string;
  start_date: string;
  status: BillStatus;
};
export const {
  useListBillRunsQuery,
  useStartBillRunMutation,
  usePreviewBillRunQuery,
  useListBillRunSkipsQuery,
  useListBillsQuery,
  useGetBillQuery,
} = injectedRtkApi;
