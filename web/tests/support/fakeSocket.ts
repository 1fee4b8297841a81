import { act } from '@testing-library/react';
import { vi } from 'vitest';

export class FakeSocket {
  onopen?: () => void;
  onmessage?: (event: { data: string }) => void;
  onclose?: ((event: { code: number }) => void) | null;
  send = vi.fn();
  close = vi.fn();

  constructor(readonly url: string) {}

  emitOpen() {
    act(() => this.onopen?.());
  }

  emitPush(push: string, payload: unknown) {
    act(() => this.onmessage?.({ data: JSON.stringify({ push, msg: JSON.stringify(payload) }) }));
  }

  emitClose(code: number) {
    act(() => this.onclose?.({ code }));
  }
}

/** Replaces `WebSocket`, and returns the list to which each new socket is added. */
export function stubSockets(): FakeSocket[] {
  const sockets: FakeSocket[] = [];
  vi.stubGlobal(
    'WebSocket',
    class extends FakeSocket {
      constructor(url: string) {
        super(url);
        sockets.push(this);
      }
    },
  );
  return sockets;
}
