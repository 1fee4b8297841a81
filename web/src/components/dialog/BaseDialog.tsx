import { Button, Dialog, DialogActions, DialogContent, DialogTitle } from '@mui/material';
import { type ReactNode, type SyntheticEvent, useEffect, useId } from 'react';

export interface BaseDialogProps {
  title: string;
  width?: number;
  onClose: () => void;
  /** Defaults to a close button. */
  actions?: ReactNode;
  /** Makes the dialog a form, which Enter submits. */
  onSubmit?: () => void;
  children: ReactNode;
}

let openDialogCount = 0;

/** Lets a push or a shortcut avoid interrupting the dialog that the user is working in. */
export function isDialogOpen(): boolean {
  return openDialogCount > 0;
}

/** A dialog that is open while it is mounted. A click outside does not close it. */
export function BaseDialog({
  title,
  width = 560,
  onClose,
  actions,
  onSubmit,
  children,
}: BaseDialogProps) {
  const titleId = useId();
  useEffect(() => {
    openDialogCount += 1;
    return () => {
      openDialogCount -= 1;
    };
  }, []);
  const formProps = onSubmit && {
    component: 'form' as const,
    noValidate: true,
    onSubmit: (event: SyntheticEvent) => {
      event.preventDefault();
      // React events bubble through portals, to a form that may surround the dialog.
      event.stopPropagation();
      onSubmit();
    },
  };
  return (
    <Dialog
      open
      maxWidth={false}
      transitionDuration={100}
      aria-labelledby={titleId}
      onClose={(_event, reason) => reason !== 'backdropClick' && onClose()}
      slotProps={{ paper: { sx: { width, borderRadius: 2 }, ...formProps } }}
    >
      <DialogTitle id={titleId} sx={{ fontSize: 18, fontWeight: 700, pb: 1 }}>
        {title}
      </DialogTitle>
      <DialogContent tabIndex={0} sx={{ maxHeight: '60vh', outlineOffset: -2, '&&': { pt: 1 } }}>
        {children}
      </DialogContent>
      <DialogActions sx={{ px: 3, pb: 2 }}>
        {actions ?? (
          <Button variant="outlined" onClick={onClose}>
            关闭
          </Button>
        )}
      </DialogActions>
    </Dialog>
  );
}
