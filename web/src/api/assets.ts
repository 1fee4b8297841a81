// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listAssetCategories: build.query<ListAssetCategoriesApiResponse, ListAssetCategoriesApiArg>({
        query: () => ({ url: `/api/asset-categories` }),
        providesTags: ['ServerData'],
      }),
      renameAssetCategory: build.mutation<
        RenameAssetCategoryApiResponse,
        RenameAssetCategoryApiArg
      >({
        query: (queryArg) => ({
          url: `/api/asset-categories`,
          method: 'PUT',
          body: queryArg.assetCategoryForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listAssetRecords: build.query<ListAssetRecordsApiResponse, ListAssetRecordsApiArg>({
        query: (queryArg) => ({
          url: `/api/asset-records`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            asset_id: queryArg.assetId,
            record_kind: queryArg.recordKind,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createAssetRecord: build.mutation<CreateAssetRecordApiResponse, CreateAssetRecordApiArg>({
        query: (queryArg) => ({
          url: `/api/asset-records`,
          method: 'POST',
          body: queryArg.assetRecordForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listAssets: build.query<ListAssetsApiResponse, ListAssetsApiArg>({
        query: (queryArg) => ({
          url: `/api/assets`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            category: queryArg.category,
            asset_kind: queryArg.assetKind,
            stock_state: queryArg.stockState,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createAsset: build.mutation<CreateAssetApiResponse, CreateAssetApiArg>({
        query: (queryArg) => ({ url: `/api/assets`, method: 'POST', body: queryArg.assetForm }),
        invalidatesTags: ['ServerData'],
      }),
      listAssetLabels: build.query<ListAssetLabelsApiResponse, ListAssetLabelsApiArg>({
        query: (queryArg) => ({
          url: `/api/assets/labels`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            category: queryArg.category,
            asset_kind: queryArg.assetKind,
            stock_state: queryArg.stockState,
          },
        }),
        providesTags: ['ServerData'],
      }),
      searchAssets: build.query<SearchAssetsApiResponse, SearchAssetsApiArg>({
        query: (queryArg) => ({
          url: `/api/assets/options`,
          params: {
            keyword: queryArg.keyword,
          },
        }),
        providesTags: ['ServerData'],
      }),
      deleteAsset: build.mutation<DeleteAssetApiResponse, DeleteAssetApiArg>({
        query: (queryArg) => ({ url: `/api/assets/${queryArg.assetId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getAsset: build.query<GetAssetApiResponse, GetAssetApiArg>({
        query: (queryArg) => ({ url: `/api/assets/${queryArg.assetId}` }),
        providesTags: ['ServerData'],
      }),
      updateAsset: build.mutation<UpdateAssetApiResponse, UpdateAssetApiArg>({
        query: (queryArg) => ({
          url: `/api/assets/${queryArg.assetId}`,
          method: 'PUT',
          body: queryArg.assetUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as assetsApi };
export type ListAssetCategoriesApiResponse = /** status 200  */ AssetCategory[];
export type ListAssetCategoriesApiArg = void;
export type RenameAssetCategoryApiResponse = /** status 200  */ null;
export type RenameAssetCategoryApiArg = {
  assetCategoryForm: AssetCategoryForm;
};
export type ListAssetRecordsApiResponse = /** status 200  */ PageAssetRecordRow;
export type ListAssetRecordsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  assetId?: string | null;
  recordKind?: AssetRecordKind | null;
  startDate?: string | null;
  endDate?: string | null;
};
export type CreateAssetRecordApiResponse = /** status 200  */ CreatedResource;
export type CreateAssetRecordApiArg = {
  assetRecordForm: AssetRecordForm;
};
export type ListAssetsApiResponse = /** status 200  */ PageAssetRow;
export type ListAssetsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  category?: string | null;
  assetKind?: AssetKind | null;
  stockState?: StockState | null;
};
export type CreateAssetApiResponse = /** status 200  */ CreatedResource;
export type CreateAssetApiArg = {
  assetForm: AssetForm;
};
export type ListAssetLabelsApiResponse = /** status 200  */ PageAssetSummary;
export type ListAssetLabelsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  category?: string | null;
  assetKind?: AssetKind | null;
  stockState?: StockState | null;
};
export type SearchAssetsApiResponse = /** status 200  */ AssetSummary[];
export type SearchAssetsApiArg = {
  keyword?: string | null;
};
export type DeleteAssetApiResponse = /** status 200  */ null;
export type DeleteAssetApiArg = {
  assetId: string;
};
export type GetAssetApiResponse = /** status 200  */ AssetDetail;
export type GetAssetApiArg = {
  assetId: string;
};
export type UpdateAssetApiResponse = /** status 200  */ null;
export type UpdateAssetApiArg = {
  assetId: string;
  assetUpdateForm: AssetUpdateForm;
};
export type AssetCategory = {
  asset_count: number;
  name: string;
};
export type AssetCategoryForm = {
  category: string;
  new_category: string;
};
export type AssetRecordKind =
  | 'receipt'
  | 'issue'
  | 'return'
  | 'transfer'
  | 'repair'
  | 'repair_return'
  | 'stocktake'
  | 'disposal';
export type AssetRecordRow = {
  amount: string | null;
  asset_id: string;
  asset_name: string;
  asset_number: string;
  created_at: string;
  custodian_name: string | null;
  holder_name: string | null;
  id: string;
  kind: AssetRecordKind;
  location: string | null;
  operator_name: string;
  quantity: string | null;
  record_date: string;
  remark: string | null;
  resulting_stock: string;
  stock_change: string;
  summary: string | null;
  unit: string;
  work_order_id: string | null;
};
export type PageAssetRecordRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: AssetRecordRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type AssetRecordForm = {
  amount?: string | null;
  asset_id: string;
  custodian_name?: string | null;
  /** Refuses a stocktake if the stock has moved. */
  expected_stock?: string | null;
  holder_name?: string | null;
  idempotency_key: string;
  kind: AssetRecordKind;
  location?: string | null;
  quantity?: string | null;
  record_date: string;
  remark?: string | null;
};
export type AssetKind = 'durable' | 'consumable';
export type AssetRow = {
  asset_number: string;
  category: string | null;
  custodian_name: string | null;
  id: string;
  is_low: boolean;
  issued_quantity: string;
  kind: AssetKind;
  location: string | null;
  minimum_quantity: string | null;
  model: string | null;
  name: string;
  purchase_date: string | null;
  remark: string | null;
  repair_quantity: string;
  stock_quantity: string;
  total_value: string | null;
  unit: string;
  unit_price: string | null;
  version: number;
};
export type PageAssetRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: AssetRow[];
  total_count: number;
};
export type StockState = 'low' | 'issued' | 'in_repair' | 'empty';
export type AssetForm = {
  asset_number?: string | null;
  category?: string | null;
  custodian_name?: string | null;
  kind?: AssetKind;
  location?: string | null;
  minimum_quantity?: string | null;
  model?: string | null;
  name: string;
  opening_quantity?: string;
  photos?: string[];
  purchase_date?: string | null;
  remark?: string | null;
  unit?: string;
  unit_price?: string | null;
};
export type AssetSummary = {
  asset_number: string;
  custodian_name: string | null;
  id: string;
  kind: AssetKind;
  location: string | null;
  model: string | null;
  name: string;
  repair_quantity: string;
  stock_quantity: string;
  unit: string;
};
export type PageAssetSummary = {
  amount_totals: {
    [key: string]: string;
  };
  items: AssetSummary[];
  total_count: number;
};
export type AssetHolder = {
  holder_name: string;
  quantity: string;
};
export type Attachment = {
  name: string;
  path: string;
};
export type AssetDetail = {
  asset_number: string;
  category: string | null;
  custodian_name: string | null;
  holders: AssetHolder[];
  id: string;
  is_low: boolean;
  issued_quantity: string;
  kind: AssetKind;
  location: string | null;
  minimum_quantity: string | null;
  model: string | null;
  name: string;
  photos: Attachment[];
  purchase_date: string | null;
  remark: string | null;
  repair_quantity: string;
  stock_quantity: string;
  total_value: string | null;
  unit: string;
  unit_price: string | null;
  version: number;
};
export type AssetUpdateForm = {
  asset_number?: string | null;
  category?: string | null;
  custodian_name?: string | null;
  kind?: AssetKind;
  location?: string | null;
  minimum_quantity?: string | null;
  model?: string | null;
  name: string;
  photos?: string[];
  purchase_date?: string | null;
  remark?: string | null;
  unit?: string;
  unit_price?: string | null;
  version: number;
};
export const {
  useListAssetCategoriesQuery,
  useRenameAssetCategoryMutation,
  useListAssetRecordsQuery,
  useCreateAssetRecordMutation,
  useListAssetsQuery,
  useCreateAssetMutation,
  useListAssetLabelsQuery,
  useSearchAssetsQuery,
  useDeleteAssetMutation,
  useGetAssetQuery,
  useUpdateAssetMutation,
} = injectedRtkApi;
