// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      getJob: build.query<GetJobApiResponse, GetJobApiArg>({
        query: (queryArg) => ({ url: `/api/jobs/${queryArg.jobId}` }),
        providesTags: ['ServerData'],
      }),
      acknowledgeJob: build.mutation<AcknowledgeJobApiResponse, AcknowledgeJobApiArg>({
        query: (queryArg) => ({
          url: `/api/jobs/${queryArg.jobId}/acknowledgement`,
          method: 'PUT',
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as jobsApi };
export type GetJobApiResponse = /** status 200  */ JobDetail;
export type GetJobApiArg = {
  jobId: string;
};
export type AcknowledgeJobApiResponse = /** status 200  */ null;
export type AcknowledgeJobApiArg = {
  jobId: string;
};
export type JobOutcome = {
  data: {
    [key: string]: unknown;
  };
  details: string[];
  file_path: string | null;
  is_successful: boolean;
  message: string;
};
export type JobStatus = 'queued' | 'running' | 'succeeded' | 'failed';
export type JobDetail = {
  id: string;
  outcome: JobOutcome | null;
  progress_percent: number;
  status: JobStatus;
  title: string;
};
export const { useGetJobQuery, useAcknowledgeJobMutation } = injectedRtkApi;
