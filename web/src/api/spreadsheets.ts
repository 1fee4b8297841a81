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
      getImportTemplate: build.mutation<GetImportTemplateApiResponse, GetImportTemplateApiArg>({
        query: (queryArg) => ({
          url: `/api/import-templates/${queryArg.importType}`,
          method: 'GET',
        }),
        invalidatesTags: [],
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
export type GetImportTemplateApiResponse = /** status 200  */ string;
export type GetImportTemplateApiArg = {
  importType: string;
};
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
export type ImportForm = {
  file: Blob;
  import_type: string;
  is_check_only?: boolean;
};
export const { useStartExportMutation, useGetImportTemplateMutation, useStartImportMutation } =
  injectedRtkApi;
