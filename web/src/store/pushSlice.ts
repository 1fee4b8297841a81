import { createSlice, isAnyOf, type PayloadAction } from '@reduxjs/toolkit';
import { sessionActions } from '@/store/sessionSlice';

export interface GenerationErrorRow {
  type_id: string;
  item_info: string | null;
  billing_item_type_name: string;
  msg: string;
}

interface PushState {
  generationErrors: GenerationErrorRow[];
}

const initialState: PushState = { generationErrors: [] };

export const pushSlice = createSlice({
  name: 'push',
  initialState,
  reducers: {
    setGenerationErrors(state, action: PayloadAction<GenerationErrorRow[]>) {
      state.generationErrors = action.payload;
    },
  },
  extraReducers: (builder) => {
    builder.addMatcher(
      isAnyOf(sessionActions.selectEstate, sessionActions.endSession),
      () => initialState,
    );
  },
});

export const pushActions = pushSlice.actions;
