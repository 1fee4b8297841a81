import { mdiPrinterOutline } from '@mdi/js';
import { type ReactNode, useState } from 'react';
import { flushSync } from 'react-dom';
import { ActionButton, type ActionButtonProps } from '@/components/display/ActionButton';
import { PrintArea } from '@/components/display/PrintArea';

/** Prints `sheet` on A4. The sheet is mounted only while it prints, so several can coexist. */
export function PrintButton({ sheet, ...buttonProps }: ActionButtonProps & { sheet: ReactNode }) {
  const [isPrinting, setIsPrinting] = useState(false);
  const printSheet = () => {
    flushSync(() => setIsPrinting(true));
    window.addEventListener('afterprint', () => setIsPrinting(false), { once: true });
    window.print();
  };
  return (
    <>
      <ActionButton icon={mdiPrinterOutline} {...buttonProps} onClick={printSheet}>
        {buttonProps.children ?? '打印'}
      </ActionButton>
      {isPrinting && (
        <PrintArea pageSize="A4" margin="15mm">
          {sheet}
        </PrintArea>
      )}
    </>
  );
}
