// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listNotices: build.query<ListNoticesApiResponse, ListNoticesApiArg>({
        query: (queryArg) => ({
          url: `/api/notices`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            status: queryArg.status,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createNotice: build.mutation<CreateNoticeApiResponse, CreateNoticeApiArg>({
        query: (queryArg) => ({ url: `/api/notices`, method: 'POST', body: queryArg.noticeForm }),
        invalidatesTags: ['ServerData'],
      }),
      listReceivedNotices: build.query<ListReceivedNoticesApiResponse, ListReceivedNoticesApiArg>({
        query: (queryArg) => ({
          url: `/api/notices/received`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      deleteNotice: build.mutation<DeleteNoticeApiResponse, DeleteNoticeApiArg>({
        query: (queryArg) => ({ url: `/api/notices/${queryArg.noticeId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getNotice: build.query<GetNoticeApiResponse, GetNoticeApiArg>({
        query: (queryArg) => ({ url: `/api/notices/${queryArg.noticeId}` }),
        providesTags: ['ServerData'],
      }),
      updateNotice: build.mutation<UpdateNoticeApiResponse, UpdateNoticeApiArg>({
        query: (queryArg) => ({
          url: `/api/notices/${queryArg.noticeId}`,
          method: 'PUT',
          body: queryArg.noticeUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      setNoticePublication: build.mutation<
        SetNoticePublicationApiResponse,
        SetNoticePublicationApiArg
      >({
        query: (queryArg) => ({
          url: `/api/notices/${queryArg.noticeId}/publication`,
          method: 'PUT',
          body: queryArg.publicationForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      markNoticeRead: build.mutation<MarkNoticeReadApiResponse, MarkNoticeReadApiArg>({
        query: (queryArg) => ({ url: `/api/notices/${queryArg.noticeId}/read`, method: 'PUT' }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as noticesApi };
export type ListNoticesApiResponse = /** status 200  */ PageNoticeRow;
export type ListNoticesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  status?: NoticeStatus | null;
};
export type CreateNoticeApiResponse = /** status 200  */ CreatedResource;
export type CreateNoticeApiArg = {
  noticeForm: NoticeForm;
};
export type ListReceivedNoticesApiResponse = /** status 200  */ PageNoticeRow;
export type ListReceivedNoticesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type DeleteNoticeApiResponse = /** status 200  */ null;
export type DeleteNoticeApiArg = {
  noticeId: string;
};
export type GetNoticeApiResponse = /** status 200  */ NoticeDetail;
export type GetNoticeApiArg = {
  noticeId: string;
};
export type UpdateNoticeApiResponse = /** status 200  */ null;
export type UpdateNoticeApiArg = {
  noticeId: string;
  noticeUpdateForm: NoticeUpdateForm;
};
export type SetNoticePublicationApiResponse = /** status 200  */ null;
export type SetNoticePublicationApiArg = {
  noticeId: string;
  publicationForm: PublicationForm;
};
export type MarkNoticeReadApiResponse = /** status 200  */ null;
export type MarkNoticeReadApiArg = {
  noticeId: string;
};
export type NoticeStatus = 'draft' | 'published' | 'expired';
export type NoticeRow = {
  author_name: string | null;
  expiry_date: string | null;
  id: string;
  is_on_terminals: boolean;
  is_pinned: boolean;
  is_read: boolean;
  published_at: string | null;
  reader_count: number;
  role_ids: string[];
  role_names: string[];
  status: NoticeStatus;
  title: string;
  version: number;
};
export type PageNoticeRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: NoticeRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type NoticeForm = {
  attachments?: string[];
  body: string;
  expiry_date?: string | null;
  is_on_terminals?: boolean;
  is_pinned?: boolean;
  is_published?: boolean;
  role_ids?: string[];
  title: string;
};
export type Attachment = {
  name: string;
  path: string;
};
export type NoticeDetail = {
  attachments: Attachment[];
  author_name: string | null;
  body: string;
  expiry_date: string | null;
  id: string;
  is_on_terminals: boolean;
  is_pinned: boolean;
  is_read: boolean;
  published_at: string | null;
  reader_count: number;
  role_ids: string[];
  role_names: string[];
  status: NoticeStatus;
  title: string;
  version: number;
};
export type NoticeUpdateForm = {
  attachments?: string[];
  body: string;
  expiry_date?: string | null;
  is_on_terminals?: boolean;
  is_pinned?: boolean;
  is_published?: boolean;
  role_ids?: string[];
  title: string;
  version: number;
};
export type PublicationForm = {
  is_published: boolean;
  version: number;
};
export const {
  useListNoticesQuery,
  useCreateNoticeMutation,
  useListReceivedNoticesQuery,
  useDeleteNoticeMutation,
  useGetNoticeQuery,
  useUpdateNoticeMutation,
  useSetNoticePublicationMutation,
  useMarkNoticeReadMutation,
} = injectedRtkApi;
