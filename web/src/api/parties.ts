// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listDealModes: build.query<ListDealModesApiResponse, ListDealModesApiArg>({
        query: () => ({ url: `/api/commonSelect/getDealModeSelectList` }),
        providesTags: ['ServerData'],
      }),
      listPersonRooms: build.query<ListPersonRoomsApiResponse, ListPersonRoomsApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getPersonRoomSelectList`,
          params: {
            person_id: queryArg.personId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listResidentsWithoutAccount: build.query<
        ListResidentsWithoutAccountApiResponse,
        ListResidentsWithoutAccountApiArg
      >({
        query: (queryArg) => ({
          url: `/api/commonSelect/getRoomUnregisteredUserSelect`,
          params: {
            room_id: queryArg.roomId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getHouseholdSettings: build.query<
        GetHouseholdSettingsApiResponse,
        GetHouseholdSettingsApiArg
      >({
        query: () => ({ url: `/api/household-settings` }),
        providesTags: ['ServerData'],
      }),
      updateHouseholdSettings: build.mutation<
        UpdateHouseholdSettingsApiResponse,
        UpdateHouseholdSettingsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/household-settings`,
          method: 'PUT',
          body: queryArg.householdSettingsForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      createHousehold: build.mutation<CreateHouseholdApiResponse, CreateHouseholdApiArg>({
        query: (queryArg) => ({
          url: `/api/households`,
          method: 'POST',
          body: queryArg.householdForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listOccupancies: build.query<ListOccupanciesApiResponse, ListOccupanciesApiArg>({
        query: (queryArg) => ({
          url: `/api/occupancies`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            region_id: queryArg.regionId,
            building_id: queryArg.buildingId,
            unit_id: queryArg.unitId,
            property_id: queryArg.propertyId,
            party_id: queryArg.partyId,
            role: queryArg.role,
            tag_id: queryArg.tagId,
            listing: queryArg.listing,
            period: queryArg.period,
            company_id: queryArg.companyId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createOccupancy: build.mutation<CreateOccupancyApiResponse, CreateOccupancyApiArg>({
        query: (queryArg) => ({
          url: `/api/occupancies`,
          method: 'POST',
          body: queryArg.moveInForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewMoveIn: build.query<PreviewMoveInApiResponse, PreviewMoveInApiArg>({
        query: (queryArg) => ({
          url: `/api/occupancies/preview`,
          method: 'POST',
          body: queryArg.moveInForm,
        }),
        providesTags: ['ServerData'],
      }),
      deleteOccupancy: build.mutation<DeleteOccupancyApiResponse, DeleteOccupancyApiArg>({
        query: (queryArg) => ({
          url: `/api/occupancies/${queryArg.occupancyId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      updateOccupancy: build.mutation<UpdateOccupancyApiResponse, UpdateOccupancyApiArg>({
        query: (queryArg) => ({
          url: `/api/occupancies/${queryArg.occupancyId}`,
          method: 'PUT',
          body: queryArg.occupancyUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewOccupancyUpdate: build.query<
        PreviewOccupancyUpdateApiResponse,
        PreviewOccupancyUpdateApiArg
      >({
        query: (queryArg) => ({
          url: `/api/occupancies/${queryArg.occupancyId}/preview`,
          method: 'POST',
          body: queryArg.occupancyUpdateForm,
        }),
        providesTags: ['ServerData'],
      }),
      listOccupancyRequests: build.query<
        ListOccupancyRequestsApiResponse,
        ListOccupancyRequestsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/occupancy-requests`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            status: queryArg.status,
            party_id: queryArg.partyId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      approveOccupancyRequest: build.mutation<
        ApproveOccupancyRequestApiResponse,
        ApproveOccupancyRequestApiArg
      >({
        query: (queryArg) => ({
          url: `/api/occupancy-requests/${queryArg.requestId}/approval`,
          method: 'POST',
        }),
        invalidatesTags: ['ServerData'],
      }),
      rejectOccupancyRequest: build.mutation<
        RejectOccupancyRequestApiResponse,
        RejectOccupancyRequestApiArg
      >({
        query: (queryArg) => ({
          url: `/api/occupancy-requests/${queryArg.requestId}/rejection`,
          method: 'POST',
          body: queryArg.reasonForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deletePerson: build.mutation<DeletePersonApiResponse, DeletePersonApiArg>({
        query: (queryArg) => ({ url: `/api/parties/${queryArg.partyId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      getParty: build.query<GetPartyApiResponse, GetPartyApiArg>({
        query: (queryArg) => ({ url: `/api/parties/${queryArg.partyId}` }),
        providesTags: ['ServerData'],
      }),
      updatePerson: build.mutation<UpdatePersonApiResponse, UpdatePersonApiArg>({
        query: (queryArg) => ({
          url: `/api/parties/${queryArg.partyId}`,
          method: 'PUT',
          body: queryArg.personUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      closeResidentAccount: build.mutation<
        CloseResidentAccountApiResponse,
        CloseResidentAccountApiArg
      >({
        query: (queryArg) => ({
          url: `/api/parties/${queryArg.partyId}/account`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewPartyMerge: build.query<PreviewPartyMergeApiResponse, PreviewPartyMergeApiArg>({
        query: (queryArg) => ({
          url: `/api/parties/${queryArg.partyId}/merge`,
          params: {
            duplicate_id: queryArg.duplicateId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      mergeParties: build.mutation<MergePartiesApiResponse, MergePartiesApiArg>({
        query: (queryArg) => ({
          url: `/api/parties/${queryArg.partyId}/merge`,
          method: 'POST',
          body: queryArg.mergeForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listTenantBills: build.query<ListTenantBillsApiResponse, ListTenantBillsApiArg>({
        query: (queryArg) => ({
          url: `/api/parties/${queryArg.partyId}/tenant-bills`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      searchParties: build.query<SearchPartiesApiResponse, SearchPartiesApiArg>({
        query: (queryArg) => ({
          url: `/api/party-options`,
          params: {
            keyword: queryArg.keyword,
            kind: queryArg.kind,
            party_id: queryArg.partyId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listQuestionableProfiles: build.query<
        ListQuestionableProfilesApiResponse,
        ListQuestionableProfilesApiArg
      >({
        query: (queryArg) => ({
          url: `/api/questionable-profiles`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            problem: queryArg.problem,
          },
        }),
        providesTags: ['ServerData'],
      }),
      issueResidentAccounts: build.mutation<
        IssueResidentAccountsApiResponse,
        IssueResidentAccountsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/resident-accounts`,
          method: 'POST',
          body: queryArg.accountForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as partiesApi };
export type ListDealModesApiResponse = /** status 200  */ SelectOption[];
export type ListDealModesApiArg = void;
export type ListPersonRoomsApiResponse = /** status 200  */ SelectOption[];
export type ListPersonRoomsApiArg = {
  personId: string;
};
export type ListResidentsWithoutAccountApiResponse = /** status 200  */ SelectOption[];
export type ListResidentsWithoutAccountApiArg = {
  roomId: string;
};
export type GetHouseholdSettingsApiResponse = /** status 200  */ HouseholdSettingsDetail;
export type GetHouseholdSettingsApiArg = void;
export type UpdateHouseholdSettingsApiResponse = /** status 200  */ null;
export type UpdateHouseholdSettingsApiArg = {
  householdSettingsForm: HouseholdSettingsForm;
};
export type CreateHouseholdApiResponse = /** status 200  */ CreatedResource;
export type CreateHouseholdApiArg = {
  householdForm: HouseholdForm;
};
export type ListOccupanciesApiResponse = /** status 200  */ PageOccupancyRow;
export type ListOccupanciesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  regionId?: string | null;
  buildingId?: string | null;
  unitId?: string | null;
  propertyId?: string | null;
  partyId?: string | null;
  role?: OccupancyRole | null;
  tagId?: string | null;
  listing?: OccupancyRegister | null;
  period?: OccupancyPeriod;
  companyId?: string | null;
};
export type CreateOccupancyApiResponse = /** status 200  */ null;
export type CreateOccupancyApiArg = {
  moveInForm: MoveInForm;
};
export type PreviewMoveInApiResponse = /** status 200  */ BillChangeRow[];
export type PreviewMoveInApiArg = {
  moveInForm: MoveInForm;
};
export type DeleteOccupancyApiResponse = /** status 200  */ null;
export type DeleteOccupancyApiArg = {
  occupancyId: string;
};
export type UpdateOccupancyApiResponse = /** status 200  */ null;
export type UpdateOccupancyApiArg = {
  occupancyId: string;
  occupancyUpdateForm: OccupancyUpdateForm;
};
export type PreviewOccupancyUpdateApiResponse = /** status 200  */ BillChangeRow[];
export type PreviewOccupancyUpdateApiArg = {
  occupancyId: string;
  occupancyUpdateForm: OccupancyUpdateForm;
};
export type ListOccupancyRequestsApiResponse = /** status 200  */ PageOccupancyRequestRow;
export type ListOccupancyRequestsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  status?: ReviewStatus;
  partyId?: string | null;
};
export type ApproveOccupancyRequestApiResponse = /** status 200  */ null;
export type ApproveOccupancyRequestApiArg = {
  requestId: string;
};
export type RejectOccupancyRequestApiResponse = /** status 200  */ null;
export type RejectOccupancyRequestApiArg = {
  requestId: string;
  reasonForm: ReasonForm;
};
export type DeletePersonApiResponse = /** status 200  */ null;
export type DeletePersonApiArg = {
  partyId: string;
};
export type GetPartyApiResponse = /** status 200  */ PartyProfile;
export type GetPartyApiArg = {
  partyId: string;
};
export type UpdatePersonApiResponse = /** status 200  */ null;
export type UpdatePersonApiArg = {
  partyId: string;
  personUpdateForm: PersonUpdateForm;
};
export type CloseResidentAccountApiResponse = /** status 200  */ null;
export type CloseResidentAccountApiArg = {
  partyId: string;
};
export type PreviewPartyMergeApiResponse = /** status 200  */ MergePreview;
export type PreviewPartyMergeApiArg = {
  partyId: string;
  duplicateId: string;
};
export type MergePartiesApiResponse = /** status 200  */ null;
export type MergePartiesApiArg = {
  partyId: string;
  mergeForm: MergeForm;
};
export type ListTenantBillsApiResponse = /** status 200  */ PageBillRow;
export type ListTenantBillsApiArg = {
  partyId: string;
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type SearchPartiesApiResponse = /** status 200  */ PartyOption[];
export type SearchPartiesApiArg = {
  keyword?: string | null;
  kind?: PartyKind | null;
  partyId?: string | null;
};
export type ListQuestionableProfilesApiResponse = /** status 200  */ PageProfileRow;
export type ListQuestionableProfilesApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  problem?: ProfileProblem;
};
export type IssueResidentAccountsApiResponse = /** status 200  */ IssuedAccounts;
export type IssueResidentAccountsApiArg = {
  accountForm: AccountForm;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type HouseholdSettingsDetail = {
  is_id_number_required: boolean;
  is_phone_required: boolean;
  is_review_required: boolean;
  relationship_types: string[];
  version: number;
};
export type HouseholdSettingsForm = {
  is_id_number_required?: boolean;
  is_phone_required?: boolean;
  is_review_required?: boolean;
  relationship_types: string[];
  version: number;
};
export type CreatedResource = {
  id: string;
};
export type OccupancyRole = 'owner' | 'co_owner' | 'family' | 'tenant' | 'employee';
export type HouseholdForm = {
  address?: string | null;
  attachments?: string[];
  email?: string | null;
  emergency_contact?: string | null;
  end_date?: string | null;
  id_number?: string | null;
  name: string;
  phone?: string | null;
  property_id: string;
  relationship?: string | null;
  remark?: string | null;
  role: OccupancyRole;
  start_date: string;
  tag_ids?: string[];
};
export type DealMode = 1 | 2 | 3 | 4;
export type PartyKind = 'person' | 'company';
export type PropertyType = 1 | 2 | 3 | 4 | 5 | 6 | 7 | 9;
export type TagColor = 'blue' | 'green' | 'orange' | 'red' | 'grey';
export type TagSummary = {
  color: TagColor;
  id: string;
  label: string;
};
export type OccupancyRow = {
  address: string | null;
  building_name: string | null;
  deal_mode: DealMode | null;
  effective_start_date: string | null;
  email: string | null;
  emergency_contact: string | null;
  end_date: string | null;
  id: string;
  id_number: string | null;
  party_id: string;
  party_kind: PartyKind;
  party_name: string;
  phone: string | null;
  property_id: string;
  property_name: string;
  property_number: string;
  property_type: PropertyType;
  region_name: string | null;
  relationship: string | null;
  remark: string | null;
  role: OccupancyRole;
  start_date: string | null;
  tags: TagSummary[];
  unit_name: string | null;
  version: number;
};
export type PageOccupancyRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: OccupancyRow[];
  total_count: number;
};
export type OccupancyRegister = 'households' | 'rights' | 'shops' | 'staff';
export type OccupancyPeriod = 'unended' | 'ended' | 'all';
export type PersonInput = {
  id_number?: string | null;
  name: string;
  phone?: string | null;
};
export type OccupantInput = {
  party_id?: string | null;
  person?: PersonInput | null;
};
export type MoveInForm = {
  end_date?: string | null;
  /** Otherwise the periods that are already paid pass to the new payer. */
  is_prepaid_refunded?: boolean;
  occupant: OccupantInput;
  property_id: string;
  relationship?: string | null;
  remark?: string | null;
  role: OccupancyRole;
  start_date: string;
};
export type BillChangeRow = {
  end_date: string;
  item_name: string;
  new_payer_name: string | null;
  payer_name: string;
  rebilled_amount: string;
  refunded_amount: string;
  start_date: string;
  unpaid_amount: string;
};
export type OccupancyUpdateForm = {
  end_date?: string | null;
  /** Otherwise the periods that are already paid pass to the new payer. */
  is_prepaid_refunded?: boolean;
  relationship?: string | null;
  remark?: string | null;
  start_date?: string | null;
  version: number;
};
export type ReviewStatus = 'pending' | 'approved' | 'rejected';
export type OccupancyRequestRow = {
  created_at: string;
  end_date: string | null;
  id: string;
  party_id: string;
  party_name: string;
  phone: string | null;
  property_id: string;
  property_name: string;
  rejection_reason: string | null;
  relationship: string | null;
  remark: string | null;
  requester_name: string;
  reviewer_name: string | null;
  role: OccupancyRole;
  start_date: string;
  status: ReviewStatus;
};
export type PageOccupancyRequestRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: OccupancyRequestRow[];
  total_count: number;
};
export type ReasonForm = {
  reason: string;
};
export type Attachment = {
  name: string;
  path: string;
};
export type PartyProfile = {
  account_username: string | null;
  address: string | null;
  attachments: Attachment[];
  business_scope: string | null;
  contact_name: string | null;
  credit_code: string | null;
  email: string | null;
  emergency_contact: string | null;
  id: string;
  id_number: string | null;
  is_developer: boolean;
  kind: PartyKind;
  merchant_properties: SelectOption[];
  merged_names: string[];
  name: string;
  phone: string | null;
  remark: string | null;
  tags: TagSummary[];
  version: number;
};
export type PersonUpdateForm = {
  address?: string | null;
  attachments?: string[];
  email?: string | null;
  emergency_contact?: string | null;
  id_number?: string | null;
  name: string;
  phone?: string | null;
  remark?: string | null;
  tag_ids?: string[];
  version: number;
};
export type PartyDetail = {
  id: string;
  id_number: string | null;
  kind: PartyKind;
  name: string;
  phone: string | null;
  remark: string | null;
  version: number;
};
export type MergePreview = {
  duplicate: PartyDetail;
  moved_row_counts: {
    [key: string]: number;
  };
  survivor: PartyDetail;
};
export type MergeForm = {
  duplicate_id: string;
};
export type BillingKind = 'recurring' | 'one_time' | 'metered' | 'shared' | 'deposit';
export type BillStatus = 'unpaid' | 'overdue' | 'settled' | 'written_off' | 'void';
export type BillRow = {
  adjusted_bill_id: string | null;
  amount: string;
  billing_item_id: string;
  credited_amount: string;
  discounted_amount: string;
  due_date: string;
  end_date: string;
  id: string;
  is_opening: boolean;
  item_name: string;
  kind: BillingKind;
  outstanding_amount: string;
  paid_amount: string;
  party_id: string;
  payer_name: string;
  property_id: string;
  property_name: string;
  remark: string | null;
  start_date: string;
  status: BillStatus;
  void_reason: string | null;
  waived_amount: string;
  written_off_amount: string;
};
export type PageBillRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: BillRow[];
  total_count: number;
};
export type PartyOption = {
  id: string;
  kind: PartyKind;
  label: string;
  phone_suffix: string | null;
  property_names: string | null;
};
export type ProfileRow = {
  created_at: string;
  duplicate_id: string | null;
  id: string;
  id_number: string | null;
  name: string;
  phone: string | null;
  property_names: string | null;
};
export type PageProfileRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ProfileRow[];
  total_count: number;
};
export type ProfileProblem = 'duplicate' | 'unlinked';
export type Credential = {
  name: string;
  password: string;
  property_names: string;
  username: string;
};
export type IssuedAccounts = {
  account_count: number;
  first_credentials: Credential[];
  summary: string;
  workbook_url: string | null;
};
export type AccountForm = {
  building_id?: string | null;
  keyword?: string | null;
  party_id?: string | null;
  property_id?: string | null;
  region_id?: string | null;
  role?: OccupancyRole | null;
  should_reset?: boolean;
  tag_id?: string | null;
  unit_id?: string | null;
};
export const {
  useListDealModesQuery,
  useListPersonRoomsQuery,
  useListResidentsWithoutAccountQuery,
  useGetHouseholdSettingsQuery,
  useUpdateHouseholdSettingsMutation,
  useCreateHouseholdMutation,
  useListOccupanciesQuery,
  useCreateOccupancyMutation,
  usePreviewMoveInQuery,
  useDeleteOccupancyMutation,
  useUpdateOccupancyMutation,
  usePreviewOccupancyUpdateQuery,
  useListOccupancyRequestsQuery,
  useApproveOccupancyRequestMutation,
  useRejectOccupancyRequestMutation,
  useDeletePersonMutation,
  useGetPartyQuery,
  useUpdatePersonMutation,
  useCloseResidentAccountMutation,
  usePreviewPartyMergeQuery,
  useMergePartiesMutation,
  useListTenantBillsQuery,
  useSearchPartiesQuery,
  useListQuestionableProfilesQuery,
  useIssueResidentAccountsMutation,
} = injectedRtkApi;
