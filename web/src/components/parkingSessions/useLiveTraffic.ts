import { useEffect, useRef } from 'react';
import { refreshServerData } from '@/store/baseApi';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

/** Refetches what is on screen whenever a car arrives or leaves, while the caller is visible. */
export function useLiveTraffic(): void {
  const dispatch = useAppDispatch();
  const timestamp = useAppSelector((state) => state.push.presentCars?.timestamp);
  const handledTimestampRef = useRef(timestamp);
  useEffect(() => {
    if (timestamp === handledTimestampRef.current) return;
    handledTimestampRef.current = timestamp;
    dispatch(refreshServerData());
  }, [dispatch, timestamp]);
}
