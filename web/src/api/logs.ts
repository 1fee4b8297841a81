// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listAuditRecords: build.query<ListAuditRecordsApiResponse, ListAuditRecordsApiArg>({
        query: (queryArg) => ({
          url: `/api/audit-records`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            actor_id: queryArg.actorId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listAuditChanges: build.query<ListAuditChangesApiResponse, ListAuditChangesApiArg>({
        query: (queryArg) => ({ url: `/api/audit-records/${queryArg.recordId}/changes` }),
        providesTags: ['ServerData'],
      }),
      listCrashReports: build.query<ListCrashReportsApiResponse, ListCrashReportsApiArg>({
        query: (queryArg) => ({
          url: `/api/crash-reports`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createCrashReport: build.mutation<CreateCrashReportApiResponse, CreateCrashReportApiArg>({
        query: (queryArg) => ({
          url: `/api/crash-reports`,
          method: 'POST',
          body: queryArg.crashReportForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listLoginAttempts: build.query<ListLoginAttemptsApiResponse, ListLoginAttemptsApiArg>({
        query: (queryArg) => ({
          url: `/api/login-attempts`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            is_successful: queryArg.isSuccessful,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listSystemAuditRecords: build.query<
        ListSystemAuditRecordsApiResponse,
        ListSystemAuditRecordsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/system-audit-records`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            actor_id: queryArg.actorId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listSystemAuditChanges: build.query<
        ListSystemAuditChangesApiResponse,
        ListSystemAuditChangesApiArg
      >({
        query: (queryArg) => ({ url: `/api/system-audit-records/${queryArg.recordId}/changes` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as logsApi };
export type ListAuditRecordsApiResponse = /** status 200  */ PageAuditRow;
export type ListAuditRecordsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  actorId?: string | null;
};
export type ListAuditChangesApiResponse = /** status 200  */ FieldChange[];
export type ListAuditChangesApiArg = {
  recordId: string;
};
export type ListCrashReportsApiResponse = /** status 200  */ PageCrashReportRow;
export type ListCrashReportsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  startDate?: string | null;
  endDate?: string | null;
};
export type CreateCrashReportApiResponse = /** status 200  */ null;
export type CreateCrashReportApiArg = {
  crashReportForm: CrashReportForm;
};
export type ListLoginAttemptsApiResponse = /** status 200  */ PageLoginRow;
export type ListLoginAttemptsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  isSuccessful?: boolean | null;
};
export type ListSystemAuditRecordsApiResponse = /** status 200  */ PageAuditRow;
export type ListSystemAuditRecordsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  actorId?: string | null;
};
export type ListSystemAuditChangesApiResponse = /** status 200  */ FieldChange[];
export type ListSystemAuditChangesApiArg = {
  recordId: string;
};
export type AuditRow = {
  action: string;
  actor_name: string;
  created_at: string;
  id: string;
  subject: string;
  summary: string | null;
};
export type PageAuditRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: AuditRow[];
  total_count: number;
};
export type FieldChange = {
  after: string | null;
  before: string | null;
  label: string;
};
export type CrashReportRow = {
  actor_name: string;
  created_at: string;
  description: string | null;
  id: string;
  message: string;
  page_path: string;
  stack: string | null;
  user_agent: string;
};
export type PageCrashReportRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: CrashReportRow[];
  total_count: number;
};
export type CrashReportForm = {
  description?: string | null;
  message: string;
  page_path: string;
  stack?: string | null;
};
export type LoginRow = {
  attempted_at: string;
  client_address: string;
  id: string;
  is_successful: boolean;
  nickname: string | null;
  username: string | null;
};
export type PageLoginRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: LoginRow[];
  total_count: number;
};
export const {
  useListAuditRecordsQuery,
  useListAuditChangesQuery,
  useListCrashReportsQuery,
  useCreateCrashReportMutation,
  useListLoginAttemptsQuery,
  useListSystemAuditRecordsQuery,
  useListSystemAuditChangesQuery,
} = injectedRtkApi;
