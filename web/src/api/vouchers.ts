// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listAccountMappings: build.query<ListAccountMappingsApiResponse, ListAccountMappingsApiArg>({
        query: () => ({ url: `/api/account-mappings` }),
        providesTags: ['ServerData'],
      }),
      saveAccountMapping: build.mutation<SaveAccountMappingApiResponse, SaveAccountMappingApiArg>({
        query: (queryArg) => ({
          url: `/api/account-mappings`,
          method: 'PUT',
          body: queryArg.accountMappingForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getMonthStatement: build.query<GetMonthStatementApiResponse, GetMonthStatementApiArg>({
        query: (queryArg) => ({
          url: `/api/month-statement`,
          params: {
            month: queryArg.month,
          },
        }),
        providesTags: ['ServerData'],
      }),
      exportMonthStatement: build.mutation<
        ExportMonthStatementApiResponse,
        ExportMonthStatementApiArg
      >({
        query: (queryArg) => ({
          url: `/api/month-statement/exports`,
          method: 'POST',
          body: queryArg.monthParameters,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getVouchers: build.query<GetVouchersApiResponse, GetVouchersApiArg>({
        query: (queryArg) => ({
          url: `/api/vouchers`,
          params: {
            month: queryArg.month,
          },
        }),
        providesTags: ['ServerData'],
      }),
      exportVouchers: build.mutation<ExportVouchersApiResponse, ExportVouchersApiArg>({
        query: (queryArg) => ({
          url: `/api/vouchers/exports`,
          method: 'POST',
          body: queryArg.monthParameters,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as vouchersApi };
export type ListAccountMappingsApiResponse = /** status 200  */ AccountMappingRow[];
export type ListAccountMappingsApiArg = void;
export type SaveAccountMappingApiResponse = /** status 200  */ null;
export type SaveAccountMappingApiArg = {
  accountMappingForm: AccountMappingForm;
};
export type GetMonthStatementApiResponse = /** status 200  */ MonthStatement;
export type GetMonthStatementApiArg = {
  month: string;
};
export type ExportMonthStatementApiResponse = /** status 200  */ JobReference;
export type ExportMonthStatementApiArg = {
  monthParameters: MonthParameters;
};
export type GetVouchersApiResponse = /** status 200  */ MonthVouchers;
export type GetVouchersApiArg = {
  month: string;
};
export type ExportVouchersApiResponse = /** status 200  */ JobReference;
export type ExportVouchersApiArg = {
  monthParameters: MonthParameters;
};
export type SubjectKind = 'item' | 'income' | 'expense';
export type AccountMappingRow = {
  account_code: string;
  account_name: string;
  kind: SubjectKind | 'account';
  mapping_key: string;
  name: string;
  version: number;
};
export type AccountMappingForm = {
  account_code: string;
  account_name: string;
  mapping_key: string;
  /** 0 if unsaved. */
  version: number;
};
export type StatementMovement = {
  decrease: string | null;
  increase: string | null;
  name: string;
};
export type StatementSection = {
  closing_balance: string;
  decrease: string;
  increase: string;
  movements: StatementMovement[];
  name: string;
  opening_balance: string;
};
export type MonthStatement = {
  end_date: string;
  estate_name: string;
  is_closed: boolean;
  sections: StatementSection[];
  start_date: string;
};
export type JobReference = {
  job_id: string;
};
export type MonthParameters = {
  month: string;
};
export type VoucherLine = {
  account_code: string;
  account_name: string;
  credit_amount: string | null;
  debit_amount: string | null;
  subject_name: string | null;
};
export type Voucher = {
  credit_amount: string;
  debit_amount: string;
  lines: VoucherLine[];
  number: number;
  summary: string;
};
export type MonthVouchers = {
  credit_amount: string;
  debit_amount: string;
  is_closed: boolean;
  unrated_subject_names: string[];
  voucher_date: string;
  vouchers: Voucher[];
};
export const {
  useListAccountMappingsQuery,
  useSaveAccountMappingMutation,
  useGetMonthStatementQuery,
  useExportMonthStatementMutation,
  useGetVouchersQuery,
  useExportVouchersMutation,
} = injectedRtkApi;
