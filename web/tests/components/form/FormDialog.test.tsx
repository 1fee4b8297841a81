import { screen } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { expect, test, vi } from 'vitest';
import * as z from 'zod';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { areaSchema, requireValue } from '@/utilities/fieldSchemas';
import { renderApp } from '../../support/renderApp';

function renderDialog(onSubmit = vi.fn(() => Promise.resolve()), onClose = vi.fn()) {
  const schema = z.object({ area: requireValue(areaSchema, '请输入面积') });
  renderApp(
    <FormDialog
      title="示例"
      schema={schema}
      initialValues={{ area: '' }}
      onSubmit={onSubmit}
      onClose={onClose}
    >
      <TextInput name="area" label="面积" />
    </FormDialog>,
  );
  return { field: screen.getByRole('textbox', { name: '面积' }), onSubmit, onClose };
}

test('validates a field when it loses focus', async () => {
  const { field } = renderDialog();
  await userEvent.click(field);
  await userEvent.tab();
  expect(await screen.findByText('请输入面积')).toBeInTheDocument();
});

test('Enter submits full-width digits as plain ones', async () => {
  const { field, onSubmit } = renderDialog();
  await userEvent.type(field, '８８。５{Enter}');
  await vi.waitFor(() => expect(onSubmit).toHaveBeenCalledWith({ area: '88.5' }));
});

test('a second Enter does not submit again', async () => {
  const { field, onSubmit } = renderDialog(vi.fn(() => new Promise<void>(() => undefined)));
  await userEvent.type(field, '1{Enter}{Enter}');
  expect(onSubmit).toHaveBeenCalledTimes(1);
});

test('shows a server error beside its field and keeps the input', async () => {
  const refusal = { message: '', fieldErrors: { area: '面积过大' } };
  const { field } = renderDialog(vi.fn(() => Promise.reject(refusal)));
  await userEvent.type(field, '1{Enter}');
  await vi.waitFor(() => expect(field).toHaveAccessibleDescription('面积过大'));
  expect(field).toHaveValue('1');
});

test('asks before discarding input', async () => {
  const { field, onClose } = renderDialog();
  await userEvent.type(field, '1{Escape}');
  expect(await screen.findByText(/还没有保存/)).toBeInTheDocument();
  expect(onClose).not.toHaveBeenCalled();
});
