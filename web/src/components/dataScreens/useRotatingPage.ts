import { useEffect, useState } from 'react';

const PAGE_DURATION_MS = 8000;

/** Returns one page of `rows` at a time, in turn: nobody scrolls a wall display. */
export function useRotatingPage<Row>(rows: Row[], pageSize: number): Row[] {
  const pageCount = Math.ceil(rows.length / pageSize);
  const [turn, setTurn] = useState(0);
  useEffect(() => {
    if (pageCount < 2) return;
    const timer = window.setInterval(() => setTurn((previous) => previous + 1), PAGE_DURATION_MS);
    return () => window.clearInterval(timer);
  }, [pageCount]);
  const offset = (turn % Math.max(pageCount, 1)) * pageSize;
  return rows.slice(offset, offset + pageSize);
}
