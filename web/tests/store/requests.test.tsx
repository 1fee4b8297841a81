import { act, screen } from '@testing-library/react';
import { expect, test, vi } from 'vitest';
import { billingApi } from '@/api/billing';
import { billsApi } from '@/api/bills';
import { attachFlags } from '@/store/requestFlags';
import { switchEstate } from '@/store/sessionThunks';
import { createPage, createRefusal, createReply, stubServer } from '../support/fakeServer';
import { createLoggedInStore, renderApp } from '../support/renderApp';

const { listBills } = billsApi.endpoints;
const { assignBillingStandard, createBillingStandard, deleteBillingItem } = billingApi.endpoints;
const deleteItem = (flags = {}) => deleteBillingItem.initiate(attachFlags({ itemId: '1' }, flags));
const neverReply = () => new Promise<Response>(() => undefined);

test('a GET carries the token, and the estate in its query', async () => {
  const requests = stubServer({ 'GET /api/bills': () => createPage([]) });
  await createLoggedInStore().dispatch(listBills.initiate({ pageSize: 5, status: null }));
  expect(requests[0]?.headers.get('Authorization')).toBe('Bearer token-1');
  expect(Object.fromEntries(requests[0]?.query ?? [])).toEqual({
    page_size: '5',
    estate_id: '7',
    estate_name: '测试小区',
  });
});

test('a POST carries the estate in its form and repeats the key of a list', async () => {
  const requests = stubServer({});
  const assignmentForm = { billing_standard_id: '1', start_date: '', building_ids: ['2', '3'] };
  await createLoggedInStore().dispatch(assignBillingStandard.initiate({ assignmentForm }));
  expect(requests[0]?.query.size).toBe(0);
  expect(requests[0]?.form?.get('estate_id')).toBe('7');
  expect(requests[0]?.form?.getAll('building_ids')).toEqual(['2', '3']);
});

test('an object travels as one JSON string', async () => {
  const requests = stubServer({});
  const rule = { formula: 'fixed' as const, prices: [] };
  const standardForm = { billing_item_id: '1', name: '甲', rule };
  await createLoggedInStore().dispatch(createBillingStandard.initiate({ standardForm }));
  expect(requests[0]?.form?.get('rule')).toBe('{"formula":"fixed","prices":[]}');
});

test('a write refetches the data on screen', async () => {
  const requests = stubServer({
    'GET /api/bills': () => createPage([]),
    'DELETE /api/billing-items/1': () => createReply(null),
  });
  const store = createLoggedInStore();
  await store.dispatch(listBills.initiate({}));
  await store.dispatch(deleteItem());
  await vi.waitFor(() =>
    expect(requests.map(({ method }) => method)).toEqual(['GET', 'DELETE', 'GET']),
  );
});

test('cached data of one estate is not served in another', async () => {
  stubServer({ 'GET /api/bills': () => createPage([{ id: '1' }]) });
  const store = createLoggedInStore();
  await store.dispatch(listBills.initiate({}));
  store.dispatch(switchEstate('8'));
  expect(listBills.select({})(store.getState()).data).toBeUndefined();
});

test('a refusal shows the message of the server', async () => {
  stubServer({ 'DELETE /api/billing-items/1': () => createRefusal(409, '不能删除') });
  const store = renderApp(null);
  await act(() => store.dispatch(deleteItem()));
  expect(await screen.findByText('不能删除')).toBeInTheDocument();
});

test('the msg flag shows the success message', async () => {
  stubServer({ 'DELETE /api/billing-items/1': () => createReply(null, '已删除') });
  const store = renderApp(null);
  await act(() => store.dispatch(deleteItem({ msg: true })));
  expect(await screen.findByText('已删除')).toBeInTheDocument();
});

test('result 501 expires the session', async () => {
  stubServer({ 'DELETE /api/billing-items/1': () => createRefusal(501, '登录超时') });
  const store = createLoggedInStore();
  await store.dispatch(deleteItem());
  expect(store.getState().session.isExpired).toBe(true);
});

test('a request times out after 60 seconds', async () => {
  vi.useFakeTimers();
  stubServer({ 'DELETE /api/billing-items/1': neverReply });
  const result = createLoggedInStore().dispatch(deleteItem());
  await vi.advanceTimersByTimeAsync(60_000);
  expect((await result).error).toMatchObject({ message: '请求超时' });
});

test.each([
  [{}, ['加载中']],
  [{ loadTxt: '删除中' }, ['删除中']],
  [{ close: true }, []],
])('flags %j give the loading mask %j', async (flags, expectedTexts) => {
  const requests = stubServer({ 'DELETE /api/billing-items/1': neverReply });
  const store = createLoggedInStore();
  store.dispatch(deleteItem(flags));
  await vi.waitFor(() => expect(requests).toHaveLength(1));
  expect(store.getState().loading.map(({ text }) => text)).toEqual(expectedTexts);
});
