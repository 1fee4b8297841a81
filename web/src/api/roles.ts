// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listPermissionEntries: build.query<
        ListPermissionEntriesApiResponse,
        ListPermissionEntriesApiArg
      >({
        query: (queryArg) => ({
          url: `/api/commonSelect/getGongSelectListByTerminal`,
          params: {
            gong_terminal: queryArg.gongTerminal,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listAllRoleOptions: build.query<ListAllRoleOptionsApiResponse, ListAllRoleOptionsApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getRoleSelect`,
          params: {
            role_type: queryArg.roleType,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listGrantableRoleOptions: build.query<
        ListGrantableRoleOptionsApiResponse,
        ListGrantableRoleOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getUserRoleSelect` }),
        providesTags: ['ServerData'],
      }),
      listRoles: build.query<ListRolesApiResponse, ListRolesApiArg>({
        query: (queryArg) => ({
          url: `/api/roles`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createRole: build.mutation<CreateRoleApiResponse, CreateRoleApiArg>({
        query: (queryArg) => ({ url: `/api/roles`, method: 'POST', body: queryArg.roleForm }),
        invalidatesTags: ['ServerData'],
      }),
      deleteRole: build.mutation<DeleteRoleApiResponse, DeleteRoleApiArg>({
        query: (queryArg) => ({ url: `/api/roles/${queryArg.roleId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updateRole: build.mutation<UpdateRoleApiResponse, UpdateRoleApiArg>({
        query: (queryArg) => ({
          url: `/api/roles/${queryArg.roleId}`,
          method: 'PUT',
          body: queryArg.roleUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as rolesApi };
export type ListPermissionEntriesApiResponse = /** status 200  */ UserMenuEntry[];
export type ListPermissionEntriesApiArg = {
  /** 1 is the web console, the only terminal. */
  gongTerminal?: number;
};
export type ListAllRoleOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListAllRoleOptionsApiArg = {
  roleType?: RoleType | null;
};
export type ListGrantableRoleOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListGrantableRoleOptionsApiArg = void;
export type ListRolesApiResponse = /** status 200  */ PageRoleRow;
export type ListRolesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type CreateRoleApiResponse = /** status 200  */ CreatedResource;
export type CreateRoleApiArg = {
  roleForm: RoleForm;
};
export type DeleteRoleApiResponse = /** status 200  */ null;
export type DeleteRoleApiArg = {
  roleId: string;
};
export type UpdateRoleApiResponse = /** status 200  */ null;
export type UpdateRoleApiArg = {
  roleId: string;
  roleUpdateForm: RoleUpdateForm;
};
export type MenuEntryKind = 'M' | 'C' | 'B';
export type UserMenuEntry = {
  gong_type: MenuEntryKind;
  hide: boolean;
  icon_value: string | null;
  id: string;
  label: string;
  parentPath: string | null;
  permission_key: string | null;
  pid: string;
  showNav: boolean;
  web_page_path: string;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type RoleType = 1 | 2;
export type RoleRow = {
  id: string;
  is_editable: boolean;
  is_shipped: boolean;
  member_count: number;
  name: string;
  permission_keys: string[];
  remark: string | null;
  version: number;
};
export type PageRoleRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: RoleRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type RoleForm = {
  name: string;
  permission_keys?: string[];
  remark?: string | null;
};
export type RoleUpdateForm = {
  name: string;
  permission_keys?: string[];
  remark?: string | null;
  version: number;
};
export const {
  useListPermissionEntriesQuery,
  useListAllRoleOptionsQuery,
  useListGrantableRoleOptionsQuery,
  useListRolesQuery,
  useCreateRoleMutation,
  useDeleteRoleMutation,
  useUpdateRoleMutation,
} = injectedRtkApi;
