import { mdiPlus } from '@mdi/js';
import {
  type BankSourceRow,
  useDeleteBankSourceMutation,
  useListBankSourcesQuery,
} from '@/api/banking';
import { MATCH_PERMISSION } from '@/components/banking/labels';
import { SourceDialog } from '@/components/banking/SourceDialog';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { type Column, createActionColumn } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags } from '@/store/requestFlags';

const COLUMNS: Column<BankSourceRow>[] = [
  { field: 'name', label: '名称' },
  {
    field: 'payment_modes',
    label: '对应的支付方式',
    render: (row) => row.payment_modes.map((mode) => PAYMENT_MODE_LABELS[mode]).join('、'),
  },
];

export function SourceTable() {
  const [deleteSource] = useDeleteBankSourceMutation();
  const actionColumn = createActionColumn<BankSourceRow>(130, (source) => (
    <>
      <DialogAction
        isInline
        renderDialog={(onClose) => <SourceDialog source={source} onClose={onClose} />}
      >
        编辑
      </DialogAction>
      <DeleteAction
        permission={MATCH_PERMISSION}
        message={`删除来源「${source.name}」？`}
        onDelete={() => deleteSource(attachFlags({ sourceId: source.id }, { msg: true }))}
      />
    </>
  ));
  const addButton = (
    <DialogAction
      variant="contained"
      icon={mdiPlus}
      renderDialog={(onClose) => <SourceDialog onClose={onClose} />}
    >
      新增来源
    </DialogAction>
  );
  return (
    <SectionCard title="银行账户与收款商户" actions={addButton}>
      <QueryContent query={useListBankSourcesQuery()}>
        {(rows) => <SimpleTable label="来源" rows={rows} columns={[...COLUMNS, actionColumn]} />}
      </QueryContent>
    </SectionCard>
  );
}
