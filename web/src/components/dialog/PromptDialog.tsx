import { Stack } from '@mui/material';
import type { ReactNode } from 'react';
import * as z from 'zod';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';

interface PromptDialogProps {
  title: string;
  label: string;
  initialValue?: string;
  /** Defaults to any text that is not blank. */
  pattern?: RegExp;
  validate?: (text: string) => boolean;
  errorMessage?: string;
  onSubmit: (text: string) => Promise<unknown>;
  onClose: () => void;
  /** An explanation above the field. */
  children?: ReactNode;
}

/** Asks for one line of text. */
export function PromptDialog(props: PromptDialogProps) {
  const { title, label, initialValue = '', pattern = /\S/, validate = () => true } = props;
  const { errorMessage = '输入的数据不合法!', onSubmit, onClose, children } = props;
  const textSchema = z.string().trim().regex(pattern, errorMessage).refine(validate, errorMessage);
  return (
    <FormDialog
      title={title}
      width={440}
      submitLabel="确定"
      schema={z.object({ text: textSchema })}
      initialValues={{ text: initialValue }}
      onSubmit={({ text }) => onSubmit(text)}
      onClose={onClose}
    >
      <Stack spacing={2}>
        {children}
        <TextInput name="text" label={label} autoFocus />
      </Stack>
    </FormDialog>
  );
}
