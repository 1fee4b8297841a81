import { useMemo, useState } from 'react';
import {
  type CrashReportRow,
  type ListCrashReportsApiArg,
  useListCrashReportsQuery,
} from '@/api/logs';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { FieldList } from '@/components/display/FieldList';
import {
  createDetailColumn,
  createTimeColumn,
  DateRangeFilters,
  formatLogTime,
} from '@/components/logs/logLists';
import type { Column } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';

export function CrashList() {
  const list = useUrlListState<ListCrashReportsApiArg>({ filterNames: ['startDate', 'endDate'] });
  const [report, setReport] = useState<CrashReportRow>();
  const columns = useMemo<Column<CrashReportRow>[]>(
    () => [
      createTimeColumn('created_at'),
      { field: 'actor_name', label: '员工', width: 110 },
      { field: 'page_path', label: '页面地址', width: 160 },
      { field: 'message', label: '错误信息', width: 340 },
      { field: 'description', label: '问题描述', width: 240 },
      createDetailColumn<CrashReportRow>(setReport),
    ],
    [],
  );
  return (
    <>
      <ListPage
        title="页面错误"
        list={list}
        query={useListCrashReportsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '员工、页面地址、错误信息', width: 250 }}
        filters={<DateRangeFilters list={list} />}
        emptyHint="员工的页面出错时会自动记录在这里，保留 90 天。"
      />
      {report && (
        <BaseDialog title="页面错误" width={860} onClose={() => setReport(undefined)}>
          <FieldList
            columnCount={1}
            fields={{
              时间: formatLogTime(report.created_at),
              员工: report.actor_name,
              页面地址: report.page_path,
              问题描述: report.description,
              错误信息: report.message,
              浏览器: report.user_agent,
              调用栈: report.stack,
            }}
          />
        </BaseDialog>
      )}
    </>
  );
}
