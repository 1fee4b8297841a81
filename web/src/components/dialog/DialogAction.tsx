import { type ReactNode, useState } from 'react';
import {
  ActionButton,
  type ActionButtonProps,
  InlineAction,
} from '@/components/display/ActionButton';

interface DialogActionProps extends ActionButtonProps {
  renderDialog: (onClose: () => void) => ReactNode;
  isInline?: boolean;
}

/** A button that opens a dialog. A table row may disappear, so its page owns its dialogs. */
export function DialogAction({ renderDialog, isInline, ...buttonProps }: DialogActionProps) {
  const [isOpen, setIsOpen] = useState(false);
  const Trigger = isInline ? InlineAction : ActionButton;
  return (
    <>
      <Trigger {...buttonProps} onClick={() => setIsOpen(true)} />
      {isOpen && renderDialog(() => setIsOpen(false))}
    </>
  );
}
