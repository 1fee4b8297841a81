import { screen } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { expect, test } from 'vitest';
import { RoleDialog } from '@/components/roles/RoleDialog';
import { createReply, stubServer } from '../../support/fakeServer';
import { createLoggedInStore, createMenuEntry, renderApp } from '../../support/renderApp';

const ENTRIES = [
  createMenuEntry({ id: '1', label: '房产', gong_type: 'M' }),
  createMenuEntry({ id: '2', pid: '1', label: '住宅', permission_key: 'view' }),
  createMenuEntry({ id: '3', pid: '2', label: '编辑', permission_key: 'edit', gong_type: 'B' }),
  createMenuEntry({ id: '4', pid: '2', label: '删除', permission_key: 'delete', gong_type: 'B' }),
  createMenuEntry({ id: '5', pid: '1', label: '商铺', permission_key: 'view' }),
];

async function toggleCheckbox(name: string, copiedKeys: string[] = []) {
  stubServer({ 'GET /api/commonSelect/getGongSelectListByTerminal': () => createReply(ENTRIES) });
  renderApp(<RoleDialog copiedKeys={copiedKeys} onClose={() => undefined} />, {
    store: createLoggedInStore(['view', 'edit']),
  });
  await userEvent.click(await screen.findByRole('checkbox', { name }));
}

function listCheckedLabels() {
  const checkboxes = screen.queryAllByRole('checkbox', { checked: true });
  return checkboxes.map((checkbox) => checkbox.closest('label')?.textContent);
}

test('checking a button checks its page', async () => {
  await toggleCheckbox('编辑');
  expect(listCheckedLabels()).toEqual(['住宅', '编辑', '商铺']);
});

test('clearing a page clears the buttons of every page with its permission', async () => {
  await toggleCheckbox('商铺', ['view', 'edit']);
  expect(listCheckedLabels()).toEqual([]);
});

test('checking a section leaves out what the user does not hold', async () => {
  await toggleCheckbox('房产');
  expect(listCheckedLabels()).toEqual(['住宅', '编辑', '商铺']);
  expect(screen.getByRole('checkbox', { name: '删除' })).toBeDisabled();
});
