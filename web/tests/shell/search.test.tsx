import { screen, waitFor } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { expect, test } from 'vitest';
import { SearchButton } from '@/components/search/SearchButton';
import {
  createRefusal,
  createReply,
  type RecordedRequest,
  stubServer,
} from '../support/fakeServer';
import { renderApp } from '../support/renderApp';

function answerSearch({ query }: RecordedRequest) {
  const keyword = query.get('keyword');
  const hits = ['a', 'b'].map((suffix) => ({
    label: keyword + suffix,
    description: '',
    link: `/found/${keyword}${suffix}`,
  }));
  return createReply([{ title: '住宅', hits }]);
}

async function typeSearch(keys: string, handler = answerSearch) {
  stubServer({ 'GET /api/search': handler });
  renderApp(<SearchButton />);
  await userEvent.keyboard(`{Control>}k{/Control}${keys}`);
}

test('the arrow keys and Enter open a hit', async () => {
  await typeSearch('301');
  await screen.findByRole('option', { name: /301b/ });
  await userEvent.keyboard('{ArrowDown}{Enter}');
  expect(window.location.pathname).toBe('/found/301b');
  expect(screen.queryByRole('dialog')).toBeNull();
});

test('Enter right after typing opens a hit of the whole keyword, not of its start', async () => {
  await typeSearch('30');
  await screen.findByRole('option', { name: /30a/ });
  await userEvent.keyboard('1{Enter}');
  await waitFor(() => expect(window.location.pathname).toBe('/found/301a'));
});

test('Escape closes the search while it shows hits', async () => {
  await typeSearch('301');
  await screen.findByRole('listbox');
  await userEvent.keyboard('{Escape}');
  expect(screen.queryByRole('dialog')).toBeNull();
});

test.each([
  [() => createReply([]), '没有找到「301」'],
  [() => createRefusal(503, '系统繁忙'), '系统繁忙'],
])('a search without hits tells an empty result from a failure (%#)', async (handler, message) => {
  await typeSearch('301', handler);
  expect(await screen.findByText(message)).toBeVisible();
});
