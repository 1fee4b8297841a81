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

const TITLE = '生成住户账号';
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

export function AccountDialog({ form, children, canReset, onClose }: AccountDialogProps) {
  const [issueAccounts, { data: issued, isLoading, reset }] = useIssueResidentAccountsMutation();
  const [shouldReset, setShouldReset] = useState(form.should_reset ?? false);
  if (issued) {
    const discardCredentials = () => {
      reset();
      onClose();
    };
    return <CredentialDialog issued={issued} onClose={discardCredentials} />;
  }
  const accountForm = { ...form, should_reset: shouldReset };
  return (
    <BaseDialog
      title={TITLE}
      onClose={() => !isLoading && onClose()}
      actions={
        <>
          <Button disabled={isLoading} onClick={onClose}>
            取消
          </Button>
          <Button
            variant="contained"
            loading={isLoading}
            onClick={() => issueAccounts(attachFlags({ accountForm }, { loadTxt: '正在生成账号' }))}
          >
            生成
          </Button>
        </>
      }
    >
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
    </BaseDialog>
  );
}

function CredentialDialog({ issued, onClose }: { issued: IssuedAccounts; onClose: () => void }) {
  const {
    summary,
    account_count: accountCount,
    first_credentials: credentials,
    workbook_url: workbookUrl,
  } = issued;
  const confirm = useConfirm();
  const [isDownloaded, setIsDownloaded] = useState(false);
  const isAbridged = accountCount > credentials.length;
  const closeDialog = async () => {
    const message = '还没有下载账号密码，关闭后只能重置密码。确定关闭吗？';
    if (!isAbridged || isDownloaded || (await confirm({ message }))) onClose();
  };
  return (
    <BaseDialog
      title={TITLE}
      width={680}
      onClose={closeDialog}
      actions={
        <>
          <Button onClick={closeDialog}>关闭</Button>
          {workbookUrl && (
            <ActionButton
              variant="contained"
              icon={mdiTrayArrowDown}
              onClick={() => {
                downloadUrl(workbookUrl, '住户账号.xlsx');
                setIsDownloaded(true);
              }}
            >
              下载全部 {formatCount(accountCount)} 个账号
            </ActionButton>
          )}
        </>
      }
    >
      <Stack spacing={1}>
        <Alert severity="success">
          {summary}。{workbookUrl && '密码只显示这一次，请现在下载或告知住户。'}
        </Alert>
        {workbookUrl && <SimpleTable label="账号密码" columns={COLUMNS} rows={credentials} />}
        {isAbridged && (
          <Typography color="textSecondary">这里只显示前 {credentials.length} 个。</Typography>
        )}
      </Stack>
    </BaseDialog>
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
