import { screen } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { beforeEach, expect, test, vi } from 'vitest';
import { CrashBoundary } from '@/components/logs/CrashBoundary';
import { createRefusal, createReply, stubServer } from '../../support/fakeServer';
import { renderApp } from '../../support/renderApp';

function BrokenPage({ message }: { message: string }): never {
  throw new TypeError(message);
}

function renderCrash(message: string, createResponse = () => createReply(null)) {
  const requests = stubServer({ 'POST /api/crash-reports': createResponse });
  renderApp(
    <CrashBoundary>
      <BrokenPage message={message} />
    </CrashBoundary>,
    { path: '/bill/index?keyword=13800001111' },
  );
  return requests;
}

async function sendFeedback(text: string) {
  await userEvent.type(screen.getByRole('textbox'), text);
  await userEvent.click(screen.getByRole('button', { name: '发送反馈' }));
}

beforeEach(() => {
  // React logs each error that a boundary catches.
  vi.spyOn(console, 'error').mockReturnValue();
});

test('shows the error page and reports the crash without the query string', async () => {
  const requests = renderCrash('first');
  expect(screen.getByRole('heading', { name: '出问题了' })).toBeInTheDocument();
  await vi.waitUntil(() => requests.length > 0);
  expect(Object.fromEntries(requests[0]?.form ?? [])).toMatchObject({
    page_path: '/bill/index',
    message: 'TypeError: first',
    stack: expect.stringContaining('BrokenPage'),
  });
});

test('reports a repeated crash only with the description that the user adds', async () => {
  const requests = renderCrash('second');
  await userEvent.click(screen.getByRole('button', { name: '重试' }));
  await sendFeedback('点了导出');
  await screen.findByText('已发送给管理员，谢谢您的反馈。');
  expect(requests.map((request) => request.form?.get('description'))).toEqual([null, '点了导出']);
});

test('a failed report shows no toast and keeps the description', async () => {
  renderCrash('third', () => createRefusal(429, '每小时最多提交 20 条错误报告'));
  await sendFeedback('点了导出');
  await screen.findByText('暂时没能发送，请稍后再试。');
  expect(screen.queryByText('每小时最多提交 20 条错误报告')).not.toBeInTheDocument();
  expect(screen.getByRole('textbox')).toHaveValue('点了导出');
});
