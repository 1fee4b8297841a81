import { random } from 'lodash-es';
import { useEffect, useEffectEvent } from 'react';
import { type NavigateFunction, useNavigate } from 'react-router';
import { refreshServerData } from '@/store/baseApi';
import type { AppDispatch } from '@/store/createAppStore';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { pushActions } from '@/store/pushSlice';
import { refreshSession } from '@/store/sessionThunks';

const RECONNECT_DELAY_MS = 3000;
const NORMAL_CLOSURE_CODE = 1000;
const ACCESS_REFUSED_CODE = 1008;

export interface PushContext {
  dispatch: AppDispatch;
  navigate: NavigateFunction;
}

/** Handlers by push type. Each declares the type of its own payload. */
export type PushHandlers = Record<string, (payload: never, context: PushContext) => void>;

// A feature handles its pushes by exporting `pushHandlers` from a file of that name.
const handlerGroups = Object.values(
  import.meta.glob<PushHandlers>('../components/*/pushHandlers.{ts,tsx}', {
    eager: true,
    import: 'pushHandlers',
  }),
);

/** Keeps the push socket of the current user and estate open while the caller is mounted. */
export function usePushSocket(): void {
  const dispatch = useAppDispatch();
  const navigate = useNavigate();
  const { token, estateId, userInfo } = useAppSelector((state) => state.session);
  const userId = userInfo?.loginUserId;

  const handleFrame = useEffectEvent((frame: string) => {
    const { push, msg } = JSON.parse(frame) as { push: string; msg: string };
    for (const handlers of handlerGroups) {
      handlers[push]?.(JSON.parse(msg) as never, { dispatch, navigate });
    }
  });

  useEffect(() => {
    let socket: WebSocket;
    let reconnectTimer: number | undefined;
    const connect = ({ isReconnection }: { isReconnection: boolean }) => {
      const identifier = `ws_web_${estateId}_${userId}_${random(1e9, 1e10 - 1)}`;
      socket = new WebSocket(
        `${location.origin.replace('http', 'ws')}/api/websocket/${identifier}`,
      );
      socket.onopen = () => {
        socket.send(JSON.stringify({ token }));
        dispatch(pushActions.setWebsocketId(identifier));
        // Pushes that were sent while the socket was down are not repeated.
        if (isReconnection) {
          dispatch(refreshSession());
          dispatch(refreshServerData());
        }
      };
      socket.onmessage = (event) => handleFrame(event.data);
      socket.onclose = (event) => {
        dispatch(pushActions.setWebsocketId(null));
        if (event.code === ACCESS_REFUSED_CODE) dispatch(refreshSession());
        if (event.code !== NORMAL_CLOSURE_CODE) {
          reconnectTimer = window.setTimeout(connect, RECONNECT_DELAY_MS, { isReconnection: true });
        }
      };
    };
    connect({ isReconnection: false });
    return () => {
      window.clearTimeout(reconnectTimer);
      socket.onclose = null;
      socket.close(NORMAL_CLOSURE_CODE);
      dispatch(pushActions.setWebsocketId(null));
    };
  }, [dispatch, token, estateId, userId]);
}
