import { Box, Button, Stack } from '@mui/material';
import { Form, FormikProvider, type FormikValues } from 'formik';
import { type ReactNode, use, useEffect, useRef } from 'react';
import { PageHeader } from '@/components/display/PageHeader';
import { type FormOptions, useValidatedForm } from '@/components/form/useValidatedForm';
import { TabKeyContext, useLeavePage } from '@/hooks/useTabs';
import { useAppDispatch } from '@/store/hooks';
import { tabsActions } from '@/store/tabsSlice';

interface FormPageProps<Values extends FormikValues, Output> extends FormOptions<Values, Output> {
  title: string;
  backPath: string;
  submitLabel?: string;
  /** Saves, and returns the address to go to. */
  onSubmit: (output: Output) => Promise<string>;
  /** A panel beside the form, with access to its values. */
  aside?: ReactNode;
  children: ReactNode;
}

/** An add or edit page. It closes its tab after saving, and warns before input is lost. */
export function FormPage<Values extends FormikValues, Output>(
  props: FormPageProps<Values, Output>,
) {
  const { title, backPath, initialValues, schema, onSubmit, aside, children } = props;
  const dispatch = useAppDispatch();
  const tabKey = use(TabKeyContext);
  const leavePage = useLeavePage();
  const form = useValidatedForm({
    initialValues,
    schema,
    onSubmit: async (output) => leavePage(await onSubmit(output), { isSaved: true }),
  });
  useEffect(() => {
    if (tabKey) dispatch(tabsActions.setUnsaved({ key: tabKey, isUnsaved: form.dirty }));
  }, [dispatch, tabKey, form.dirty]);
  // The save button stays in view, but the field that stopped the submit may be far from it.
  const formRef = useRef<HTMLFormElement>(null);
  const { submitCount, isSubmitting } = form;
  useEffect(() => {
    if (submitCount === 0 || isSubmitting) return;
    formRef.current?.querySelector('.Mui-error')?.scrollIntoView({ block: 'center' });
  }, [submitCount, isSubmitting]);

  const actions = (
    <>
      <Button onClick={() => leavePage(backPath)}>取消</Button>
      <Button type="submit" variant="contained" loading={form.isSubmitting} sx={{ px: 4 }}>
        {props.submitLabel ?? '保存'}
      </Button>
    </>
  );
  return (
    <FormikProvider value={form}>
      <Stack direction="row" spacing={2} sx={{ alignItems: 'flex-start' }}>
        <Stack
          ref={formRef}
          component={Form}
          noValidate
          spacing={2}
          sx={{ flex: 1, minWidth: 0, maxWidth: 1200 }}
        >
          <PageHeader title={title} backPath={backPath} actions={actions} />
          {children}
        </Stack>
        {aside && <Box sx={{ width: 400, position: 'sticky', top: 0 }}>{aside}</Box>}
      </Stack>
    </FormikProvider>
  );
}
