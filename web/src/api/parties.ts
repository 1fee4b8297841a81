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
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as partiesApi };
export type UpdatePartyApiResponse = /** status 200  */ null;
export type UpdatePartyApiArg = {
  partyId: string;
  partyUpdateForm: PartyUpdateForm;
};
export type PartyUpdateForm = {
  id_number?: string | null;
  name: string;
  phone?: string | null;
  remark?: string | null;
  version: number;
};
export const { useUpdatePartyMutation } = injectedRtkApi;
