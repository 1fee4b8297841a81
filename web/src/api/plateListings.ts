// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listPlateListings: build.query<ListPlateListingsApiResponse, ListPlateListingsApiArg>({
        query: (queryArg) => ({
          url: `/api/plate-listings`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            kind: queryArg.kind,
            listing_status: queryArg.listingStatus,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createPlateListing: build.mutation<CreatePlateListingApiResponse, CreatePlateListingApiArg>({
        query: (queryArg) => ({
          url: `/api/plate-listings`,
          method: 'POST',
          body: queryArg.plateListingForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      endPlateListing: build.mutation<EndPlateListingApiResponse, EndPlateListingApiArg>({
        query: (queryArg) => ({
          url: `/api/plate-listings/${queryArg.listingId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      updatePlateListing: build.mutation<UpdatePlateListingApiResponse, UpdatePlateListingApiArg>({
        query: (queryArg) => ({
          url: `/api/plate-listings/${queryArg.listingId}`,
          method: 'PUT',
          body: queryArg.plateListingUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as plateListingsApi };
export type ListPlateListingsApiResponse = /** status 200  */ PagePlateListingRow;
export type ListPlateListingsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  kind?: ListingKind | null;
  listingStatus?: ListingStatus | null;
};
export type CreatePlateListingApiResponse = /** status 200  */ CreatedResource;
export type CreatePlateListingApiArg = {
  plateListingForm: PlateListingForm;
};
export type EndPlateListingApiResponse = /** status 200  */ null;
export type EndPlateListingApiArg = {
  listingId: string;
};
export type UpdatePlateListingApiResponse = /** status 200  */ null;
export type UpdatePlateListingApiArg = {
  listingId: string;
  plateListingUpdateForm: PlateListingUpdateForm;
};
export type ListingKind = 'visitor' | 'free' | 'blocked';
export type ListingStatus = 'pending' | 'active' | 'ended';
export type PlateListingRow = {
  created_by_name: string;
  driver_name: string | null;
  end_time: string | null;
  id: string;
  kind: ListingKind;
  listing_status: ListingStatus;
  parking_lot_id: string | null;
  parking_lot_name: string | null;
  phone: string | null;
  plate: string;
  property_id: string | null;
  property_name: string | null;
  reason: string | null;
  start_time: string;
  vehicle_id: string | null;
  version: number;
};
export type PagePlateListingRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: PlateListingRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type PlateListingForm = {
  driver_name?: string | null;
  end_time?: string | null;
  kind: ListingKind;
  parking_lot_id?: string | null;
  phone?: string | null;
  plate: string;
  property_id?: string | null;
  reason?: string | null;
  /** Now, or the stored time, if omitted. */
  start_time?: string | null;
};
export type PlateListingUpdateForm = {
  driver_name?: string | null;
  end_time?: string | null;
  parking_lot_id?: string | null;
  phone?: string | null;
  property_id?: string | null;
  reason?: string | null;
  /** Now, or the stored time, if omitted. */
  start_time?: string | null;
  version: number;
};
export const {
  useListPlateListingsQuery,
  useCreatePlateListingMutation,
  useEndPlateListingMutation,
  useUpdatePlateListingMutation,
} = injectedRtkApi;
