import { cleanup, screen } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { expect, test } from 'vitest';
import { MessageList } from '@/components/messages/MessageList';
import { readStoredValue } from '@/utilities/storage';
import { createPage, stubServer } from '../support/fakeServer';
import { renderApp } from '../support/renderApp';

async function renderList(path: string) {
  const message = { id: '1', title: '导出', body: '完成', created_at: '2026-01-01T08:00' };
  stubServer({ 'GET /api/messages': () => createPage([message]) });
  renderApp(<MessageList />, { path });
  await screen.findByRole('columnheader', { name: '标题' });
}

test('a hidden column is stored under the page and stays hidden', async () => {
  await renderList('/home/msg');
  await userEvent.click(screen.getByRole('button', { name: '选择列' }));
  await userEvent.click(screen.getByRole('menuitemcheckbox', { name: '内容' }));
  expect(readStoredValue('/home/msg')).toEqual(['body']);
  cleanup();
  await renderList('/home/msg?page=1');
  expect(screen.queryByRole('columnheader', { name: '内容' })).toBeNull();
});
