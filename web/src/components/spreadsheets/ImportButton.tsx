import { mdiTrayArrowUp } from '@mdi/js';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ImportDialog, type ImportTarget } from '@/components/spreadsheets/ImportDialog';

export function ImportButton({ permission, ...target }: ImportTarget & { permission: string }) {
  return (
    <DialogAction
      permission={permission}
      icon={mdiTrayArrowUp}
      renderDialog={(onClose) => <ImportDialog {...target} onClose={onClose} />}
    >
      导入
    </DialogAction>
  );
}
