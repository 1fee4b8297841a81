// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      correctOwner: build.mutation<CorrectOwnerApiResponse, CorrectOwnerApiArg>({
        query: (queryArg) => ({
          url: `/api/occupancies/${queryArg.occupancyId}/correction`,
          method: 'POST',
          body: queryArg.ownerCorrectionForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      revertOwnershipChange: build.mutation<
        RevertOwnershipChangeApiResponse,
        RevertOwnershipChangeApiArg
      >({
        query: (queryArg) => ({
          url: `/api/ownership-changes/${queryArg.changeId}/reversal`,
          method: 'POST',
          body: queryArg.reasonForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deliverProperty: build.mutation<DeliverPropertyApiResponse, DeliverPropertyApiArg>({
        query: (queryArg) => ({
          url: `/api/properties/${queryArg.propertyId}/delivery`,
          method: 'POST',
          body: queryArg.deliveryForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewDelivery: build.query<PreviewDeliveryApiResponse, PreviewDeliveryApiArg>({
        query: (queryArg) => ({
          url: `/api/properties/${queryArg.propertyId}/delivery/preview`,
          method: 'POST',
          body: queryArg.deliveryForm,
        }),
        providesTags: ['ServerData'],
      }),
      summarizeIssuedBills: build.query<
        SummarizeIssuedBillsApiResponse,
        SummarizeIssuedBillsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/properties/${queryArg.propertyId}/issued-bills`,
          params: {
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            party_id: queryArg.partyId,
            is_tenant_payable: queryArg.isTenantPayable,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getOwnership: build.query<GetOwnershipApiResponse, GetOwnershipApiArg>({
        query: (queryArg) => ({ url: `/api/properties/${queryArg.propertyId}/ownership` }),
        providesTags: ['ServerData'],
      }),
      transferProperty: build.mutation<TransferPropertyApiResponse, TransferPropertyApiArg>({
        query: (queryArg) => ({
          url: `/api/properties/${queryArg.propertyId}/transfers`,
          method: 'POST',
          body: queryArg.transferForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewTransfer: build.query<PreviewTransferApiResponse, PreviewTransferApiArg>({
        query: (queryArg) => ({
          url: `/api/properties/${queryArg.propertyId}/transfers/preview`,
          method: 'POST',
          body: queryArg.transferForm,
        }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as ownershipApi };
export type CorrectOwnerApiResponse = /** status 200  */ null;
export type CorrectOwnerApiArg = {
  occupancyId: string;
  ownerCorrectionForm: OwnerCorrectionForm;
};
export type RevertOwnershipChangeApiResponse = /** status 200  */ null;
export type RevertOwnershipChangeApiArg = {
  changeId: string;
  reasonForm: ReasonForm;
};
export type DeliverPropertyApiResponse = /** status 200  */ null;
export type DeliverPropertyApiArg = {
  propertyId: string;
  deliveryForm: DeliveryForm;
};
export type PreviewDeliveryApiResponse = /** status 200  */ BillChangeRow[];
export type PreviewDeliveryApiArg = {
  propertyId: string;
  deliveryForm: DeliveryForm;
};
export type SummarizeIssuedBillsApiResponse = /** status 200  */ IssuedBillSummary[];
export type SummarizeIssuedBillsApiArg = {
  propertyId: string;
  startDate?: string | null;
  endDate?: string | null;
  partyId?: string | null;
  /** Only items that are assigned to the tenant. */
  isTenantPayable?: boolean;
};
export type GetOwnershipApiResponse = /** status 200  */ OwnershipDetail;
export type GetOwnershipApiArg = {
  propertyId: string;
};
export type TransferPropertyApiResponse = /** status 200  */ null;
export type TransferPropertyApiArg = {
  propertyId: string;
  transferForm: TransferForm;
};
export type PreviewTransferApiResponse = /** status 200  */ BillChangeRow[];
export type PreviewTransferApiArg = {
  propertyId: string;
  transferForm: TransferForm;
};
export type PersonInput = {
  id_number?: string | null;
  name: string;
  phone?: string | null;
};
export type OccupantInput = {
  party_id?: string | null;
  person?: PersonInput | null;
};
export type OwnerCorrectionForm = {
  owner: OccupantInput;
  reason: string;
};
export type ReasonForm = {
  reason: string;
};
export type DealMode = 1 | 2 | 3 | 4;
export type DeliveryForm = {
  co_owners?: OccupantInput[];
  deal_mode?: DealMode;
  delivery_date: string;
  /** Otherwise the periods that are already paid pass to the new payer. */
  is_prepaid_refunded?: boolean;
  /** Omitted if the owner is already registered. */
  owner?: OccupantInput | null;
  remark?: string | null;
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
export type IssuedBillSummary = {
  earlier_outstanding_amount: string;
  last_date: string;
  later_amount: string;
  later_bill_count: number;
  later_outstanding_amount: string;
  party_id: string;
  payer_name: string;
};
export type OwnershipChangeKind = 'delivery' | 'transfer' | 'correction';
export type OwnershipChangeRow = {
  actor_name: string;
  change_date: string;
  created_at: string;
  id: string;
  kind: OwnershipChangeKind;
  new_owner_name: string;
  previous_owner_name: string | null;
  remark: string | null;
  revert_reason: string | null;
  reverted_at: string | null;
};
export type PropertyState = 'undelivered' | 'vacant' | 'renovating' | 'owner_occupied' | 'rented';
export type OwnershipDetail = {
  changes: OwnershipChangeRow[];
  delivery_date: string | null;
  latest_owner_name: string | null;
  revertible_change_id: string | null;
  state: PropertyState;
};
export type TransferForm = {
  co_owners?: OccupantInput[];
  deal_mode?: DealMode;
  do_tenants_leave?: boolean;
  does_family_stay?: boolean;
  /** Otherwise the periods that are already paid pass to the new payer. */
  is_prepaid_refunded?: boolean;
  owner: OccupantInput;
  remark?: string | null;
  transfer_date: string;
};
export const {
  useCorrectOwnerMutation,
  useRevertOwnershipChangeMutation,
  useDeliverPropertyMutation,
  usePreviewDeliveryQuery,
  useSummarizeIssuedBillsQuery,
  useGetOwnershipQuery,
  useTransferPropertyMutation,
  usePreviewTransferQuery,
} = injectedRtkApi;
