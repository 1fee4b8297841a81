// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      getBuildingView: build.query<GetBuildingViewApiResponse, GetBuildingViewApiArg>({
        query: (queryArg) => ({ url: `/api/buildings/${queryArg.buildingId}/view` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as buildingViewApi };
export type GetBuildingViewApiResponse = /** status 200  */ BuildingView;
export type GetBuildingViewApiArg = {
  buildingId: string;
};
export type PropertyType = 1 | 2 | 3 | 4 | 5 | 6 | 7 | 9;
export type PropertyState = 'undelivered' | 'vacant' | 'renovating' | 'owner_occupied' | 'rented';
export type BuildingCell = {
  floor: number | null;
  id: string;
  overdue_amount: string | null;
  owner_name: string | null;
  property_number: string;
  property_type: PropertyType;
  state: PropertyState;
  unit_id: string | null;
};
export type BuildingView = {
  cells: BuildingCell[];
  overdue_total: string | null;
};
export const { useGetBuildingViewQuery } = injectedRtkApi;
