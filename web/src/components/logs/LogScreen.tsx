import { Box, Stack, ToggleButton, ToggleButtonGroup } from '@mui/material';
import { useSearchParams } from 'react-router';
import { EstateAuditList, SystemAuditList } from '@/components/logs/AuditList';
import { CrashList } from '@/components/logs/CrashList';
import { LoginList } from '@/components/logs/LoginList';
import { usePermission } from '@/hooks/usePermission';

const LOGS = [
  { kind: 'estate', label: '操作日志', List: EstateAuditList },
  { kind: 'system', label: '系统日志', List: SystemAuditList },
  { kind: 'login', label: '登录日志', List: LoginList },
  { kind: 'crash', label: '页面错误', List: CrashList },
] as const;

export function LogScreen() {
  const [searchParams, setSearchParams] = useSearchParams();
  const log = LOGS.find(({ kind }) => kind === searchParams.get('kind')) ?? LOGS[0];
  if (!usePermission('log.system')) return <EstateAuditList />;
  return (
    <Stack spacing={1} sx={{ height: '100%' }}>
      <ToggleButtonGroup
        exclusive
        aria-label="日志类型"
        size="small"
        color="primary"
        value={log.kind}
        onChange={(_event, kind: string | null) => kind && setSearchParams({ kind })}
        sx={{ alignSelf: 'flex-start', bgcolor: 'background.paper' }}
      >
        {LOGS.map(({ kind, label }) => (
          <ToggleButton key={kind} value={kind} sx={{ px: 2, py: 0.25, fontSize: 14 }}>
            {label}
          </ToggleButton>
        ))}
      </ToggleButtonGroup>
      <Box sx={{ flex: 1, minHeight: 0 }}>
        <log.List />
      </Box>
    </Stack>
  );
}
