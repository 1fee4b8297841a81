import { mdiAlertCircleOutline } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Alert, Button, Stack, TextField, Typography } from '@mui/material';
import { type ReactNode, useState } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { reportCrash } from '@/components/logs/reportCrash';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

interface CrashBoundaryProps {
  /** A change of one of these values renders the children again. */
  resetKeys?: unknown[];
  children: ReactNode;
}

/** Replaces children that fail to render with an error page, and reports the error. */
export function CrashBoundary({ resetKeys, children }: CrashBoundaryProps) {
  const dispatch = useAppDispatch();
  return (
    <ErrorBoundary
      FallbackComponent={CrashPage}
      resetKeys={resetKeys}
      onError={(error, { componentStack }) => void dispatch(reportCrash(error, { componentStack }))}
    >
      {children}
    </ErrorBoundary>
  );
}

function CrashPage({ error, resetErrorBoundary }: FallbackProps) {
  const isLoggedIn = useAppSelector((state) => state.session.token !== null);
  return (
    <Stack spacing={2} sx={{ alignItems: 'center', maxWidth: 480, mx: 'auto', py: 8 }}>
      <Stack role="alert" spacing={1} sx={{ alignItems: 'center', color: 'primary.main' }}>
        <Icon path={mdiAlertCircleOutline} size="72px" />
        <Typography variant="h1">出问题了</Typography>
        <Typography color="textSecondary">这个页面没能正常显示，已保存的数据不受影响。</Typography>
      </Stack>
      <Stack direction="row" spacing={1}>
        <Button variant="contained" onClick={() => resetErrorBoundary()}>
          重试
        </Button>
        <Button variant="outlined" onClick={() => window.location.reload()}>
          刷新页面
        </Button>
        <Button variant="outlined" href="/">
          回到首页
        </Button>
      </Stack>
      {isLoggedIn && <CrashFeedback error={error} />}
    </Stack>
  );
}

function CrashFeedback({ error }: { error: unknown }) {
  const dispatch = useAppDispatch();
  const [description, setDescription] = useState('');
  const [status, setStatus] = useState<'editing' | 'sending' | 'sent' | 'failed'>('editing');
  const sendFeedback = async () => {
    setStatus('sending');
    setStatus((await dispatch(reportCrash(error, { description }))) ? 'sent' : 'failed');
  };
  if (status === 'sent') return <Alert severity="success">已发送给管理员，谢谢您的反馈。</Alert>;
  return (
    <Stack spacing={1} sx={{ alignSelf: 'stretch', alignItems: 'flex-end', pt: 2 }}>
      <TextField
        label="出错前您在做什么？（选填）"
        multiline
        minRows={2}
        fullWidth
        value={description}
        onChange={(event) => setDescription(event.target.value)}
        helperText={status === 'failed' && '暂时没能发送，请稍后再试。'}
        slotProps={{ htmlInput: { maxLength: 400 } }}
      />
      <Button disabled={!description.trim()} loading={status === 'sending'} onClick={sendFeedback}>
        发送反馈
      </Button>
    </Stack>
  );
}
