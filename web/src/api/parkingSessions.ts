// Generated from server/openapi.json by `npm run generate`. Do not edit.
import { baseApi as api } from '@/store/baseApi';
export const addTagTypes = ['ServerData'] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      listGateEvents: build.query<ListGateEventsApiResponse, ListGateEventsApiArg>({
        query: (queryArg) => ({
          url: `/api/gate-events`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            day: queryArg.day,
            gate_id: queryArg.gateId,
            event_outcome: queryArg.eventOutcome,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getGateEvent: build.query<GetGateEventApiResponse, GetGateEventApiArg>({
        query: (queryArg) => ({ url: `/api/gate-events/${queryArg.eventId}` }),
        providesTags: ['ServerData'],
      }),
      listManualOpenings: build.query<ListManualOpeningsApiResponse, ListManualOpeningsApiArg>({
        query: (queryArg) => ({
          url: `/api/manual-gate-openings`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            parking_lot_id: queryArg.parkingLotId,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            fee_disposition: queryArg.feeDisposition,
          },
        }),
        providesTags: ['ServerData'],
      }),
      createPaperTicket: build.mutation<CreatePaperTicketApiResponse, CreatePaperTicketApiArg>({
        query: (queryArg) => ({
          url: `/api/paper-tickets`,
          method: 'POST',
          body: queryArg.paperTicketForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      listParkingOccupancy: build.query<
        ListParkingOccupancyApiResponse,
        ListParkingOccupancyApiArg
      >({
        query: () => ({ url: `/api/parking-occupancy` }),
        providesTags: ['ServerData'],
      }),
      listParkingPayments: build.query<ListParkingPaymentsApiResponse, ListParkingPaymentsApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-payments`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            parking_lot_id: queryArg.parkingLotId,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            payment_mode: queryArg.paymentMode,
          },
        }),
        providesTags: ['ServerData'],
      }),
      listParkingSessions: build.query<ListParkingSessionsApiResponse, ListParkingSessionsApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-sessions`,
          params: {
            page: queryArg.page,
            page_size: queryArg.pageSize,
            keyword: queryArg.keyword,
            sort: queryArg.sort,
            parking_lot_id: queryArg.parkingLotId,
            start_date: queryArg.startDate,
            end_date: queryArg.endDate,
            car_category: queryArg.carCategory,
            anomaly: queryArg.anomaly,
            shortfall: queryArg.shortfall,
            is_inside: queryArg.isInside,
            plate: queryArg.plate,
          },
        }),
        providesTags: ['ServerData'],
      }),
      getParkingSession: build.query<GetParkingSessionApiResponse, GetParkingSessionApiArg>({
        query: (queryArg) => ({ url: `/api/parking-sessions/${queryArg.sessionId}` }),
        providesTags: ['ServerData'],
      }),
      recordPastExit: build.mutation<RecordPastExitApiResponse, RecordPastExitApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-sessions/${queryArg.sessionId}/exit`,
          method: 'POST',
          body: queryArg.pastExitForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      collectParkingFee: build.mutation<CollectParkingFeeApiResponse, CollectParkingFeeApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-sessions/${queryArg.sessionId}/payments`,
          method: 'POST',
          body: queryArg.parkingPaymentForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      correctSessionPlate: build.mutation<
        CorrectSessionPlateApiResponse,
        CorrectSessionPlateApiArg
      >({
        query: (queryArg) => ({
          url: `/api/parking-sessions/${queryArg.sessionId}/plate`,
          method: 'PUT',
          body: queryArg.plateCorrectionForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
      waiveParkingDebt: build.mutation<WaiveParkingDebtApiResponse, WaiveParkingDebtApiArg>({
        query: (queryArg) => ({
          url: `/api/parking-sessions/${queryArg.sessionId}/waiver`,
          method: 'POST',
          body: queryArg.debtWaiverForm,
        }),
        invalidatesTags: ['ServerData'],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as parkingSessionsApi };
export type ListGateEventsApiResponse = /** status 200  */ PageGateEventRow;
export type ListGateEventsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  /** Defaults to today. */
  day?: string | null;
  gateId?: string | null;
  eventOutcome?: EventOutcome | null;
};
export type GetGateEventApiResponse = /** status 200  */ GateEventDetail;
export type GetGateEventApiArg = {
  eventId: string;
};
export type ListManualOpeningsApiResponse = /** status 200  */ PageManualOpeningRow;
export type ListManualOpeningsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  parkingLotId?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  feeDisposition?: FeeDisposition | null;
};
export type CreatePaperTicketApiResponse = /** status 200  */ CreatedResource;
export type CreatePaperTicketApiArg = {
  paperTicketForm: PaperTicketForm;
};
export type ListParkingOccupancyApiResponse = /** status 200  */ LotOccupancy[];
export type ListParkingOccupancyApiArg = void;
export type ListParkingPaymentsApiResponse = /** status 200  */ PageParkingPaymentRow;
export type ListParkingPaymentsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  parkingLotId?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  paymentMode?: PaymentMode | null;
};
export type ListParkingSessionsApiResponse = /** status 200  */ PageParkingSessionRow;
export type ListParkingSessionsApiArg = {
  page?: number;
  pageSize?: number;
  keyword?: string | null;
  /** A sort key; a leading `-` sorts descending. */
  sort?: string | null;
  parkingLotId?: string | null;
  startDate?: string | null;
  endDate?: string | null;
  carCategory?: CarCategory | null;
  anomaly?: Anomaly | null;
  shortfall?: Shortfall | null;
  isInside?: boolean | null;
  plate?: string | null;
};
export type GetParkingSessionApiResponse = /** status 200  */ ParkingSessionDetail;
export type GetParkingSessionApiArg = {
  sessionId: string;
};
export type RecordPastExitApiResponse = /** status 200  */ null;
export type RecordPastExitApiArg = {
  sessionId: string;
  pastExitForm: PastExitForm;
};
export type CollectParkingFeeApiResponse = /** status 200  */ CreatedResource;
export type CollectParkingFeeApiArg = {
  sessionId: string;
  parkingPaymentForm: ParkingPaymentForm;
};
export type CorrectSessionPlateApiResponse = /** status 200  */ null;
export type CorrectSessionPlateApiArg = {
  sessionId: string;
  plateCorrectionForm: PlateCorrectionForm;
};
export type WaiveParkingDebtApiResponse = /** status 200  */ null;
export type WaiveParkingDebtApiArg = {
  sessionId: string;
  debtWaiverForm: DebtWaiverForm;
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
export type PageGateEventRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: GateEventRow[];
  total_count: number;
};
export type SessionCandidate = {
  entered_at: string;
  id: string;
  picture_path: string | null;
  plate: string | null;
};
export type Anomaly =
  | 'missing_entry'
  | 'missing_exit'
  | 'typed_plate'
  | 'typed_time'
  | 'offline'
  | 'manual_opening'
  | 'paper_ticket'
  | 'no_plate';
export type CarCategory = 'temporary' | 'exempt' | 'permit' | 'space' | 'visitor' | 'free';
export type FeeDisposition = 'owed' | 'waived';
export type ManualOpeningRow = {
  created_at: string;
  fee_disposition: FeeDisposition | null;
  gate_name: string;
  hold_reason: EventOutcome | null;
  id: string;
  operator_name: string;
  owed_amount: string;
  parking_lot_name: string;
  parking_session_id: string | null;
  plate: string | null;
  reason: string;
  waived_amount: string;
};
export type PaymentMode = 1 | 2 | 3 | 4 | 5 | 6;
export type ParkingPaymentRow = {
  amount: string;
  cashier_name: string;
  created_at: string;
  entered_at: string | null;
  exited_at: string | null;
  id: string;
  is_cancelled: boolean;
  parking_lot_name: string;
  parking_session_id: string;
  payment_id: string;
  payment_mode: PaymentMode;
  plate: string | null;
  receipt_number: string;
};
export type ParkingQuote = {
  calculation_lines: string[];
  debt_amount: string;
  discount_amount: string;
  due_amount: string;
  duration: string | null;
  fee_amount: string;
  waiting_gate_name: string | null;
};
export type ParkingSessionDetail = {
  anomalies: Anomaly[];
  category: CarCategory;
  discount_amount: string;
  duration: string | null;
  entered_at: string | null;
  entry_gate_name: string | null;
  events: GateEventRow[];
  exit_gate_name: string | null;
  exited_at: string | null;
  fee_amount: string;
  id: string;
  is_inside: boolean;
  openings: ManualOpeningRow[];
  owed_amount: string;
  paid_amount: string;
  parking_lot_name: string;
  payments: ParkingPaymentRow[];
  plate: string | null;
  plate_color: number | null;
  quote: ParkingQuote;
  remark: string | null;
  tariff_name: string | null;
  ticket_number: string | null;
  vehicle_id: string | null;
  waived_amount: string;
};
export type GateEventDetail = {
  block_reason: string | null;
  candidates: SessionCandidate[];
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
  session: ParkingSessionDetail | null;
};
export type PageManualOpeningRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ManualOpeningRow[];
  total_count: number;
};
export type CreatedResource = {
  id: string;
};
export type PaperTicketForm = {
  amount?: string;
  /** Omitted if the car entered before the outage. */
  entered_at?: string | null;
  exited_at?: string | null;
  idempotency_key: string;
  parking_lot_id: string;
  payment_mode?: PaymentMode;
  plate?: string | null;
  ticket_number: string;
};
export type LotOccupancy = {
  capacity: number;
  id: string;
  inside_count: number;
  name: string;
};
export type PageParkingPaymentRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ParkingPaymentRow[];
  total_count: number;
};
export type ParkingSessionRow = {
  anomalies: Anomaly[];
  category: CarCategory;
  discount_amount: string;
  duration: string | null;
  entered_at: string | null;
  entry_gate_name: string | null;
  exit_gate_name: string | null;
  exited_at: string | null;
  fee_amount: string;
  id: string;
  is_inside: boolean;
  owed_amount: string;
  paid_amount: string;
  parking_lot_name: string;
  plate: string | null;
  plate_color: number | null;
  remark: string | null;
  ticket_number: string | null;
  vehicle_id: string | null;
  waived_amount: string;
};
export type PageParkingSessionRow = {
  amount_totals: {
    [key: string]: string;
  };
  items: ParkingSessionRow[];
  total_count: number;
};
export type Shortfall = 'owed' | 'waived' | 'either';
export type PastExitForm = {
  exited_at?: string | null;
  reason: string;
};
export type ParkingPaymentForm = {
  /** The amount that was on screen. */
  amount: string;
  idempotency_key: string;
  payment_mode: PaymentMode;
};
export type PlateCorrectionForm = {
  plate: string;
};
export type DebtWaiverForm = {
  reason: string;
};
export const {
  useListGateEventsQuery,
  useGetGateEventQuery,
  useListManualOpeningsQuery,
  useCreatePaperTicketMutation,
  useListParkingOccupancyQuery,
  useListParkingPaymentsQuery,
  useListParkingSessionsQuery,
  useGetParkingSessionQuery,
  useRecordPastExitMutation,
  useCollectParkingFeeMutation,
  useCorrectSessionPlateMutation,
  useWaiveParkingDebtMutation,
} = injectedRtkApi;
