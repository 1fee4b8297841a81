// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listApprovalRequests: build.query<
        ListApprovalRequestsApiResponse,
        ListApprovalRequestsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/approval-requests`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            kind: queryArg.kind,
            status: queryArg.status,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getApprovalRequest: build.query<GetApprovalRequestApiResponse, GetApprovalRequestApiArg>({
        query: (queryArg) => ({ url: `/api/approval-requests/${queryArg.requestId}` }),
        providesTags: ['ServerData'],
      }),
      approveRequest: build.mutation<ApproveRequestApiResponse, ApproveRequestApiArg>({
        query: (queryArg) => ({
          url: `/api/approval-requests/${queryArg.requestId}/approval`,
          method: 'POST',
          body: queryArg.approvalForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      rejectRequest: build.mutation<RejectRequestApiResponse, RejectRequestApiArg>({
        query: (queryArg) => ({
          url: `/api/approval-requests/${queryArg.requestId}/rejection`,
          method: 'POST',
          body: queryArg.rejectionForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      withdrawRequest: build.mutation<WithdrawRequestApiResponse, WithdrawRequestApiArg>({
        query: (queryArg) => ({
          url: `/api/approval-requests/${queryArg.requestId}/withdrawal`,
          method: 'POST',
        }),
        invalidatesTags: ['ServerData'],
      }),
      requestBalanceRelease: build.mutation<
        RequestBalanceReleaseApiResponse,
        RequestBalanceReleaseApiArg
      >({
        query: (queryArg) => ({
          url: `/api/balance-releases`,
          method: 'POST',
          body: queryArg.balanceReleaseForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      requestExpenseReversal: build.mutation<
        RequestExpenseReversalApiResponse,
        RequestExpenseReversalApiArg
      >({
        query: (queryArg) => ({
          url: `/api/expense-reversals`,
          method: 'POST',
          body: queryArg.expenseReversalForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listRefundableLines: build.query<ListRefundableLinesApiResponse, ListRefundableLinesApiArg>({
        query: (queryArg) => ({ url: `/api/payments/${queryArg.paymentId}/refundable-lines` }),
        providesTags: ['ServerData'],
      }),
      requestPaymentRefund: build.mutation<
        RequestPaymentRefundApiResponse,
        RequestPaymentRefundApiArg
      >({
        query: (queryArg) => ({
          url: `/api/refunds`,
          method: 'POST',
          body: queryArg.paymentRefundForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      requestReversal: build.mutation<RequestReversalApiResponse, RequestReversalApiArg>({
        query: (queryArg) => ({
          url: `/api/reversals`,
          method: 'POST',
          body: queryArg.reversalForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewReversal: build.query<PreviewReversalApiResponse, PreviewReversalApiArg>({
        query: (queryArg) => ({
          url: `/api/reversals/preview`,
          method: 'POST',
          body: queryArg.reversalTerms,
        }),
        providesTags: ['ServerData'],
      }),
      listVacancyReliefs: build.query<ListVacancyReliefsApiResponse, ListVacancyReliefsApiArg>({
        query: (queryArg) => ({
          url: `/api/vacancy-reliefs`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            status: queryArg.status,
          },
        }),
        providesTags: ['ServerData'],
      }),
      requestVacancyRelief: build.mutation<
        RequestVacancyReliefApiResponse,
        RequestVacancyReliefApiArg
      >({
        query: (queryArg) => ({
          url: `/api/vacancy-reliefs`,
          method: 'POST',
          body: queryArg.reliefForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewVacancyRelief: build.query<
        PreviewVacancyReliefApiResponse,
        PreviewVacancyReliefApiArg
      >({
        query: (queryArg) => ({
          url: `/api/vacancy-reliefs/preview`,
          method: 'POST',
          body: queryArg.reliefTerms,
        }),
        providesTags: ['ServerData'],
      }),
      endVacancyRelief: build.mutation<EndVacancyReliefApiResponse, EndVacancyReliefApiArg>({
        query: (queryArg) => ({
          url: `/api/vacancy-reliefs/${queryArg.reliefId}/end`,
          method: 'POST',
          body: queryArg.reliefEndForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      requestWaiver: build.mutation<RequestWaiverApiResponse, RequestWaiverApiArg>({
        query: (queryArg) => ({ url: `/api/waivers`, method: 'POST', body: queryArg.waiverForm }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as approvalsApi };
export type ListApprovalRequestsApiResponse = /** status 200  */ PageRequestRow;
export type ListApprovalRequestsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  kind?: RequestKind | null;
  /** `open` is pending or unreviewed. */
  status?: RequestStatus | 'open' | null;
  startDate?: string | null;
  endDate?: string | null;
};
export type GetApprovalRequestApiResponse = /** status 200  */ RequestDetail;
export type GetApprovalRequestApiArg = {
  requestId: string;
};
export type ApproveRequestApiResponse = /** status 200  */ null;
export type ApproveRequestApiArg = {
  requestId: string;
  approvalForm: ApprovalForm;
};
export type RejectRequestApiResponse = /** status 200  */ null;
export type RejectRequestApiArg = {
  requestId: string;
  rejectionForm: RejectionForm;
};
export type WithdrawRequestApiResponse = /** status 200  */ null;
export type WithdrawRequestApiArg = {
  requestId: string;
};
export type RequestBalanceReleaseApiResponse = /** status 200  */ CreatedResource;
export type RequestBalanceReleaseApiArg = {
  balanceReleaseForm: BalanceReleaseForm;
};
export type RequestExpenseReversalApiResponse = /** status 200  */ CreatedResource;
export type RequestExpenseReversalApiArg = {
  expenseReversalForm: ExpenseReversalForm;
};
export type ListRefundableLinesApiResponse = /** status 200  */ BillAmounts[];
export type ListRefundableLinesApiArg = {
  paymentId: string;
};
export type RequestPaymentRefundApiResponse = /** status 200  */ CreatedResource;
export type RequestPaymentRefundApiArg = {
  paymentRefundForm: PaymentRefundForm;
};
export type RequestReversalApiResponse = /** status 200  */ CreatedResource;
export type RequestReversalApiArg = {
  reversalForm: ReversalForm;
};
export type PreviewReversalApiResponse = /** status 200  */ Statement;
export type PreviewReversalApiArg = {
  reversalTerms: ReversalTerms;
};
export type ListVacancyReliefsApiResponse = /** status 200  */ PageReliefRow;
export type ListVacancyReliefsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  status?: ('upcoming' | 'active' | 'ended') | null;
};
export type RequestVacancyReliefApiResponse = /** status 200  */ CreatedResource;
export type RequestVacancyReliefApiArg = {
  reliefForm: ReliefForm;
};
export type PreviewVacancyReliefApiResponse = /** status 200  */ Statement;
export type PreviewVacancyReliefApiArg = {
  reliefTerms: ReliefTerms;
};
export type EndVacancyReliefApiResponse = /** status 200  */ null;
export type EndVacancyReliefApiArg = {
  reliefId: string;
  reliefEndForm: ReliefEndForm;
};
export type RequestWaiverApiResponse = /** status 200  */ CreatedResource;
export type RequestWaiverApiArg = {
  waiverForm: WaiverForm;
};
export type RequestKind =
  | 'waiver'
  | 'payment_refund'
  | 'prepayment_refund'
  | 'deposit_refund'
  | 'deposit_forfeiture'
  | 'deposit_transfer'
  | 'payment_reversal'
  | 'payment_move'
  | 'expense_reversal'
  | 'vacancy_relief'
  | 'move_out'
  | 'write_off';
export type PaymentMode = 1 | 2 | 3 | 4 | 5 | 6;
export type RequestStatus = 'pending' | 'unreviewed' | 'approved' | 'rejected' | 'withdrawn';
export type RequestRow = {
  amount: string;
  business_date: string | null;
  created_at: string;
  created_by_name: string;
  decided_by_name: string | null;
  id: string;
  kind: RequestKind;
  paid_out_amount: string;
  party_id: string | null;
  party_name: string;
  payment_mode: PaymentMode | null;
  reason: string;
  status: RequestStatus;
  subject: string;
};
export type PageRequestRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: RequestRow[];
  total_count: number;
};
export type RequestLine = {
  bill_id: string;
  discount_amount: string;
  end_date: string;
  item_name: string;
  penalty_amount: string;
  prepayment_amount: string;
  principal_amount: string;
  property_name: string;
  start_date: string;
};
export type StatementLine = {
  amount: string;
  description: string;
  label: string;
};
export type Statement = {
  lines: StatementLine[];
  notes: string[];
  total_amount: string;
  total_label: string;
};
export type RequestDetail = {
  amount: string;
  business_date: string | null;
  created_at: string;
  created_by_name: string;
  decided_at: string | null;
  decided_by_name: string | null;
  decision_note: string | null;
  id: string;
  is_bill_reopened: boolean;
  is_own: boolean;
  kind: RequestKind;
  lines: RequestLine[];
  paid_out_amount: string;
  party_id: string | null;
  party_name: string;
  payment_id: string | null;
  payment_mode: PaymentMode | null;
  payout_amount: string;
  reason: string;
  statement: Statement | null;
  status: RequestStatus;
  subject: string;
};
export type ApprovalForm = {
  note?: string | null;
};
export type RejectionForm = {
  note: string;
};
export type CreatedResource = {
  id: string;
};
export type BalanceReleaseForm = {
  account_id: string;
  amount: string;
  disposition: 'refund' | 'forfeiture' | 'transfer';
  idempotency_key: string;
  payment_mode?: PaymentMode;
  reason: string;
};
export type ExpenseReversalForm = {
  idempotency_key: string;
  payout_id: string;
  reason: string;
};
export type BillAmounts = {
  bill_id: string;
  end_date: string;
  item_name: string;
  penalty_amount: string;
  principal_amount: string;
  property_name: string;
  start_date: string;
};
export type LineInput = {
  bill_id: string;
  penalty_amount?: string;
  principal_amount?: string;
};
export type PaymentRefundForm = {
  idempotency_key: string;
  /** Otherwise the bill is credited. */
  is_bill_reopened: boolean;
  lines: LineInput[];
  payment_id: string;
  payment_mode: PaymentMode;
  reason: string;
};
export type MoveTarget = {
  bill_ids?: string[];
  party_id: string;
};
export type ReversalForm = {
  idempotency_key: string;
  payment_id: string;
  reason: string;
  /** Without it, the receipt counts as never made. */
  target?: MoveTarget | null;
};
export type ReversalTerms = {
  payment_id: string;
  /** Without it, the receipt counts as never made. */
  target?: MoveTarget | null;
};
export type ReliefRow = {
  end_date: string;
  end_reason: string | null;
  id: string;
  item_name: string;
  party_id: string;
  party_name: string;
  percentage: string;
  property_id: string;
  property_name: string;
  request_id: string;
  start_date: string;
  status: 'upcoming' | 'active' | 'ended';
};
export type PageReliefRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ReliefRow[];
  total_count: number;
};
export type ReliefForm = {
  billing_item_id: string;
  end_date: string;
  idempotency_key: string;
  percentage: string;
  property_id: string;
  reason: string;
  start_date: string;
};
export type ReliefTerms = {
  billing_item_id: string;
  end_date: string;
  percentage: string;
  property_id: string;
  start_date: string;
};
export type ReliefEndForm = {
  reason: string;
  resume_date: string;
};
export type WaiverForm = {
  idempotency_key: string;
  lines: LineInput[];
  party_id: string;
  reason: string;
};
export const {
  useListApprovalRequestsQuery,
  useGetApprovalRequestQuery,
  useApproveRequestMutation,
  useRejectRequestMutation,
  useWithdrawRequestMutation,
  useRequestBalanceReleaseMutation,
  useRequestExpenseReversalMutation,
  useListRefundableLinesQuery,
  useRequestPaymentRefundMutation,
  useRequestReversalMutation,
  usePreviewReversalQuery,
  useListVacancyReliefsQuery,
  useRequestVacancyReliefMutation,
  usePreviewVacancyReliefQuery,
  useEndVacancyReliefMutation,
  useRequestWaiverMutation,
} = injectedRtkApi;
