import { act, render, screen } from '@testing-library/react';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { UpdateStatus } from '@/components/dataScreens/UpdateStatus';

const UPDATE_TIME = Date.parse('2026-03-01T16:05:00Z');

beforeEach(() => vi.useFakeTimers({ now: UPDATE_TIME }));
afterEach(() => vi.useRealTimers());

test('data turns stale after a minute without a reply, with its time in Beijing', () => {
  render(<UpdateStatus updateTime={UPDATE_TIME} hasFailed={false} />);
  act(() => vi.advanceTimersByTime(60_000));
  expect(screen.queryByRole('alert')).toBeNull();
  act(() => vi.advanceTimersByTime(1000));
  expect(screen.getByRole('alert').textContent).toContain('最后更新于 2026-03-02 00:05:00');
});
