// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      startReconciliation: build.mutation<
        StartReconciliationApiResponse,
        StartReconciliationApiArg
      >({
        query: () => ({ url: `/api/reconciliations`, method: 'POST' }),
        invalidatesTags: ['ServerData'],
      }),
      getLatestReconciliation: build.query<
        GetLatestReconciliationApiResponse,
        GetLatestReconciliationApiArg
      >({
        query: () => ({ url: `/api/reconciliations/latest` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as ledgerApi };
export type StartReconciliationApiResponse = /** status 200  */ JobReference;
export type StartReconciliationApiArg = void;
export type GetLatestReconciliationApiResponse = /** status 200  */ ReconciliationReport;
export type GetLatestReconciliationApiArg = void;
export type JobReference = {
  job_id: string;
};
export type CheckResult = {
  difference_count: number;
  differences: string[];
  title: string;
};
export type ReconciliationReport = {
  checks: CheckResult[];
  difference_count: number;
  finished_at: string | null;
  started_by_name: string | null;
};
export const { useStartReconciliationMutation, useGetLatestReconciliationQuery } = injectedRtkApi;
