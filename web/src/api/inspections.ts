// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listInspectionPlans: build.query<ListInspectionPlansApiResponse, ListInspectionPlansApiArg>({
        query: (queryArg) => ({
          url: `/api/inspection-plans`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createInspectionPlan: build.mutation<
        CreateInspectionPlanApiResponse,
        CreateInspectionPlanApiArg
      >({
        query: (queryArg) => ({
          url: `/api/inspection-plans`,
          method: 'POST',
          body: queryArg.inspectionPlanForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listInspectors: build.query<ListInspectorsApiResponse, ListInspectorsApiArg>({
        query: () => ({ url: `/api/inspection-plans/inspectors` }),
        providesTags: ['ServerData'],
      }),
      deleteInspectionPlan: build.mutation<
        DeleteInspectionPlanApiResponse,
        DeleteInspectionPlanApiArg
      >({
        query: (queryArg) => ({
          url: `/api/inspection-plans/${queryArg.planId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      updateInspectionPlan: build.mutation<
        UpdateInspectionPlanApiResponse,
        UpdateInspectionPlanApiArg
      >({
        query: (queryArg) => ({
          url: `/api/inspection-plans/${queryArg.planId}`,
          method: 'PUT',
          body: queryArg.inspectionPlanUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listInspectionTasks: build.query<ListInspectionTasksApiResponse, ListInspectionTasksApiArg>({
        query: (queryArg) => ({
          url: `/api/inspection-tasks`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            task_state: queryArg.taskState,
            inspection_plan_id: queryArg.inspectionPlanId,
            assignee_id: queryArg.assigneeId,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getInspectionTask: build.query<GetInspectionTaskApiResponse, GetInspectionTaskApiArg>({
        query: (queryArg) => ({ url: `/api/inspection-tasks/${queryArg.taskId}` }),
        providesTags: ['ServerData'],
      }),
      completeInspectionTask: build.mutation<
        CompleteInspectionTaskApiResponse,
        CompleteInspectionTaskApiArg
      >({
        query: (queryArg) => ({
          url: `/api/inspection-tasks/${queryArg.taskId}/results`,
          method: 'POST',
          body: queryArg.inspectionResultsForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      skipInspectionTask: build.mutation<SkipInspectionTaskApiResponse, SkipInspectionTaskApiArg>({
        query: (queryArg) => ({
          url: `/api/inspection-tasks/${queryArg.taskId}/skip`,
          method: 'POST',
          body: queryArg.inspectionSkipForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as inspectionsApi };
export type ListInspectionPlansApiResponse = /** status 200  */ PageInspectionPlanRow;
export type ListInspectionPlansApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type CreateInspectionPlanApiResponse = /** status 200  */ CreatedResource;
export type CreateInspectionPlanApiArg = {
  inspectionPlanForm: InspectionPlanForm;
};
export type ListInspectorsApiResponse = /** status 200  */ WorkerOption[];
export type ListInspectorsApiArg = void;
export type DeleteInspectionPlanApiResponse = /** status 200  */ null;
export type DeleteInspectionPlanApiArg = {
  planId: string;
};
export type UpdateInspectionPlanApiResponse = /** status 200  */ null;
export type UpdateInspectionPlanApiArg = {
  planId: string;
  inspectionPlanUpdateForm: InspectionPlanUpdateForm;
};
export type ListInspectionTasksApiResponse = /** status 200  */ PageInspectionTaskRow;
export type ListInspectionTasksApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  taskState?: InspectionState | null;
  inspectionPlanId?: string | null;
  assigneeId?: string | null;
  startDate?: string | null;
  endDate?: string | null;
};
export type GetInspectionTaskApiResponse = /** status 200  */ InspectionTaskDetail;
export type GetInspectionTaskApiArg = {
  taskId: string;
};
export type CompleteInspectionTaskApiResponse = /** status 200  */ null;
export type CompleteInspectionTaskApiArg = {
  taskId: string;
  inspectionResultsForm: InspectionResultsForm;
};
export type SkipInspectionTaskApiResponse = /** status 200  */ null;
export type SkipInspectionTaskApiArg = {
  taskId: string;
  inspectionSkipForm: InspectionSkipForm;
};
export type IntervalUnit = 'day' | 'week' | 'month';
export type InspectionPlanRow = {
  assignee_id: string;
  assignee_name: string;
  checklist: string[];
  cycle_label: string;
  device_id: string | null;
  device_name: string | null;
  end_date: string | null;
  id: string;
  interval_count: number;
  interval_unit: IntervalUnit;
  is_active: boolean;
  location: string;
  name: string;
  next_date: string | null;
  start_date: string;
  version: number;
};
export type PageInspectionPlanRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: InspectionPlanRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type InspectionPlanForm = {
  assignee_id: string;
  checklist: string[];
  device_id?: string | null;
  end_date?: string | null;
  interval_count?: number;
  interval_unit: IntervalUnit;
  is_active?: boolean;
  location: string;
  name: string;
  start_date: string;
};
export type WorkerOption = {
  id: string;
  label: string;
  open_count: number;
};
export type InspectionPlanUpdateForm = {
  assignee_id: string;
  checklist: string[];
  device_id?: string | null;
  end_date?: string | null;
  interval_count?: number;
  interval_unit: IntervalUnit;
  is_active?: boolean;
  location: string;
  name: string;
  start_date: string;
  version: number;
};
export type InspectionState = 'pending' | 'overdue' | 'passed' | 'failed' | 'skipped';
export type InspectionTaskRow = {
  assignee_name: string;
  closed_at: string | null;
  closed_by_name: string | null;
  due_date: string;
  failed_count: number | null;
  id: string;
  location: string;
  name: string;
  scheduled_date: string;
  skip_reason: string | null;
  state: InspectionState;
};
export type PageInspectionTaskRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: InspectionTaskRow[];
  total_count: number;
};
export type WorkOrderStatus =
  'pending' | 'in_progress' | 'awaiting_review' | 'completed' | 'cancelled';
export type InspectionResultRow = {
  order_number: string | null;
  order_status: WorkOrderStatus | null;
  remark: string | null;
  title: string;
  work_order_id: string | null;
};
export type InspectionTaskDetail = {
  assignee_name: string;
  checklist: string[];
  closed_at: string | null;
  closed_by_name: string | null;
  due_date: string;
  failed_count: number | null;
  id: string;
  location: string;
  name: string;
  results: InspectionResultRow[];
  scheduled_date: string;
  skip_reason: string | null;
  state: InspectionState;
};
export type WorkOrderPriority = 'urgent' | 'high' | 'normal';
export type InspectionFinding = {
  is_passed: boolean;
  photos?: string[];
  priority?: WorkOrderPriority;
  remark?: string | null;
};
export type InspectionResultsForm = {
  results: InspectionFinding[];
};
export type InspectionSkipForm = {
  reason: string;
};
export const {
  useListInspectionPlansQuery,
  useCreateInspectionPlanMutation,
  useListInspectorsQuery,
  useDeleteInspectionPlanMutation,
  useUpdateInspectionPlanMutation,
  useListInspectionTasksQuery,
  useGetInspectionTaskQuery,
  useCompleteInspectionTaskMutation,
  useSkipInspectionTaskMutation,
} = injectedRtkApi;
