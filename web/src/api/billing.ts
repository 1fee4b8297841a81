// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listBillingAssignments: build.query<
        ListBillingAssignmentsApiResponse,
        ListBillingAssignmentsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-assignments`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            billing_item_id: queryArg.billingItemId,
            billing_standard_id: queryArg.billingStandardId,
            property_id: queryArg.propertyId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      assignBillingStandard: build.mutation<
        AssignBillingStandardApiResponse,
        AssignBillingStandardApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-assignments`,
          method: 'POST',
          body: queryArg.assignmentForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      endBillingAssignments: build.mutation<
        EndBillingAssignmentsApiResponse,
        EndBillingAssignmentsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-assignments/end`,
          method: 'POST',
          body: queryArg.assignmentEndForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteBillingAssignment: build.mutation<
        DeleteBillingAssignmentApiResponse,
        DeleteBillingAssignmentApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-assignments/${queryArg.assignmentId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      updateBillingAssignment: build.mutation<
        UpdateBillingAssignmentApiResponse,
        UpdateBillingAssignmentApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-assignments/${queryArg.assignmentId}`,
          method: 'PUT',
          body: queryArg.assignmentUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listBillingItemTemplates: build.query<
        ListBillingItemTemplatesApiResponse,
        ListBillingItemTemplatesApiArg
      >({
        query: () => ({ url: `/api/billing-item-templates` }),
        providesTags: ['ServerData'],
      }),
      listBillingItems: build.query<ListBillingItemsApiResponse, ListBillingItemsApiArg>({
        query: (queryArg) => ({
          url: `/api/billing-items`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            kind: queryArg.kind,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createBillingItem: build.mutation<CreateBillingItemApiResponse, CreateBillingItemApiArg>({
        query: (queryArg) => ({
          url: `/api/billing-items`,
          method: 'POST',
          body: queryArg.billingItemForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      createBillingItemFromTemplate: build.mutation<
        CreateBillingItemFromTemplateApiResponse,
        CreateBillingItemFromTemplateApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-items/from-template`,
          method: 'POST',
          body: queryArg.itemTemplateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteBillingItem: build.mutation<DeleteBillingItemApiResponse, DeleteBillingItemApiArg>({
        query: (queryArg) => ({ url: `/api/billing-items/${queryArg.itemId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getBillingItem: build.query<GetBillingItemApiResponse, GetBillingItemApiArg>({
        query: (queryArg) => ({ url: `/api/billing-items/${queryArg.itemId}` }),
        providesTags: ['ServerData'],
      }),
      updateBillingItem: build.mutation<UpdateBillingItemApiResponse, UpdateBillingItemApiArg>({
        query: (queryArg) => ({
          url: `/api/billing-items/${queryArg.itemId}`,
          method: 'PUT',
          body: queryArg.billingItemUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteBillingSchedule: build.mutation<
        DeleteBillingScheduleApiResponse,
        DeleteBillingScheduleApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-items/${queryArg.itemId}/schedule`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      getBillingSchedule: build.query<GetBillingScheduleApiResponse, GetBillingScheduleApiArg>({
        query: (queryArg) => ({ url: `/api/billing-items/${queryArg.itemId}/schedule` }),
        providesTags: ['ServerData'],
      }),
      saveBillingSchedule: build.mutation<
        SaveBillingScheduleApiResponse,
        SaveBillingScheduleApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-items/${queryArg.itemId}/schedule`,
          method: 'PUT',
          body: queryArg.scheduleForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listBillingStandards: build.query<
        ListBillingStandardsApiResponse,
        ListBillingStandardsApiArg
      >({
        query: (queryArg) => ({ url: `/api/billing-items/${queryArg.itemId}/standards` }),
        providesTags: ['ServerData'],
      }),
      listUnassignedProperties: build.query<
        ListUnassignedPropertiesApiResponse,
        ListUnassignedPropertiesApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-items/${queryArg.itemId}/unassigned-properties`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            property_type: queryArg.propertyType,
            building_id: queryArg.buildingId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createBillingStandard: build.mutation<
        CreateBillingStandardApiResponse,
        CreateBillingStandardApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-standards`,
          method: 'POST',
          body: queryArg.standardForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      quoteBillingStandard: build.query<
        QuoteBillingStandardApiResponse,
        QuoteBillingStandardApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-standards/quote`,
          method: 'POST',
          body: queryArg.standardQuoteForm,
        }),
        providesTags: ['ServerData'],
      }),
      deleteBillingStandard: build.mutation<
        DeleteBillingStandardApiResponse,
        DeleteBillingStandardApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-standards/${queryArg.standardId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      getBillingStandard: build.query<GetBillingStandardApiResponse, GetBillingStandardApiArg>({
        query: (queryArg) => ({ url: `/api/billing-standards/${queryArg.standardId}` }),
        providesTags: ['ServerData'],
      }),
      updateBillingStandard: build.mutation<
        UpdateBillingStandardApiResponse,
        UpdateBillingStandardApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing-standards/${queryArg.standardId}`,
          method: 'PUT',
          body: queryArg.standardUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listStandardOptions: build.query<ListStandardOptionsApiResponse, ListStandardOptionsApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getBillingItemCriterionSelect`,
          params: {
            billing_item_main_type: queryArg.billingItemMainType,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listItemStandardOptions: build.query<
        ListItemStandardOptionsApiResponse,
        ListItemStandardOptionsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/commonSelect/getBillingItemCriterionSelectByBillingItemId`,
          params: {
            billing_item_id: queryArg.billingItemId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listBillingItemOptions: build.query<
        ListBillingItemOptionsApiResponse,
        ListBillingItemOptionsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/commonSelect/getBillingItemSelect`,
          params: {
            billing_item_main_type: queryArg.billingItemMainType,
            billing_item_type: queryArg.billingItemType,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listBillingKindOptions: build.query<
        ListBillingKindOptionsApiResponse,
        ListBillingKindOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getBillingItemTypeSelect` }),
        providesTags: ['ServerData'],
      }),
      listIncomeTypeOptions: build.query<
        ListIncomeTypeOptionsApiResponse,
        ListIncomeTypeOptionsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/commonSelect/getIncomeExpensesTypeSelect`,
          params: {
            income_expenses_type: queryArg.incomeExpensesType,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listPayerOptions: build.query<ListPayerOptionsApiResponse, ListPayerOptionsApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getPayUserSelect`,
          params: {
            cost_id: queryArg.costId,
          },
        }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as billingApi };
export type ListBillingAssignmentsApiResponse = /** status 200  */ PageAssignmentRow;
export type ListBillingAssignmentsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  billingItemId?: string | null;
  billingStandardId?: string | null;
  propertyId?: string | null;
};
export type AssignBillingStandardApiResponse = /** status 200  */ AssignmentResult;
export type AssignBillingStandardApiArg = {
  assignmentForm: AssignmentForm;
};
export type EndBillingAssignmentsApiResponse = /** status 200  */ null;
export type EndBillingAssignmentsApiArg = {
  assignmentEndForm: AssignmentEndForm;
};
export type DeleteBillingAssignmentApiResponse = /** status 200  */ null;
export type DeleteBillingAssignmentApiArg = {
  assignmentId: string;
};
export type UpdateBillingAssignmentApiResponse = /** status 200  */ null;
export type UpdateBillingAssignmentApiArg = {
  assignmentId: string;
  assignmentUpdateForm: AssignmentUpdateForm;
};
export type ListBillingItemTemplatesApiResponse = /** status 200  */ ItemTemplateRow[];
export type ListBillingItemTemplatesApiArg = void;
export type ListBillingItemsApiResponse = /** status 200  */ PageBillingItemRow;
export type ListBillingItemsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  kind?: BillingKind | null;
};
export type CreateBillingItemApiResponse = /** status 200  */ CreatedResource;
export type CreateBillingItemApiArg = {
  billingItemForm: BillingItemForm;
};
export type CreateBillingItemFromTemplateApiResponse = /** status 200  */ CreatedResource;
export type CreateBillingItemFromTemplateApiArg = {
  itemTemplateForm: ItemTemplateForm;
};
export type DeleteBillingItemApiResponse = /** status 200  */ null;
export type DeleteBillingItemApiArg = {
  itemId: string;
};
export type GetBillingItemApiResponse = /** status 200  */ BillingItemRow;
export type GetBillingItemApiArg = {
  itemId: string;
};
export type UpdateBillingItemApiResponse = /** status 200  */ null;
export type UpdateBillingItemApiArg = {
  itemId: string;
  billingItemUpdateForm: BillingItemUpdateForm;
};
export type DeleteBillingScheduleApiResponse = /** status 200  */ null;
export type DeleteBillingScheduleApiArg = {
  itemId: string;
};
export type GetBillingScheduleApiResponse = /** status 200  */ ScheduleDetail | null;
export type GetBillingScheduleApiArg = {
  itemId: string;
};
export type SaveBillingScheduleApiResponse = /** status 200  */ null;
export type SaveBillingScheduleApiArg = {
  itemId: string;
  scheduleForm: ScheduleForm;
};
export type ListBillingStandardsApiResponse = /** status 200  */ StandardDetail[];
export type ListBillingStandardsApiArg = {
  itemId: string;
};
export type ListUnassignedPropertiesApiResponse = /** status 200  */ PageUnassignedRow;
export type ListUnassignedPropertiesApiArg = {
  itemId: string;
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  propertyType?: PropertyType | null;
  buildingId?: string | null;
};
export type CreateBillingStandardApiResponse = /** status 200  */ CreatedResource;
export type CreateBillingStandardApiArg = {
  standardForm: StandardForm;
};
export type QuoteBillingStandardApiResponse = /** status 200  */ FeeQuote;
export type QuoteBillingStandardApiArg = {
  standardQuoteForm: StandardQuoteForm;
};
export type DeleteBillingStandardApiResponse = /** status 200  */ null;
export type DeleteBillingStandardApiArg = {
  standardId: string;
};
export type GetBillingStandardApiResponse = /** status 200  */ StandardDetail;
export type GetBillingStandardApiArg = {
  standardId: string;
};
export type UpdateBillingStandardApiResponse = /** status 200  */ null;
export type UpdateBillingStandardApiArg = {
  standardId: string;
  standardUpdateForm: StandardUpdateForm;
};
export type ListStandardOptionsApiResponse = /** status 200  */ KindOption[];
export type ListStandardOptionsApiArg = {
  billingItemMainType?: BillingKind | null;
};
export type ListItemStandardOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListItemStandardOptionsApiArg = {
  billingItemId: string;
};
export type ListBillingItemOptionsApiResponse = /** status 200  */ KindOption[];
export type ListBillingItemOptionsApiArg = {
  billingItemMainType?: BillingKind | null;
  /** Only items assigned to such properties. */
  billingItemType?: PropertyType | null;
};
export type ListBillingKindOptionsApiResponse = /** status 200  */ CodeOption[];
export type ListBillingKindOptionsApiArg = void;
export type ListIncomeTypeOptionsApiResponse = /** status 200  */ CodeOption[];
export type ListIncomeTypeOptionsApiArg = {
  incomeExpensesType?: ('income' | 'liability' | 'expense') | null;
};
export type ListPayerOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListPayerOptionsApiArg = {
  costId: string;
};
export type PayerRole = 'owner' | 'tenant' | 'tenant_only';
export type AssignmentRow = {
  billing_item_id: string;
  building_area: string | null;
  end_date: string | null;
  id: string;
  item_name: string;
  payer_role: PayerRole;
  property_id: string;
  property_name: string;
  standard_name: string;
  start_date: string;
  version: number;
};
export type PageAssignmentRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: AssignmentRow[];
  total_count: number;
};
export type AssignmentResult = {
  assigned_count: number;
  kept_count: number;
};
export type PropertyState = 'undelivered' | 'vacant' | 'renovating' | 'owner_occupied' | 'rented';
export type PropertyType = 1 | 2 | 3 | 4 | 5 | 6 | 7 | 9;
export type AssignmentForm = {
  billing_standard_id: string;
  building_ids?: string[];
  first_floor?: number | null;
  last_floor?: number | null;
  payer_role?: PayerRole;
  /** Overrides the other fields. */
  property_id?: string | null;
  property_state?: PropertyState | null;
  property_type?: PropertyType | null;
  /** Whether properties that already have a standard of this item switch to this. */
  should_replace?: boolean;
  start_date: string;
};
export type AssignmentEndForm = {
  billing_item_id: string;
  building_ids?: string[];
  end_date: string;
  first_floor?: number | null;
  last_floor?: number | null;
  /** Overrides the other fields. */
  property_id?: string | null;
  property_state?: PropertyState | null;
  property_type?: PropertyType | null;
};
export type AssignmentUpdateForm = {
  end_date?: string | null;
  payer_role: PayerRole;
  start_date: string;
  version: number;
};
export type BillingKind = 'recurring' | 'one_time' | 'metered' | 'shared' | 'deposit';
export type ItemTemplateRow = {
  kind: BillingKind;
  name: string;
  price_unit: string;
};
export type DueDateBasis = 'period_start' | 'period_end' | 'issue_date';
export type IncomeType =
  'property_service' | 'parking' | 'utility' | 'rent' | 'paid_service' | 'other' | 'deposit';
export type BillingItemRow = {
  billed_through_date: string | null;
  due_date_basis: DueDateBasis;
  due_days: number;
  id: string;
  income_type: IncomeType;
  is_scheduled: boolean;
  kind: BillingKind;
  name: string;
  property_count: number;
  remark: string | null;
  standard_count: number;
  version: number;
};
export type PageBillingItemRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BillingItemRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type BillingItemForm = {
  due_date_basis?: DueDateBasis;
  due_days?: number;
  /** Without it, the usual type of the item's kind. */
  income_type?: IncomeType | null;
  kind?: BillingKind;
  name: string;
  remark?: string | null;
};
export type ItemTemplateForm = {
  effective_date: string;
  template_name: string;
  unit_price: string;
};
export type BillingItemUpdateForm = {
  due_date_basis?: DueDateBasis;
  due_days?: number;
  /** Without it, the usual type of the item's kind. */
  income_type?: IncomeType | null;
  name: string;
  remark?: string | null;
  version: number;
};
export type ScheduleDetail = {
  lead_days: number;
  next_month: string;
  next_run_date: string;
  next_run_month: string;
  version: number;
};
export type ScheduleForm = {
  lead_days: number;
  start_month: string;
  /** Omitted for a new one. */
  version?: number | null;
};
export type CycleMonths = 1 | 3 | 6 | 12;
export type FloorBand = {
  coefficient: string;
  first_floor: number;
  last_floor: number;
};
export type Formula = 'building_area' | 'usable_area' | 'fixed' | 'usage';
export type MeterType = 'water' | 'electricity' | 'gas' | 'hot_water' | 'reclaimed_water' | 'heat';
export type Tier = {
  unit_price: string;
  upper_limit?: string | null;
};
export type Season = {
  months: number[];
  tiers: Tier[];
};
export type DatedPrice = {
  effective_date: string;
  seasons?: Season[];
  surcharge?: string;
  tiers?: Tier[];
  unit_price?: string | null;
};
export type RoundingMode = 'half_up' | 'up' | 'down';
export type RoundingScope = 'bill' | 'month';
export type ShareBasis = 'building_area' | 'household' | 'own_usage' | 'floor';
export type TierScope = 'bill' | 'year';
export type PricingRule = {
  floor_bands?: FloorBand[];
  formula: Formula;
  meter_type?: MeterType | null;
  prices: DatedPrice[];
  rounding_mode?: RoundingMode;
  rounding_scope?: RoundingScope;
  rounding_unit?: '0.01' | '0.1' | '1';
  share_basis?: ShareBasis | null;
  tier_scope?: TierScope;
};
export type StandardDetail = {
  billing_item_id: string;
  cycle_months: CycleMonths;
  cycle_start_month: number;
  id: string;
  name: string;
  property_count: number;
  rule: PricingRule;
  version: number;
};
export type UnassignedRow = {
  building_area: string | null;
  id: string;
  property_name: string;
  property_type: PropertyType;
  state: PropertyState;
};
export type PageUnassignedRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: UnassignedRow[];
  total_count: number;
};
export type DatedPrice2 = {
  effective_date: string;
  seasons?: Season[];
  surcharge?: string;
  tiers?: Tier[];
  unit_price?: string | null;
};
export type PricingRule2 = {
  floor_bands?: FloorBand[];
  formula: Formula;
  meter_type?: MeterType | null;
  prices: DatedPrice2[];
  rounding_mode?: RoundingMode;
  rounding_scope?: RoundingScope;
  rounding_unit?: '0.01' | '0.1' | '1';
  share_basis?: ShareBasis | null;
  tier_scope?: TierScope;
};
export type StandardForm = {
  billing_item_id: string;
  cycle_months?: CycleMonths;
  cycle_start_month?: number;
  name: string;
  rule: PricingRule2;
};
export type FeeQuote = {
  amount: string;
  calculation_lines: string[];
};
export type StandardQuoteForm = {
  building_area?: string | null;
  end_date: string;
  floor?: number | null;
  /** `one_time` and `deposit` price the rule once, on `end_date`. */
  kind?: BillingKind | null;
  own_usage?: string | null;
  prior_usage?: string;
  standard: PricingRule2;
  start_date: string;
  /** The scope's sum of weights. With it, the amount is one property's share. */
  total_weight?: string | null;
  usable_area?: string | null;
  usage?: string | null;
};
export type StandardUpdateForm = {
  cycle_months?: CycleMonths;
  cycle_start_month?: number;
  name: string;
  rule: PricingRule2;
  version: number;
};
export type KindOption = {
  id: string;
  kind: BillingKind;
  label: string;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type CodeOption = {
  id: string;
  label: string;
};
export const {
  useListBillingAssignmentsQuery,
  useAssignBillingStandardMutation,
  useEndBillingAssignmentsMutation,
  useDeleteBillingAssignmentMutation,
  useUpdateBillingAssignmentMutation,
  useListBillingItemTemplatesQuery,
  useListBillingItemsQuery,
  useCreateBillingItemMutation,
  useCreateBillingItemFromTemplateMutation,
  useDeleteBillingItemMutation,
  useGetBillingItemQuery,
  useUpdateBillingItemMutation,
  useDeleteBillingScheduleMutation,
  useGetBillingScheduleQuery,
  useSaveBillingScheduleMutation,
  useListBillingStandardsQuery,
  useListUnassignedPropertiesQuery,
  useCreateBillingStandardMutation,
  useQuoteBillingStandardQuery,
  useDeleteBillingStandardMutation,
  useGetBillingStandardQuery,
  useUpdateBillingStandardMutation,
  useListStandardOptionsQuery,
  useListItemStandardOptionsQuery,
  useListBillingItemOptionsQuery,
  useListBillingKindOptionsQuery,
  useListIncomeTypeOptionsQuery,
  useListPayerOptionsQuery,
} = injectedRtkApi;
