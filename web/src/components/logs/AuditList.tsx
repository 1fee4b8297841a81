import { type ComponentProps, useMemo, useState } from 'react';
import {
  type AuditRow,
  type ListAuditRecordsApiArg,
  useListAuditChangesQuery,
  useListAuditRecordsQuery,
  useListSystemAuditChangesQuery,
  useListSystemAuditRecordsQuery,
} from '@/api/logs';
import { useListEstateStaffOptionsQuery } from '@/api/staff';
import { AuditDialog } from '@/components/logs/AuditDialog';
import { createDetailColumn, createTimeColumn, DateRangeFilters } from '@/components/logs/logLists';
import type { ExportTarget } from '@/components/spreadsheets/ExportButton';
import type { Column } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { convertRowsToOptions } from '@/utilities/options';

export function EstateAuditList() {
  const list = useAuditListState();
  return (
    <AuditList
      title="操作日志"
      list={list}
      query={useListAuditRecordsQuery(list.args)}
      exportTarget={{ exportType: 'audit_records', permission: 'log.export' }}
      search={{ placeholder: '操作类型、房号、收据号、姓名', width: 270 }}
      emptyHint="本小区的每一次新增、修改、删除和导出都会记录在这里。"
      Dialog={EstateAuditDialog}
    />
  );
}

export function SystemAuditList() {
  const list = useAuditListState();
  return (
    <AuditList
      title="系统日志"
      list={list}
      query={useListSystemAuditRecordsQuery(list.args)}
      exportTarget={{ exportType: 'system_audit_records', permission: 'log.system' }}
      search={{ placeholder: '操作类型、员工、角色' }}
      emptyHint="员工、角色和菜单的变动会记录在这里。"
      Dialog={SystemAuditDialog}
    />
  );
}

function useAuditListState() {
  return useUrlListState<ListAuditRecordsApiArg>({
    filterNames: ['actorId', 'startDate', 'endDate'],
  });
}

type RecordDialogProps = Omit<ComponentProps<typeof AuditDialog>, 'query'>;

function EstateAuditDialog(props: RecordDialogProps) {
  return <AuditDialog {...props} query={useListAuditChangesQuery({ recordId: props.record.id })} />;
}

function SystemAuditDialog(props: RecordDialogProps) {
  const query = useListSystemAuditChangesQuery({ recordId: props.record.id });
  return <AuditDialog {...props} query={query} />;
}

interface AuditListProps extends Omit<ComponentProps<typeof ListPage<AuditRow>>, 'columns'> {
  exportTarget: ExportTarget;
  Dialog: typeof EstateAuditDialog;
}

function AuditList({ Dialog, ...pageProps }: AuditListProps) {
  const staff = convertRowsToOptions(useListEstateStaffOptionsQuery().data);
  const [record, setRecord] = useState<AuditRow>();
  const columns = useMemo<Column<AuditRow>[]>(
    () => [
      createTimeColumn('created_at'),
      { field: 'actor_name', label: '操作人', width: 110 },
      { field: 'action', label: '操作类型', width: 140 },
      { field: 'subject', label: '对象', width: 260 },
      { field: 'summary', label: '内容', width: 380 },
      createDetailColumn<AuditRow>(setRecord),
    ],
    [],
  );
  return (
    <>
      <ListPage
        {...pageProps}
        columns={columns}
        filters={
          <>
            <SelectFilter
              list={pageProps.list}
              name="actorId"
              label="操作人"
              options={staff}
              width={130}
            />
            <DateRangeFilters list={pageProps.list} />
          </>
        }
      />
      {record && <Dialog record={record} onClose={() => setRecord(undefined)} />}
    </>
  );
}
