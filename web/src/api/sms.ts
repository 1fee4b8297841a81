// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listPayStatusOptions: build.query<
        ListPayStatusOptionsApiResponse,
        ListPayStatusOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getOrderPayStatusSelect` }),
        providesTags: ['ServerData'],
      }),
      listSmsPackageOptions: build.query<
        ListSmsPackageOptionsApiResponse,
        ListSmsPackageOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getSmsPaySetList` }),
        providesTags: ['ServerData'],
      }),
      getSmsCredit: build.query<GetSmsCreditApiResponse, GetSmsCreditApiArg>({
        query: () => ({ url: `/api/sms-credit` }),
        providesTags: ['ServerData'],
      }),
      listSmsOrders: build.query<ListSmsOrdersApiResponse, ListSmsOrdersApiArg>({
        query: (queryArg) => ({
          url: `/api/sms-orders`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            pay_status: queryArg.payStatus,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createSmsOrder: build.mutation<CreateSmsOrderApiResponse, CreateSmsOrderApiArg>({
        query: (queryArg) => ({
          url: `/api/sms-orders`,
          method: 'POST',
          body: queryArg.smsOrderForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      updateSmsOrderStatus: build.mutation<
        UpdateSmsOrderStatusApiResponse,
        UpdateSmsOrderStatusApiArg
      >({
        query: (queryArg) => ({
          url: `/api/sms-orders/${queryArg.orderId}/status`,
          method: 'PUT',
          body: queryArg.smsOrderStatusForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      createSmsPackage: build.mutation<CreateSmsPackageApiResponse, CreateSmsPackageApiArg>({
        query: (queryArg) => ({
          url: `/api/sms-packages`,
          method: 'POST',
          body: queryArg.smsPackageForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteSmsPackage: build.mutation<DeleteSmsPackageApiResponse, DeleteSmsPackageApiArg>({
        query: (queryArg) => ({ url: `/api/sms-packages/${queryArg.packageId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as smsApi };
export type ListPayStatusOptionsApiResponse = /** status 200  */ CodeOption[];
export type ListPayStatusOptionsApiArg = void;
export type ListSmsPackageOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListSmsPackageOptionsApiArg = void;
export type GetSmsCreditApiResponse = /** status 200  */ SmsCredit;
export type GetSmsCreditApiArg = void;
export type ListSmsOrdersApiResponse = /** status 200  */ PageSmsOrderRow;
export type ListSmsOrdersApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  payStatus?: PayStatus | null;
};
export type CreateSmsOrderApiResponse = /** status 200  */ CreatedResource;
export type CreateSmsOrderApiArg = {
  smsOrderForm: SmsOrderForm;
};
export type UpdateSmsOrderStatusApiResponse = /** status 200  */ null;
export type UpdateSmsOrderStatusApiArg = {
  orderId: string;
  smsOrderStatusForm: SmsOrderStatusForm;
};
export type CreateSmsPackageApiResponse = /** status 200  */ CreatedResource;
export type CreateSmsPackageApiArg = {
  smsPackageForm: SmsPackageForm;
};
export type DeleteSmsPackageApiResponse = /** status 200  */ null;
export type DeleteSmsPackageApiArg = {
  packageId: string;
};
export type CodeOption = {
  id: string;
  label: string;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type SmsCredit = {
  amount: string;
  message_count: number;
};
export type PayStatus = 'pending' | 'paid' | 'failed';
export type PaymentMode = 1 | 2 | 3 | 4 | 5 | 6;
export type SmsOrderRow = {
  amount: string;
  created_at: string;
  created_by_name: string;
  id: string;
  message_count: number;
  pay_status: PayStatus;
  payment_mode: PaymentMode;
  reference: string | null;
  version: number;
};
export type PageSmsOrderRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: SmsOrderRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type SmsOrderForm = {
  idempotency_key: string;
  pay_status: PayStatus;
  payment_mode: PaymentMode;
  reference?: string | null;
  sms_package_id: string;
};
export type SmsOrderStatusForm = {
  pay_status: PayStatus;
  version: number;
};
export type SmsPackageForm = {
  amount: string;
  message_count: number;
};
export const {
  useListPayStatusOptionsQuery,
  useListSmsPackageOptionsQuery,
  useGetSmsCreditQuery,
  useListSmsOrdersQuery,
  useCreateSmsOrderMutation,
  useUpdateSmsOrderStatusMutation,
  useCreateSmsPackageMutation,
  useDeleteSmsPackageMutation,
} = injectedRtkApi;
