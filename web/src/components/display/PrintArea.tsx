import { GlobalStyles } from '@mui/material';
import type { ReactNode } from 'react';
import { createPortal } from 'react-dom';

interface PrintAreaProps {
  /** A CSS page size: `A4` or `241mm 140mm`. */
  pageSize: string;
  margin: string;
  children: ReactNode;
}

/** Invisible on screen. While it is mounted, the browser prints it and nothing else. */
export function PrintArea({ pageSize, margin, children }: PrintAreaProps) {
  return createPortal(
    <div className="print-area">
      <style>{`@page { size: ${pageSize}; margin: ${margin}; }`}</style>
      <GlobalStyles
        styles={{
          '@media screen': { '.print-area': { display: 'none' } },
          '@media print': {
            body: { background: 'none !important', overflow: 'visible !important' },
            'body > :not(.print-area)': { display: 'none !important' },
          },
        }}
      />
      {children}
    </div>,
    document.body,
  );
}
