import { screen, waitFor } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { expect, test, vi } from 'vitest';
import * as z from 'zod';
import { FormDialog } from '@/components/form/FormDialog';
import { PropertyPicker } from '@/components/properties/PropertyPicker';
import { createReply, stubServer } from '../../support/fakeServer';
import { renderApp } from '../../support/renderApp';

const HOMES = [
  { id: '11', label: '1栋101', property_type: 1, owner_id: '5', owner_name: '张三' },
  { id: '12', label: '2栋301', property_type: 1, owner_id: null, owner_name: null },
];

function renderPicker(initialValue: string | string[]) {
  const leaf = { id: '11', level: 'property', label: '1栋101', children: [] };
  stubServer({
    'GET /api/commonSelect/getHousingParkingSpacesSelect': ({ query }) =>
      createReply(HOMES.filter((home) => home.label.includes(query.get('keyword') ?? ''))),
    'GET /api/commonSelect/getHousingParkingSpacesSelectTree': () =>
      createReply([{ id: '11', level: 'building', label: '1栋', children: [leaf] }]),
    'GET /api/properties/11': () =>
      createReply({ id: '11', full_name: '1栋101', owner: { id: '5', name: '张三' } }),
  });
  const onSubmit = vi.fn(() => Promise.resolve());
  const onSelect = vi.fn();
  renderApp(
    <FormDialog
      title="收费"
      schema={z.object({ choice: z.union([z.string(), z.array(z.string())]) })}
      initialValues={{ choice: initialValue }}
      onSubmit={onSubmit}
      onClose={vi.fn()}
    >
      <PropertyPicker name="choice" onSelect={onSelect} />
    </FormDialog>,
  );
  return { onSubmit, onSelect };
}

async function searchAndChoose(keyword: string) {
  await userEvent.type(screen.getByRole('combobox', { name: '房产' }), keyword);
  await userEvent.click(await screen.findByRole('option', { name: new RegExp(keyword) }));
}

test('submits the id of the property that a search found', async () => {
  const { onSubmit } = renderPicker('');
  await searchAndChoose('301');
  await userEvent.click(screen.getByRole('button', { name: '保存' }));
  await waitFor(() => expect(onSubmit).toHaveBeenCalledWith({ choice: '12' }));
});

test('a multiple choice keeps the properties of earlier searches', async () => {
  const { onSubmit } = renderPicker([]);
  await searchAndChoose('301');
  await searchAndChoose('101');
  await userEvent.click(screen.getByRole('button', { name: '保存' }));
  await waitFor(() => expect(onSubmit).toHaveBeenCalledWith({ choice: ['12', '11'] }));
});

test('a property chosen by building comes with its owner', async () => {
  const { onSelect } = renderPicker('');
  await userEvent.click(screen.getByRole('button', { name: '按楼栋选择' }));
  await userEvent.click(await screen.findByText('1栋'));
  await userEvent.click(await screen.findByText('1栋101'));
  await waitFor(() =>
    expect(onSelect.mock.lastCall?.[0]).toMatchObject({ id: '11', owner_id: '5' }),
  );
});
