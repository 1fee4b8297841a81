// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listArrears: build.query<ListArrearsApiResponse, ListArrearsApiArg>({
        query: (queryArg) => ({
          url: `/api/arrears`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            status: queryArg.status,
            building_id: queryArg.buildingId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listPaymentModeOptions: build.query<
        ListPaymentModeOptionsApiResponse,
        ListPaymentModeOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getEstateIdPaymentMethods` }),
        providesTags: ['ServerData'],
      }),
      listTransactionKindOptions: build.query<
        ListTransactionKindOptionsApiResponse,
        ListTransactionKindOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getIncomeExpensesModeSelect` }),
        providesTags: ['ServerData'],
      }),
      recordExpense: build.mutation<RecordExpenseApiResponse, RecordExpenseApiArg>({
        query: (queryArg) => ({ url: `/api/expenses`, method: 'POST', body: queryArg.expenseForm }),
        invalidatesTags: ['ServerData'],
      }),
      recordOtherIncome: build.mutation<RecordOtherIncomeApiResponse, RecordOtherIncomeApiArg>({
        query: (queryArg) => ({
          url: `/api/other-incomes`,
          method: 'POST',
          body: queryArg.otherIncomeForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getPartyAccount: build.query<GetPartyAccountApiResponse, GetPartyAccountApiArg>({
        query: (queryArg) => ({ url: `/api/parties/${queryArg.partyId}/account` }),
        providesTags: ['ServerData'],
      }),
      getPaymentSettings: build.query<GetPaymentSettingsApiResponse, GetPaymentSettingsApiArg>({
        query: () => ({ url: `/api/payment-settings` }),
        providesTags: ['ServerData'],
      }),
      savePaymentSettings: build.mutation<
        SavePaymentSettingsApiResponse,
        SavePaymentSettingsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/payment-settings`,
          method: 'PUT',
          body: queryArg.paymentSettingsForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listPayments: build.query<ListPaymentsApiResponse, ListPaymentsApiArg>({
        query: (queryArg) => ({
          url: `/api/payments`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            party_id: queryArg.partyId,
            property_id: queryArg.propertyId,
            bill_id: queryArg.billId,
            building_id: queryArg.buildingId,
            billing_item_id: queryArg.billingItemId,
            payment_mode: queryArg.paymentMode,
            cashier_id: queryArg.cashierId,
            discount_rule_id: queryArg.discountRuleId,
            kind: queryArg.kind,
            income_type: queryArg.incomeType,
            expense_type: queryArg.expenseType,
            closing_id: queryArg.closingId,
            status: queryArg.status,
          },
        }),
        providesTags: ['ServerData'],
      }),
      takePayment: build.mutation<TakePaymentApiResponse, TakePaymentApiArg>({
        query: (queryArg) => ({ url: `/api/payments`, method: 'POST', body: queryArg.paymentForm }),
        invalidatesTags: ['ServerData'],
      }),
      listCashiers: build.query<ListCashiersApiResponse, ListCashiersApiArg>({
        query: () => ({ url: `/api/payments/cashiers` }),
        providesTags: ['ServerData'],
      }),
      listModeTotals: build.query<ListModeTotalsApiResponse, ListModeTotalsApiArg>({
        query: (queryArg) => ({
          url: `/api/payments/mode-totals`,
          params: {
            keyword: queryArg.keyword,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            party_id: queryArg.partyId,
            property_id: queryArg.propertyId,
            bill_id: queryArg.billId,
            building_id: queryArg.buildingId,
            billing_item_id: queryArg.billingItemId,
            payment_mode: queryArg.paymentMode,
            cashier_id: queryArg.cashierId,
            discount_rule_id: queryArg.discountRuleId,
            kind: queryArg.kind,
            income_type: queryArg.incomeType,
            expense_type: queryArg.expenseType,
            closing_id: queryArg.closingId,
            status: queryArg.status,
          },
        }),
        providesTags: ['ServerData'],
      }),
      quoteCheckout: build.query<QuoteCheckoutApiResponse, QuoteCheckoutApiArg>({
        query: (queryArg) => ({
          url: `/api/payments/quote`,
          method: 'POST',
          body: queryArg.checkoutQuoteForm,
        }),
        providesTags: ['ServerData'],
      }),
      getReceipt: build.query<GetReceiptApiResponse, GetReceiptApiArg>({
        query: (queryArg) => ({ url: `/api/payments/${queryArg.paymentId}` }),
        providesTags: ['ServerData'],
      }),
      recordReceiptPrint: build.mutation<RecordReceiptPrintApiResponse, RecordReceiptPrintApiArg>({
        query: (queryArg) => ({
          url: `/api/payments/${queryArg.paymentId}/prints`,
          method: 'POST',
        }),
        invalidatesTags: ['ServerData'],
      }),
      voidPayment: build.mutation<VoidPaymentApiResponse, VoidPaymentApiArg>({
        query: (queryArg) => ({
          url: `/api/payments/${queryArg.paymentId}/void`,
          method: 'POST',
          body: queryArg.paymentVoidForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listPayouts: build.query<ListPayoutsApiResponse, ListPayoutsApiArg>({
        query: (queryArg) => ({
          url: `/api/payouts`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            party_id: queryArg.partyId,
            property_id: queryArg.propertyId,
            bill_id: queryArg.billId,
            building_id: queryArg.buildingId,
            billing_item_id: queryArg.billingItemId,
            payment_mode: queryArg.paymentMode,
            cashier_id: queryArg.cashierId,
            discount_rule_id: queryArg.discountRuleId,
            kind: queryArg.kind,
            income_type: queryArg.incomeType,
            expense_type: queryArg.expenseType,
            closing_id: queryArg.closingId,
            status: queryArg.status,
          },
        }),
        providesTags: ['ServerData'],
      }),
      voidExpense: build.mutation<VoidExpenseApiResponse, VoidExpenseApiArg>({
        query: (queryArg) => ({
          url: `/api/payouts/${queryArg.payoutId}/void`,
          method: 'POST',
          body: queryArg.paymentVoidForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as paymentsApi };
export type ListArrearsApiResponse = /** status 200  */ PageArrearsRow;
export type ListArrearsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  /** Without it, a keyword also finds parties that owe nothing. */
  status?: ('unpaid' | 'overdue') | null;
  buildingId?: string | null;
};
export type ListPaymentModeOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListPaymentModeOptionsApiArg = void;
export type ListTransactionKindOptionsApiResponse = /** status 200  */ TransactionKindOption[];
export type ListTransactionKindOptionsApiArg = void;
export type RecordExpenseApiResponse = /** status 200  */ CreatedResource;
export type RecordExpenseApiArg = {
  expenseForm: ExpenseForm;
};
export type RecordOtherIncomeApiResponse = /** status 200  */ Receipt;
export type RecordOtherIncomeApiArg = {
  otherIncomeForm: OtherIncomeForm;
};
export type GetPartyAccountApiResponse = /** status 200  */ PartyAccount;
export type GetPartyAccountApiArg = {
  partyId: string;
};
export type GetPaymentSettingsApiResponse = /** status 200  */ PaymentSettingsDetail;
export type GetPaymentSettingsApiArg = void;
export type SavePaymentSettingsApiResponse = /** status 200  */ null;
export type SavePaymentSettingsApiArg = {
  paymentSettingsForm: PaymentSettingsForm;
};
export type ListPaymentsApiResponse = /** status 200  */ PagePaymentRow;
export type ListPaymentsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  partyId?: string | null;
  propertyId?: string | null;
  billId?: string | null;
  buildingId?: string | null;
  billingItemId?: string | null;
  paymentMode?: PaymentMode | null;
  cashierId?: string | null;
  discountRuleId?: string | null;
  kind?: TransactionKind | null;
  incomeType?: IncomeType | null;
  expenseType?: ExpenseType | null;
  closingId?: string | null;
  status?: ('valid' | 'void' | 'reversed') | null;
};
export type TakePaymentApiResponse = /** status 200  */ Receipt;
export type TakePaymentApiArg = {
  paymentForm: PaymentForm;
};
export type ListCashiersApiResponse = /** status 200  */ SelectOption[];
export type ListCashiersApiArg = void;
export type ListModeTotalsApiResponse = /** status 200  */ ModeTotal[];
export type ListModeTotalsApiArg = {
  keyword?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  partyId?: string | null;
  propertyId?: string | null;
  billId?: string | null;
  buildingId?: string | null;
  billingItemId?: string | null;
  paymentMode?: PaymentMode | null;
  cashierId?: string | null;
  discountRuleId?: string | null;
  kind?: TransactionKind | null;
  incomeType?: IncomeType | null;
  expenseType?: ExpenseType | null;
  closingId?: string | null;
  status?: ('valid' | 'void' | 'reversed') | null;
};
export type QuoteCheckoutApiResponse = /** status 200  */ CheckoutQuote;
export type QuoteCheckoutApiArg = {
  checkoutQuoteForm: CheckoutQuoteForm;
};
export type GetReceiptApiResponse = /** status 200  */ Receipt;
export type GetReceiptApiArg = {
  paymentId: string;
};
export type RecordReceiptPrintApiResponse = /** status 200  */ Receipt;
export type RecordReceiptPrintApiArg = {
  paymentId: string;
};
export type VoidPaymentApiResponse = /** status 200  */ Receipt;
export type VoidPaymentApiArg = {
  paymentId: string;
  paymentVoidForm: PaymentVoidForm;
};
export type ListPayoutsApiResponse = /** status 200  */ PagePayoutRow;
export type ListPayoutsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  partyId?: string | null;
  propertyId?: string | null;
  billId?: string | null;
  buildingId?: string | null;
  billingItemId?: string | null;
  paymentMode?: PaymentMode | null;
  cashierId?: string | null;
  discountRuleId?: string | null;
  kind?: TransactionKind | null;
  incomeType?: IncomeType | null;
  expenseType?: ExpenseType | null;
  closingId?: string | null;
  status?: ('valid' | 'void' | 'reversed') | null;
};
export type VoidExpenseApiResponse = /** status 200  */ null;
export type VoidExpenseApiArg = {
  payoutId: string;
  paymentVoidForm: PaymentVoidForm;
};
export type ArrearsRow = {
  bill_count: number;
  earliest_due_date: string | null;
  id: string;
  name: string;
  outstanding_amount: string;
  overdue_amount: string;
  phone: string | null;
  property_names: string[];
};
export type PageArrearsRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ArrearsRow[];
  total_count: number;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type TransactionKindOption = {
  id: string;
  is_payout: boolean;
  label: string;
};
export type CreatedResource = {
  id: string;
};
export type ExpenseType =
  'maintenance' | 'cleaning' | 'energy' | 'labour' | 'office' | 'taxes' | 'miscellaneous';
export type PaymentMode = 1 | 2 | 3 | 4 | 5 | 6;
export type ExpenseForm = {
  amount: string;
  expense_type: ExpenseType;
  idempotency_key: string;
  payee_name: string;
  payment_mode: PaymentMode;
  reference?: string | null;
  remark?: string | null;
  subject: string;
};
export type IncomeType =
  'property_service' | 'parking' | 'utility' | 'rent' | 'paid_service' | 'other' | 'deposit';
export type ReceiptLine = {
  amount: string;
  bill_amount: string;
  bill_id: string;
  discount_amount: string;
  end_date: string;
  item_name: string;
  paid_amount: string;
  penalty_amount: string;
  prior_amount: string;
  property_name: string;
  remaining_amount: string;
  start_date: string;
};
export type PrintedLine = {
  amount: string;
  bill_amount: string;
  discount_amount: string;
  end_date: string;
  item_name: string;
  paid_amount: string;
  penalty_amount: string;
  prior_amount: string;
  property_name: string;
  remaining_amount: string;
  start_date: string;
};
export type Tender = {
  amount: string;
  payment_mode: PaymentMode;
  reference: string | null;
};
export type Receipt = {
  amount: string;
  amount_in_capitals: string;
  business_date: string;
  cashier_name: string;
  change_amount: string;
  coupon_discount_amount: string;
  coupon_name: string | null;
  created_at: string;
  deposit_amount: string;
  discount_rule_name: string | null;
  estate_name: string;
  heading: string | null;
  id: string;
  income_type: IncomeType | null;
  is_reversed: boolean;
  is_reversible: boolean;
  is_voidable: boolean;
  lines: ReceiptLine[];
  operator_name: string | null;
  party_id: string | null;
  payer_name: string;
  penalty_amount: string;
  posting_date: string;
  prepayment_added_amount: string;
  prepayment_balance: string | null;
  prepayment_used_amount: string;
  print_count: number;
  printed_lines: PrintedLine[];
  receipt_number: string;
  refunded_amount: string;
  remark: string | null;
  rule_discount_amount: string;
  subject: string | null;
  tenders: Tender[];
  void_reason: string | null;
  voided_at: string | null;
  voided_by_name: string | null;
};
export type OtherIncomeForm = {
  amount: string;
  idempotency_key: string;
  income_type: IncomeType;
  payer_name: string;
  payment_mode: PaymentMode;
  reference?: string | null;
  remark?: string | null;
  subject: string;
};
export type BillingKind = 'recurring' | 'one_time' | 'metered' | 'shared' | 'deposit';
export type BillStatus = 'unpaid' | 'overdue' | 'settled' | 'written_off' | 'void';
export type PayableBill = {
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
  penalty_amount: string;
  penalty_lines: string[];
  property_id: string;
  property_name: string;
  remark: string | null;
  start_date: string;
  status: BillStatus;
  void_reason: string | null;
  waived_amount: string;
  written_off_amount: string;
};
export type DiscountMode = 1 | 2 | 3;
export type CouponStatus = 'unused' | 'used' | 'expired' | 'revoked';
export type CouponRow = {
  code: string;
  description: string;
  discount_mode: DiscountMode;
  discount_value: string;
  end_date: string;
  id: string;
  item_names: string[];
  minimum_amount: string;
  name: string;
  party_id: string | null;
  party_name: string | null;
  payment_id: string | null;
  receipt_number: string | null;
  start_date: string;
  status: CouponStatus;
};
export type PartyAccount = {
  bill_count: number;
  bills: PayableBill[];
  coupons: CouponRow[];
  name: string;
  outstanding_amount: string;
  overdue_amount: string;
  party_id: string;
  penalty_amount: string;
  phone: string | null;
  prepayment_balance: string;
  properties: SelectOption[];
  property_names: string[];
};
export type PaymentSettingsDetail = {
  default_payment_mode: PaymentMode;
  is_auto_settlement_enabled: boolean;
  is_review_deferred: boolean;
  payment_modes: PaymentMode[];
  receipt_digit_count: number;
  receipt_heading: string | null;
  receipt_prefix: string | null;
  version: number;
};
export type PaymentSettingsForm = {
  default_payment_mode: PaymentMode;
  is_auto_settlement_enabled?: boolean;
  is_review_deferred?: boolean;
  payment_modes: PaymentMode[];
  receipt_digit_count?: number;
  receipt_heading?: string | null;
  receipt_prefix?: string | null;
  version: number;
};
export type PaymentRow = {
  amount: string;
  business_date: string;
  cashier_name: string;
  created_at: string;
  deposit_amount: string;
  discount_amount: string;
  id: string;
  income_type: IncomeType | null;
  is_reversed: boolean;
  party_id: string | null;
  payer_name: string;
  payment_modes: PaymentMode[];
  penalty_amount: string;
  posting_date: string;
  prepayment_added_amount: string;
  prepayment_used_amount: string;
  property_names: string[];
  receipt_number: string;
  remark: string | null;
  subject: string | null;
  voided_at: string | null;
};
export type PagePaymentRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: PaymentRow[];
  total_count: number;
};
export type TransactionKind = 'checkout' | 'other_income' | 'refund' | 'expense' | 'reversal';
export type AdvanceInput = {
  billing_item_id?: string | null;
  property_id?: string | null;
  through_date: string;
};
export type CheckoutLine = {
  /** Principal, then penalty. Without it, bills are paid oldest first. */
  amount?: string | null;
  bill_id: string;
};
export type TenderInput = {
  /** Without it, what the other modes leave due. */
  amount?: string | null;
  payment_mode: PaymentMode;
  reference?: string | null;
};
export type TopUpInput = {
  amount: string;
  billing_item_id?: string | null;
  property_id?: string | null;
};
export type CheckoutInput = {
  /** Issues and pays the future recurring bills. */
  advance?: AdvanceInput | null;
  /** An earlier date, for a bank transfer. */
  business_date?: string | null;
  coupon_code?: string | null;
  is_excess_kept?: boolean;
  is_prepayment_used?: boolean;
  lines?: CheckoutLine[];
  party_id: string;
  prepayment_limit?: string | null;
  tenders?: TenderInput[];
  top_up?: TopUpInput | null;
};
export type PaymentForm = {
  checkout: CheckoutInput;
  idempotency_key: string;
  /** From the quote that the clerk saw. */
  quote_digest: string;
  remark?: string | null;
};
export type ModeTotal = {
  amount: string;
  expense_amount: string;
  net_amount: string;
  payment_mode: PaymentMode;
  receipt_count: number;
  refunded_amount: string;
  reversed_amount: string;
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
export type CheckoutQuoteForm = {
  checkout: CheckoutInput;
};
export type PaymentVoidForm = {
  reason: string;
};
export type ClosingStatus = 'pending' | 'confirmed' | 'cancelled';
export type PayoutKind = 'refund' | 'expense' | 'reversal';
export type PayoutRow = {
  amount: string;
  cashier_name: string;
  closing_status: ClosingStatus | null;
  created_at: string;
  expense_type: ExpenseType | null;
  id: string;
  is_reversed: boolean;
  kind: PayoutKind;
  party_id: string | null;
  payee_name: string;
  payment_mode: PaymentMode;
  payout_sequence: number;
  posting_date: string;
  reference: string | null;
  remark: string | null;
  request_id: string | null;
  subject: string;
  void_reason: string | null;
  voided_at: string | null;
};
export type PagePayoutRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: PayoutRow[];
  total_count: number;
};
export const {
  useListArrearsQuery,
  useListPaymentModeOptionsQuery,
  useListTransactionKindOptionsQuery,
  useRecordExpenseMutation,
  useRecordOtherIncomeMutation,
  useGetPartyAccountQuery,
  useGetPaymentSettingsQuery,
  useSavePaymentSettingsMutation,
  useListPaymentsQuery,
  useTakePaymentMutation,
  useListCashiersQuery,
  useListModeTotalsQuery,
  useQuoteCheckoutQuery,
  useGetReceiptQuery,
  useRecordReceiptPrintMutation,
  useVoidPaymentMutation,
  useListPayoutsQuery,
  useVoidExpenseMutation,
} = injectedRtkApi;
