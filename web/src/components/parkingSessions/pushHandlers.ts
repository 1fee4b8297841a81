import { throttle } from 'lodash-es';
import type { PushContext, PushHandlers } from '@/hooks/usePushSocket';
import { type PresentCars, pushActions } from '@/store/pushSlice';

const REFRESH_INTERVAL_MS = 500;

function storePresentCars(payload: Omit<PresentCars, 'timestamp'>, { dispatch }: PushContext) {
  dispatch(pushActions.setPresentCars({ ...payload, timestamp: Date.now() }));
}

export const pushHandlers: PushHandlers = {
  car_in_page_list: throttle(storePresentCars, REFRESH_INTERVAL_MS),
};
