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
      getPartyAccount: build.query<GetPartyAccountApiResponse, GetPartyAccountApiArg>({
        query: (queryArg) => ({ url: `/api/parties/${queryArg.partyId}/account` }),
        providesTags: ['ServerData'],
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
          },
        }),
        providesTags: ['ServerData'],
      }),
      takePayment: build.mutation<TakePaymentApiResponse, TakePaymentApiArg>({
        query: (queryArg) => ({ url: `/api/payments`, method: 'POST', body: queryArg.paymentForm }),
        invalidatesTags: ['ServerData'],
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
  /** Without it, parties that owe nothing are included. */
  status?: ('unpaid' | 'overdue') | null;
  buildingId?: string | null;
};
export type GetPartyAccountApiResponse = /** status 200  */ PartyAccount;
export type GetPartyAccountApiArg = {
  partyId: string;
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
};
export type TakePaymentApiResponse = /** status 200  */ Receipt;
export type TakePaymentApiArg = {
  paymentForm: PaymentForm;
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
export type BillingKind = 'recurring' | 'one_time' | 'metered' | 'shared' | 'deposit';
export type BillStatus = 'unpaid' | 'overdue' | 'settled' | 'void';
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
export type PartyAccount = {
  bill_count: number;
  bills: BillRow[];
  name: string;
  outstanding_amount: string;
  overdue_amount: string;
  party_id: string;
  phone: string | null;
  property_names: string[];
};
export type PaymentMode = 1 | 2 | 3 | 4 | 5 | 6;
export type PaymentRow = {
  amount: string;
  business_date: string;
  cashier_name: string;
  created_at: string;
  id: string;
  party_id: string;
  payer_name: string;
  payment_modes: PaymentMode[];
  property_names: string[];
  receipt_number: string;
  remark: string | null;
};
export type PagePaymentRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: PaymentRow[];
  total_count: number;
};
export type ReceiptLine = {
  amount: string;
  bill_amount: string;
  bill_id: string;
  end_date: string;
  item_name: string;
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
  created_at: string;
  estate_name: string;
  id: string;
  lines: ReceiptLine[];
  operator_name: string | null;
  party_id: string;
  payer_name: string;
  print_count: number;
  receipt_number: string;
  remark: string | null;
  tenders: Tender[];
};
export type CheckoutLine = {
  /** Without it, bills are paid oldest first. */
  amount?: string | null;
  bill_id: string;
};
export type TenderInput = {
  /** Without it, what the other modes leave due. */
  amount?: string | null;
  payment_mode: PaymentMode;
  reference?: string | null;
};
export type CheckoutInput = {
  lines: CheckoutLine[];
  party_id: string;
  tenders: TenderInput[];
};
export type PaymentForm = {
  checkout: CheckoutInput;
  idempotency_key: string;
  /** From the quote that the clerk saw. */
  quote_digest: string;
  remark?: string | null;
};
export type QuotedLine = {
  amount: string;
  bill_id: string;
  remaining_amount: string;
};
export type CheckoutQuote = {
  change_amount: string;
  digest: string;
  due_amount: string;
  lines: QuotedLine[];
  received_amount: string;
  remaining_amount: string;
  tenders: Tender[];
};
export type CheckoutQuoteForm = {
  checkout: CheckoutInput;
};
export const {
  useListArrearsQuery,
  useGetPartyAccountQuery,
  useListPaymentsQuery,
  useTakePaymentMutation,
  useQuoteCheckoutQuery,
  useGetReceiptQuery,
  useRecordReceiptPrintMutation,
} = injectedRtkApi;
