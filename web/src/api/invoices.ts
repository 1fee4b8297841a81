// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listInvoiceBuyers: build.query<ListInvoiceBuyersApiResponse, ListInvoiceBuyersApiArg>({
        query: (queryArg) => ({
          url: `/api/invoice-buyers`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listInvoices: build.query<ListInvoicesApiResponse, ListInvoicesApiArg>({
        query: (queryArg) => ({
          url: `/api/invoices`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            invoice_status: queryArg.invoiceStatus,
            is_flagged: queryArg.isFlagged,
            party_id: queryArg.partyId,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      requestInvoice: build.mutation<RequestInvoiceApiResponse, RequestInvoiceApiArg>({
        query: (queryArg) => ({ url: `/api/invoices`, method: 'POST', body: queryArg.invoiceForm }),
        invalidatesTags: ['ServerData'],
      }),
      getInvoiceDraft: build.query<GetInvoiceDraftApiResponse, GetInvoiceDraftApiArg>({
        query: (queryArg) => ({
          url: `/api/invoices/draft`,
          params: {
            party_id: queryArg.partyId,
            payment_id: queryArg.paymentId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      exportTaxFile: build.mutation<ExportTaxFileApiResponse, ExportTaxFileApiArg>({
        query: () => ({ url: `/api/invoices/tax-file`, method: 'POST' }),
        invalidatesTags: ['ServerData'],
      }),
      getInvoice: build.query<GetInvoiceApiResponse, GetInvoiceApiArg>({
        query: (queryArg) => ({ url: `/api/invoices/${queryArg.invoiceId}` }),
        providesTags: ['ServerData'],
      }),
      cancelInvoiceRequest: build.mutation<
        CancelInvoiceRequestApiResponse,
        CancelInvoiceRequestApiArg
      >({
        query: (queryArg) => ({
          url: `/api/invoices/${queryArg.invoiceId}/cancellation`,
          method: 'POST',
          body: queryArg.invoiceCancellationForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      recordInvoiceNumber: build.mutation<
        RecordInvoiceNumberApiResponse,
        RecordInvoiceNumberApiArg
      >({
        query: (queryArg) => ({
          url: `/api/invoices/${queryArg.invoiceId}/number`,
          method: 'PUT',
          body: queryArg.issuanceForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      requestRedInvoice: build.mutation<RequestRedInvoiceApiResponse, RequestRedInvoiceApiArg>({
        query: (queryArg) => ({
          url: `/api/invoices/${queryArg.invoiceId}/red-invoices`,
          method: 'POST',
          body: queryArg.redInvoiceForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      saveInvoiceBuyer: build.mutation<SaveInvoiceBuyerApiResponse, SaveInvoiceBuyerApiArg>({
        query: (queryArg) => ({
          url: `/api/parties/${queryArg.partyId}/invoice-buyer`,
          method: 'PUT',
          body: queryArg.invoiceBuyerForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listTaxRates: build.query<ListTaxRatesApiResponse, ListTaxRatesApiArg>({
        query: () => ({ url: `/api/tax-rates` }),
        providesTags: ['ServerData'],
      }),
      saveIncomeTaxRate: build.mutation<SaveIncomeTaxRateApiResponse, SaveIncomeTaxRateApiArg>({
        query: (queryArg) => ({
          url: `/api/tax-rates/income-types/${queryArg.incomeType}`,
          method: 'PUT',
          body: queryArg.taxRateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      saveItemTaxRate: build.mutation<SaveItemTaxRateApiResponse, SaveItemTaxRateApiArg>({
        query: (queryArg) => ({
          url: `/api/tax-rates/items/${queryArg.billingItemId}`,
          method: 'PUT',
          body: queryArg.taxRateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as invoicesApi };
export type ListInvoiceBuyersApiResponse = /** status 200  */ PageBuyerRow;
export type ListInvoiceBuyersApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type ListInvoicesApiResponse = /** status 200  */ PageInvoiceRow;
export type ListInvoicesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  invoiceStatus?: InvoiceStatus | null;
  isFlagged?: boolean | null;
  partyId?: string | null;
  startDate?: string | null;
  endDate?: string | null;
};
export type RequestInvoiceApiResponse = /** status 200  */ CreatedResource;
export type RequestInvoiceApiArg = {
  invoiceForm: InvoiceForm;
};
export type GetInvoiceDraftApiResponse = /** status 200  */ InvoiceDraft;
export type GetInvoiceDraftApiArg = {
  partyId?: string | null;
  paymentId?: string | null;
};
export type ExportTaxFileApiResponse = /** status 200  */ JobReference;
export type ExportTaxFileApiArg = void;
export type GetInvoiceApiResponse = /** status 200  */ InvoiceDetail;
export type GetInvoiceApiArg = {
  invoiceId: string;
};
export type CancelInvoiceRequestApiResponse = /** status 200  */ null;
export type CancelInvoiceRequestApiArg = {
  invoiceId: string;
  invoiceCancellationForm: InvoiceCancellationForm;
};
export type RecordInvoiceNumberApiResponse = /** status 200  */ null;
export type RecordInvoiceNumberApiArg = {
  invoiceId: string;
  issuanceForm: IssuanceForm;
};
export type RequestRedInvoiceApiResponse = /** status 200  */ CreatedResource;
export type RequestRedInvoiceApiArg = {
  invoiceId: string;
  redInvoiceForm: RedInvoiceForm;
};
export type SaveInvoiceBuyerApiResponse = /** status 200  */ null;
export type SaveInvoiceBuyerApiArg = {
  partyId: string;
  invoiceBuyerForm: InvoiceBuyerForm;
};
export type ListTaxRatesApiResponse = /** status 200  */ TaxRateRow[];
export type ListTaxRatesApiArg = void;
export type SaveIncomeTaxRateApiResponse = /** status 200  */ null;
export type SaveIncomeTaxRateApiArg = {
  incomeType: IncomeType;
  taxRateForm: TaxRateForm;
};
export type SaveItemTaxRateApiResponse = /** status 200  */ null;
export type SaveItemTaxRateApiArg = {
  billingItemId: string;
  taxRateForm: TaxRateForm;
};
export type BuyerRow = {
  bank_account: string | null;
  bank_name: string | null;
  buyer_address: string | null;
  buyer_email: string | null;
  buyer_name: string;
  buyer_phone: string | null;
  id: string;
  party_id: string;
  party_name: string;
  tax_number: string | null;
  version: number;
};
export type PageBuyerRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BuyerRow[];
  total_count: number;
};
export type InvoiceType = 'ordinary' | 'special';
export type InvoiceStatus = 'requested' | 'exported' | 'issued' | 'offset' | 'cancelled';
export type InvoiceRow = {
  amount: string;
  bank_account: string | null;
  bank_name: string | null;
  booked_amount: string;
  booked_tax_amount: string;
  buyer_address: string | null;
  buyer_email: string | null;
  buyer_name: string;
  buyer_phone: string | null;
  cancel_reason: string | null;
  created_at: string;
  created_by_name: string;
  excess_amount: string;
  id: string;
  invoice_number: string | null;
  invoice_type: InvoiceType;
  issue_date: string | null;
  original_invoice_id: string | null;
  original_invoice_number: string | null;
  party_id: string | null;
  party_name: string | null;
  remark: string | null;
  serial_number: string;
  status: InvoiceStatus;
  tax_number: string | null;
};
export type PageInvoiceRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: InvoiceRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type InvoiceForm = {
  bank_account?: string | null;
  bank_name?: string | null;
  buyer_address?: string | null;
  buyer_email?: string | null;
  buyer_name: string;
  buyer_phone?: string | null;
  invoice_type?: InvoiceType;
  is_buyer_saved?: boolean;
  payment_ids: string[];
  remark?: string | null;
  tax_number?: string | null;
};
export type BuyerDetail = {
  bank_account: string | null;
  bank_name: string | null;
  buyer_address: string | null;
  buyer_email: string | null;
  buyer_name: string;
  buyer_phone: string | null;
  tax_number: string | null;
};
export type InvoiceableReceipt = {
  amount: string;
  business_date: string;
  id: string;
  item_names: string[];
  receipt_number: string;
};
export type InvoiceDraft = {
  buyer: BuyerDetail;
  party_id: string | null;
  receipts: InvoiceableReceipt[];
};
export type JobReference = {
  job_id: string;
};
export type InvoiceLineRow = {
  amount: string;
  excess_amount: string;
  goods_name: string;
  payment_id: string;
  receipt_number: string;
  tax_rate: string;
};
export type InvoiceDetail = {
  amount: string;
  bank_account: string | null;
  bank_name: string | null;
  booked_amount: string;
  booked_tax_amount: string;
  buyer_address: string | null;
  buyer_email: string | null;
  buyer_name: string;
  buyer_phone: string | null;
  cancel_reason: string | null;
  created_at: string;
  created_by_name: string;
  excess_amount: string;
  id: string;
  invoice_number: string | null;
  invoice_type: InvoiceType;
  issue_date: string | null;
  lines: InvoiceLineRow[];
  original_invoice_id: string | null;
  original_invoice_number: string | null;
  party_id: string | null;
  party_name: string | null;
  red_invoices: InvoiceRow[];
  remark: string | null;
  serial_number: string;
  status: InvoiceStatus;
  tax_number: string | null;
};
export type InvoiceCancellationForm = {
  reason: string;
};
export type IssuanceForm = {
  invoice_number: string;
  issue_date: string;
};
export type RedInvoiceForm = {
  /** Otherwise what the receipts have lost. */
  is_full: boolean;
  reason: string;
};
export type InvoiceBuyerForm = {
  bank_account?: string | null;
  bank_name?: string | null;
  buyer_address?: string | null;
  buyer_email?: string | null;
  buyer_name: string;
  buyer_phone?: string | null;
  tax_number?: string | null;
  /** 0 if unsaved. */
  version: number;
};
export type IncomeType =
  'property_service' | 'parking' | 'utility' | 'rent' | 'paid_service' | 'other' | 'deposit';
export type TaxRateRow = {
  billing_item_id: string | null;
  goods_name: string | null;
  income_type: IncomeType | null;
  is_invoiced: boolean;
  name: string;
  tax_category_code: string | null;
  tax_rate: string | null;
  version: number;
};
export type TaxRateForm = {
  goods_name: string;
  is_invoiced?: boolean;
  tax_category_code?: string | null;
  tax_rate: string;
  /** 0 if unsaved. */
  version: number;
};
export const {
  useListInvoiceBuyersQuery,
  useListInvoicesQuery,
  useRequestInvoiceMutation,
  useGetInvoiceDraftQuery,
  useExportTaxFileMutation,
  useGetInvoiceQuery,
  useCancelInvoiceRequestMutation,
  useRecordInvoiceNumberMutation,
  useRequestRedInvoiceMutation,
  useSaveInvoiceBuyerMutation,
  useListTaxRatesQuery,
  useSaveIncomeTaxRateMutation,
  useSaveItemTaxRateMutation,
} = injectedRtkApi;
