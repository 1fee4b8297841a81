import {
  Box,
  Paper,
  Stack,
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableRow,
  Typography,
} from '@mui/material';
import { type ListSheetRowsApiArg, useListSheetRowsQuery } from '@/api/meters';
import { EmptyState } from '@/components/display/EmptyState';
import { QueryContent } from '@/components/display/QueryContent';
import { EXPORT_PERMISSION, MeterTypeFilter } from '@/components/meters/meterColumns';
import { ReadingEntryRow } from '@/components/meters/ReadingEntryRow';
import { ReadingImportButton } from '@/components/meters/ReadingList';
import { LOCATION_FILTER_NAMES, LocationTree } from '@/components/properties/LocationTree';
import { ExportButton } from '@/components/spreadsheets/ExportButton';
import { DateFilter } from '@/components/table/DateFilter';
import { Pagination } from '@/components/table/Pagination';
import { SearchBox } from '@/components/table/SearchBox';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { getCurrentDate } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const READ_OPTIONS = convertLabelsToOptions({ false: '未抄', true: '已抄' });
const PUBLIC_OPTIONS = convertLabelsToOptions({ true: '公摊表' });

/** Meters in walking order. Enter saves a row and moves to the next. */
export function ReadingEntry() {
  const list = useUrlListState<ListSheetRowsApiArg>({
    filterNames: [...LOCATION_FILTER_NAMES, 'meterType', 'isPublic', 'isRead', 'readingDate'],
  });
  const readingDate = list.values.readingDate ?? getCurrentDate();
  const args = { ...list.args, readingDate };
  const query = useListSheetRowsQuery(args);
  // Saved rows leave the list of unread meters, so its next rows arrive on the same page.
  const goToNextPage = (totalCount: number) => {
    const hasNextPage = list.page * list.pageSize < totalCount && list.values.isRead !== 'false';
    if (hasNextPage) list.update({ page: String(list.page + 1) });
  };
  return (
    <Stack direction="row" spacing={1.5} sx={{ height: '100%', minHeight: 420 }}>
      {!list.values.isPublic && <LocationTree list={list} />}
      <Stack component={Paper} sx={{ flex: 1, minWidth: 0, p: 2, pb: 1 }}>
        <Box sx={{ display: 'flex', flexWrap: 'wrap', alignItems: 'center', gap: 1, mb: 1 }}>
          <DateFilter
            list={{ ...list, values: { ...list.values, readingDate } }}
            name="readingDate"
            label="抄表日期"
          />
          <SelectFilter
            list={list}
            name="isPublic"
            label="仪表"
            defaultLabel="户表"
            options={PUBLIC_OPTIONS}
            width={96}
          />
          <MeterTypeFilter list={list} />
          <SelectFilter list={list} name="isRead" label="当月" options={READ_OPTIONS} width={88} />
          <SearchBox list={list} placeholder="房号、表号" />
          <Stack direction="row" spacing={1} sx={{ ml: 'auto' }}>
            <ExportButton
              exportType="reading_sheet"
              permission={EXPORT_PERMISSION}
              listArgs={args}
              hiddenFields={[]}
            />
            <ReadingImportButton />
          </Stack>
        </Box>
        <Typography variant="body2" color="textSecondary" sx={{ mb: 1 }}>
          输入读数后按回车，保存并跳到下一块表；↑ ↓ 换行。也可以导出抄表单，填好后再导入。
        </Typography>
        <QueryContent query={query}>
          {({ items, total_count: totalCount }) =>
            totalCount === 0 ? (
              <EmptyState>没有符合条件的在用仪表。</EmptyState>
            ) : (
              <>
                <Box sx={{ flex: 1, minHeight: 0, overflow: 'auto', scrollPadding: 48 }}>
                  <Table aria-label="抄表录入" stickyHeader>
                    <EntryHeader />
                    <TableBody>
                      {items.map((row, index) => (
                        <ReadingEntryRow
                          key={`${row.id}:${row.reading_date}`}
                          row={row}
                          shouldFocus={index === 0 && list.page > 1}
                          onLeaveLastRow={() => goToNextPage(totalCount)}
                        />
                      ))}
                    </TableBody>
                  </Table>
                </Box>
                <Pagination list={list} totalCount={totalCount} />
              </>
            )
          }
        </QueryContent>
      </Stack>
    </Stack>
  );
}

function EntryHeader() {
  return (
    <TableHead>
      <TableRow sx={{ whiteSpace: 'nowrap' }}>
        <TableCell>房号或名称</TableCell>
        <TableCell>表号</TableCell>
        <TableCell>类型</TableCell>
        <TableCell>上次抄表日期</TableCell>
        <TableCell align="right">上次读数</TableCell>
        <TableCell align="right" width={130}>
          本次读数
        </TableCell>
        <TableCell align="right" width={84}>
          用量
        </TableCell>
        <TableCell width="28%">结果</TableCell>
      </TableRow>
    </TableHead>
  );
}
