import { Button } from '@mui/material';
import { BaseDialog } from '@/components/dialog/BaseDialog';

interface AlertDialogProps {
  title: string;
  message: string;
  onClose: () => void;
}

export function AlertDialog({ title, message, onClose }: AlertDialogProps) {
  const actions = (
    <Button variant="contained" onClick={onClose}>
      确定
    </Button>
  );
  return (
    <BaseDialog title={title} width={400} onClose={onClose} actions={actions}>
      {message}
    </BaseDialog>
  );
}
