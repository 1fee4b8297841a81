import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { InlineAction } from '@/components/display/ActionButton';

interface DeleteActionProps {
  permission: string;
  /** The question to confirm, naming what is deleted. */
  message: string;
  label?: string;
  /** Sends the request. The request layer shows a refusal. */
  onDelete: () => Promise<{ error?: unknown }>;
  onDeleted?: () => void;
}

export function DeleteAction(props: DeleteActionProps) {
  const { permission, message, label = '删除', onDelete, onDeleted } = props;
  const confirm = useConfirm();
  const confirmDeletion = async () => {
    if (!(await confirm({ message, confirmLabel: label, isDestructive: true }))) return;
    const { error } = await onDelete();
    if (!error) onDeleted?.();
  };
  return (
    <InlineAction permission={permission} color="error" onClick={confirmDeletion}>
      {label}
    </InlineAction>
  );
}
