import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import * as z from 'zod';
import {
  type BuyerRow,
  type ListInvoiceBuyersApiArg,
  useListInvoiceBuyersQuery,
  useSaveInvoiceBuyerMutation,
} from '@/api/invoices';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { BuyerFields, buyerShape, createBuyerValues } from '@/components/invoices/buyerFields';
import { PartyLink } from '@/components/parties/PartyLink';
import { PartyPicker } from '@/components/parties/PartyPicker';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { requireValue } from '@/utilities/fieldSchemas';

const buyerSchema = z.object({ ...buyerShape, partyId: requireValue(z.string(), '请选择缴费人') });

const COLUMNS: Column<BuyerRow>[] = [
  {
    field: 'party_name',
    label: '缴费人',
    render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
  },
  { field: 'buyer_name', label: '发票抬头', width: 180 },
  { field: 'tax_number', label: '纳税人识别号', width: 180 },
  { field: 'buyer_email', label: '收票邮箱', width: 160 },
  { field: 'buyer_address', label: '地址', width: 180, isHiddenByDefault: true },
  { field: 'buyer_phone', label: '电话', width: 120, isHiddenByDefault: true },
  { field: 'bank_name', label: '开户银行', width: 150 },
  { field: 'bank_account', label: '银行账号', width: 180 },
];

export function BuyerList() {
  const list = useUrlListState<ListInvoiceBuyersApiArg>();
  const [editedBuyer, setEditedBuyer] = useState<BuyerRow | null>(null);
  const actionColumn = createActionColumn<BuyerRow>(64, (row) => (
    <InlineAction permission="invoice.request" onClick={() => setEditedBuyer(row)}>
      编辑
    </InlineAction>
  ));
  return (
    <>
      <ListPage
        title="开票资料"
        list={list}
        query={useListInvoiceBuyersQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        search={{ placeholder: '姓名、抬头、税号' }}
        exportTarget={{ exportType: 'invoice_buyers', permission: 'invoice.issue' }}
        actions={
          <DialogAction
            permission="invoice.request"
            variant="contained"
            icon={mdiPlus}
            renderDialog={(onClose) => <BuyerDialog onClose={onClose} />}
          >
            新增
          </DialogAction>
        }
        emptyHint="申请开票时填写的抬头会保存在这里，下次自动带出。"
      />
      {editedBuyer && <BuyerDialog buyer={editedBuyer} onClose={() => setEditedBuyer(null)} />}
    </>
  );
}

function BuyerDialog({ buyer, onClose }: { buyer?: BuyerRow; onClose: () => void }) {
  const [saveBuyer] = useSaveInvoiceBuyerMutation();
  return (
    <FormDialog
      title={buyer ? `${buyer.party_name}的开票资料` : '新增开票资料'}
      width={640}
      schema={buyerSchema}
      initialValues={{ ...createBuyerValues(buyer), partyId: buyer?.party_id ?? '' }}
      onSubmit={({ partyId, ...values }) => {
        const invoiceBuyerForm = { ...values, version: buyer?.version ?? 0 };
        return saveBuyer(attachFlags({ partyId, invoiceBuyerForm }, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        {!buyer && <PartyPicker name="partyId" label="缴费人" required />}
        <BuyerFields />
      </FieldGrid>
    </FormDialog>
  );
}
