// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      startExport: build.mutation<StartExportApiResponse, StartExportApiArg>({
        query: (queryArg) => ({ url: `/api/exports`, method: 'POST', body: queryArg.exportForm }),
        invalidatesTags: ['ServerData'],
      }),
      listImportBatches: build.query<ListImportBatchesApiResponse, ListImportBatchesApiArg>({
        query: (queryArg) => ({
          url: `/api/import-batches`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            import_type: queryArg.importType,
            status: queryArg.status,
          },
        }),
        providesTags: ['ServerData'],
      }),
      reverseImportBatch: build.mutation<ReverseImportBatchApiResponse, ReverseImportBatchApiArg>({
        query: (queryArg) => ({
          url: `/api/import-batches/${queryArg.batchId}/reversal`,
          method: 'POST',
          body: queryArg.importReversalForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getImportTemplate: build.mutation<GetImportTemplateApiResponse, GetImportTemplateApiArg>({
        query: (queryArg) => ({
          url: `/api/import-templates/${queryArg.importType}`,
          method: 'GET',
        }),
        invalidatesTags: [],
      }),
      listImportTypes: build.query<ListImportTypesApiResponse, ListImportTypesApiArg>({
        query: () => ({ url: `/api/import-types` }),
        providesTags: ['ServerData'],
      }),
      startImport: build.mutation<StartImportApiResponse, StartImportApiArg>({
        query: (queryArg) => ({ url: `/api/imports`, method: 'POST', body: queryArg.importForm }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as spreadsheetsApi };
export type StartExportApiResponse = /** status 200  */ JobReference;
export type StartExportApiArg = {
  exportForm: ExportForm;
};
export type ListImportBatchesApiResponse = /** status 200  */ PageImportBatchRow;
export type ListImportBatchesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  importType?: string | null;
  status?: ImportStatus | null;
};
export type ReverseImportBatchApiResponse = /** status 200  */ null;
export type ReverseImportBatchApiArg = {
  batchId: string;
  importReversalForm: ImportReversalForm;
};
export type GetImportTemplateApiResponse = /** status 200  */ string;
export type GetImportTemplateApiArg = {
  importType: string;
};
export type ListImportTypesApiResponse = /** status 200  */ ImportTypeOption[];
export type ListImportTypesApiArg = void;
export type StartImportApiResponse = /** status 200  */ JobReference;
export type StartImportApiArg = {
  importForm: ImportForm;
};
export type JobReference = {
  job_id: string;
};
export type ExportForm = {
  export_type: string;
  /** The query parameters of the list. */
  filters?: string | null;
  hidden_columns?: string[];
};
export type ImportStatus = 'succeeded' | 'failed' | 'reversed';
export type ImportBatchRow = {
  changed_count: number;
  created_at: string;
  created_count: number;
  creator_name: string | null;
  error_file_path: string | null;
  file_name: string;
  id: string;
  is_reversible: boolean;
  reason: string | null;
  status: ImportStatus;
  title: string;
  total_amount: string | null;
  unchanged_count: number;
};
export type PageImportBatchRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ImportBatchRow[];
  total_count: number;
};
export type ImportReversalForm = {
  reason: string;
};
export type ImportTypeOption = {
  label: string;
  value: string;
};
export type ImportForm = {
  file: Blob;
  import_type: string;
  is_check_only?: boolean;
};
export const {
  useStartExportMutation,
  useListImportBatchesQuery,
  useReverseImportBatchMutation,
  useGetImportTemplateMutation,
  useListImportTypesQuery,
  useStartImportMutation,
} = injectedRtkApi;
