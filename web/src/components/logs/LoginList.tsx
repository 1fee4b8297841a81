import { type ListLoginAttemptsApiArg, type LoginRow, useListLoginAttemptsQuery } from '@/api/logs';
import { StatusChip } from '@/components/display/StatusChip';
import { createTimeColumn, DateRangeFilters } from '@/components/logs/logLists';
import type { Column } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { convertLabelsToOptions } from '@/utilities/options';

const RESULT_OPTIONS = convertLabelsToOptions({ true: '成功', false: '失败' });

const COLUMNS: Column<LoginRow>[] = [
  createTimeColumn('attempted_at'),
  { field: 'username', label: '账号', width: 140, render: (row) => row.username ?? '不存在的账号' },
  { field: 'nickname', label: '昵称', width: 140 },
  { field: 'client_address', label: 'IP 地址', width: 160 },
  {
    field: 'is_successful',
    label: '结果',
    render: (row) =>
      row.is_successful ? (
        <StatusChip label="成功" tone="success" />
      ) : (
        <StatusChip label="失败" tone="error" />
      ),
  },
];

export function LoginList() {
  const list = useUrlListState<ListLoginAttemptsApiArg>({
    filterNames: ['isSuccessful', 'startDate', 'endDate'],
  });
  return (
    <ListPage
      title="登录日志"
      list={list}
      query={useListLoginAttemptsQuery(list.args)}
      columns={COLUMNS}
      search={{ placeholder: '账号、昵称、IP 地址' }}
      filters={
        <>
          <SelectFilter list={list} name="isSuccessful" label="结果" options={RESULT_OPTIONS} />
          <DateRangeFilters list={list} />
        </>
      }
      exportTarget={{ exportType: 'login_attempts', permission: 'log.system' }}
    />
  );
}
