// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listPermits: build.query<ListPermitsApiResponse, ListPermitsApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-permits`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            permit_plan_id: queryArg.permitPlanId,
            permit_status: queryArg.permitStatus,
            party_id: queryArg.partyId,
            vehicle_id: queryArg.vehicleId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      openPermit: build.mutation<OpenPermitApiResponse, OpenPermitApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-permits`,
          method: 'POST',
          body: queryArg.parkingPermitForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      quotePermitOpening: build.query<QuotePermitOpeningApiResponse, QuotePermitOpeningApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-permits/quote`,
          method: 'POST',
          body: queryArg.openingQuoteForm,
        }),
        providesTags: ['ServerData'],
      }),
      getPermit: build.query<GetPermitApiResponse, GetPermitApiArg>({
        query: (queryArg) => ({ url: `/api/parking-permits/${queryArg.permitId}` }),
        providesTags: ['ServerData'],
      }),
      updatePermit: build.mutation<UpdatePermitApiResponse, UpdatePermitApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-permits/${queryArg.permitId}`,
          method: 'PUT',
          body: queryArg.parkingPermitUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      reopenPermit: build.mutation<ReopenPermitApiResponse, ReopenPermitApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-permits/${queryArg.permitId}/closing`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      closePermit: build.mutation<ClosePermitApiResponse, ClosePermitApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-permits/${queryArg.permitId}/closing`,
          method: 'POST',
          body: queryArg.permitClosingForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      quotePermitClosing: build.query<QuotePermitClosingApiResponse, QuotePermitClosingApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-permits/${queryArg.permitId}/closing/quote`,
          method: 'POST',
          body: queryArg.closingQuoteForm,
        }),
        providesTags: ['ServerData'],
      }),
      renewPermit: build.mutation<RenewPermitApiResponse, RenewPermitApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-permits/${queryArg.permitId}/renewals`,
          method: 'POST',
          body: queryArg.renewalForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      quotePermitRenewal: build.query<QuotePermitRenewalApiResponse, QuotePermitRenewalApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-permits/${queryArg.permitId}/renewals/quote`,
          method: 'POST',
          body: queryArg.renewalQuoteForm,
        }),
        providesTags: ['ServerData'],
      }),
      suspendPermit: build.mutation<SuspendPermitApiResponse, SuspendPermitApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-permits/${queryArg.permitId}/suspensions`,
          method: 'POST',
          body: queryArg.suspensionForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      voidUnpaidPermitBills: build.mutation<
        VoidUnpaidPermitBillsApiResponse,
        VoidUnpaidPermitBillsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/parking-permits/${queryArg.permitId}/unpaid-bills`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      listPermitPlans: build.query<ListPermitPlansApiResponse, ListPermitPlansApiArg>({
        query: (queryArg) => ({
          url: `/api/permit-plans`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createPermitPlan: build.mutation<CreatePermitPlanApiResponse, CreatePermitPlanApiArg>({
        query: (queryArg) => ({
          url: `/api/permit-plans`,
          method: 'POST',
          body: queryArg.permitPlanForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deletePermitPlan: build.mutation<DeletePermitPlanApiResponse, DeletePermitPlanApiArg>({
        query: (queryArg) => ({ url: `/api/permit-plans/${queryArg.planId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updatePermitPlan: build.mutation<UpdatePermitPlanApiResponse, UpdatePermitPlanApiArg>({
        query: (queryArg) => ({
          url: `/api/permit-plans/${queryArg.planId}`,
          method: 'PUT',
          body: queryArg.permitPlanUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      resumePermit: build.mutation<ResumePermitApiResponse, ResumePermitApiArg>({
        query: (queryArg) => ({
          url: `/api/permit-suspensions/${queryArg.suspensionId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as parkingPermitsApi };
export type ListPermitsApiResponse = /** status 200  */ PagePermitRow;
export type ListPermitsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  permitPlanId?: string | null;
  permitStatus?: PermitStatus | null;
  partyId?: string | null;
  vehicleId?: string | null;
};
export type OpenPermitApiResponse = /** status 200  */ PermitBilling;
export type OpenPermitApiArg = {
  parkingPermitForm: ParkingPermitForm;
};
export type QuotePermitOpeningApiResponse = /** status 200  */ PermitQuote;
export type QuotePermitOpeningApiArg = {
  openingQuoteForm: OpeningQuoteForm;
};
export type GetPermitApiResponse = /** status 200  */ PermitDetail;
export type GetPermitApiArg = {
  permitId: string;
};
export type UpdatePermitApiResponse = /** status 200  */ null;
export type UpdatePermitApiArg = {
  permitId: string;
  parkingPermitUpdateForm: ParkingPermitUpdateForm;
};
export type ReopenPermitApiResponse = /** status 200  */ null;
export type ReopenPermitApiArg = {
  permitId: string;
};
export type ClosePermitApiResponse = /** status 200  */ null;
export type ClosePermitApiArg = {
  permitId: string;
  permitClosingForm: PermitClosingForm;
};
export type QuotePermitClosingApiResponse = /** status 200  */ PermitClosingQuote;
export type QuotePermitClosingApiArg = {
  permitId: string;
  closingQuoteForm: ClosingQuoteForm;
};
export type RenewPermitApiResponse = /** status 200  */ PermitBilling;
export type RenewPermitApiArg = {
  permitId: string;
  renewalForm: RenewalForm;
};
export type QuotePermitRenewalApiResponse = /** status 200  */ PermitQuote;
export type QuotePermitRenewalApiArg = {
  permitId: string;
  renewalQuoteForm: RenewalQuoteForm;
};
export type SuspendPermitApiResponse = /** status 200  */ null;
export type SuspendPermitApiArg = {
  permitId: string;
  suspensionForm: SuspensionForm;
};
export type VoidUnpaidPermitBillsApiResponse = /** status 200  */ null;
export type VoidUnpaidPermitBillsApiArg = {
  permitId: string;
};
export type ListPermitPlansApiResponse = /** status 200  */ PagePermitPlanRow;
export type ListPermitPlansApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type CreatePermitPlanApiResponse = /** status 200  */ CreatedResource;
export type CreatePermitPlanApiArg = {
  permitPlanForm: PermitPlanForm;
};
export type DeletePermitPlanApiResponse = /** status 200  */ null;
export type DeletePermitPlanApiArg = {
  planId: string;
};
export type UpdatePermitPlanApiResponse = /** status 200  */ null;
export type UpdatePermitPlanApiArg = {
  planId: string;
  permitPlanUpdateForm: PermitPlanUpdateForm;
};
export type ResumePermitApiResponse = /** status 200  */ null;
export type ResumePermitApiArg = {
  suspensionId: string;
};
export type PermitStatus =
  'unpaid' | 'pending' | 'active' | 'expiring' | 'suspended' | 'expired' | 'closed';
export type PlateColor = 1 | 2 | 3 | 4 | 5 | 6;
export type VehicleSummary = {
  id: string;
  plate: string;
  plate_color: PlateColor;
};
export type PermitRow = {
  end_date: string | null;
  id: string;
  monthly_price: string;
  outstanding_amount: string;
  parking_lot_name: string;
  party_id: string;
  party_name: string;
  party_phone: string | null;
  permit_plan_id: string;
  permit_plan_name: string;
  permit_status: PermitStatus;
  remark: string | null;
  space_count: number;
  start_date: string | null;
  vehicles: VehicleSummary[];
  version: number;
  window_end_time: string | null;
  window_start_time: string | null;
};
export type PagePermitRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: PermitRow[];
  total_count: number;
};
export type PermitBilling = {
  id: string;
  outstanding_amount: string;
  party_id: string;
};
export type ParkingPermitForm = {
  idempotency_key: string;
  month_count: number;
  /** The owner of the first car, if omitted. */
  party_id?: string | null;
  permit_plan_id: string;
  remark?: string | null;
  space_count?: number;
  start_date: string;
  vehicle_ids: string[];
};
export type PermitQuote = {
  amount: string;
  end_date: string;
  start_date: string;
};
export type OpeningQuoteForm = {
  month_count: number;
  permit_plan_id: string;
  space_count?: number;
  start_date: string;
};
export type PermitBillRow = {
  amount: string;
  credited_amount: string;
  end_date: string;
  id: string;
  is_counted: boolean;
  is_void: boolean;
  outstanding_amount: string;
  paid_amount: string;
  start_date: string;
};
export type SuspensionRow = {
  end_date: string;
  id: string;
  reason: string | null;
  start_date: string;
};
export type PermitDetail = {
  bills: PermitBillRow[];
  closing_date: string | null;
  closing_reason: string | null;
  end_date: string | null;
  id: string;
  monthly_price: string;
  opening_end_date: string | null;
  outstanding_amount: string;
  parking_lot_name: string;
  party_id: string;
  party_name: string;
  party_phone: string | null;
  permit_plan_id: string;
  permit_plan_name: string;
  permit_status: PermitStatus;
  remark: string | null;
  space_count: number;
  start_date: string | null;
  suspensions: SuspensionRow[];
  vehicles: VehicleSummary[];
  version: number;
  window_end_time: string | null;
  window_start_time: string | null;
};
export type ParkingPermitUpdateForm = {
  permit_plan_id: string;
  remark?: string | null;
  space_count?: number;
  vehicle_ids: string[];
  version: number;
};
export type PaymentMode = 1 | 2 | 3 | 4 | 5 | 6;
export type PermitClosingForm = {
  closing_date: string;
  is_refunded?: boolean;
  payment_mode?: PaymentMode;
  reason: string;
};
export type PermitClosingQuote = {
  amount: string;
  calculation_lines: string[];
};
export type ClosingQuoteForm = {
  closing_date: string;
};
export type RenewalForm = {
  idempotency_key: string;
  /** Otherwise a lapsed permit restarts on the day of payment. */
  is_continued?: boolean;
  month_count: number;
};
export type RenewalQuoteForm = {
  /** Otherwise a lapsed permit restarts on the day of payment. */
  is_continued?: boolean;
  month_count: number;
};
export type SuspensionForm = {
  end_date: string;
  reason?: string | null;
  start_date: string;
};
export type PermitPlanRow = {
  billing_item_id: string;
  id: string;
  item_name: string;
  monthly_price: string;
  name: string;
  parking_lot_id: string;
  parking_lot_name: string;
  remark: string | null;
  valid_count: number;
  version: number;
  window_end_time: string | null;
  window_start_time: string | null;
};
export type PagePermitPlanRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: PermitPlanRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type PermitPlanForm = {
  /** A one-time item; 月卡停车费 if omitted. */
  billing_item_id?: string | null;
  monthly_price: string;
  name: string;
  parking_lot_id: string;
  remark?: string | null;
  window_end_time?: string | null;
  window_start_time?: string | null;
};
export type PermitPlanUpdateForm = {
  /** A one-time item; 月卡停车费 if omitted. */
  billing_item_id?: string | null;
  monthly_price: string;
  name: string;
  parking_lot_id: string;
  remark?: string | null;
  version: number;
  window_end_time?: string | null;
  window_start_time?: string | null;
};
export const {
  useListPermitsQuery,
  useOpenPermitMutation,
  useQuotePermitOpeningQuery,
  useGetPermitQuery,
  useUpdatePermitMutation,
  useReopenPermitMutation,
  useClosePermitMutation,
  useQuotePermitClosingQuery,
  useRenewPermitMutation,
  useQuotePermitRenewalQuery,
  useSuspendPermitMutation,
  useVoidUnpaidPermitBillsMutation,
  useListPermitPlansQuery,
  useCreatePermitPlanMutation,
  useDeletePermitPlanMutation,
  useUpdatePermitPlanMutation,
  useResumePermitMutation,
} = injectedRtkApi;
