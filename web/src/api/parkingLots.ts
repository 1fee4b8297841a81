// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listIdleDisplayParameters: build.query<
        ListIdleDisplayParametersApiResponse,
        ListIdleDisplayParametersApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getGateDefaultScreenSetParam` }),
        providesTags: ['ServerData'],
      }),
      listPassageDisplayParameters: build.query<
        ListPassageDisplayParametersApiResponse,
        ListPassageDisplayParametersApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getGateInOutScreenSetParam` }),
        providesTags: ['ServerData'],
      }),
      listVoiceParameters: build.query<ListVoiceParametersApiResponse, ListVoiceParametersApiArg>({
        query: () => ({ url: `/api/commonSelect/getGateVoiceSetParam` }),
        providesTags: ['ServerData'],
      }),
      listGateOptions: build.query<ListGateOptionsApiResponse, ListGateOptionsApiArg>({
        query: () => ({ url: `/api/commonSelect/getParkingGateSelect` }),
        providesTags: ['ServerData'],
      }),
      getGateTree: build.query<GetGateTreeApiResponse, GetGateTreeApiArg>({
        query: (queryArg) => ({
          url: `/api/commonSelect/getParkingGateSelectTree`,
          params: {
            gate_vs_id: queryArg.gateVsId,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listParkingLotOptions: build.query<
        ListParkingLotOptionsApiResponse,
        ListParkingLotOptionsApiArg
      >({
        query: () => ({ url: `/api/commonSelect/getParkingSelect` }),
        providesTags: ['ServerData'],
      }),
      listParkingLots: build.query<ListParkingLotsApiResponse, ListParkingLotsApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-lots`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createParkingLot: build.mutation<CreateParkingLotApiResponse, CreateParkingLotApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-lots`,
          method: 'POST',
          body: queryArg.parkingLotForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listDefaultPrompts: build.query<ListDefaultPromptsApiResponse, ListDefaultPromptsApiArg>({
        query: () => ({ url: `/api/parking-lots/default-prompts` }),
        providesTags: ['ServerData'],
      }),
      deleteParkingLot: build.mutation<DeleteParkingLotApiResponse, DeleteParkingLotApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-lots/${queryArg.parkingLotId}`,
          method: 'DELETE',
        }),
        invalidatesTags: ['ServerData'],
      }),
      getParkingLot: build.query<GetParkingLotApiResponse, GetParkingLotApiArg>({
        query: (queryArg) => ({ url: `/api/parking-lots/${queryArg.parkingLotId}` }),
        providesTags: ['ServerData'],
      }),
      updateParkingLot: build.mutation<UpdateParkingLotApiResponse, UpdateParkingLotApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-lots/${queryArg.parkingLotId}`,
          method: 'PUT',
          body: queryArg.parkingLotUpdateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as parkingLotsApi };
export type ListIdleDisplayParametersApiResponse = /** status 200  */ SelectOption[];
export type ListIdleDisplayParametersApiArg = void;
export type ListPassageDisplayParametersApiResponse = /** status 200  */ SelectOption[];
export type ListPassageDisplayParametersApiArg = void;
export type ListVoiceParametersApiResponse = /** status 200  */ SelectOption[];
export type ListVoiceParametersApiArg = void;
export type ListGateOptionsApiResponse = /** status 200  */ GateOption[];
export type ListGateOptionsApiArg = void;
export type GetGateTreeApiResponse = /** status 200  */ GateTreeNode[];
export type GetGateTreeApiArg = {
  /** Limits the tree to this parking lot. */
  gateVsId?: string | null;
};
export type ListParkingLotOptionsApiResponse = /** status 200  */ SelectOption[];
export type ListParkingLotOptionsApiArg = void;
export type ListParkingLotsApiResponse = /** status 200  */ PageParkingLotRow;
export type ListParkingLotsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
};
export type CreateParkingLotApiResponse = /** status 200  */ CreatedResource;
export type CreateParkingLotApiArg = {
  parkingLotForm: ParkingLotForm;
};
export type ListDefaultPromptsApiResponse = /** status 200  */ PromptTemplate[];
export type ListDefaultPromptsApiArg = void;
export type DeleteParkingLotApiResponse = /** status 200  */ null;
export type DeleteParkingLotApiArg = {
  parkingLotId: string;
};
export type GetParkingLotApiResponse = /** status 200  */ ParkingLotDetail;
export type GetParkingLotApiArg = {
  parkingLotId: string;
};
export type UpdateParkingLotApiResponse = /** status 200  */ null;
export type UpdateParkingLotApiArg = {
  parkingLotId: string;
  parkingLotUpdateForm: ParkingLotUpdateForm;
};
export type SelectOption = {
  id: string;
  label: string;
};
export type GateDirection = 'entry' | 'exit';
export type GateOption = {
  direction: GateDirection;
  id: string;
  label: string;
  parking_lot_id: string;
};
export type GateTreeNode = {
  children: GateOption[];
  id: string;
  label: string;
};
export type FullLotPolicy = 'refuse_temporary' | 'refuse_all' | 'admit';
export type NoPlatePolicy = 'hold' | 'admit';
export type ParkingLotRow = {
  capacity: number;
  exit_grace_minutes: number;
  full_lot_policy: FullLotPolicy;
  gate_count: number;
  id: string;
  is_male_voice: boolean;
  name: string;
  no_plate_policy: NoPlatePolicy;
  picture_retention_days: number;
  remark: string | null;
  version: number;
  voice_volume: number;
};
export type PageParkingLotRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ParkingLotRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type Situation =
  | 'temporary_entry'
  | 'permit_entry'
  | 'departure'
  | 'payment_due'
  | 'lot_full'
  | 'blocked'
  | 'assistance'
  | 'idle';
export type PromptInput = {
  display_text?: string;
  situation: Situation;
  voice_text?: string;
};
export type ParkingLotForm = {
  capacity: number;
  exit_grace_minutes?: number;
  full_lot_policy?: FullLotPolicy;
  is_male_voice?: boolean;
  name: string;
  no_plate_policy?: NoPlatePolicy;
  picture_retention_days?: number;
  /** An omitted situation has the default texts. */
  prompts?: PromptInput[];
  remark?: string | null;
  voice_volume?: number;
};
export type PromptTemplate = {
  display_text: string;
  label: string;
  situation: Situation;
  voice_text: string | null;
};
export type ParkingLotDetail = {
  capacity: number;
  exit_grace_minutes: number;
  full_lot_policy: FullLotPolicy;
  id: string;
  is_male_voice: boolean;
  name: string;
  no_plate_policy: NoPlatePolicy;
  picture_retention_days: number;
  prompts: PromptTemplate[];
  remark: string | null;
  version: number;
  voice_volume: number;
};
export type ParkingLotUpdateForm = {
  capacity: number;
  exit_grace_minutes?: number;
  full_lot_policy?: FullLotPolicy;
  is_male_voice?: boolean;
  name: string;
  no_plate_policy?: NoPlatePolicy;
  picture_retention_days?: number;
  /** An omitted situation has the default texts. */
  prompts?: PromptInput[];
  remark?: string | null;
  version: number;
  voice_volume?: number;
};
export const {
  useListIdleDisplayParametersQuery,
  useListPassageDisplayParametersQuery,
  useListVoiceParametersQuery,
  useListGateOptionsQuery,
  useGetGateTreeQuery,
  useListParkingLotOptionsQuery,
  useListParkingLotsQuery,
  useCreateParkingLotMutation,
  useListDefaultPromptsQuery,
  useDeleteParkingLotMutation,
  useGetParkingLotQuery,
  useUpdateParkingLotMutation,
} = injectedRtkApi;
