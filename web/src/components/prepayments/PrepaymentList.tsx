import { mdiWalletPlusOutline } from '@mdi/js';
import { useNavigate } from 'react-router';
import * as z from 'zod';
import { type ListPrepaymentsApiArg, useListPrepaymentsQuery } from '@/api/balances';
import { DialogAction } from '@/components/dialog/DialogAction';
import { FormDialog } from '@/components/form/FormDialog';
import { PrepaymentImportButton } from '@/components/moneyImports/importButtons';
import { PartyPicker } from '@/components/parties/PartyPicker';
import {
  BALANCE_STATUS_OPTIONS,
  getTopUpPath,
  useBalanceColumns,
} from '@/components/prepayments/useBalanceColumns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { requireValue } from '@/utilities/fieldSchemas';

const payerSchema = z.object({ party_id: requireValue(z.string(), '请选择缴费人') });

export function PrepaymentList() {
  const list = useUrlListState<ListPrepaymentsApiArg>({ filterNames: ['status'] });
  const { columns, dialog } = useBalanceColumns('prepayment');
  return (
    <>
      <ListPage
        title="预存款"
        list={list}
        query={useListPrepaymentsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '房号、姓名、手机号' }}
        filters={
          <SelectFilter list={list} name="status" label="状态" options={BALANCE_STATUS_OPTIONS} />
        }
        exportTarget={{ exportType: 'prepayments', permission: 'prepayment.export' }}
        emptyHint="为住户充值，或在收银台把多收的钱存入预存款。"
        actions={
          <>
            <PrepaymentImportButton />
            <DialogAction
              permission="payment.collect"
              variant="contained"
              icon={mdiWalletPlusOutline}
              renderDialog={(onClose) => <PayerDialog onClose={onClose} />}
            >
              充值
            </DialogAction>
          </>
        }
      />
      {dialog}
    </>
  );
}

function PayerDialog({ onClose }: { onClose: () => void }) {
  const navigate = useNavigate();
  return (
    <FormDialog
      title="预存款充值"
      submitLabel="去收款"
      width={440}
      schema={payerSchema}
      initialValues={{ party_id: '' }}
      onSubmit={async ({ party_id: partyId }) => navigate(getTopUpPath(partyId))}
      onClose={onClose}
    >
      <PartyPicker name="party_id" label="缴费人" required />
    </FormDialog>
  );
}
