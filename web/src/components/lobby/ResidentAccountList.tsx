import { mdiAccountKeyOutline } from '@mdi/js';
import { useState } from 'react';
import {
  type ListResidentAccountsApiArg,
  type ResidentAccountRow,
  useListResidentAccountsQuery,
} from '@/api/lobby';
import { useCloseResidentAccountMutation } from '@/api/parties';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { AccountDialog } from '@/components/households/AccountDialog';
import { PartyLink } from '@/components/parties/PartyLink';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

const COLUMNS: Column<ResidentAccountRow>[] = [
  {
    field: 'party_name',
    label: '姓名',
    render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
  },
  { field: 'username', label: '账号', width: 140 },
  {
    field: 'property_names',
    label: '房产',
    width: 220,
    render: (row) => row.property_names ?? '已迁出',
  },
  {
    field: 'created_at',
    label: '密码生成时间',
    width: 145,
    render: (row) => formatTime(row.created_at),
  },
];

export function ResidentAccountList() {
  const list = useUrlListState<ListResidentAccountsApiArg>();
  const [resetAccount, setResetAccount] = useState<ResidentAccountRow>();
  const [closeAccount] = useCloseResidentAccountMutation();
  const actionColumn = createActionColumn<ResidentAccountRow>(140, (row) => (
    <>
      <InlineAction onClick={() => setResetAccount(row)}>重置密码</InlineAction>
      <DeleteAction
        permission="party.account"
        label="注销"
        message={`确定注销账号 ${row.username}（${row.party_name}）吗？`}
        onDelete={() => closeAccount(attachFlags({ partyId: row.party_id }, { msg: true }))}
      />
    </>
  ));
  return (
    <>
      <ListPage
        title="住户账号"
        list={list}
        query={useListResidentAccountsQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        search={{ placeholder: '姓名、账号' }}
        emptyHint="可以为有手机号的在住住户一键生成账号。"
        actions={
          <DialogAction
            variant="contained"
            icon={mdiAccountKeyOutline}
            renderDialog={(onClose) => (
              <AccountDialog form={{}} onClose={onClose}>
                将为本小区有手机号、还没有账号的在住住户生成账号。
              </AccountDialog>
            )}
          >
            一键生成账号
          </DialogAction>
        }
      />
      {resetAccount && (
        <AccountDialog
          form={{ party_id: resetAccount.party_id, should_reset: true }}
          onClose={() => setResetAccount(undefined)}
        >
          将重置{resetAccount.party_name}的密码，原密码作废。
        </AccountDialog>
      )}
    </>
  );
}
