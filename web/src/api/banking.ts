// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listBankLines: build.query<ListBankLinesApiResponse, ListBankLinesApiArg>({
        query: (queryArg) => ({
          url: `/api/bank-lines`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            line_status: queryArg.lineStatus,
            source_id: queryArg.sourceId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      confirmBankSuggestions: build.mutation<
        ConfirmBankSuggestionsApiResponse,
        ConfirmBankSuggestionsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/bank-lines/confirmation`,
          method: 'POST',
          body: queryArg.bankLineFilters,
        }),
        invalidatesTags: ['ServerData'],
      }),
      matchBankLines: build.mutation<MatchBankLinesApiResponse, MatchBankLinesApiArg>({
        query: () => ({ url: `/api/bank-lines/matching`, method: 'POST' }),
        invalidatesTags: ['ServerData'],
      }),
      getBankLine: build.query<GetBankLineApiResponse, GetBankLineApiArg>({
        query: (queryArg) => ({ url: `/api/bank-lines/${queryArg.lineId}` }),
        providesTags: ['ServerData'],
      }),
      listBankLineCandidates: build.query<
        ListBankLineCandidatesApiResponse,
        ListBankLineCandidatesApiArg
      >({
        query: (queryArg) => ({
          url: `/api/bank-lines/${queryArg.lineId}/candidates`,
          params: {
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            keyword: queryArg.keyword,
          },
        }),
        providesTags: ['ServerData'],
      }),
      claimBankLine: build.mutation<ClaimBankLineApiResponse, ClaimBankLineApiArg>({
        query: (queryArg) => ({
          url: `/api/bank-lines/${queryArg.lineId}/claim`,
          method: 'POST',
          body: queryArg.claimForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      quoteBankClaim: build.query<QuoteBankClaimApiResponse, QuoteBankClaimApiArg>({
        query: (queryArg) => ({
          url: `/api/bank-lines/${queryArg.lineId}/claim/quote`,
          method: 'POST',
          body: queryArg.claimTerms,
        }),
        providesTags: ['ServerData'],
      }),
      ignoreBankLine: build.mutation<IgnoreBankLineApiResponse, IgnoreBankLineApiArg>({
        query: (queryArg) => ({
          url: `/api/bank-lines/${queryArg.lineId}/exclusion`,
          method: 'POST',
          body: queryArg.bankReasonForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      holdBankLine: build.mutation<HoldBankLineApiResponse, HoldBankLineApiArg>({
        query: (queryArg) => ({ url: `/api/bank-lines/${queryArg.lineId}/hold`, method: 'POST' }),
        invalidatesTags: ['ServerData'],
      }),
      confirmBankMatch: build.mutation<ConfirmBankMatchApiResponse, ConfirmBankMatchApiArg>({
        query: (queryArg) => ({
          url: `/api/bank-lines/${queryArg.lineId}/match`,
          method: 'POST',
          body: queryArg.bankMatchForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      quoteBankMatch: build.query<QuoteBankMatchApiResponse, QuoteBankMatchApiArg>({
        query: (queryArg) => ({
          url: `/api/bank-lines/${queryArg.lineId}/match/quote`,
          method: 'POST',
          body: queryArg.bankMatchForm,
        }),
        providesTags: ['ServerData'],
      }),
      reopenBankLine: build.mutation<ReopenBankLineApiResponse, ReopenBankLineApiArg>({
        query: (queryArg) => ({
          url: `/api/bank-lines/${queryArg.lineId}/reopening`,
          method: 'POST',
        }),
        invalidatesTags: ['ServerData'],
      }),
      returnBankLine: build.mutation<ReturnBankLineApiResponse, ReturnBankLineApiArg>({
        query: (queryArg) => ({
          url: `/api/bank-lines/${queryArg.lineId}/return`,
          method: 'POST',
          body: queryArg.bankReturnForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listBankSources: build.query<ListBankSourcesApiResponse, ListBankSourcesApiArg>({
        query: () => ({ url: `/api/bank-sources` }),
        providesTags: ['ServerData'],
      }),
      createBankSource: build.mutation<CreateBankSourceApiResponse, CreateBankSourceApiArg>({
        query: (queryArg) => ({
          url: `/api/bank-sources`,
          method: 'POST',
          body: queryArg.bankSourceForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteBankSource: build.mutation<DeleteBankSourceApiResponse, DeleteBankSourceApiArg>({
        query: (queryArg) => ({ url: `/api/bank-sources/${queryArg.sourceId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updateBankSource: build.mutation<UpdateBankSourceApiResponse, UpdateBankSourceApiArg>({
        query: (queryArg) => ({
          url: `/api/bank-sources/${queryArg.sourceId}`,
          method: 'PUT',
          body: queryArg.bankSourceUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listBankStatements: build.query<ListBankStatementsApiResponse, ListBankStatementsApiArg>({
        query: (queryArg) => ({
          url: `/api/bank-statements`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      importBankStatement: build.mutation<
        ImportBankStatementApiResponse,
        ImportBankStatementApiArg
      >({
        query: (queryArg) => ({
          url: `/api/bank-statements`,
          method: 'POST',
          body: queryArg.bankStatementForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewBankStatement: build.query<
        PreviewBankStatementApiResponse,
        PreviewBankStatementApiArg
      >({
        query: (queryArg) => ({
          url: `/api/bank-statements/preview`,
          method: 'POST',
          body: queryArg.bankStatementForm,
        }),
        providesTags: ['ServerData'],
      }),
      deleteBankStatement: build.mutation<
        DeleteBankStatementApiResponse,
        DeleteBankStatementApiArg
      >({
        query: (queryArg) => ({
          url: `/api/bank-statements/${queryArg.statementId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      listUncoveredReceipts: build.query<
        ListUncoveredReceiptsApiResponse,
        ListUncoveredReceiptsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/uncovered-receipts`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            payment_mode: queryArg.paymentMode,
          },
        }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as bankingApi };
export type ListBankLinesApiResponse = /** status 200  */ PageBankLineRow;
export type ListBankLinesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  lineStatus?: BankLineStatus | 'broken' | null;
  sourceId?: string | null;
};
export type ConfirmBankSuggestionsApiResponse = /** status 200  */ null;
export type ConfirmBankSuggestionsApiArg = {
  bankLineFilters: BankLineFilters;
};
export type MatchBankLinesApiResponse = /** status 200  */ null;
export type MatchBankLinesApiArg = void;
export type GetBankLineApiResponse = /** status 200  */ BankLineDetail;
export type GetBankLineApiArg = {
  lineId: string;
};
export type ListBankLineCandidatesApiResponse = /** status 200  */ TenderRow[];
export type ListBankLineCandidatesApiArg = {
  lineId: string;
  startDate?: string | null;
  endDate?: string | null;
  keyword?: string | null;
};
export type ClaimBankLineApiResponse = /** status 200  */ CreatedResource;
export type ClaimBankLineApiArg = {
  lineId: string;
  claimForm: ClaimForm;
};
export type QuoteBankClaimApiResponse = /** status 200  */ CheckoutQuote;
export type QuoteBankClaimApiArg = {
  lineId: string;
  claimTerms: ClaimTerms;
};
export type IgnoreBankLineApiResponse = /** status 200  */ null;
export type IgnoreBankLineApiArg = {
  lineId: string;
  bankReasonForm: BankReasonForm;
};
export type HoldBankLineApiResponse = /** status 200  */ null;
export type HoldBankLineApiArg = {
  lineId: string;
};
export type ConfirmBankMatchApiResponse = /** status 200  */ null;
export type ConfirmBankMatchApiArg = {
  lineId: string;
  bankMatchForm: BankMatchForm;
};
export type QuoteBankMatchApiResponse = /** status 200  */ BankMatchQuote;
export type QuoteBankMatchApiArg = {
  lineId: string;
  bankMatchForm: BankMatchForm;
};
export type ReopenBankLineApiResponse = /** status 200  */ null;
export type ReopenBankLineApiArg = {
  lineId: string;
};
export type ReturnBankLineApiResponse = /** status 200  */ null;
export type ReturnBankLineApiArg = {
  lineId: string;
  bankReturnForm: BankReturnForm;
};
export type ListBankSourcesApiResponse = /** status 200  */ BankSourceRow[];
export type ListBankSourcesApiArg = void;
export type CreateBankSourceApiResponse = /** status 200  */ CreatedResource;
export type CreateBankSourceApiArg = {
  bankSourceForm: BankSourceForm;
};
export type DeleteBankSourceApiResponse = /** status 200  */ null;
export type DeleteBankSourceApiArg = {
  sourceId: string;
};
export type UpdateBankSourceApiResponse = /** status 200  */ null;
export type UpdateBankSourceApiArg = {
  sourceId: string;
  bankSourceUpdateForm: BankSourceUpdateForm;
};
export type ListBankStatementsApiResponse = /** status 200  */ PageBankStatementRow;
export type ListBankStatementsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type ImportBankStatementApiResponse = /** status 200  */ null;
export type ImportBankStatementApiArg = {
  bankStatementForm: BankStatementForm;
};
export type PreviewBankStatementApiResponse = /** status 200  */ BankStatementPreview;
export type PreviewBankStatementApiArg = {
  bankStatementForm: BankStatementForm;
};
export type DeleteBankStatementApiResponse = /** status 200  */ null;
export type DeleteBankStatementApiArg = {
  statementId: string;
};
export type ListUncoveredReceiptsApiResponse = /** status 200  */ PageTenderRow;
export type ListUncoveredReceiptsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  paymentMode?: PaymentMode | null;
};
export type MatchBasis = 'reference' | 'payer' | 'settlement' | 'amount' | 'manual';
export type BankLineStatus =
  'unmatched' | 'suggested' | 'matched' | 'unidentified' | 'claimed' | 'returned' | 'ignored';
export type BankLineRow = {
  amount: string;
  balance: string | null;
  business_date: string;
  fee_amount: string;
  id: string;
  is_broken: boolean;
  match_basis: MatchBasis | null;
  payer_name: string | null;
  receipt_count: number;
  reference: string | null;
  remark: string | null;
  source_name: string;
  stated_fee: string | null;
  status: BankLineStatus;
  suggested_count: number;
  summary: string | null;
  time_of_day: string | null;
};
export type PageBankLineRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BankLineRow[];
  total_count: number;
};
export type BankLineFilters = {
  end_date?: string | null;
  keyword?: string | null;
  line_status?: BankLineStatus | 'broken' | null;
  page?: number;
  page_size?: number;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  source_id?: string | null;
  start_date?: string | null;
};
export type PaymentMode = 1 | 2 | 3 | 4 | 5 | 6;
export type TenderRow = {
  amount: string;
  business_date: string;
  cashier_name: string;
  id: string;
  is_cancelled: boolean;
  party_id: string | null;
  payer_name: string;
  payment_id: string;
  payment_mode: PaymentMode;
  receipt_number: string;
  reference: string | null;
};
export type BankLineDetail = {
  amount: string;
  balance: string | null;
  business_date: string;
  fee_amount: string;
  id: string;
  is_broken: boolean;
  match_basis: MatchBasis | null;
  payer_name: string | null;
  receipt_count: number;
  receipts: TenderRow[];
  reference: string | null;
  remark: string | null;
  source_name: string;
  stated_fee: string | null;
  status: BankLineStatus;
  suggested_count: number;
  suggested_receipts: TenderRow[];
  summary: string | null;
  time_of_day: string | null;
};
export type CreatedResource = {
  id: string;
};
export type ClaimForm = {
  bill_ids?: string[];
  idempotency_key: string;
  party_id: string;
  quote_digest: string;
};
export type QuotedLine = {
  amount: string;
  bill_id: string | null;
  discount_amount: string;
  end_date: string;
  item_name: string;
  outstanding_amount: string;
  penalty_amount: string;
  property_name: string;
  remaining_amount: string;
  start_date: string;
};
export type Tender = {
  amount: string;
  payment_mode: PaymentMode;
  reference: string | null;
};
export type CheckoutQuote = {
  change_amount: string;
  coupon_discount_amount: string;
  coupon_name: string | null;
  digest: string;
  discount_rule_name: string | null;
  due_amount: string;
  lines: QuotedLine[];
  penalty_amount: string;
  prepayment_added_amount: string;
  prepayment_used_amount: string;
  principal_amount: string;
  received_amount: string;
  remaining_amount: string;
  rule_discount_amount: string;
  tenders: Tender[];
};
export type ClaimTerms = {
  bill_ids?: string[];
  party_id: string;
};
export type BankReasonForm = {
  reason: string;
};
export type BankMatchForm = {
  tender_ids: string[];
};
export type BankMatchQuote = {
  fee_amount: string;
  receipt_amount: string;
};
export type BankReturnForm = {
  reason: string;
  return_date: string;
};
export type BankSourceRow = {
  id: string;
  name: string;
  payment_modes: PaymentMode[];
  version: number;
};
export type BankSourceForm = {
  name: string;
  payment_modes: PaymentMode[];
};
export type BankSourceUpdateForm = {
  name: string;
  payment_modes: PaymentMode[];
  version: number;
};
export type Attachment = {
  name: string;
  path: string;
};
export type BankStatementRow = {
  amount: string;
  created_at: string;
  created_by_name: string;
  duplicate_count: number;
  end_date: string;
  files: Attachment[];
  id: string;
  line_count: number;
  source_name: string;
  start_date: string;
};
export type PageBankStatementRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BankStatementRow[];
  total_count: number;
};
export type ColumnMapping = {
  balance_column?: string | null;
  credit_column?: string | null;
  date_column?: string | null;
  debit_column?: string | null;
  direction_column?: string | null;
  fee_column?: string | null;
  gross_column?: string | null;
  payer_column?: string | null;
  reference_column?: string | null;
  status_column?: string | null;
  summary_column?: string | null;
  time_column?: string | null;
};
export type BankStatementForm = {
  /** Without it, the saved or a guessed mapping. */
  column_mapping?: ColumnMapping | null;
  file_path: string;
  source_id: string;
};
export type StatementLine = {
  amount: string;
  balance: string | null;
  business_date: string;
  payer_name: string | null;
  reference: string | null;
  stated_fee: string | null;
  summary: string | null;
  time_of_day: string | null;
};
export type BankStatementPreview = {
  amount: string;
  column_mapping: {
    [key: string]: string;
  };
  duplicate_count: number;
  error_count: number;
  errors: string[];
  headers: string[];
  line_count: number;
  lines: StatementLine[];
  note_count: number;
  outgoing_count: number;
};
export type PageTenderRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: TenderRow[];
  total_count: number;
};
export const {
  useListBankLinesQuery,
  useConfirmBankSuggestionsMutation,
  useMatchBankLinesMutation,
  useGetBankLineQuery,
  useListBankLineCandidatesQuery,
  useClaimBankLineMutation,
  useQuoteBankClaimQuery,
  useIgnoreBankLineMutation,
  useHoldBankLineMutation,
  useConfirmBankMatchMutation,
  useQuoteBankMatchQuery,
  useReopenBankLineMutation,
  useReturnBankLineMutation,
  useListBankSourcesQuery,
  useCreateBankSourceMutation,
  useDeleteBankSourceMutation,
  useUpdateBankSourceMutation,
  useListBankStatementsQuery,
  useImportBankStatementMutation,
  usePreviewBankStatementQuery,
  useDeleteBankStatementMutation,
  useListUncoveredReceiptsQuery,
} = injectedRtkApi;
