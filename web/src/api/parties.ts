// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      updateParty: build.mutation<UpdatePartyApiResponse, UpdatePartyApiArg>({
        query: (queryArg) => ({
          url: `/api/parties/${queryArg.partyId}`,
          method: 'PUT',
          body: queryArg.partyUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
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
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as partiesApi };
export type UpdatePartyApiResponse = /** status 200  */ null;
export type UpdatePartyApiArg = {
  partyId: string;
  partyUpdateForm: PartyUpdateForm;
};
export type SearchPartiesApiResponse = /** status 200  */ PartyOption[];
export type SearchPartiesApiArg = {
  keyword?: string | null;
  kind?: PartyKind | null;
  partyId?: string | null;
};
export type PartyUpdateForm = {
  id_number?: string | null;
  name: string;
  phone?: string | null;
  remark?: string | null;
  version: number;
};
export type PartyKind = 'person' | 'company';
export type PartyOption = {
  id: string;
  kind: PartyKind;
  label: string;
  phone_suffix: string | null;
  property_names: string | null;
};
export const { useUpdatePartyMutation, useSearchPartiesQuery } = injectedRtkApi;
