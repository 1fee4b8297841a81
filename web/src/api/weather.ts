// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      getCurrentWeather: build.query<GetCurrentWeatherApiResponse, GetCurrentWeatherApiArg>({
        query: () => ({ url: `/api/weather` }),
        providesTags: ['ServerData'],
      }),
      listWeatherReadings: build.query<ListWeatherReadingsApiResponse, ListWeatherReadingsApiArg>({
        query: (queryArg) => ({
          url: `/api/weather-readings`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            device_id: queryArg.deviceId,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
          },
        }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as weatherApi };
export type GetCurrentWeatherApiResponse = /** status 200  */ CurrentWeather;
export type GetCurrentWeatherApiArg = void;
export type ListWeatherReadingsApiResponse = /** status 200  */ PageWeatherRow;
export type ListWeatherReadingsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  deviceId?: string | null;
  startDate?: string | null;
  endDate?: string | null;
};
export type WeatherHour = {
  hour: string;
  rainfall: string | null;
  temperature: string | null;
};
export type WeatherRow = {
  device_id: string;
  device_name: string;
  humidity: string | null;
  id: string;
  occurred_at: string;
  pm25: string | null;
  pressure: string | null;
  rainfall: string | null;
  temperature: string | null;
  wind_direction: string | null;
  wind_speed: string | null;
};
export type CurrentWeather = {
  hours: WeatherHour[];
  reading: WeatherRow | null;
  recent_rainfall: string | null;
  station_count: number;
};
export type PageWeatherRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: WeatherRow[];
  total_count: number;
};
export const { useGetCurrentWeatherQuery, useListWeatherReadingsQuery } = injectedRtkApi;
