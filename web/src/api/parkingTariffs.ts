// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listParkingTariffs: build.query<ListParkingTariffsApiResponse, ListParkingTariffsApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-tariffs`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            parking_lot_id: queryArg.parkingLotId,
            is_ended: queryArg.isEnded,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createParkingTariff: build.mutation<
        CreateParkingTariffApiResponse,
        CreateParkingTariffApiArg
      >({
        query: (queryArg) => ({
          url: `/api/parking-tariffs`,
          method: 'POST',
          body: queryArg.parkingTariffForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      previewParkingTariff: build.query<
        PreviewParkingTariffApiResponse,
        PreviewParkingTariffApiArg
      >({
        query: (queryArg) => ({
          url: `/api/parking-tariffs/preview`,
          method: 'POST',
          body: queryArg.tariffPreviewForm,
        }),
        providesTags: ['ServerData'],
      }),
      quoteParkingTariff: build.query<QuoteParkingTariffApiResponse, QuoteParkingTariffApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-tariffs/quote`,
          method: 'POST',
          body: queryArg.tariffQuoteForm,
        }),
        providesTags: ['ServerData'],
      }),
      listTariffTemplates: build.query<ListTariffTemplatesApiResponse, ListTariffTemplatesApiArg>({
        query: () => ({ url: `/api/parking-tariffs/templates` }),
        providesTags: ['ServerData'],
      }),
      endParkingTariff: build.mutation<EndParkingTariffApiResponse, EndParkingTariffApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-tariffs/${queryArg.tariffId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      getParkingTariff: build.query<GetParkingTariffApiResponse, GetParkingTariffApiArg>({
        query: (queryArg) => ({ url: `/api/parking-tariffs/${queryArg.tariffId}` }),
        providesTags: ['ServerData'],
      }),
      replaceParkingTariff: build.mutation<
        ReplaceParkingTariffApiResponse,
        ReplaceParkingTariffApiArg
      >({
        query: (queryArg) => ({
          url: `/api/parking-tariffs/${queryArg.tariffId}`,
          method: 'PUT',
          body: queryArg.parkingTariffForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getWorkdayCalendar: build.query<GetWorkdayCalendarApiResponse, GetWorkdayCalendarApiArg>({
        query: (queryArg) => ({
          url: `/api/workdays`,
          params: {
            month: queryArg.month,
          },
        }),
        providesTags: ['ServerData'],
      }),
      setWorkday: build.mutation<SetWorkdayApiResponse, SetWorkdayApiArg>({
        query: (queryArg) => ({ url: `/api/workdays`, method: 'PUT', body: queryArg.workdayForm }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as parkingTariffsApi };
export type ListParkingTariffsApiResponse = /** status 200  */ PageParkingTariffRow;
export type ListParkingTariffsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  parkingLotId?: string | null;
  isEnded?: boolean;
};
export type CreateParkingTariffApiResponse = /** status 200  */ CreatedResource;
export type CreateParkingTariffApiArg = {
  parkingTariffForm: ParkingTariffForm;
};
export type PreviewParkingTariffApiResponse = /** status 200  */ TariffPreview;
export type PreviewParkingTariffApiArg = {
  tariffPreviewForm: TariffPreviewForm;
};
export type QuoteParkingTariffApiResponse = /** status 200  */ TariffQuote;
export type QuoteParkingTariffApiArg = {
  tariffQuoteForm: TariffQuoteForm;
};
export type ListTariffTemplatesApiResponse = /** status 200  */ TariffTemplate[];
export type ListTariffTemplatesApiArg = void;
export type EndParkingTariffApiResponse = /** status 200  */ null;
export type EndParkingTariffApiArg = {
  tariffId: string;
};
export type GetParkingTariffApiResponse = /** status 200  */ ParkingTariffRow;
export type GetParkingTariffApiArg = {
  tariffId: string;
};
export type ReplaceParkingTariffApiResponse = /** status 200  */ CreatedResource;
export type ReplaceParkingTariffApiArg = {
  tariffId: string;
  parkingTariffForm: ParkingTariffForm;
};
export type GetWorkdayCalendarApiResponse = /** status 200  */ CalendarMonth;
export type GetWorkdayCalendarApiArg = {
  month: string;
};
export type SetWorkdayApiResponse = /** status 200  */ null;
export type SetWorkdayApiArg = {
  workdayForm: WorkdayForm;
};
export type CycleType = 'rolling' | 'calendar_day';
export type TariffBand = {
  unit_minutes: number;
  unit_price: string;
  upper_minutes?: number | null;
};
export type DayType = 'all' | 'workday' | 'non_workday';
export type TariffPeriod = {
  bands: TariffBand[];
  cap_amount?: string | null;
  day_type?: DayType;
  end_time: string;
  start_time: string;
};
export type UnitRounding = 'up' | 'down';
export type TariffRule = {
  cycle_cap_amount?: string | null;
  cycle_type?: CycleType;
  free_minutes?: number;
  free_minutes_deducted?: boolean;
  ignored_remainder_minutes?: number;
  periods: TariffPeriod[];
  unit_rounding?: UnitRounding;
};
export type ParkingTariffRow = {
  car_type_id: string | null;
  car_type_name: string | null;
  created_at: string;
  created_by_name: string;
  description_lines: string[];
  end_time: string | null;
  id: string;
  name: string;
  parking_lot_id: string;
  parking_lot_name: string;
  tariff: TariffRule;
};
export type PageParkingTariffRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ParkingTariffRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type ParkingTariffForm = {
  car_type_id?: string | null;
  name: string;
  parking_lot_id: string;
  tariff: TariffRule;
};
export type FeePoint = {
  amount: string;
  minute_count: number;
};
export type TariffPreview = {
  description_lines: string[];
  fee_points: FeePoint[];
};
export type TariffPreviewForm = {
  entry_time: string;
  tariff: TariffRule;
};
export type TariffQuote = {
  amount: string;
  calculation_lines: string[];
};
export type TariffQuoteForm = {
  entry_time: string;
  exit_time: string;
  tariff: TariffRule;
};
export type TariffTemplate = {
  name: string;
  tariff: TariffRule;
};
export type CalendarDay = {
  day: string;
  holiday_name: string | null;
  is_overridden: boolean;
  is_workday: boolean;
};
export type CalendarMonth = {
  days: CalendarDay[];
  has_official_arrangement: boolean;
};
export type WorkdayForm = {
  day: string;
  is_workday: boolean;
};
export const {
  useListParkingTariffsQuery,
  useCreateParkingTariffMutation,
  usePreviewParkingTariffQuery,
  useQuoteParkingTariffQuery,
  useListTariffTemplatesQuery,
  useEndParkingTariffMutation,
  useGetParkingTariffQuery,
  useReplaceParkingTariffMutation,
  useGetWorkdayCalendarQuery,
  useSetWorkdayMutation,
} = injectedRtkApi;
