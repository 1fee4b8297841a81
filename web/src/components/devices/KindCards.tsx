import { mdiChevronRight } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Box, Paper, Stack, Typography } from '@mui/material';
import { type KindSummary, useSummarizeDevicesQuery } from '@/api/devices';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import { StatusChip } from '@/components/display/StatusChip';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatCount } from '@/utilities/formatters';

export function KindCards() {
  const query = useSummarizeDevicesQuery(attachFlags(undefined, SILENT_FLAGS), LIVE_REFRESH);
  return (
    <QueryContent query={query}>
      {(kinds) => (
        <Box
          sx={{
            display: 'grid',
            gridTemplateColumns: 'repeat(auto-fit, minmax(150px, 1fr))',
            gap: 1.5,
          }}
        >
          {kinds.map((kind) => (
            <KindCard key={kind.code} kind={kind} />
          ))}
        </Box>
      )}
    </QueryContent>
  );
}

function KindCard({ kind }: { kind: KindSummary }) {
  const problems = [
    { count: kind.open_alarm_count, label: '告警', tone: 'error' },
    { count: kind.offline_count, label: '离线', tone: 'error' },
    { count: kind.never_connected_count, label: '未连接', tone: 'warning' },
  ] as const;
  const shownProblems = problems.filter(({ count }) => count > 0);
  return (
    <Paper role="group" aria-label={kind.label} sx={{ p: 1.5 }}>
      <Typography variant="h3" component="h2">
        <PageLink to={kind.page_path}>
          {kind.label}
          <Icon path={mdiChevronRight} size="18px" style={{ verticalAlign: 'text-bottom' }} />
        </PageLink>
      </Typography>
      <Typography color="textSecondary" sx={{ my: 0.5 }}>
        <Typography component="span" color="primary" sx={{ fontSize: 24, fontWeight: 700 }}>
          {formatCount(kind.online_count)}
        </Typography>
        {` / ${formatCount(kind.device_count)} 台在线`}
      </Typography>
      <Stack direction="row" sx={{ flexWrap: 'wrap', gap: 0.5 }}>
        {shownProblems.map(({ count, label, tone }) => (
          <StatusChip key={label} label={`${label} ${formatCount(count)}`} tone={tone} />
        ))}
        {kind.device_count === 0 && <StatusChip label="尚未登记" tone="neutral" />}
        {kind.online_count > 0 && shownProblems.length === 0 && (
          <StatusChip label="正常" tone="success" />
        )}
      </Stack>
    </Paper>
  );
}
