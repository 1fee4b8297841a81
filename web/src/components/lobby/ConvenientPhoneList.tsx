import { mdiPlus } from '@mdi/js';
import { useState } from 'react';
import * as z from 'zod';
import {
  type ConvenientPhoneRow,
  type ListConvenientPhonesApiArg,
  useCreateConvenientPhoneMutation,
  useDeleteConvenientPhoneMutation,
  useListConvenientPhonesQuery,
  useUpdateConvenientPhoneMutation,
} from '@/api/lobby';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { dialableNumberSchema, sortOrderSchema } from '@/components/lobby/fields';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { createTextSchema, nameSchema, requireValue } from '@/utilities/fieldSchemas';

const PERMISSION = 'lobby.edit_phones';

const phoneSchema = z.object({
  name: requireValue(nameSchema, '请输入名称'),
  phone_number: requireValue(dialableNumberSchema, '请输入电话'),
  remark: createTextSchema(100),
  sort_order: sortOrderSchema,
});

export function ConvenientPhoneList() {
  const list = useUrlListState<ListConvenientPhonesApiArg>();
  const [editedPhone, setEditedPhone] = useState<ConvenientPhoneRow>();
  const [deletePhone] = useDeleteConvenientPhoneMutation();
  const columns: Column<ConvenientPhoneRow>[] = [
    { field: 'name', label: '名称', width: 160 },
    { field: 'phone_number', label: '电话', width: 140 },
    { field: 'remark', label: '说明', width: 260 },
    { field: 'sort_order', label: '排序', width: 70, align: 'right' },
    createActionColumn(120, (row) => (
      <>
        <InlineAction onClick={() => setEditedPhone(row)}>编辑</InlineAction>
        <DeleteAction
          permission={PERMISSION}
          message={`确定删除「${row.name}」吗？`}
          onDelete={() => deletePhone(attachFlags({ phoneId: row.id }, { msg: true }))}
        />
      </>
    )),
  ];
  return (
    <>
      <ListPage
        title="便民电话"
        list={list}
        query={useListConvenientPhonesQuery(list.args)}
        columns={columns}
        search={{ placeholder: '名称、电话' }}
        exportTarget={{ exportType: 'convenient_phones', permission: PERMISSION }}
        emptyHint="新增的电话会显示在首页和大厅终端上。"
        actions={
          <DialogAction
            variant="contained"
            icon={mdiPlus}
            renderDialog={(onClose) => <PhoneDialog onClose={onClose} />}
          >
            新增电话
          </DialogAction>
        }
      />
      {editedPhone && <PhoneDialog phone={editedPhone} onClose={() => setEditedPhone(undefined)} />}
    </>
  );
}

function PhoneDialog({ phone, onClose }: { phone?: ConvenientPhoneRow; onClose: () => void }) {
  const [createPhone] = useCreateConvenientPhoneMutation();
  const [updatePhone] = useUpdateConvenientPhoneMutation();
  const savePhone = (convenientPhoneForm: z.output<typeof phoneSchema>) => {
    if (!phone) return createPhone(attachFlags({ convenientPhoneForm }, { msg: true })).unwrap();
    const convenientPhoneUpdateForm = { ...convenientPhoneForm, version: phone.version };
    const args = { phoneId: phone.id, convenientPhoneUpdateForm };
    return updatePhone(attachFlags(args, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={phone ? '编辑便民电话' : '新增便民电话'}
      schema={phoneSchema}
      initialValues={{
        name: phone?.name ?? '',
        phone_number: phone?.phone_number ?? '',
        remark: phone?.remark ?? '',
        sort_order: String(phone?.sort_order ?? 100),
      }}
      onSubmit={savePhone}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <TextInput name="name" label="名称" required autoFocus />
        <TextInput name="phone_number" label="电话" required />
        <TextInput name="remark" label="说明" />
        <TextInput name="sort_order" label="排序" helperText="数字小的在前" />
      </FieldGrid>
    </FormDialog>
  );
}
