import { Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { toast } from 'react-toastify';

export const TOAST_DURATION_MS = 3000;

/** An equal message that is still showing is not shown again. */
export function showToast(type: 'success' | 'error', message: string): void {
  toast(message, { type, toastId: message });
}

/** Announces a push at the bottom right. */
export function showNotification(title: string, content: ReactNode, isSuccessful: boolean): void {
  toast(
    <div>
      <Typography variant="h3" component="p">
        {title}
      </Typography>
      <Typography variant="body2" component="div">
        {content}
      </Typography>
    </div>,
    { type: isSuccessful ? 'success' : 'error', position: 'bottom-right' },
  );
}
