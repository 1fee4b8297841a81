// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listCompanyOptions: build.query<ListCompanyOptionsApiResponse, ListCompanyOptionsApiArg>({
        query: () => ({ url: `/api/commonSelect/getCompanySelect` }),
        providesTags: ['ServerData'],
      }),
      listCompanyStaffOptions: build.query<
        ListCompanyStaffOptionsApiResponse,
        ListCompanyStaffOptionsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/commonSelect/getCompanyStaffSelect`,
          params: {
            company_id: queryArg.companyId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listCompanies: build.query<ListCompaniesApiResponse, ListCompaniesApiArg>({
        query: (queryArg) => ({
          url: `/api/companies`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            tag_id: queryArg.tagId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createCompany: build.mutation<CreateCompanyApiResponse, CreateCompanyApiArg>({
        query: (queryArg) => ({
          url: `/api/companies`,
          method: 'POST',
          body: queryArg.companyForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteCompany: build.mutation<DeleteCompanyApiResponse, DeleteCompanyApiArg>({
        query: (queryArg) => ({ url: `/api/companies/${queryArg.companyId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updateCompany: build.mutation<UpdateCompanyApiResponse, UpdateCompanyApiArg>({
        query: (queryArg) => ({
          url: `/api/companies/${queryArg.companyId}`,
          method: 'PUT',
          body: queryArg.companyUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as companiesApi };
export type ListCompanyOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListCompanyOptionsApiArg = void;
export type ListCompanyStaffOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListCompanyStaffOptionsApiArg = {
  companyId: string;
};
export type ListCompaniesApiResponse = /** status 200  */ PageCompanyRow;
export type ListCompaniesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  tagId?: string | null;
};
export type CreateCompanyApiResponse = /** status 200  */ CreatedResource;
export type CreateCompanyApiArg = {
  companyForm: CompanyForm;
};
export type DeleteCompanyApiResponse = /** status 200  */ null;
export type DeleteCompanyApiArg = {
  companyId: string;
};
export type UpdateCompanyApiResponse = /** status 200  */ null;
export type UpdateCompanyApiArg = {
  companyId: string;
  companyUpdateForm: CompanyUpdateForm;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type TagColor = 'blue' | 'green' | 'orange' | 'red' | 'grey';
export type TagSummary = {
  color: TagColor;
  id: string;
  label: string;
};
export type CompanyRow = {
  address: string | null;
  business_scope: string | null;
  contact_name: string | null;
  credit_code: string | null;
  id: string;
  is_developer: boolean;
  name: string;
  phone: string | null;
  property_names: string | null;
  remark: string | null;
  tags: TagSummary[];
};
export type PageCompanyRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: CompanyRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type CompanyForm = {
  address?: string | null;
  attachments?: string[];
  business_scope?: string | null;
  contact_name?: string | null;
  credit_code?: string | null;
  email?: string | null;
  is_developer?: boolean;
  name: string;
  phone?: string | null;
  remark?: string | null;
  tag_ids?: string[];
};
export type CompanyUpdateForm = {
  address?: string | null;
  attachments?: string[];
  business_scope?: string | null;
  contact_name?: string | null;
  credit_code?: string | null;
  email?: string | null;
  is_developer?: boolean;
  name: string;
  phone?: string | null;
  remark?: string | null;
  tag_ids?: string[];
  version: number;
};
export const {
  useListCompanyOptionsQuery,
  useListCompanyStaffOptionsQuery,
  useListCompaniesQuery,
  useCreateCompanyMutation,
  useDeleteCompanyMutation,
  useUpdateCompanyMutation,
} = injectedRtkApi;
