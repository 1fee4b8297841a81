import { Box, Stack } from '@mui/material';
import type { AuditRow, FieldChange } from '@/api/logs';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { FieldList } from '@/components/display/FieldList';
import { QueryContent, type QueryResult } from '@/components/display/QueryContent';
import { formatLogTime } from '@/components/logs/logLists';
import type { Column } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';

const COLUMNS: Column<FieldChange>[] = [
  { field: 'label', label: '项目', width: 150 },
  { field: 'before', label: '操作前' },
  { field: 'after', label: '操作后' },
];

interface AuditDialogProps {
  record: AuditRow;
  query: QueryResult<FieldChange[]>;
  onClose: () => void;
}

export function AuditDialog({ record, query, onClose }: AuditDialogProps) {
  const fields = {
    时间: formatLogTime(record.created_at),
    操作人: record.actor_name,
    对象: record.subject,
  };
  return (
    <BaseDialog title={record.action} width={860} onClose={onClose}>
      <Stack spacing={2}>
        <FieldList fields={fields} columnCount={1} />
        <QueryContent query={query}>
          {(changes) =>
            changes.length > 0 && (
              <Box sx={{ '& td': { whiteSpace: 'pre-wrap', overflowWrap: 'anywhere' } }}>
                <SimpleTable label="变更内容" columns={COLUMNS} rows={changes} />
              </Box>
            )
          }
        </QueryContent>
      </Stack>
    </BaseDialog>
  );
}
