import { mdiTrayArrowDown } from '@mdi/js';
import { Alert, Box, Button, Checkbox, FormControlLabel, Stack, Typography } from '@mui/material';
import { type ReactNode, useState } from 'react';
import {
  type AccountForm,
  type Credential,
  type IssuedAccounts,
  useIssueResidentAccountsMutation,
  useListResidentsWithoutAccountQuery,
} from '@/api/parties';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton } from '@/components/display/ActionButton';
import { QueryContent } from '@/components/display/QueryContent';
import type { Column } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags } from '@/store/requestFlags';
import { downloadUrl } from '@/utilities/files';
import { formatCount } from '@/utilities/formatters';

const UNSEEN_MESSAGE = '还没有下载账号密码，关闭后只能重置密码。确定关闭吗？';
const COLUMNS: Column<Credential>[] = [
  { field: 'property_names', label: '房产' },
  { field: 'name', label: '姓名' },
  { field: 'username', label: '账号' },
  {
    field: 'password',
    label: '初始密码',
    render: (row) => (
      <Box component="code" sx={{ fontSize: 15 }}>
        {row.password}
      </Box>
    ),
  },
];

interface AccountDialogProps {
  /** Selects the residents. */
  form: AccountForm;
  /** Says who they are. */
  children: ReactNode;
  canReset?: boolean;
  onClose: () => void;
}

/** One dialog serves both steps, so that the push's alert stays on top of it. */
export function AccountDialog({ form, children, canReset, onClose }: AccountDialogProps) {
  const [issueAccounts, { data: issued, isLoading, reset }] = useIssueResidentAccountsMutation();
  const confirm = useConfirm();
  const [shouldReset, setShouldReset] = useState(form.should_reset ?? false);
  const [isDownloaded, setIsDownloaded] = useState(false);
  const accountForm = { ...form, should_reset: shouldReset };

  const closeDialog = async () => {
    const isUnseen = issued && isAbridged(issued) && !isDownloaded;
    if (isLoading || (isUnseen && !(await confirm({ message: UNSEEN_MESSAGE })))) return;
    reset();
    onClose();
  };
  const downloadWorkbook = (url: string) => {
    downloadUrl(url, '住户账号.xlsx');
    setIsDownloaded(true);
  };
  const workbookUrl = issued?.workbook_url;
  const actions = (
    <>
      <Button disabled={isLoading} onClick={closeDialog}>
        {issued ? '关闭' : '取消'}
      </Button>
      {!issued && (
        <Button
          variant="contained"
          loading={isLoading}
          onClick={() => issueAccounts(attachFlags({ accountForm }, { loadTxt: '正在生成账号' }))}
        >
          生成
        </Button>
      )}
      {workbookUrl && (
        <ActionButton
          variant="contained"
          icon={mdiTrayArrowDown}
          onClick={() => downloadWorkbook(workbookUrl)}
        >
          下载全部 {formatCount(issued.account_count)} 个账号
        </ActionButton>
      )}
    </>
  );
  return (
    <BaseDialog title="生成住户账号" width={680} onClose={closeDialog} actions={actions}>
      {issued ? (
        <Credentials issued={issued} />
      ) : (
        <Stack spacing={1}>
          <Box>{children}</Box>
          <Typography color="textSecondary">
            账号为手机号，密码随机生成，只在生成后显示一次。
          </Typography>
          {canReset && (
            <FormControlLabel
              label="同时重置已有账号的密码（原密码作废）"
              control={
                <Checkbox
                  checked={shouldReset}
                  onChange={(_event, checked) => setShouldReset(checked)}
                />
              }
            />
          )}
        </Stack>
      )}
    </BaseDialog>
  );
}

function isAbridged(issued: IssuedAccounts): boolean {
  return issued.account_count > issued.first_credentials.length;
}

function Credentials({ issued }: { issued: IssuedAccounts }) {
  const credentials = issued.first_credentials;
  if (credentials.length === 0) return <Alert severity="info">{issued.summary}。</Alert>;
  return (
    <Stack spacing={1}>
      <Alert severity="success">
        {issued.summary}。密码只显示这一次，请现在下载或告知住户。
        {isAbridged(issued) && `下面是前 ${credentials.length} 个。`}
      </Alert>
      <SimpleTable label="账号密码" columns={COLUMNS} rows={credentials} />
    </Stack>
  );
}

export function RoomAccountAction({ propertyId }: { propertyId: string }) {
  return (
    <DialogAction
      isInline
      permission="party.account"
      renderDialog={(onClose) => (
        <AccountDialog form={{ property_id: propertyId }} onClose={onClose}>
          <ResidentsWithoutAccount propertyId={propertyId} />
        </AccountDialog>
      )}
    >
      生成账号
    </DialogAction>
  );
}

function ResidentsWithoutAccount({ propertyId }: { propertyId: string }) {
  return (
    <QueryContent query={useListResidentsWithoutAccountQuery({ roomId: propertyId })}>
      {(residents) =>
        residents.length === 0
          ? '有手机号的住户都已有账号。'
          : `将为 ${residents.map((resident) => resident.label).join('、')} 生成账号。`
      }
    </QueryContent>
  );
}
