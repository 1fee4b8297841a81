// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listEstateStaffOptions: build.query<
        ListEstateStaffOptionsApiResponse,
        ListEstateStaffOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getStaffSelectList` }),
        providesTags: ['ServerData'],
      }),
      listRoleMemberOptions: build.query<
        ListRoleMemberOptionsApiResponse,
        ListRoleMemberOptionsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/commonSelect/getUserSelectListByEstateIdRoleId`,
          params: {
            role_id: queryArg.roleId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listStaff: build.query<ListStaffApiResponse, ListStaffApiArg>({
        query: (queryArg) => ({
          url: `/api/staff`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            role_id: queryArg.roleId,
            assigned_estate_id: queryArg.assignedEstateId,
            is_disabled: queryArg.isDisabled,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createStaff: build.mutation<CreateStaffApiResponse, CreateStaffApiArg>({
        query: (queryArg) => ({ url: `/api/staff`, method: 'POST', body: queryArg.staffForm }),
        invalidatesTags: ['ServerData'],
      }),
      updateStaff: build.mutation<UpdateStaffApiResponse, UpdateStaffApiArg>({
        query: (queryArg) => ({
          url: `/api/staff/${queryArg.userId}`,
          method: 'PUT',
          body: queryArg.staffUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      resetStaffPassword: build.mutation<ResetStaffPasswordApiResponse, ResetStaffPasswordApiArg>({
        query: (queryArg) => ({
          url: `/api/staff/${queryArg.userId}/password`,
          method: 'PUT',
          body: queryArg.passwordResetForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      setStaffStatus: build.mutation<SetStaffStatusApiResponse, SetStaffStatusApiArg>({
        query: (queryArg) => ({
          url: `/api/staff/${queryArg.userId}/status`,
          method: 'PUT',
          body: queryArg.staffStatusForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as staffApi };
export type ListEstateStaffOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListEstateStaffOptionsApiArg = void;
export type ListRoleMemberOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListRoleMemberOptionsApiArg = {
  roleId?: string | null;
};
export type ListStaffApiResponse = /** status 200  */ PageStaffRow;
export type ListStaffApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  roleId?: string | null;
  assignedEstateId?: string | null;
  isDisabled?: boolean | null;
};
export type CreateStaffApiResponse = /** status 200  */ CreatedResource;
export type CreateStaffApiArg = {
  staffForm: StaffForm;
};
export type UpdateStaffApiResponse = /** status 200  */ null;
export type UpdateStaffApiArg = {
  userId: string;
  staffUpdateForm: StaffUpdateForm;
};
export type ResetStaffPasswordApiResponse = /** status 200  */ null;
export type ResetStaffPasswordApiArg = {
  userId: string;
  passwordResetForm: PasswordResetForm;
};
export type SetStaffStatusApiResponse = /** status 200  */ null;
export type SetStaffStatusApiArg = {
  userId: string;
  staffStatusForm: StaffStatusForm;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type StaffRow = {
  estate_ids: string[];
  estate_names: string[];
  id: string;
  is_disabled: boolean;
  is_manageable: boolean;
  last_login_at: string | null;
  nickname: string;
  phone: string | null;
  role_ids: string[];
  role_names: string[];
  username: string;
  version: number;
};
export type PageStaffRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: StaffRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type StaffForm = {
  estate_ids: string[];
  nickname: string;
  password: string;
  phone?: string | null;
  role_ids: string[];
  username: string;
};
export type StaffUpdateForm = {
  estate_ids: string[];
  nickname: string;
  phone?: string | null;
  role_ids: string[];
  version: number;
};
export type PasswordResetForm = {
  password: string;
};
export type StaffStatusForm = {
  is_disabled: boolean;
};
export const {
  useListEstateStaffOptionsQuery,
  useListRoleMemberOptionsQuery,
  useListStaffQuery,
  useCreateStaffMutation,
  useUpdateStaffMutation,
  useResetStaffPasswordMutation,
  useSetStaffStatusMutation,
} = injectedRtkApi;
