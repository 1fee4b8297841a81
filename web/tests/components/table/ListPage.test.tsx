import { screen, waitFor } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { expect, test } from 'vitest';
import { type BillRow, type ListBillsApiArg, useListBillsQuery } from '@/api/bills';
import { type Column, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { createPage, createRefusal, stubServer } from '../../support/fakeServer';
import { renderApp } from '../../support/renderApp';

const COLUMNS: Column<BillRow>[] = [
  { field: 'payer_name', label: '缴费人' },
  createAmountColumn('amount', '金额'),
];

function SampleList() {
  const list = useUrlListState<ListBillsApiArg>({ filterNames: ['status'] });
  const query = useListBillsQuery(list.args);
  const search = { placeholder: '' };
  return <ListPage title="账单" list={list} query={query} columns={COLUMNS} search={search} />;
}

function stubBills() {
  const overrides = { total_count: 45, amount_totals: { amount: '90071992547409.93' } };
  const rows = [{ id: '1', payer_name: '<b>张三</b>', amount: '1234.50' }];
  return stubServer({ 'GET /api/bills': () => createPage(rows, overrides) });
}

test('shows the total of the server without losing a fen', async () => {
  stubBills();
  renderApp(<SampleList />);
  expect(await screen.findByRole('row', { name: /合计/ })).toHaveTextContent(
    '90,071,992,547,409.93',
  );
});

test('shows markup in a cell as text', async () => {
  stubBills();
  renderApp(<SampleList />);
  expect(await screen.findByText('<b>张三</b>')).toBeInTheDocument();
});

test('a search keeps the filters and returns to the first page', async () => {
  stubBills();
  renderApp(<SampleList />, { path: '/?status=overdue&page=2' });
  await userEvent.type(screen.getByRole('searchbox'), '101{Enter}');
  expect(window.location.search).toBe('?status=overdue&keyword=101');
});

test('前往 stops at the last page', async () => {
  const requests = stubBills();
  renderApp(<SampleList />);
  await userEvent.type(await screen.findByRole('textbox', { name: /前往/ }), '9{Enter}');
  await waitFor(() => expect(requests.at(-1)?.query.get('page')).toBe('3'));
});

test('a failed call shows its error and not an empty table', async () => {
  stubServer({ 'GET /api/bills': () => createRefusal(503, '系统繁忙') });
  renderApp(<SampleList />);
  expect(await screen.findByRole('alert')).toHaveTextContent('系统繁忙');
  expect(screen.queryByText('暂无数据')).not.toBeInTheDocument();
});
