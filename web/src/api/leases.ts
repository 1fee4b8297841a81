// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      getLeaseSettings: build.query<GetLeaseSettingsApiResponse, GetLeaseSettingsApiArg>({
        query: () => ({ url: `/api/lease-settings` }),
        providesTags: ['ServerData'],
      }),
      updateLeaseSettings: build.mutation<
        UpdateLeaseSettingsApiResponse,
        UpdateLeaseSettingsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/lease-settings`,
          method: 'PUT',
          body: queryArg.leaseSettingsForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listLeases: build.query<ListLeasesApiResponse, ListLeasesApiArg>({
        query: (queryArg) => ({
          url: `/api/leases`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            lease_status: queryArg.leaseStatus,
            property_type: queryArg.propertyType,
            property_id: queryArg.propertyId,
            party_id: queryArg.partyId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createLease: build.mutation<CreateLeaseApiResponse, CreateLeaseApiArg>({
        query: (queryArg) => ({ url: `/api/leases`, method: 'POST', body: queryArg.leaseForm }),
        invalidatesTags: ['ServerData'],
      }),
      quoteLease: build.query<QuoteLeaseApiResponse, QuoteLeaseApiArg>({
        query: (queryArg) => ({
          url: `/api/leases/quote`,
          method: 'POST',
          body: queryArg.leaseQuoteForm,
        }),
        providesTags: ['ServerData'],
      }),
      deleteLease: build.mutation<DeleteLeaseApiResponse, DeleteLeaseApiArg>({
        query: (queryArg) => ({ url: `/api/leases/${queryArg.leaseId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getLease: build.query<GetLeaseApiResponse, GetLeaseApiArg>({
        query: (queryArg) => ({ url: `/api/leases/${queryArg.leaseId}` }),
        providesTags: ['ServerData'],
      }),
      updateLease: build.mutation<UpdateLeaseApiResponse, UpdateLeaseApiArg>({
        query: (queryArg) => ({
          url: `/api/leases/${queryArg.leaseId}`,
          method: 'PUT',
          body: queryArg.leaseUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      amendLease: build.mutation<AmendLeaseApiResponse, AmendLeaseApiArg>({
        query: (queryArg) => ({
          url: `/api/leases/${queryArg.leaseId}/amendments`,
          method: 'POST',
          body: queryArg.leaseAmendmentForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewLeaseAmendment: build.query<
        PreviewLeaseAmendmentApiResponse,
        PreviewLeaseAmendmentApiArg
      >({
        query: (queryArg) => ({
          url: `/api/leases/${queryArg.leaseId}/amendments/preview`,
          method: 'POST',
          body: queryArg.leaseAmendmentTerms,
        }),
        providesTags: ['ServerData'],
      }),
      listLeaseBills: build.query<ListLeaseBillsApiResponse, ListLeaseBillsApiArg>({
        query: (queryArg) => ({
          url: `/api/leases/${queryArg.leaseId}/bills`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      issueLeaseBills: build.mutation<IssueLeaseBillsApiResponse, IssueLeaseBillsApiArg>({
        query: (queryArg) => ({
          url: `/api/leases/${queryArg.leaseId}/bills`,
          method: 'POST',
          body: queryArg.leaseBillingForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      cancelLease: build.mutation<CancelLeaseApiResponse, CancelLeaseApiArg>({
        query: (queryArg) => ({
          url: `/api/leases/${queryArg.leaseId}/cancellation`,
          method: 'POST',
          body: queryArg.leaseCancellationForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      renewLease: build.mutation<RenewLeaseApiResponse, RenewLeaseApiArg>({
        query: (queryArg) => ({
          url: `/api/leases/${queryArg.leaseId}/renewals`,
          method: 'POST',
          body: queryArg.leaseRenewalForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listRentRoll: build.query<ListRentRollApiResponse, ListRentRollApiArg>({
        query: (queryArg) => ({
          url: `/api/rent-roll`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            as_of_date: queryArg.asOfDate,
            property_type: queryArg.propertyType,
            is_let: queryArg.isLet,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getRentRollSummary: build.query<GetRentRollSummaryApiResponse, GetRentRollSummaryApiArg>({
        query: (queryArg) => ({
          url: `/api/rent-roll/summary`,
          params: {
            as_of_date: queryArg.asOfDate,
            property_type: queryArg.propertyType,
          },
        }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as leasesApi };
export type GetLeaseSettingsApiResponse = /** status 200  */ LeaseSettingsDetail;
export type GetLeaseSettingsApiArg = void;
export type UpdateLeaseSettingsApiResponse = /** status 200  */ null;
export type UpdateLeaseSettingsApiArg = {
  leaseSettingsForm: LeaseSettingsForm;
};
export type ListLeasesApiResponse = /** status 200  */ PageLeaseRow;
export type ListLeasesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  leaseStatus?: LeaseStatus | null;
  propertyType?: PropertyType | null;
  propertyId?: string | null;
  partyId?: string | null;
};
export type CreateLeaseApiResponse = /** status 200  */ CreatedResource;
export type CreateLeaseApiArg = {
  leaseForm: LeaseForm;
};
export type QuoteLeaseApiResponse = /** status 200  */ LeaseQuote;
export type QuoteLeaseApiArg = {
  leaseQuoteForm: LeaseQuoteForm;
};
export type DeleteLeaseApiResponse = /** status 200  */ null;
export type DeleteLeaseApiArg = {
  leaseId: string;
};
export type GetLeaseApiResponse = /** status 200  */ LeaseDetail;
export type GetLeaseApiArg = {
  leaseId: string;
};
export type UpdateLeaseApiResponse = /** status 200  */ null;
export type UpdateLeaseApiArg = {
  leaseId: string;
  leaseUpdateForm: LeaseUpdateForm;
};
export type AmendLeaseApiResponse = /** status 200  */ null;
export type AmendLeaseApiArg = {
  leaseId: string;
  leaseAmendmentForm: LeaseAmendmentForm;
};
export type PreviewLeaseAmendmentApiResponse = /** status 200  */ LeaseAmendmentPreview;
export type PreviewLeaseAmendmentApiArg = {
  leaseId: string;
  leaseAmendmentTerms: LeaseAmendmentTerms;
};
export type ListLeaseBillsApiResponse = /** status 200  */ PageBillRow;
export type ListLeaseBillsApiArg = {
  leaseId: string;
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type IssueLeaseBillsApiResponse = /** status 200  */ null;
export type IssueLeaseBillsApiArg = {
  leaseId: string;
  leaseBillingForm: LeaseBillingForm;
};
export type CancelLeaseApiResponse = /** status 200  */ null;
export type CancelLeaseApiArg = {
  leaseId: string;
  leaseCancellationForm: LeaseCancellationForm;
};
export type RenewLeaseApiResponse = /** status 200  */ CreatedResource;
export type RenewLeaseApiArg = {
  leaseId: string;
  leaseRenewalForm: LeaseRenewalForm;
};
export type ListRentRollApiResponse = /** status 200  */ PageRentRollRow;
export type ListRentRollApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  asOfDate?: string | null;
  propertyType?: PropertyType | null;
  isLet?: boolean | null;
};
export type GetRentRollSummaryApiResponse = /** status 200  */ RentRollSummary;
export type GetRentRollSummaryApiArg = {
  asOfDate?: string | null;
  propertyType?: PropertyType | null;
};
export type LeaseSettingsDetail = {
  billing_lead_days: number;
  default_cycle_months: number;
  default_deposit_months: number;
  reminder_days: number;
  version: number;
};
export type LeaseSettingsForm = {
  billing_lead_days: number;
  default_cycle_months: number;
  default_deposit_months: number;
  reminder_days: number;
  version: number;
};
export type LeasedProperty = {
  id: string;
  label: string;
};
export type LeaseDays = {
  end_date: string;
  start_date: string;
};
export type LeaseStatus = 'pending' | 'active' | 'expiring' | 'expired' | 'terminated';
export type LeaseRow = {
  current_rent: string | null;
  cycle_months: number;
  deposit_amount: string;
  end_date: string;
  escalation_months: number | null;
  escalation_rate: string | null;
  id: string;
  lease_number: string;
  monthly_rent: string;
  next_lease_id: string | null;
  outstanding_amount: string;
  paid_through_date: string | null;
  party_id: string;
  properties: LeasedProperty[];
  remark: string | null;
  rent_free_periods: LeaseDays[];
  start_date: string;
  status: LeaseStatus;
  tenant_name: string;
  tenant_phone: string | null;
  termination_date: string | null;
  version: number;
};
export type PageLeaseRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: LeaseRow[];
  total_count: number;
};
export type PropertyType = 1 | 2 | 3 | 4 | 5 | 6 | 7 | 9;
export type CreatedResource = {
  id: string;
};
export type RentFreePeriodInput = {
  end_date: string;
  start_date: string;
};
export type PersonInput = {
  id_number?: string | null;
  name: string;
  phone?: string | null;
};
export type OccupantInput = {
  party_id?: string | null;
  person?: PersonInput | null;
};
export type LeaseForm = {
  attachments?: string[];
  cycle_months: number;
  deposit_amount?: string | null;
  end_date: string;
  escalation_months?: number | null;
  escalation_rate?: string | null;
  lease_number?: string | null;
  monthly_rent: string;
  property_ids: string[];
  remark?: string | null;
  rent_free_periods?: RentFreePeriodInput[];
  start_date: string;
  tenant: OccupantInput;
};
export type RentPeriod = {
  amount: string;
  end_date: string;
  start_date: string;
};
export type LeaseQuote = {
  calculation_lines: string[];
  default_deposit_amount: string;
  periods: RentPeriod[];
  total_amount: string;
};
export type LeaseQuoteForm = {
  cycle_months: number;
  end_date: string;
  escalation_months?: number | null;
  escalation_rate?: string | null;
  monthly_rent: string;
  rent_free_periods?: RentFreePeriodInput[];
  start_date: string;
};
export type Attachment = {
  name: string;
  path: string;
};
export type LeaseEventRow = {
  actor_name: string;
  created_at: string;
  description: string;
  title: string;
};
export type PeriodStatus =
  'prepaid' | 'free' | 'unbilled' | 'unpaid' | 'overdue' | 'settled' | 'void';
export type LeasePeriodRow = {
  amount: string;
  due_date: string;
  end_date: string;
  outstanding_amount: string;
  paid_amount: string;
  start_date: string;
  status: PeriodStatus;
};
export type LeaseDetail = {
  attachments: Attachment[];
  current_cycle_months: number;
  current_escalation_months: number | null;
  current_escalation_rate: string | null;
  current_rent: string | null;
  cycle_months: number;
  deposit_amount: string;
  end_date: string;
  escalation_months: number | null;
  escalation_rate: string | null;
  events: LeaseEventRow[];
  final_rent: string;
  held_deposit_amount: string;
  id: string;
  lease_number: string;
  monthly_rent: string;
  next_lease_id: string | null;
  next_lease_number: string | null;
  outstanding_amount: string;
  paid_through_date: string | null;
  party_id: string;
  periods: LeasePeriodRow[];
  previous_lease_id: string | null;
  previous_lease_number: string | null;
  properties: LeasedProperty[];
  remark: string | null;
  rent_free_periods: LeaseDays[];
  start_date: string;
  status: LeaseStatus;
  tenant_name: string;
  tenant_phone: string | null;
  termination_date: string | null;
  total_amount: string;
  version: number;
};
export type LeaseUpdateForm = {
  attachments?: string[];
  cycle_months: number;
  deposit_amount?: string | null;
  end_date: string;
  escalation_months?: number | null;
  escalation_rate?: string | null;
  lease_number?: string | null;
  monthly_rent: string;
  property_ids: string[];
  remark?: string | null;
  rent_free_periods?: RentFreePeriodInput[];
  start_date: string;
  tenant: OccupantInput;
  version: number;
};
export type LeaseAmendmentForm = {
  cycle_months?: number | null;
  deposit_amount?: string | null;
  effective_date: string;
  end_date?: string | null;
  escalation_months?: number | null;
  escalation_rate?: string | null;
  monthly_rent?: string | null;
  reason: string;
  rent_free_periods?: RentFreePeriodInput[];
  version: number;
};
export type LeaseAmendmentPreview = {
  added_amount: string;
  credited_amount: string;
  periods: RentPeriod[];
  previous_total_amount: string;
  total_amount: string;
};
export type LeaseAmendmentTerms = {
  cycle_months?: number | null;
  deposit_amount?: string | null;
  effective_date: string;
  end_date?: string | null;
  escalation_months?: number | null;
  escalation_rate?: string | null;
  monthly_rent?: string | null;
  rent_free_periods?: RentFreePeriodInput[];
};
export type BillingKind = 'recurring' | 'one_time' | 'metered' | 'shared' | 'deposit';
export type BillStatus = 'unpaid' | 'overdue' | 'settled' | 'written_off' | 'void';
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
export type LeaseBillingForm = {
  through_date: string;
};
export type LeaseCancellationForm = {
  reason: string;
  version: number;
};
export type LeaseRenewalForm = {
  attachments?: string[];
  cycle_months: number;
  deposit_amount?: string | null;
  end_date: string;
  escalation_months?: number | null;
  escalation_rate?: string | null;
  lease_number?: string | null;
  monthly_rent: string;
  remark?: string | null;
  rent_free_periods?: RentFreePeriodInput[];
  start_date: string;
};
export type RentRollRow = {
  building_area: string | null;
  end_date: string | null;
  id: string;
  is_let: boolean;
  lease_id: string | null;
  lease_number: string | null;
  monthly_rent: string | null;
  party_id: string | null;
  property_name: string;
  property_type: PropertyType;
  start_date: string | null;
  tenant_name: string | null;
  vacant_day_count: number | null;
};
export type PageRentRollRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: RentRollRow[];
  total_count: number;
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
export const {
  useGetLeaseSettingsQuery,
  useUpdateLeaseSettingsMutation,
  useListLeasesQuery,
  useCreateLeaseMutation,
  useQuoteLeaseQuery,
  useDeleteLeaseMutation,
  useGetLeaseQuery,
  useUpdateLeaseMutation,
  useAmendLeaseMutation,
  usePreviewLeaseAmendmentQuery,
  useListLeaseBillsQuery,
  useIssueLeaseBillsMutation,
  useCancelLeaseMutation,
  useRenewLeaseMutation,
  useListRentRollQuery,
  useGetRentRollSummaryQuery,
} = injectedRtkApi;
