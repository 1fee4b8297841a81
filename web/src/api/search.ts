// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      searchEstate: build.query<SearchEstateApiResponse, SearchEstateApiArg>({
        query: (queryArg) => ({
          url: `/api/search`,
          params: {
            keyword: queryArg.keyword,
          },
        }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as searchApi };
export type SearchEstateApiResponse = /** status 200  */ SearchGroup[];
export type SearchEstateApiArg = {
  keyword: string;
};
export type SearchHit = {
  description: string;
  label: string;
  link: string;
};
export type SearchGroup = {
  hits: SearchHit[];
  title: string;
};
export const { useSearchEstateQuery } = injectedRtkApi;
