// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listFundDocuments: build.query<ListFundDocumentsApiResponse, ListFundDocumentsApiArg>({
        query: (queryArg) => ({
          url: `/api/fund-documents`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            document_kind: queryArg.documentKind,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      assignFundDocument: build.mutation<AssignFundDocumentApiResponse, AssignFundDocumentApiArg>({
        query: (queryArg) => ({
          url: `/api/fund-documents/${queryArg.documentKind}/${queryArg.documentId}`,
          method: 'PUT',
          body: queryArg.fundAssignmentForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getFundSettings: build.query<GetFundSettingsApiResponse, GetFundSettingsApiArg>({
        query: () => ({ url: `/api/fund-rules` }),
        providesTags: ['ServerData'],
      }),
      saveFundRule: build.mutation<SaveFundRuleApiResponse, SaveFundRuleApiArg>({
        query: (queryArg) => ({
          url: `/api/fund-rules`,
          method: 'PUT',
          body: queryArg.fundRuleForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getDisclosure: build.query<GetDisclosureApiResponse, GetDisclosureApiArg>({
        query: (queryArg) => ({
          url: `/api/public-income`,
          params: {
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      saveCarryover: build.mutation<SaveCarryoverApiResponse, SaveCarryoverApiArg>({
        query: (queryArg) => ({
          url: `/api/public-income/carryover`,
          method: 'PUT',
          body: queryArg.carryoverForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as disclosureApi };
export type ListFundDocumentsApiResponse = /** status 200  */ PageFundDocumentRow;
export type ListFundDocumentsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  documentKind?: DocumentKind;
  startDate?: string | null;
  endDate?: string | null;
};
export type AssignFundDocumentApiResponse = /** status 200  */ null;
export type AssignFundDocumentApiArg = {
  documentKind: DocumentKind;
  documentId: string;
  fundAssignmentForm: FundAssignmentForm;
};
export type GetFundSettingsApiResponse = /** status 200  */ FundSettings;
export type GetFundSettingsApiArg = void;
export type SaveFundRuleApiResponse = /** status 200  */ null;
export type SaveFundRuleApiArg = {
  fundRuleForm: FundRuleForm;
};
export type GetDisclosureApiResponse = /** status 200  */ Disclosure;
export type GetDisclosureApiArg = {
  startDate: string;
  endDate: string;
};
export type SaveCarryoverApiResponse = /** status 200  */ null;
export type SaveCarryoverApiArg = {
  carryoverForm: CarryoverForm;
};
export type Beneficiary = 'company' | 'owners' | 'third_party';
export type FundDocumentRow = {
  amount: string;
  beneficiary: Beneficiary;
  counterparty_name: string;
  document_number: string;
  id: string;
  is_assigned: boolean;
  is_closed: boolean;
  posting_date: string;
  subject: string;
  type_name: string;
};
export type PageFundDocumentRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: FundDocumentRow[];
  total_count: number;
};
export type DocumentKind = 'expense' | 'income';
export type FundAssignmentForm = {
  /** Omitted to follow the rule of the type. */
  beneficiary?: Beneficiary | null;
};
export type CarryoverDetail = {
  amount: string;
  start_date: string;
  version: number;
};
export type SubjectKind = 'item' | 'income' | 'expense';
export type FundRuleRow = {
  beneficiary: Beneficiary;
  kind: SubjectKind;
  name: string;
  share_percentage: string;
  subject_key: string;
  version: number;
};
export type FundSettings = {
  carryover: CarryoverDetail | null;
  closed_through_date: string | null;
  rules: FundRuleRow[];
};
export type FundRuleForm = {
  beneficiary: Beneficiary;
  share_percentage?: string;
  subject_key: string;
  /** 0 if unsaved. */
  version: number;
};
export type CostLine = {
  amount: string;
  posting_date: string;
  subject: string;
  type_name: string;
};
export type IncomeLine = {
  amount: string;
  name: string;
  net_amount: string;
  share_amount: string;
  tax_amount: string;
};
export type Disclosure = {
  carryover_amount: string;
  closing_balance: string;
  cost_amount: string;
  costs: CostLine[];
  end_date: string;
  estate_name: string;
  income_total: IncomeLine;
  incomes: IncomeLine[];
  is_closed: boolean;
  opening_balance: string;
  start_date: string;
  third_party_balance: string;
  third_party_cost: string;
  third_party_income: string;
  uncollected_amount: string;
  unrated_subject_names: string[];
};
export type CarryoverForm = {
  amount: string;
  start_date: string;
  /** 0 if unsaved. */
  version: number;
};
export const {
  useListFundDocumentsQuery,
  useAssignFundDocumentMutation,
  useGetFundSettingsQuery,
  useSaveFundRuleMutation,
  useGetDisclosureQuery,
  useSaveCarryoverMutation,
} = injectedRtkApi;
