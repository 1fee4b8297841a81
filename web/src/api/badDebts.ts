// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listBadDebts: build.query<ListBadDebtsApiResponse, ListBadDebtsApiArg>({
        query: (queryArg) => ({
          url: `/api/bad-debts`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            party_id: queryArg.partyId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      reinstateDebts: build.mutation<ReinstateDebtsApiResponse, ReinstateDebtsApiArg>({
        query: (queryArg) => ({
          url: `/api/bad-debts/reinstatements`,
          method: 'POST',
          body: queryArg.debtSelectionForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      requestWriteOff: build.mutation<RequestWriteOffApiResponse, RequestWriteOffApiArg>({
        query: (queryArg) => ({
          url: `/api/bad-debts/write-offs`,
          method: 'POST',
          body: queryArg.debtSelectionForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listLimitationAlerts: build.query<
        ListLimitationAlertsApiResponse,
        ListLimitationAlertsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/limitation-alerts`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            limitation_status: queryArg.limitationStatus,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getDebtStatement: build.query<GetDebtStatementApiResponse, GetDebtStatementApiArg>({
        query: (queryArg) => ({ url: `/api/parties/${queryArg.partyId}/debt-statement` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as badDebtsApi };
export type ListBadDebtsApiResponse = /** status 200  */ PageBadDebtRow;
export type ListBadDebtsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  partyId?: string | null;
};
export type ReinstateDebtsApiResponse = /** status 200  */ null;
export type ReinstateDebtsApiArg = {
  debtSelectionForm: DebtSelectionForm;
};
export type RequestWriteOffApiResponse = /** status 200  */ CreatedResource;
export type RequestWriteOffApiArg = {
  debtSelectionForm: DebtSelectionForm;
};
export type ListLimitationAlertsApiResponse = /** status 200  */ PageLimitationRow;
export type ListLimitationAlertsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  limitationStatus?: ('expiring' | 'expired') | null;
};
export type GetDebtStatementApiResponse = /** status 200  */ DebtStatement;
export type GetDebtStatementApiArg = {
  partyId: string;
};
export type BadDebtRow = {
  amount: string;
  bill_count: number;
  id: string;
  name: string;
  phone: string | null;
  property_names: string[];
  recovered_amount: string;
  write_off_date: string;
  written_off_amount: string;
};
export type PageBadDebtRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BadDebtRow[];
  total_count: number;
};
export type DebtSelectionForm = {
  bill_ids: string[];
  idempotency_key: string;
  party_id: string;
  reason: string;
};
export type CreatedResource = {
  id: string;
};
export type LimitationRow = {
  earliest_due_date: string;
  expired_amount: string;
  expiring_amount: string;
  expiry_date: string | null;
  id: string;
  last_demand_date: string | null;
  name: string;
  phone: string | null;
  remaining_days: number | null;
};
export type PageLimitationRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: LimitationRow[];
  total_count: number;
};
export type StatementBill = {
  amount: string;
  due_date: string;
  end_date: string;
  expiry_date: string;
  id: string;
  is_written_off: boolean;
  item_name: string;
  penalty_amount: string;
  penalty_lines: string[];
  principal_amount: string;
  property_name: string;
  settled_amount: string;
  start_date: string;
};
export type Debtor = {
  address: string | null;
  credit_code: string | null;
  id: string;
  id_number: string | null;
  name: string;
  phone: string | null;
};
export type ContactMethod =
  'phone' | 'visit' | 'text_message' | 'notice' | 'email' | 'lawyer_letter';
export type ContactResult = 'notified' | 'promised' | 'refused' | 'unreachable';
export type StatementDemand = {
  attachment_count: number;
  contact_date: string;
  contact_method: ContactMethod;
  contact_result: ContactResult;
  created_by_name: string;
  demanded_amount: string;
  note: string | null;
  promised_date: string | null;
};
export type DebtAmounts = {
  amount: string;
  penalty_amount: string;
  principal_amount: string;
  settled_amount: string;
};
export type DebtStatement = {
  as_of_date: string;
  bills: StatementBill[];
  debtor: Debtor;
  demands: StatementDemand[];
  estate_name: string;
  operator_name: string | null;
  prepayment_balance: string;
  total_amount: string;
  total_in_capitals: string;
  totals: DebtAmounts;
};
export const {
  useListBadDebtsQuery,
  useReinstateDebtsMutation,
  useRequestWriteOffMutation,
  useListLimitationAlertsQuery,
  useGetDebtStatementQuery,
} = injectedRtkApi;
