// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listWorkOrders: build.query<ListWorkOrdersApiResponse, ListWorkOrdersApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            order_status: queryArg.orderStatus,
            order_type: queryArg.orderType,
            priority: queryArg.priority,
            assignee_id: queryArg.assigneeId,
            property_id: queryArg.propertyId,
            device_id: queryArg.deviceId,
            device_alarm_id: queryArg.deviceAlarmId,
            is_overdue: queryArg.isOverdue,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createWorkOrder: build.mutation<CreateWorkOrderApiResponse, CreateWorkOrderApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders`,
          method: 'POST',
          body: queryArg.workOrderForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      countWorkOrders: build.query<CountWorkOrdersApiResponse, CountWorkOrdersApiArg>({
        query: () => ({ url: `/api/work-orders/counts` }),
        providesTags: ['ServerData'],
      }),
      searchMaterials: build.query<SearchMaterialsApiResponse, SearchMaterialsApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders/materials`,
          params: {
            keyword: queryArg.keyword,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getWorkOrderSettings: build.query<
        GetWorkOrderSettingsApiResponse,
        GetWorkOrderSettingsApiArg
      >({
        query: () => ({ url: `/api/work-orders/settings` }),
        providesTags: ['ServerData'],
      }),
      saveWorkOrderSettings: build.mutation<
        SaveWorkOrderSettingsApiResponse,
        SaveWorkOrderSettingsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/work-orders/settings`,
          method: 'PUT',
          body: queryArg.workOrderSettingsForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getWorkOrderStatistics: build.query<
        GetWorkOrderStatisticsApiResponse,
        GetWorkOrderStatisticsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/work-orders/statistics`,
          params: {
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listWorkOrderWorkers: build.query<
        ListWorkOrderWorkersApiResponse,
        ListWorkOrderWorkersApiArg
      >({
        query: () => ({ url: `/api/work-orders/workers` }),
        providesTags: ['ServerData'],
      }),
      getWorkOrder: build.query<GetWorkOrderApiResponse, GetWorkOrderApiArg>({
        query: (queryArg) => ({ url: `/api/work-orders/${queryArg.orderId}` }),
        providesTags: ['ServerData'],
      }),
      updateWorkOrder: build.mutation<UpdateWorkOrderApiResponse, UpdateWorkOrderApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders/${queryArg.orderId}`,
          method: 'PUT',
          body: queryArg.workOrderUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      assignWorkOrder: build.mutation<AssignWorkOrderApiResponse, AssignWorkOrderApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders/${queryArg.orderId}/assign`,
          method: 'POST',
          body: queryArg.workOrderAssignmentForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      cancelWorkOrder: build.mutation<CancelWorkOrderApiResponse, CancelWorkOrderApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders/${queryArg.orderId}/cancel`,
          method: 'POST',
          body: queryArg.workOrderNoteForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      chargeWorkOrder: build.mutation<ChargeWorkOrderApiResponse, ChargeWorkOrderApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders/${queryArg.orderId}/charge`,
          method: 'POST',
          body: queryArg.workOrderChargeForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      claimWorkOrder: build.mutation<ClaimWorkOrderApiResponse, ClaimWorkOrderApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders/${queryArg.orderId}/claim`,
          method: 'POST',
        }),
        invalidatesTags: ['ServerData'],
      }),
      finishWorkOrder: build.mutation<FinishWorkOrderApiResponse, FinishWorkOrderApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders/${queryArg.orderId}/finish`,
          method: 'POST',
          body: queryArg.workOrderNoteForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      returnWorkOrderMaterial: build.mutation<
        ReturnWorkOrderMaterialApiResponse,
        ReturnWorkOrderMaterialApiArg
      >({
        query: (queryArg) => ({
          url: `/api/work-orders/${queryArg.orderId}/material-returns`,
          method: 'POST',
          body: queryArg.workOrderMaterialForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      issueWorkOrderMaterial: build.mutation<
        IssueWorkOrderMaterialApiResponse,
        IssueWorkOrderMaterialApiArg
      >({
        query: (queryArg) => ({
          url: `/api/work-orders/${queryArg.orderId}/materials`,
          method: 'POST',
          body: queryArg.workOrderMaterialForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      addWorkOrderNote: build.mutation<AddWorkOrderNoteApiResponse, AddWorkOrderNoteApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders/${queryArg.orderId}/notes`,
          method: 'POST',
          body: queryArg.workOrderNoteForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      reassignWorkOrder: build.mutation<ReassignWorkOrderApiResponse, ReassignWorkOrderApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders/${queryArg.orderId}/reassign`,
          method: 'POST',
          body: queryArg.workOrderAssignmentForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      reviewWorkOrder: build.mutation<ReviewWorkOrderApiResponse, ReviewWorkOrderApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders/${queryArg.orderId}/review`,
          method: 'POST',
          body: queryArg.workOrderReviewForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      reworkWorkOrder: build.mutation<ReworkWorkOrderApiResponse, ReworkWorkOrderApiArg>({
        query: (queryArg) => ({
          url: `/api/work-orders/${queryArg.orderId}/rework`,
          method: 'POST',
          body: queryArg.workOrderNoteForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as workOrdersApi };
export type ListWorkOrdersApiResponse = /** status 200  */ PageWorkOrderRow;
export type ListWorkOrdersApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  orderStatus?: WorkOrderStatus | null;
  orderType?: WorkOrderType | null;
  priority?: WorkOrderPriority | null;
  assigneeId?: string | null;
  propertyId?: string | null;
  deviceId?: string | null;
  deviceAlarmId?: string | null;
  isOverdue?: boolean | null;
  startDate?: string | null;
  endDate?: string | null;
};
export type CreateWorkOrderApiResponse = /** status 200  */ CreatedResource;
export type CreateWorkOrderApiArg = {
  workOrderForm: WorkOrderForm;
};
export type CountWorkOrdersApiResponse = /** status 200  */ WorkOrderCounts;
export type CountWorkOrdersApiArg = void;
export type SearchMaterialsApiResponse = /** status 200  */ AssetSummary[];
export type SearchMaterialsApiArg = {
  keyword?: string | null;
};
export type GetWorkOrderSettingsApiResponse = /** status 200  */ WorkOrderSettingsDetail;
export type GetWorkOrderSettingsApiArg = void;
export type SaveWorkOrderSettingsApiResponse = /** status 200  */ null;
export type SaveWorkOrderSettingsApiArg = {
  workOrderSettingsForm: WorkOrderSettingsForm;
};
export type GetWorkOrderStatisticsApiResponse = /** status 200  */ WorkOrderStatistics;
export type GetWorkOrderStatisticsApiArg = {
  startDate?: string | null;
  endDate?: string | null;
};
export type ListWorkOrderWorkersApiResponse = /** status 200  */ WorkerOption[];
export type ListWorkOrderWorkersApiArg = void;
export type GetWorkOrderApiResponse = /** status 200  */ WorkOrderDetail;
export type GetWorkOrderApiArg = {
  orderId: string;
};
export type UpdateWorkOrderApiResponse = /** status 200  */ null;
export type UpdateWorkOrderApiArg = {
  orderId: string;
  workOrderUpdateForm: WorkOrderUpdateForm;
};
export type AssignWorkOrderApiResponse = /** status 200  */ null;
export type AssignWorkOrderApiArg = {
  orderId: string;
  workOrderAssignmentForm: WorkOrderAssignmentForm;
};
export type CancelWorkOrderApiResponse = /** status 200  */ null;
export type CancelWorkOrderApiArg = {
  orderId: string;
  workOrderNoteForm: WorkOrderNoteForm;
};
export type ChargeWorkOrderApiResponse = /** status 200  */ CreatedResource;
export type ChargeWorkOrderApiArg = {
  orderId: string;
  workOrderChargeForm: WorkOrderChargeForm;
};
export type ClaimWorkOrderApiResponse = /** status 200  */ null;
export type ClaimWorkOrderApiArg = {
  orderId: string;
};
export type FinishWorkOrderApiResponse = /** status 200  */ null;
export type FinishWorkOrderApiArg = {
  orderId: string;
  workOrderNoteForm: WorkOrderNoteForm;
};
export type ReturnWorkOrderMaterialApiResponse = /** status 200  */ null;
export type ReturnWorkOrderMaterialApiArg = {
  orderId: string;
  workOrderMaterialForm: WorkOrderMaterialForm;
};
export type IssueWorkOrderMaterialApiResponse = /** status 200  */ null;
export type IssueWorkOrderMaterialApiArg = {
  orderId: string;
  workOrderMaterialForm: WorkOrderMaterialForm;
};
export type AddWorkOrderNoteApiResponse = /** status 200  */ null;
export type AddWorkOrderNoteApiArg = {
  orderId: string;
  workOrderNoteForm: WorkOrderNoteForm;
};
export type ReassignWorkOrderApiResponse = /** status 200  */ null;
export type ReassignWorkOrderApiArg = {
  orderId: string;
  workOrderAssignmentForm: WorkOrderAssignmentForm;
};
export type ReviewWorkOrderApiResponse = /** status 200  */ null;
export type ReviewWorkOrderApiArg = {
  orderId: string;
  workOrderReviewForm: WorkOrderReviewForm;
};
export type ReworkWorkOrderApiResponse = /** status 200  */ null;
export type ReworkWorkOrderApiArg = {
  orderId: string;
  workOrderNoteForm: WorkOrderNoteForm;
};
export type WorkOrderType = 'repair' | 'complaint' | 'public_area';
export type WorkOrderPriority = 'urgent' | 'high' | 'normal';
export type WorkOrderStatus =
  'pending' | 'in_progress' | 'awaiting_review' | 'completed' | 'cancelled';
export type WorkOrderRow = {
  assignee_id: string | null;
  assignee_name: string | null;
  created_at: string;
  description: string;
  due_at: string;
  finished_at: string | null;
  id: string;
  is_overdue: boolean;
  order_number: string;
  order_type: WorkOrderType;
  priority: WorkOrderPriority;
  rating: number | null;
  reporter_name: string | null;
  reporter_phone: string | null;
  site_name: string;
  status: WorkOrderStatus;
};
export type PageWorkOrderRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: WorkOrderRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type WorkOrderForm = {
  assignee_id?: string | null;
  description: string;
  device_alarm_id?: string | null;
  device_id?: string | null;
  location?: string | null;
  order_type: WorkOrderType;
  photos?: string[];
  priority?: WorkOrderPriority;
  property_id?: string | null;
  reporter_name?: string | null;
  reporter_phone?: string | null;
};
export type WorkOrderCounts = {
  awaiting_review_count: number;
  in_progress_count: number;
  overdue_count: number;
  own_count: number;
  pending_count: number;
};
export type AssetKind = 'durable' | 'consumable';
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
export type WorkOrderSettingsDetail = {
  high_hours: number;
  normal_hours: number;
  urgent_hours: number;
  version: number;
};
export type WorkOrderSettingsForm = {
  high_hours: number;
  normal_hours: number;
  urgent_hours: number;
  version: number;
};
export type WorkOrderDuration = {
  label: string;
  order_count: number;
};
export type WorkOrderGroup = {
  cancelled_count: number;
  finished_count: number;
  label: string;
  late_count: number;
  mean_handling_hours: string | null;
  mean_rating: string | null;
  mean_response_hours: string | null;
  on_time_percent: string | null;
  order_count: number;
  unresolved_count: number;
};
export type WorkOrderStatistics = {
  by_duration: WorkOrderDuration[];
  by_priority: WorkOrderGroup[];
  by_type: WorkOrderGroup[];
  by_worker: WorkOrderGroup[];
  total: WorkOrderGroup;
};
export type WorkerOption = {
  id: string;
  label: string;
  open_count: number;
};
export type WorkOrderAction =
  | 'create'
  | 'edit'
  | 'assign'
  | 'claim'
  | 'reassign'
  | 'note'
  | 'use_material'
  | 'return_material'
  | 'charge'
  | 'finish'
  | 'rework'
  | 'review'
  | 'cancel'
  | 'miss_deadline';
export type WorkOrderBill = {
  amount: string;
  id: string;
  is_void: boolean;
  item_name: string;
  outstanding_amount: string;
  party_id: string;
  payer_name: string;
};
export type Attachment = {
  name: string;
  path: string;
};
export type WorkOrderEventRow = {
  action: WorkOrderAction;
  actor_name: string;
  created_at: string;
  id: string;
  photos: Attachment[];
  status: WorkOrderStatus;
  text: string | null;
};
export type WorkOrderMaterial = {
  amount: string | null;
  asset_id: string;
  model: string | null;
  name: string;
  quantity: string;
  unit: string;
};
export type WorkOrderDetail = {
  allowed_actions: WorkOrderAction[];
  assignee_id: string | null;
  assignee_name: string | null;
  bill: WorkOrderBill | null;
  created_at: string;
  description: string;
  device_id: string | null;
  device_name: string | null;
  due_at: string;
  events: WorkOrderEventRow[];
  finished_at: string | null;
  id: string;
  inspection_task_id: string | null;
  is_overdue: boolean;
  location: string | null;
  material_amount: string;
  materials: WorkOrderMaterial[];
  order_number: string;
  order_type: WorkOrderType;
  photos: Attachment[];
  priority: WorkOrderPriority;
  property_id: string | null;
  property_name: string | null;
  rating: number | null;
  reporter_name: string | null;
  reporter_phone: string | null;
  site_name: string;
  status: WorkOrderStatus;
  version: number;
};
export type WorkOrderUpdateForm = {
  description: string;
  device_id?: string | null;
  location?: string | null;
  order_type: WorkOrderType;
  photos?: string[];
  priority?: WorkOrderPriority;
  property_id?: string | null;
  reporter_name?: string | null;
  reporter_phone?: string | null;
  version: number;
};
export type WorkOrderAssignmentForm = {
  assignee_id: string;
  text?: string | null;
};
export type WorkOrderNoteForm = {
  photos?: string[];
  text: string;
};
export type PayerRole = 'owner' | 'tenant' | 'tenant_only';
export type WorkOrderChargeForm = {
  amount: string;
  billing_item_id: string;
  idempotency_key: string;
  payer_role?: PayerRole;
};
export type WorkOrderMaterialForm = {
  asset_id: string;
  idempotency_key: string;
  quantity: string;
};
export type WorkOrderReviewForm = {
  rating?: number | null;
  text?: string | null;
};
export const {
  useListWorkOrdersQuery,
  useCreateWorkOrderMutation,
  useCountWorkOrdersQuery,
  useSearchMaterialsQuery,
  useGetWorkOrderSettingsQuery,
  useSaveWorkOrderSettingsMutation,
  useGetWorkOrderStatisticsQuery,
  useListWorkOrderWorkersQuery,
  useGetWorkOrderQuery,
  useUpdateWorkOrderMutation,
  useAssignWorkOrderMutation,
  useCancelWorkOrderMutation,
  useChargeWorkOrderMutation,
  useClaimWorkOrderMutation,
  useFinishWorkOrderMutation,
  useReturnWorkOrderMaterialMutation,
  useIssueWorkOrderMaterialMutation,
  useAddWorkOrderNoteMutation,
  useReassignWorkOrderMutation,
  useReviewWorkOrderMutation,
  useReworkWorkOrderMutation,
} = injectedRtkApi;
