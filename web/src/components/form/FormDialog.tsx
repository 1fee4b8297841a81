import { Button } from '@mui/material';
import { FormikProvider, type FormikValues } from 'formik';
import type { ReactNode } from 'react';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { type FormOptions, useValidatedForm } from '@/components/form/useValidatedForm';
import { UNSAVED_INPUT_MESSAGE } from '@/hooks/useTabs';

interface FormDialogProps<Values extends FormikValues, Output> extends FormOptions<Values, Output> {
  title: string;
  width?: number;
  submitLabel?: string;
  /** Called after a successful submit, and on cancel. */
  onClose: () => void;
  children: ReactNode;
}

export function FormDialog<Values extends FormikValues, Output>(
  props: FormDialogProps<Values, Output>,
) {
  const { title, width, submitLabel = '保存', onClose, onSubmit, children, ...options } = props;
  const confirm = useConfirm();
  const form = useValidatedForm({
    ...options,
    onSubmit: (output) => onSubmit(output).then(onClose),
  });
  const cancelDialog = async () => {
    if (!form.dirty || (await confirm({ message: UNSAVED_INPUT_MESSAGE }))) onClose();
  };
  return (
    <FormikProvider value={form}>
      <BaseDialog
        title={title}
        width={width}
        onClose={cancelDialog}
        onSubmit={form.handleSubmit}
        actions={
          <>
            <Button onClick={cancelDialog}>取消</Button>
            <Button type="submit" variant="contained" loading={form.isSubmitting}>
              {submitLabel}
            </Button>
          </>
        }
      >
        {children}
      </BaseDialog>
    </FormikProvider>
  );
}
