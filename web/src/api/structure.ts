// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      createBuilding: build.mutation<CreateBuildingApiResponse, CreateBuildingApiArg>({
        query: (queryArg) => ({
          url: `/api/buildings`,
          method: 'POST',
          body: queryArg.buildingForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      deleteBuilding: build.mutation<DeleteBuildingApiResponse, DeleteBuildingApiArg>({
        query: (queryArg) => ({ url: `/api/buildings/${queryArg.buildingId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updateBuilding: build.mutation<UpdateBuildingApiResponse, UpdateBuildingApiArg>({
        query: (queryArg) => ({
          url: `/api/buildings/${queryArg.buildingId}`,
          method: 'PUT',
          body: queryArg.buildingUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      generateHomes: build.mutation<GenerateHomesApiResponse, GenerateHomesApiArg>({
        query: (queryArg) => ({
          url: `/api/buildings/${queryArg.buildingId}/homes`,
          method: 'POST',
          body: queryArg.homeGenerationForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      createRegion: build.mutation<CreateRegionApiResponse, CreateRegionApiArg>({
        query: (queryArg) => ({ url: `/api/regions`, method: 'POST', body: queryArg.regionForm }),
        invalidatesTags: ['ServerData'],
      }),
      deleteRegion: build.mutation<DeleteRegionApiResponse, DeleteRegionApiArg>({
        query: (queryArg) => ({ url: `/api/regions/${queryArg.regionId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updateRegion: build.mutation<UpdateRegionApiResponse, UpdateRegionApiArg>({
        query: (queryArg) => ({
          url: `/api/regions/${queryArg.regionId}`,
          method: 'PUT',
          body: queryArg.regionUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      createUnit: build.mutation<CreateUnitApiResponse, CreateUnitApiArg>({
        query: (queryArg) => ({ url: `/api/units`, method: 'POST', body: queryArg.unitForm }),
        invalidatesTags: ['ServerData'],
      }),
      deleteUnit: build.mutation<DeleteUnitApiResponse, DeleteUnitApiArg>({
        query: (queryArg) => ({ url: `/api/units/${queryArg.unitId}`, method: 'DELETE' }),
        invalidatesTags: ['ServerData'],
      }),
      updateUnit: build.mutation<UpdateUnitApiResponse, UpdateUnitApiArg>({
        query: (queryArg) => ({
          url: `/api/units/${queryArg.unitId}`,
          method: 'PUT',
          body: queryArg.unitUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as structureApi };
export type CreateBuildingApiResponse = /** status 200  */ CreatedResource;
export type CreateBuildingApiArg = {
  buildingForm: BuildingForm;
};
export type DeleteBuildingApiResponse = /** status 200  */ null;
export type DeleteBuildingApiArg = {
  buildingId: string;
};
export type UpdateBuildingApiResponse = /** status 200  */ null;
export type UpdateBuildingApiArg = {
  buildingId: string;
  buildingUpdateForm: BuildingUpdateForm;
};
export type GenerateHomesApiResponse = /** status 200  */ HomeGenerationResult;
export type GenerateHomesApiArg = {
  buildingId: string;
  homeGenerationForm: HomeGenerationForm;
};
export type CreateRegionApiResponse = /** status 200  */ CreatedResource;
export type CreateRegionApiArg = {
  regionForm: RegionForm;
};
export type DeleteRegionApiResponse = /** status 200  */ null;
export type DeleteRegionApiArg = {
  regionId: string;
};
export type UpdateRegionApiResponse = /** status 200  */ null;
export type UpdateRegionApiArg = {
  regionId: string;
  regionUpdateForm: RegionUpdateForm;
};
export type CreateUnitApiResponse = /** status 200  */ CreatedResource;
export type CreateUnitApiArg = {
  unitForm: UnitForm;
};
export type DeleteUnitApiResponse = /** status 200  */ null;
export type DeleteUnitApiArg = {
  unitId: string;
};
export type UpdateUnitApiResponse = /** status 200  */ null;
export type UpdateUnitApiArg = {
  unitId: string;
  unitUpdateForm: UnitUpdateForm;
};
export type CreatedResource = {
  id: string;
};
export type BuildingForm = {
  name: string;
  region_id?: string | null;
  unit_count?: number;
};
export type BuildingUpdateForm = {
  name: string;
  region_id?: string | null;
  version: number;
};
export type HomeGenerationResult = {
  created_count: number;
  existing_count: number;
};
export type DoorInput = {
  building_area: string;
  usable_area?: string | null;
};
export type HomeGenerationForm = {
  doors: DoorInput[];
  first_floor: number;
  is_apartment?: boolean;
  last_floor: number;
  skipped_floors?: number[];
  /** Omitted: every unit. */
  unit_id?: string | null;
};
export type RegionForm = {
  name: string;
};
export type RegionUpdateForm = {
  name: string;
  version: number;
};
export type UnitForm = {
  building_id: string;
  name: string;
};
export type UnitUpdateForm = {
  building_id: string;
  name: string;
  version: number;
};
export const {
  useCreateBuildingMutation,
  useDeleteBuildingMutation,
  useUpdateBuildingMutation,
  useGenerateHomesMutation,
  useCreateRegionMutation,
  useDeleteRegionMutation,
  useUpdateRegionMutation,
  useCreateUnitMutation,
  useDeleteUnitMutation,
  useUpdateUnitMutation,
} = injectedRtkApi;
