// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      enterPlateAtGate: build.mutation<EnterPlateAtGateApiResponse, EnterPlateAtGateApiArg>({
        query: (queryArg) => ({
          url: `/api/gate-events`,
          method: 'POST',
          body: queryArg.typedPlateForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      dismissGateEvent: build.mutation<DismissGateEventApiResponse, DismissGateEventApiArg>({
        query: (queryArg) => ({
          url: `/api/gate-events/${queryArg.eventId}/dismissal`,
          method: 'POST',
        }),
        invalidatesTags: ['ServerData'],
      }),
      recordPastEntry: build.mutation<RecordPastEntryApiResponse, RecordPastEntryApiArg>({
        query: (queryArg) => ({
          url: `/api/gate-events/${queryArg.eventId}/entry`,
          method: 'POST',
          body: queryArg.pastEntryForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      matchEventToSession: build.mutation<
        MatchEventToSessionApiResponse,
        MatchEventToSessionApiArg
      >({
        query: (queryArg) => ({
          url: `/api/gate-events/${queryArg.eventId}/match`,
          method: 'POST',
          body: queryArg.eventMatchForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      correctEventPlate: build.mutation<CorrectEventPlateApiResponse, CorrectEventPlateApiArg>({
        query: (queryArg) => ({
          url: `/api/gate-events/${queryArg.eventId}/plate`,
          method: 'PUT',
          body: queryArg.plateCorrectionForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      openGateManually: build.mutation<OpenGateManuallyApiResponse, OpenGateManuallyApiArg>({
        query: (queryArg) => ({
          url: `/api/manual-gate-openings`,
          method: 'POST',
          body: queryArg.manualOpeningForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      getBooth: build.query<GetBoothApiResponse, GetBoothApiArg>({
        query: () => ({ url: `/api/parking-booth` }),
        providesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as parkingBoothApi };
export type EnterPlateAtGateApiResponse = /** status 200  */ CreatedResource;
export type EnterPlateAtGateApiArg = {
  typedPlateForm: TypedPlateForm;
};
export type DismissGateEventApiResponse = /** status 200  */ null;
export type DismissGateEventApiArg = {
  eventId: string;
};
export type RecordPastEntryApiResponse = /** status 200  */ null;
export type RecordPastEntryApiArg = {
  eventId: string;
  pastEntryForm: PastEntryForm;
};
export type MatchEventToSessionApiResponse = /** status 200  */ null;
export type MatchEventToSessionApiArg = {
  eventId: string;
  eventMatchForm: EventMatchForm;
};
export type CorrectEventPlateApiResponse = /** status 200  */ null;
export type CorrectEventPlateApiArg = {
  eventId: string;
  plateCorrectionForm: PlateCorrectionForm;
};
export type OpenGateManuallyApiResponse = /** status 200  */ null;
export type OpenGateManuallyApiArg = {
  manualOpeningForm: ManualOpeningForm;
};
export type GetBoothApiResponse = /** status 200  */ Booth;
export type GetBoothApiArg = void;
export type CreatedResource = {
  id: string;
};
export type TypedPlateForm = {
  gate_id: string;
  plate?: string | null;
};
export type PastEntryForm = {
  entered_at: string;
};
export type EventMatchForm = {
  parking_session_id: string;
  /** Whether the plate read at the exit is the true one. */
  was_entry_misread?: boolean;
};
export type PlateCorrectionForm = {
  plate: string;
};
export type FeeDisposition = 'owed' | 'waived';
export type ManualOpeningForm = {
  fee_disposition?: FeeDisposition | null;
  /** Required if a car waits at the gate. */
  gate_event_id?: string | null;
  gate_id: string;
  reason: string;
};
export type GateDirection = 'entry' | 'exit';
export type EventOutcome =
  | 'admitted'
  | 'payment_due'
  | 'blocked'
  | 'lot_full'
  | 'no_plate'
  | 'no_entry'
  | 'manually_opened'
  | 'dismissed'
  | 'repeated'
  | 'offline';
export type GateEventRow = {
  confidence: number | null;
  direction: GateDirection;
  gate_id: string;
  gate_name: string;
  id: string;
  is_waiting: boolean;
  occurred_at: string;
  operator_name: string | null;
  outcome: EventOutcome;
  parking_session_id: string | null;
  picture_path: string | null;
  plate: string | null;
  plate_color: number | null;
  plate_picture_path: string | null;
  recognized_text: string | null;
};
export type CommandStatus = 'pending' | 'acknowledged' | 'failed' | 'expired';
export type BoothGate = {
  camera_count: number;
  direction: GateDirection;
  id: string;
  latest_event: GateEventRow | null;
  name: string;
  online_camera_count: number;
  opening_status: CommandStatus | null;
  parking_lot_id: string;
  parking_lot_name: string;
  remark: string | null;
  version: number;
};
export type LotOccupancy = {
  capacity: number;
  id: string;
  inside_count: number;
  name: string;
};
export type Booth = {
  gates: BoothGate[];
  lots: LotOccupancy[];
};
export const {
  useEnterPlateAtGateMutation,
  useDismissGateEventMutation,
  useRecordPastEntryMutation,
  useMatchEventToSessionMutation,
  useCorrectEventPlateMutation,
  useOpenGateManuallyMutation,
  useGetBoothQuery,
} = injectedRtkApi;
