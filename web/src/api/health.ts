// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      checkLiveness: build.query<CheckLivenessApiResponse, CheckLivenessApiArg>({
        query: () => ({ url: `/api/health/live` }),
        providesTags: ['ServerData'],
      }),
      checkReadiness: build.query<CheckReadinessApiResponse, CheckReadinessApiArg>({
        query: () => ({ url: `/api/health/ready` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as healthApi };
export type CheckLivenessApiResponse = /** status 200  */ null;
export type CheckLivenessApiArg = void;
export type CheckReadinessApiResponse = /** status 200  */ null;
export type CheckReadinessApiArg = void;
export const { useCheckLivenessQuery, useCheckReadinessQuery } = injectedRtkApi;
