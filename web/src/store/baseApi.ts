import { createApi, defaultSerializeQueryArgs } from '@reduxjs/toolkit/query/react';
import { baseQuery } from '@/store/baseQuery';

let cacheEstateId: string | null = null;

/** `serializeQueryArgs` has no access to the store, so the store reports its estate here. */
export function setCacheEstateId(estateId: string | null): void {
  cacheEstateId = estateId;
}

/** The generated files in `src/api` inject their endpoints into this API. */
export const baseApi = createApi({
  baseQuery,
  tagTypes: ['ServerData'],
  endpoints: () => ({}),
  serializeQueryArgs: (args) => `${cacheEstateId}/${defaultSerializeQueryArgs(args)}`,
  // A cached reply fills the screen at once, and is replaced as soon as the server answers.
  refetchOnMountOrArgChange: true,
  refetchOnFocus: true,
  refetchOnReconnect: true,
});

/** Returns the action that refetches what is on screen. Every write does this by itself. */
export function refreshServerData() {
  return baseApi.util.invalidateTags(['ServerData']);
}
