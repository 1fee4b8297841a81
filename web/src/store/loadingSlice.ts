import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

interface MaskedRequest {
  requestId: string;
  text: string;
}

/** The requests in flight that keep the loading mask up. */
export const loadingSlice = createSlice({
  name: 'loading',
  initialState: [] as MaskedRequest[],
  reducers: {
    startRequest(requests, action: PayloadAction<MaskedRequest>) {
      requests.push(action.payload);
    },
    finishRequest(requests, action: PayloadAction<string>) {
      const index = requests.findIndex((request) => request.requestId === action.payload);
      if (index >= 0) requests.splice(index, 1);
    },
  },
});

export const loadingActions = loadingSlice.actions;
