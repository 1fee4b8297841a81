// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listBanners: build.query<ListBannersApiResponse, ListBannersApiArg>({
        query: (queryArg) => ({
          url: `/api/banners`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createBanner: build.mutation<CreateBannerApiResponse, CreateBannerApiArg>({
        query: (queryArg) => ({ url: `/api/banners`, method: 'POST', body: queryArg.bannerForm }),
        invalidatesTags: ['ServerData'],
      }),
      deleteBanner: build.mutation<DeleteBannerApiResponse, DeleteBannerApiArg>({
        query: (queryArg) => ({ url: `/api/banners/${queryArg.bannerId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updateBanner: build.mutation<UpdateBannerApiResponse, UpdateBannerApiArg>({
        query: (queryArg) => ({
          url: `/api/banners/${queryArg.bannerId}`,
          method: 'PUT',
          body: queryArg.bannerUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listLobbyModelOptions: build.query<
        ListLobbyModelOptionsApiResponse,
        ListLobbyModelOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getLobbyDeviceModelSelect` }),
        providesTags: ['ServerData'],
      }),
      listConvenientPhones: build.query<
        ListConvenientPhonesApiResponse,
        ListConvenientPhonesApiArg
      >({
        query: (queryArg) => ({
          url: `/api/convenient-phones`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createConvenientPhone: build.mutation<
        CreateConvenientPhoneApiResponse,
        CreateConvenientPhoneApiArg
      >({
        query: (queryArg) => ({
          url: `/api/convenient-phones`,
          method: 'POST',
          body: queryArg.convenientPhoneForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteConvenientPhone: build.mutation<
        DeleteConvenientPhoneApiResponse,
        DeleteConvenientPhoneApiArg
      >({
        query: (queryArg) => ({
          url: `/api/convenient-phones/${queryArg.phoneId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      updateConvenientPhone: build.mutation<
        UpdateConvenientPhoneApiResponse,
        UpdateConvenientPhoneApiArg
      >({
        query: (queryArg) => ({
          url: `/api/convenient-phones/${queryArg.phoneId}`,
          method: 'PUT',
          body: queryArg.convenientPhoneUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getTerminalContent: build.query<GetTerminalContentApiResponse, GetTerminalContentApiArg>({
        query: (queryArg) => ({ url: `/api/lobby-terminals/${queryArg.deviceId}/content` }),
        providesTags: ['ServerData'],
      }),
      listResidentAccounts: build.query<
        ListResidentAccountsApiResponse,
        ListResidentAccountsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/resident-accounts`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getServiceContact: build.query<GetServiceContactApiResponse, GetServiceContactApiArg>({
        query: () => ({ url: `/api/service-contact` }),
        providesTags: ['ServerData'],
      }),
      updateServiceContact: build.mutation<
        UpdateServiceContactApiResponse,
        UpdateServiceContactApiArg
      >({
        query: (queryArg) => ({
          url: `/api/service-contact`,
          method: 'PUT',
          body: queryArg.serviceContactForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as lobbyApi };
export type ListBannersApiResponse = /** status 200  */ PageBannerRow;
export type ListBannersApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type CreateBannerApiResponse = /** status 200  */ CreatedResource;
export type CreateBannerApiArg = {
  bannerForm: BannerForm;
};
export type DeleteBannerApiResponse = /** status 200  */ null;
export type DeleteBannerApiArg = {
  bannerId: string;
};
export type UpdateBannerApiResponse = /** status 200  */ null;
export type UpdateBannerApiArg = {
  bannerId: string;
  bannerUpdateForm: BannerUpdateForm;
};
export type ListLobbyModelOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListLobbyModelOptionsApiArg = void;
export type ListConvenientPhonesApiResponse = /** status 200  */ PageConvenientPhoneRow;
export type ListConvenientPhonesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type CreateConvenientPhoneApiResponse = /** status 200  */ CreatedResource;
export type CreateConvenientPhoneApiArg = {
  convenientPhoneForm: ConvenientPhoneForm;
};
export type DeleteConvenientPhoneApiResponse = /** status 200  */ null;
export type DeleteConvenientPhoneApiArg = {
  phoneId: string;
};
export type UpdateConvenientPhoneApiResponse = /** status 200  */ null;
export type UpdateConvenientPhoneApiArg = {
  phoneId: string;
  convenientPhoneUpdateForm: ConvenientPhoneUpdateForm;
};
export type GetTerminalContentApiResponse = /** status 200  */ TerminalContent;
export type GetTerminalContentApiArg = {
  deviceId: string;
};
export type ListResidentAccountsApiResponse = /** status 200  */ PageResidentAccountRow;
export type ListResidentAccountsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type GetServiceContactApiResponse = /** status 200  */ ServiceContactDetail;
export type GetServiceContactApiArg = void;
export type UpdateServiceContactApiResponse = /** status 200  */ null;
export type UpdateServiceContactApiArg = {
  serviceContactForm: ServiceContactForm;
};
export type BannerRow = {
  end_date: string | null;
  id: string;
  image_path: string;
  is_shown: boolean;
  sort_order: number;
  start_date: string | null;
  title: string;
  version: number;
};
export type PageBannerRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BannerRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type BannerForm = {
  end_date?: string | null;
  image_path: string;
  sort_order?: number;
  start_date?: string | null;
  title: string;
};
export type BannerUpdateForm = {
  end_date?: string | null;
  image_path: string;
  sort_order?: number;
  start_date?: string | null;
  title: string;
  version: number;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type ConvenientPhoneRow = {
  id: string;
  name: string;
  phone_number: string;
  remark: string | null;
  sort_order: number;
  version: number;
};
export type PageConvenientPhoneRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ConvenientPhoneRow[];
  total_count: number;
};
export type ConvenientPhoneForm = {
  name: string;
  phone_number: string;
  remark?: string | null;
  sort_order?: number;
};
export type ConvenientPhoneUpdateForm = {
  name: string;
  phone_number: string;
  remark?: string | null;
  sort_order?: number;
  version: number;
};
export type BannerEntry = {
  end_date: string | null;
  id: string;
  image_path: string;
  title: string;
};
export type ContactEntry = {
  emergency_phone: string | null;
  office_address: string | null;
  office_hours: string | null;
  service_phone: string | null;
};
export type PhoneEntry = {
  name: string;
  phone_number: string;
  remark: string | null;
};
export type NoticeEntry = {
  body: string;
  expiry_date: string | null;
  id: string;
  is_pinned: boolean;
  published_at: string;
  title: string;
};
export type TerminalContent = {
  banners: BannerEntry[];
  contact: ContactEntry;
  convenient_phones: PhoneEntry[];
  estate_name: string;
  notices: NoticeEntry[];
};
export type ResidentAccountRow = {
  created_at: string;
  id: string;
  party_id: string;
  party_name: string;
  property_names: string | null;
  username: string;
};
export type PageResidentAccountRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ResidentAccountRow[];
  total_count: number;
};
export type ServiceContactDetail = {
  emergency_phone: string | null;
  office_address: string | null;
  office_hours: string | null;
  service_phone: string | null;
  version: number;
};
export type ServiceContactForm = {
  emergency_phone?: string | null;
  office_address?: string | null;
  office_hours?: string | null;
  service_phone?: string | null;
  version: number;
};
export const {
  useListBannersQuery,
  useCreateBannerMutation,
  useDeleteBannerMutation,
  useUpdateBannerMutation,
  useListLobbyModelOptionsQuery,
  useListConvenientPhonesQuery,
  useCreateConvenientPhoneMutation,
  useDeleteConvenientPhoneMutation,
  useUpdateConvenientPhoneMutation,
  useGetTerminalContentQuery,
  useListResidentAccountsQuery,
  useGetServiceContactQuery,
  useUpdateServiceContactMutation,
} = injectedRtkApi;
