import { screen, waitFor } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { expect, test, vi } from 'vitest';
import * as z from 'zod';
import { FormDialog } from '@/components/form/FormDialog';
import { IdentifierInput } from '@/components/form/IdentifierInput';
import { idNumberSchema } from '@/utilities/fieldSchemas';
import { renderApp } from '../../support/renderApp';

test('a wrong check digit shows a warning and is still submitted', async () => {
  const onSubmit = vi.fn().mockResolvedValue(undefined);
  renderApp(
    <FormDialog
      title="住户"
      schema={z.object({ number: idNumberSchema })}
      initialValues={{ number: '' }}
      onSubmit={onSubmit}
      onClose={vi.fn()}
    >
      <IdentifierInput kind="idNumber" name="number" label="身份证号" />
    </FormDialog>,
  );
  await userEvent.type(screen.getByLabelText('身份证号'), '110105194912310021{Enter}');
  expect(screen.getByRole('status')).toHaveTextContent('校验位不符');
  await waitFor(() => expect(onSubmit).toHaveBeenCalledWith({ number: '110105194912310021' }));
});
