import { Typography } from '@mui/material';
import type { ReactNode } from 'react';
import * as z from 'zod';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { createTextSchema, requireValue } from '@/utilities/fieldSchemas';

const voidSchema = z.object({ reason: requireValue(createTextSchema(200), '请输入作废原因') });

interface VoidDialogProps {
  title: string;
  onVoid: (voidForm: { reason: string }) => Promise<unknown>;
  onClose: () => void;
  /** Says what is voided. */
  children: ReactNode;
}

export function VoidDialog({ title, onVoid, onClose, children }: VoidDialogProps) {
  return (
    <FormDialog
      title={title}
      submitLabel="确认作废"
      schema={voidSchema}
      initialValues={{ reason: '' }}
      onSubmit={onVoid}
      onClose={onClose}
    >
      <Typography sx={{ mb: 2 }}>
        {children}作废不能撤销，自动出账也不会再生成这段时间的账单；需要时可以手动重新生成。
      </Typography>
      <TextInput name="reason" label="作废原因" required autoFocus />
    </FormDialog>
  );
}
