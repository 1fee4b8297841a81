// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listPenaltyRules: build.query<ListPenaltyRulesApiResponse, ListPenaltyRulesApiArg>({
        query: (queryArg) => ({
          url: `/api/penalty-rules`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createPenaltyRule: build.mutation<CreatePenaltyRuleApiResponse, CreatePenaltyRuleApiArg>({
        query: (queryArg) => ({
          url: `/api/penalty-rules`,
          method: 'POST',
          body: queryArg.penaltyRuleForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      quotePenalty: build.query<QuotePenaltyApiResponse, QuotePenaltyApiArg>({
        query: (queryArg) => ({
          url: `/api/penalty-rules/quote`,
          method: 'POST',
          body: queryArg.penaltyQuoteForm,
        }),
        providesTags: ['ServerData'],
      }),
      deletePenaltyRule: build.mutation<DeletePenaltyRuleApiResponse, DeletePenaltyRuleApiArg>({
        query: (queryArg) => ({ url: `/api/penalty-rules/${queryArg.ruleId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getPenaltyRule: build.query<GetPenaltyRuleApiResponse, GetPenaltyRuleApiArg>({
        query: (queryArg) => ({ url: `/api/penalty-rules/${queryArg.ruleId}` }),
        providesTags: ['ServerData'],
      }),
      updatePenaltyRule: build.mutation<UpdatePenaltyRuleApiResponse, UpdatePenaltyRuleApiArg>({
        query: (queryArg) => ({
          url: `/api/penalty-rules/${queryArg.ruleId}`,
          method: 'PUT',
          body: queryArg.penaltyRuleUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as penaltiesApi };
export type ListPenaltyRulesApiResponse = /** status 200  */ PagePenaltyRuleRow;
export type ListPenaltyRulesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type CreatePenaltyRuleApiResponse = /** status 200  */ CreatedResource;
export type CreatePenaltyRuleApiArg = {
  penaltyRuleForm: PenaltyRuleForm;
};
export type QuotePenaltyApiResponse = /** status 200  */ PenaltyQuote;
export type QuotePenaltyApiArg = {
  penaltyQuoteForm: PenaltyQuoteForm;
};
export type DeletePenaltyRuleApiResponse = /** status 200  */ null;
export type DeletePenaltyRuleApiArg = {
  ruleId: string;
};
export type GetPenaltyRuleApiResponse = /** status 200  */ PenaltyRuleRow;
export type GetPenaltyRuleApiArg = {
  ruleId: string;
};
export type UpdatePenaltyRuleApiResponse = /** status 200  */ null;
export type UpdatePenaltyRuleApiArg = {
  ruleId: string;
  penaltyRuleUpdateForm: PenaltyRuleUpdateForm;
};
export type PenaltyRuleRow = {
  billing_item_ids: string[];
  cap_ratio: string | null;
  daily_rate: string;
  grace_days: number;
  id: string;
  item_names: string[];
  name: string;
  remark: string | null;
  start_date: string | null;
  version: number;
};
export type PagePenaltyRuleRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: PenaltyRuleRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type PenaltyTermsInput = {
  cap_ratio?: string | null;
  daily_rate: string;
  grace_days?: number;
  start_date?: string | null;
};
export type PenaltyRuleForm = {
  billing_item_ids?: string[];
  name: string;
  remark?: string | null;
  rule: PenaltyTermsInput;
};
export type PenaltyQuote = {
  amount: string;
  calculation_lines: string[];
};
export type PrincipalPayment = {
  date: string;
  principal: string;
};
export type PenaltyQuoteForm = {
  as_of_date: string;
  bill_amount: string;
  due_date: string;
  payments?: PrincipalPayment[];
  rule: PenaltyTermsInput;
};
export type PenaltyRuleUpdateForm = {
  billing_item_ids?: string[];
  /** Without it, the bills that exist keep the terms that they had. */
  is_retroactive?: boolean;
  name: string;
  remark?: string | null;
  rule: PenaltyTermsInput;
  version: number;
};
export const {
  useListPenaltyRulesQuery,
  useCreatePenaltyRuleMutation,
  useQuotePenaltyQuery,
  useDeletePenaltyRuleMutation,
  useGetPenaltyRuleQuery,
  useUpdatePenaltyRuleMutation,
} = injectedRtkApi;
