import { expect, test } from 'vitest';
import { getStatementPath } from '@/components/bills/statementPath';

test('the statement spans the months of the bills', () => {
  const bills = ['2026-03-01', '2025-07-16', '2026-01-01'].map((date) => ({ start_date: date }));
  expect(getStatementPath('7', bills)).toBe(
    '/cost/bill-polymerized-info?id=7&startMonth=2025-07&endMonth=2026-03',
  );
});

test('the statement of a payer without bills keeps its default months', () => {
  expect(getStatementPath('7', [])).toBe('/cost/bill-polymerized-info?id=7');
});
