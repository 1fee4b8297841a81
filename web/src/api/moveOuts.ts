// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      requestMoveOut: build.mutation<RequestMoveOutApiResponse, RequestMoveOutApiArg>({
        query: (queryArg) => ({
          url: `/api/move-outs`,
          method: 'POST',
          body: queryArg.moveOutForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewMoveOut: build.query<PreviewMoveOutApiResponse, PreviewMoveOutApiArg>({
        query: (queryArg) => ({
          url: `/api/move-outs/preview`,
          method: 'POST',
          body: queryArg.moveOutTerms,
        }),
        providesTags: ['ServerData'],
      }),
      getMoveOutOptions: build.query<GetMoveOutOptionsApiResponse, GetMoveOutOptionsApiArg>({
        query: (queryArg) => ({ url: `/api/parties/${queryArg.partyId}/move-out-options` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as moveOutsApi };
export type RequestMoveOutApiResponse = /** status 200  */ CreatedResource;
export type RequestMoveOutApiArg = {
  moveOutForm: MoveOutForm;
};
export type PreviewMoveOutApiResponse = /** status 200  */ Statement;
export type PreviewMoveOutApiArg = {
  moveOutTerms: MoveOutTerms;
};
export type GetMoveOutOptionsApiResponse = /** status 200  */ MoveOutOptions;
export type GetMoveOutOptionsApiArg = {
  partyId: string;
};
export type CreatedResource = {
  id: string;
};
export type PaymentMode = 1 | 2 | 3 | 4 | 5 | 6;
export type FinalReading = {
  meter_id: string;
  value?: string | null;
};
export type MoveOutForm = {
  deduction_amount?: string;
  idempotency_key: string;
  /** Otherwise they pass to the successor. */
  is_prepaid_refunded?: boolean;
  last_date: string;
  party_id: string;
  payment_mode: PaymentMode;
  property_ids: string[];
  readings?: FinalReading[];
  reason: string;
};
export type StatementLine = {
  amount: string;
  description: string;
  label: string;
};
export type Statement = {
  lines: StatementLine[];
  notes: string[];
  total_amount: string;
  total_label: string;
};
export type MoveOutTerms = {
  deduction_amount?: string;
  /** Otherwise they pass to the successor. */
  is_prepaid_refunded?: boolean;
  last_date: string;
  party_id: string;
  property_ids: string[];
  readings?: FinalReading[];
};
export type MoveOutMeter = {
  id: string;
  label: string;
  last_date: string | null;
  last_value: string | null;
  property_id: string;
};
export type HeldProperty = {
  end_date: string | null;
  id: string;
  is_owned: boolean;
  label: string;
};
export type MoveOutOptions = {
  meters: MoveOutMeter[];
  party_name: string;
  properties: HeldProperty[];
};
export const { useRequestMoveOutMutation, usePreviewMoveOutQuery, useGetMoveOutOptionsQuery } =
  injectedRtkApi;
