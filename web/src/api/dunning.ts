// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listDunningContacts: build.query<ListDunningContactsApiResponse, ListDunningContactsApiArg>({
        query: (queryArg) => ({
          url: `/api/dunning/contacts`,
          params: {
            keyword: queryArg.keyword,
            party_id: queryArg.partyId,
            contact_method: queryArg.contactMethod,
            mail_status: queryArg.mailStatus,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            page: queryArg.page,
            page_size: queryArg.pageSize,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createDunningContact: build.mutation<
        CreateDunningContactApiResponse,
        CreateDunningContactApiArg
      >({
        query: (queryArg) => ({
          url: `/api/dunning/contacts`,
          method: 'POST',
          body: queryArg.dunningContactForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getDunningContactTotals: build.query<
        GetDunningContactTotalsApiResponse,
        GetDunningContactTotalsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/dunning/contacts/totals`,
          params: {
            keyword: queryArg.keyword,
            party_id: queryArg.partyId,
            contact_method: queryArg.contactMethod,
            mail_status: queryArg.mailStatus,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      deleteDunningContact: build.mutation<
        DeleteDunningContactApiResponse,
        DeleteDunningContactApiArg
      >({
        query: (queryArg) => ({
          url: `/api/dunning/contacts/${queryArg.contactId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      listDebtors: build.query<ListDebtorsApiResponse, ListDebtorsApiArg>({
        query: (queryArg) => ({
          url: `/api/dunning/debtors`,
          params: {
            keyword: queryArg.keyword,
            party_id: queryArg.partyId,
            building_id: queryArg.buildingId,
            minimum_days: queryArg.minimumDays,
            minimum_arrears: queryArg.minimumArrears,
            follow_up: queryArg.followUp,
            page: queryArg.page,
            page_size: queryArg.pageSize,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      recordDunningDeliveries: build.mutation<
        RecordDunningDeliveriesApiResponse,
        RecordDunningDeliveriesApiArg
      >({
        query: (queryArg) => ({
          url: `/api/dunning/notices/delivery`,
          method: 'POST',
          body: queryArg.noticeCriteriaForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      mailDunningNotices: build.mutation<MailDunningNoticesApiResponse, MailDunningNoticesApiArg>({
        query: (queryArg) => ({
          url: `/api/dunning/notices/mail`,
          method: 'POST',
          body: queryArg.dunningNoticeForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewDunningAudience: build.query<
        PreviewDunningAudienceApiResponse,
        PreviewDunningAudienceApiArg
      >({
        query: (queryArg) => ({
          url: `/api/dunning/notices/preview`,
          method: 'POST',
          body: queryArg.noticeCriteriaForm,
        }),
        providesTags: ['ServerData'],
      }),
      printDunningNotices: build.mutation<
        PrintDunningNoticesApiResponse,
        PrintDunningNoticesApiArg
      >({
        query: (queryArg) => ({
          url: `/api/dunning/notices/print`,
          method: 'POST',
          body: queryArg.dunningNoticeForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as dunningApi };
export type ListDunningContactsApiResponse = /** status 200  */ PageContactRow;
export type ListDunningContactsApiArg = {
  keyword?: string | null;
  partyId?: string | null;
  contactMethod?: ContactMethod | null;
  mailStatus?: MailStatus | null;
  startDate?: string | null;
  endDate?: string | null;
  page?: number;
  pageSize?: number;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type CreateDunningContactApiResponse = /** status 200  */ CreatedResource;
export type CreateDunningContactApiArg = {
  dunningContactForm: DunningContactForm;
};
export type GetDunningContactTotalsApiResponse = /** status 200  */ {
  [key: string]: string;
};
export type GetDunningContactTotalsApiArg = {
  keyword?: string | null;
  partyId?: string | null;
  contactMethod?: ContactMethod | null;
  mailStatus?: MailStatus | null;
  startDate?: string | null;
  endDate?: string | null;
};
export type DeleteDunningContactApiResponse = /** status 200  */ null;
export type DeleteDunningContactApiArg = {
  contactId: string;
};
export type ListDebtorsApiResponse = /** status 200  */ PageDebtorRow;
export type ListDebtorsApiArg = {
  keyword?: string | null;
  partyId?: string | null;
  buildingId?: string | null;
  minimumDays?: number | null;
  minimumArrears?: string | null;
  followUp?: FollowUp | null;
  page?: number;
  pageSize?: number;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type RecordDunningDeliveriesApiResponse = /** status 200  */ null;
export type RecordDunningDeliveriesApiArg = {
  noticeCriteriaForm: NoticeCriteriaForm;
};
export type MailDunningNoticesApiResponse = /** status 200  */ JobReference;
export type MailDunningNoticesApiArg = {
  dunningNoticeForm: DunningNoticeForm;
};
export type PreviewDunningAudienceApiResponse = /** status 200  */ NoticeAudience;
export type PreviewDunningAudienceApiArg = {
  noticeCriteriaForm: NoticeCriteriaForm;
};
export type PrintDunningNoticesApiResponse = /** status 200  */ NoticeBatch;
export type PrintDunningNoticesApiArg = {
  dunningNoticeForm: DunningNoticeForm;
};
export type Attachment = {
  name: string;
  path: string;
};
export type ContactMethod =
  'phone' | 'visit' | 'text_message' | 'notice' | 'email' | 'lawyer_letter';
export type ContactResult = 'notified' | 'promised' | 'refused' | 'unreachable';
export type MailStatus = 'queued' | 'retrying' | 'sent' | 'failed';
export type ContactRow = {
  attachments: Attachment[];
  contact_date: string;
  contact_method: ContactMethod;
  contact_result: ContactResult;
  created_by_name: string;
  demanded_amount: string;
  id: string;
  mail_failure_reason: string | null;
  mail_recipient: string | null;
  mail_status: MailStatus | null;
  note: string | null;
  party_id: string;
  party_name: string;
  promised_date: string | null;
  recovered_amount: string;
};
export type PageContactRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ContactRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type DunningContactForm = {
  attachments?: string[];
  contact_date: string;
  contact_method: ContactMethod;
  contact_result: ContactResult;
  note?: string | null;
  party_id: string;
  promised_date?: string | null;
};
export type FollowUp = 'uncontacted' | 'contacted' | 'promised' | 'promise_broken';
export type DebtorRow = {
  earliest_due_date: string;
  email: string | null;
  follow_up: FollowUp;
  id: string;
  last_contact_date: string | null;
  last_note: string | null;
  name: string;
  overdue_amount: string;
  overdue_days: number;
  phone: string | null;
  promised_date: string | null;
  property_names: string[];
};
export type PageDebtorRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: DebtorRow[];
  total_count: number;
};
export type DebtorCriteria = {
  building_id?: string | null;
  follow_up?: FollowUp | null;
  keyword?: string | null;
  minimum_arrears?: string | null;
  minimum_days?: number | null;
  party_id?: string | null;
};
export type NoticeCriteriaForm = {
  filters?: DebtorCriteria;
};
export type JobReference = {
  job_id: string;
};
export type DunningNoticeForm = {
  deadline_date: string;
  filters?: DebtorCriteria;
  postscript?: string | null;
};
export type NoticeAudience = {
  household_count: number;
  household_limit: number;
  is_mail_configured: boolean;
  recipient_count: number;
  unaddressed_count: number;
};
export type DebtLine = {
  end_date: string;
  item_name: string;
  penalty_amount: string;
  principal_amount: string;
  property_name: string;
  start_date: string;
};
export type DunningNotice = {
  lines: DebtLine[];
  party_id: string;
  party_name: string;
  penalty_amount: string;
  principal_amount: string;
  property_names: string;
  total_amount: string;
  total_in_capitals: string;
};
export type NoticeBatch = {
  closing_paragraphs: string[];
  introduction: string;
  issue_date: string;
  notices: DunningNotice[];
  signature: string;
  title: string;
};
export const {
  useListDunningContactsQuery,
  useCreateDunningContactMutation,
  useGetDunningContactTotalsQuery,
  useDeleteDunningContactMutation,
  useListDebtorsQuery,
  useRecordDunningDeliveriesMutation,
  useMailDunningNoticesMutation,
  usePreviewDunningAudienceQuery,
  usePrintDunningNoticesMutation,
} = injectedRtkApi;
