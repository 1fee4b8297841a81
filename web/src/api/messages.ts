// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listMessages: build.query<ListMessagesApiResponse, ListMessagesApiArg>({
        query: (queryArg) => ({
          url: `/api/messages`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            is_read: queryArg.isRead,
          },
        }),
        providesTags: ['ServerData'],
      }),
      markAllMessagesRead: build.mutation<
        MarkAllMessagesReadApiResponse,
        MarkAllMessagesReadApiArg
      >({
        query: () => ({ url: `/api/messages/read`, method: 'PUT' }),
        invalidatesTags: ['ServerData'],
      }),
      countUnreadMessages: build.query<CountUnreadMessagesApiResponse, CountUnreadMessagesApiArg>({
        query: () => ({ url: `/api/messages/unread-count` }),
        providesTags: ['ServerData'],
      }),
      markMessageRead: build.mutation<MarkMessageReadApiResponse, MarkMessageReadApiArg>({
        query: (queryArg) => ({ url: `/api/messages/${queryArg.messageId}/read`, method: 'PUT' }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as messagesApi };
export type ListMessagesApiResponse = /** status 200  */ PageMessageRow;
export type ListMessagesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  isRead?: boolean | null;
};
export type MarkAllMessagesReadApiResponse = /** status 200  */ null;
export type MarkAllMessagesReadApiArg = void;
export type CountUnreadMessagesApiResponse = /** status 200  */ number;
export type CountUnreadMessagesApiArg = void;
export type MarkMessageReadApiResponse = /** status 200  */ null;
export type MarkMessageReadApiArg = {
  messageId: string;
};
export type MessageRow = {
  body: string;
  created_at: string;
  file_path: string | null;
  id: string;
  is_failure: boolean;
  is_read: boolean;
  link: string | null;
  title: string;
};
export type PageMessageRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: MessageRow[];
  total_count: number;
};
export const {
  useListMessagesQuery,
  useMarkAllMessagesReadMutation,
  useCountUnreadMessagesQuery,
  useMarkMessageReadMutation,
} = injectedRtkApi;
