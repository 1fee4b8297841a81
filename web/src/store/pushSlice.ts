import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { isContextChange } from '@/store/sessionSlice';

export interface GenerationErrorRow {
  type_id: string;
  item_info: string | null;
  billing_item_type_name: string;
  msg: string;
}

export interface ImportResult {
  result: number;
  message: string;
  /** The error file. */
  data: string | null;
  /** The route name of the page that lists the imported rows. */
  name: string;
  title: string;
  query: Record<string, string>;
}

interface PushAlert {
  title: string;
  message: string;
}

export interface PresentCars {
  parking_lot_id: string;
  total_count: number;
  /** When the push arrived, in milliseconds since the epoch. */
  timestamp: number;
}

interface PushState {
  alert: PushAlert | null;
  /** The identifier of the open socket; null while it is down. */
  websocketId: string | null;
  importResult: ImportResult | null;
  generationErrors: GenerationErrorRow[];
  presentCars: PresentCars | null;
}

const initialState: PushState = {
  alert: null,
  websocketId: null,
  importResult: null,
  generationErrors: [],
  presentCars: null,
};

export const pushSlice = createSlice({
  name: 'push',
  initialState,
  reducers: {
    setAlert(state, action: PayloadAction<PushAlert | null>) {
      state.alert = action.payload;
    },
    setWebsocketId(state, action: PayloadAction<string | null>) {
      state.websocketId = action.payload;
    },
    setImportResult(state, action: PayloadAction<ImportResult | null>) {
      state.importResult = action.payload;
    },
    setPresentCars(state, action: PayloadAction<PresentCars>) {
      state.presentCars = action.payload;
    },
    setGenerationErrors(state, action: PayloadAction<GenerationErrorRow[]>) {
      state.generationErrors = action.payload;
    },
  },
  extraReducers: (builder) => {
    builder.addMatcher(isContextChange, () => initialState);
  },
});

export const pushActions = pushSlice.actions;
