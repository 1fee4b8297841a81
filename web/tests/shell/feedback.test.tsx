import { act, screen, waitFor } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { expect, test, vi } from 'vitest';
import { messagesApi } from '@/api/messages';
import { PromptDialog } from '@/components/dialog/PromptDialog';
import { EmptyState } from '@/components/display/EmptyState';
import { Permitted } from '@/guards/Permitted';
import { attachFlags } from '@/store/requestFlags';
import { createRefusal, createReply, stubServer } from '../support/fakeServer';
import { createLoggedInStore, renderApp } from '../support/renderApp';

const CALL = 'PUT /api/messages/read';
const sendRequest = (flags = {}) =>
  messagesApi.endpoints.markAllMessagesRead.initiate(attachFlags(undefined, flags));

test('the loading mask stays until the last request finishes', async () => {
  const resolvers: ((response: Response) => void)[] = [];
  stubServer({ [CALL]: () => new Promise((resolve) => resolvers.push(resolve)) });
  const store = renderApp(null);
  const requests = await act(async () => [0, 1].map(() => store.dispatch(sendRequest())));
  await waitFor(() => expect(resolvers).toHaveLength(2));
  const finishRequest = (index: number) =>
    act(async () => {
      resolvers[index]?.(createReply(null));
      await requests[index];
    });
  await finishRequest(0);
  expect(screen.getByText('加载中')).toBeInTheDocument();
  await finishRequest(1);
  await waitFor(() => expect(screen.queryByText('加载中')).toBeNull());
});

test.each([
  ['a success without a message', () => createReply(null, ''), '操作成功'],
  ['a refusal without a message', () => createRefusal(500, ''), '系统错误'],
  ['a gateway error', () => new Response('Bad Gateway', { status: 502 }), '系统错误'],
  ['a lost network', () => Promise.reject(new TypeError('offline')), '无法连接服务器，请检查网络'],
])('%s shows its default text', async (_name, handler, expectedText) => {
  stubServer({ [CALL]: handler });
  const store = renderApp(null);
  await act(() => store.dispatch(sendRequest({ msg: true })));
  expect(await screen.findByRole('alert')).toHaveTextContent(expectedText);
});

test('customMsg hands a refusal to the caller without a toast', async () => {
  stubServer({ [CALL]: () => createRefusal(409, '冲突') });
  const store = renderApp(null);
  const { error } = await act(() => store.dispatch(sendRequest({ customMsg: true })));
  expect(error).toMatchObject({ result: 409, message: '冲突' });
  expect(screen.queryByRole('alert')).toBeNull();
});

test('a reply without a result passes through', async () => {
  stubServer({ [CALL]: () => Response.json({ value: 1 }) });
  expect((await createLoggedInStore().dispatch(sendRequest())).data).toEqual({ value: 1 });
});

test('a guarded element is removed unless its key is granted', () => {
  const content = ['granted', 'absent'].map((key) => (
    <Permitted key={key} permission={key}>
      <button>{key}</button>
    </Permitted>
  ));
  renderApp(content, { store: createLoggedInStore(['granted']) });
  expect(screen.getByRole('button')).toHaveTextContent('granted');
});

test('an empty table says 暂无数据 under an image of 100 px', () => {
  renderApp(<EmptyState />);
  expect(screen.getByText('暂无数据').previousElementSibling).toHaveStyle({ width: '100px' });
});

test.each([{ pattern: /^\d+$/ }, { validate: (text: string) => text === '12' }])(
  'a prompt refuses input until it passes its rule (%#)',
  async (rule) => {
    const onSubmit = vi.fn().mockResolvedValue(undefined);
    renderApp(
      <PromptDialog title="数量" label="件数" onSubmit={onSubmit} onClose={vi.fn()} {...rule} />,
    );
    await userEvent.type(screen.getByLabelText('件数'), '12x{Enter}');
    expect(await screen.findByText('输入的数据不合法!')).toBeVisible();
    await userEvent.keyboard('{Backspace}{Enter}');
    await waitFor(() => expect(onSubmit.mock.calls).toEqual([['12']]));
  },
);
