// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listDiscountModeOptions: build.query<
        ListDiscountModeOptionsApiResponse,
        ListDiscountModeOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getDiscountsModeSelect` }),
        providesTags: ['ServerData'],
      }),
      listDiscountRuleOptions: build.query<
        ListDiscountRuleOptionsApiResponse,
        ListDiscountRuleOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getYouhuiRuleSelect` }),
        providesTags: ['ServerData'],
      }),
      listCoupons: build.query<ListCouponsApiResponse, ListCouponsApiArg>({
        query: (queryArg) => ({
          url: `/api/coupons`,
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
      issueCoupons: build.mutation<IssueCouponsApiResponse, IssueCouponsApiArg>({
        query: (queryArg) => ({
          url: `/api/coupons`,
          method: 'POST',
          body: queryArg.couponIssueForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      revokeCoupon: build.mutation<RevokeCouponApiResponse, RevokeCouponApiArg>({
        query: (queryArg) => ({
          url: `/api/coupons/${queryArg.couponId}/revocation`,
          method: 'POST',
        }),
        invalidatesTags: ['ServerData'],
      }),
      listDiscountRules: build.query<ListDiscountRulesApiResponse, ListDiscountRulesApiArg>({
        query: (queryArg) => ({
          url: `/api/discount-rules`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createDiscountRule: build.mutation<CreateDiscountRuleApiResponse, CreateDiscountRuleApiArg>({
        query: (queryArg) => ({
          url: `/api/discount-rules`,
          method: 'POST',
          body: queryArg.discountRuleForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteDiscountRule: build.mutation<DeleteDiscountRuleApiResponse, DeleteDiscountRuleApiArg>({
        query: (queryArg) => ({ url: `/api/discount-rules/${queryArg.ruleId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getDiscountRule: build.query<GetDiscountRuleApiResponse, GetDiscountRuleApiArg>({
        query: (queryArg) => ({ url: `/api/discount-rules/${queryArg.ruleId}` }),
        providesTags: ['ServerData'],
      }),
      updateDiscountRule: build.mutation<UpdateDiscountRuleApiResponse, UpdateDiscountRuleApiArg>({
        query: (queryArg) => ({
          url: `/api/discount-rules/${queryArg.ruleId}`,
          method: 'PUT',
          body: queryArg.discountRuleUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as discountsApi };
export type ListDiscountModeOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListDiscountModeOptionsApiArg = void;
export type ListDiscountRuleOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListDiscountRuleOptionsApiArg = void;
export type ListCouponsApiResponse = /** status 200  */ PageCouponRow;
export type ListCouponsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  status?: CouponStatus | null;
};
export type IssueCouponsApiResponse = /** status 200  */ null;
export type IssueCouponsApiArg = {
  couponIssueForm: CouponIssueForm;
};
export type RevokeCouponApiResponse = /** status 200  */ null;
export type RevokeCouponApiArg = {
  couponId: string;
};
export type ListDiscountRulesApiResponse = /** status 200  */ PageDiscountRuleRow;
export type ListDiscountRulesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type CreateDiscountRuleApiResponse = /** status 200  */ CreatedResource;
export type CreateDiscountRuleApiArg = {
  discountRuleForm: DiscountRuleForm;
};
export type DeleteDiscountRuleApiResponse = /** status 200  */ null;
export type DeleteDiscountRuleApiArg = {
  ruleId: string;
};
export type GetDiscountRuleApiResponse = /** status 200  */ DiscountRuleRow;
export type GetDiscountRuleApiArg = {
  ruleId: string;
};
export type UpdateDiscountRuleApiResponse = /** status 200  */ null;
export type UpdateDiscountRuleApiArg = {
  ruleId: string;
  discountRuleUpdateForm: DiscountRuleUpdateForm;
};
export type SelectOption = {
  id: string;
  label: string;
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
export type PageCouponRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: CouponRow[];
  total_count: number;
};
export type CouponIssueForm = {
  billing_item_ids?: string[];
  coupon_count?: number;
  discount_mode: DiscountMode;
  discount_value: string;
  end_date: string;
  minimum_amount?: string;
  name: string;
  party_id?: string | null;
  start_date: string;
};
export type DiscountRuleRow = {
  billing_item_ids: string[];
  description: string;
  discount_amount: string;
  discount_mode: DiscountMode;
  discount_value: string;
  end_date: string | null;
  id: string;
  is_enabled: boolean;
  is_repeated: boolean;
  item_names: string[];
  minimum_months: number;
  name: string;
  receipt_count: number;
  requires_no_arrears: boolean;
  start_date: string | null;
  version: number;
};
export type PageDiscountRuleRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: DiscountRuleRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type DiscountRuleForm = {
  billing_item_ids: string[];
  discount_mode: DiscountMode;
  discount_value: string;
  end_date?: string | null;
  is_enabled?: boolean;
  is_repeated?: boolean;
  minimum_months: number;
  name: string;
  requires_no_arrears?: boolean;
  start_date?: string | null;
};
export type DiscountRuleUpdateForm = {
  billing_item_ids: string[];
  discount_mode: DiscountMode;
  discount_value: string;
  end_date?: string | null;
  is_enabled?: boolean;
  is_repeated?: boolean;
  minimum_months: number;
  name: string;
  requires_no_arrears?: boolean;
  start_date?: string | null;
  version: number;
};
export const {
  useListDiscountModeOptionsQuery,
  useListDiscountRuleOptionsQuery,
  useListCouponsQuery,
  useIssueCouponsMutation,
  useRevokeCouponMutation,
  useListDiscountRulesQuery,
  useCreateDiscountRuleMutation,
  useDeleteDiscountRuleMutation,
  useGetDiscountRuleQuery,
  useUpdateDiscountRuleMutation,
} = injectedRtkApi;
