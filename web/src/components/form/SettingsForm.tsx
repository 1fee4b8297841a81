import { Button, Stack, Typography } from '@mui/material';
import { Form, FormikProvider, type FormikValues } from 'formik';
import type { ReactNode } from 'react';
import { SectionCard } from '@/components/display/SectionCard';
import { type FormOptions, useValidatedForm } from '@/components/form/useValidatedForm';

interface SettingsFormProps<Values extends FormikValues, Output> extends FormOptions<
  Values,
  Output
> {
  title: string;
  /** Says what the settings affect. */
  description: string;
  children: ReactNode;
}

/** A card of settings with its own save button. Key it by the settings' version. */
export function SettingsForm<Values extends FormikValues, Output>(
  props: SettingsFormProps<Values, Output>,
) {
  const { title, description, children, ...options } = props;
  const form = useValidatedForm(options);
  const saveButton = (
    <Button type="submit" variant="contained" loading={form.isSubmitting} sx={{ px: 4 }}>
      保存
    </Button>
  );
  return (
    <FormikProvider value={form}>
      <Form noValidate>
        <SectionCard title={title} actions={saveButton} sx={{ maxWidth: 900 }}>
          <Stack spacing={2.5}>
            <Typography color="textSecondary">{description}</Typography>
            {children}
          </Stack>
        </SectionCard>
      </Form>
    </FormikProvider>
  );
}
