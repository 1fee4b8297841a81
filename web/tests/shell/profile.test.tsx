import { screen, waitFor } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { expect, test } from 'vitest';
import { readStoredValue } from '@/utilities/storage';
import { createRefusal, createReply } from '../support/fakeServer';
import { clickButton, renderConsole } from '../support/renderConsole';

const PASSWORD_CALL = 'PUT /api/sysUser/editPwd';

async function openDialog(name: string, handlers = {}) {
  const result = await renderConsole('/', handlers);
  await clickButton(/账号菜单/);
  await userEvent.click(screen.getByRole('menuitem', { name }));
  await screen.findByRole('dialog', { name });
  return result;
}

async function fillField(label: string, text: string) {
  await userEvent.clear(screen.getByLabelText(new RegExp(`^${label}`)));
  if (text) await userEvent.paste(text);
}

async function submitPasswords() {
  await fillField('原密码', 'old-secret');
  await fillField('新密码', 'new-secret');
  await fillField('确认密码', 'new-secret');
  await userEvent.keyboard('{Enter}');
}

test.each([
  ['基本信息', '昵称', '', '请输入昵称'],
  ['基本信息', '昵称', '名'.repeat(17), '不能超过16个字符'],
  ['修改密码', '原密码', '', '请输入原密码'],
  ['修改密码', '新密码', '', '请输入新密码'],
  ['修改密码', '新密码', '12345', '密码至少六位'],
  ['修改密码', '新密码', 'a'.repeat(33), '不能超过32个字符'],
  ['修改密码', '确认密码', 'different', '两次密码不一致'],
])('%s: leaving %s with "%s" shows %s', async (dialogName, label, text, expectedMessage) => {
  await openDialog(dialogName);
  await fillField(label, text);
  await userEvent.tab();
  expect(await screen.findByText(expectedMessage)).toBeVisible();
});

test('a new nickname reaches the server and the stored user info', async () => {
  const { requests } = await openDialog('基本信息', {
    'PUT /api/sysUser/editNickname': () => createReply(null),
  });
  await fillField('昵称', '老王');
  await userEvent.keyboard('{Enter}');
  await waitFor(() =>
    expect(readStoredValue('user-info')).toMatchObject({ loginUserNickname: '老王' }),
  );
  expect(requests.find(({ method }) => method === 'PUT')?.form?.get('nickname')).toBe('老王');
});

test('a password change logs out with a message to log in again', async () => {
  const { requests } = await openDialog('修改密码', {
    [PASSWORD_CALL]: () => createReply(null, '密码已修改，请重新登录'),
  });
  await submitPasswords();
  await screen.findByRole('heading', { name: '员工登录' });
  expect(await screen.findByText('密码已修改，请重新登录')).toBeInTheDocument();
  const form = requests.find(({ method }) => method === 'PUT')?.form;
  expect(Object.fromEntries(form ?? [])).toMatchObject({
    oldPwd: 'old-secret',
    password: 'new-secret',
    newPwd: 'new-secret',
  });
});

test('a wrong old password shows beside its field and keeps the session', async () => {
  await openDialog('修改密码', {
    [PASSWORD_CALL]: () => createRefusal(400, '原密码不正确', { oldPwd: '原密码不正确' }),
  });
  await submitPasswords();
  await waitFor(() =>
    expect(screen.getByLabelText(/^原密码/)).toHaveAccessibleDescription('原密码不正确'),
  );
  expect(readStoredValue('token_user')).toBe('token-1');
});
